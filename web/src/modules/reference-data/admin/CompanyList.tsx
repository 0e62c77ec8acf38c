import * as z from "zod";
import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { SelectField, TextField } from "@/components/form/fields";
import { FormDialog } from "@/components/form/FormDialog";
import { QueryView } from "@/components/page/QueryView";
import { useOrganization } from "@/hooks/api/reference-data";
import { requiredText } from "@/lib/validation";
import { api, type Schemas } from "@/services/api/client";
import {
    ActiveField,
    AddButton,
    BLANK_ENTRY,
    EditButton,
    EntryFields,
    entrySchema,
    STATUS_COLUMN,
} from "./entry-parts";

type Company = Schemas["CompanyDetail"];

const companySchema = entrySchema.extend({
    baseCode: requiredText("请选择基地"),
    payeeBankName: z.string(),
    payeeAccountNo: z.string().overwrite(text => text.replaceAll(/\s/g, "")),
});

const BLANK_COMPANY = { ...BLANK_ENTRY, baseCode: "", payeeBankName: "", payeeAccountNo: "" };

function CompanyDialog({ company }: { company?: Company }) {
    const { baseOptions } = useOrganization();
    const create = api.useMutation("post", "/api/companies");
    const update = api.useMutation("put", "/api/companies/{code}");
    return (
        <FormDialog
            trigger={company ? <EditButton name={company.name} /> : <AddButton />}
            title={company ? "修改业务公司" : "新增业务公司"}
            successMessage="已保存"
            schema={companySchema}
            defaultValues={company ?? BLANK_COMPANY}
            onSubmit={body =>
                company
                    ? update.mutateAsync({
                          params: { path: { code: company.code } },
                          body: { ...body, version: company.version },
                      })
                    : create.mutateAsync({ body })
            }
        >
            {({ control }) => (
                <>
                    <EntryFields isNew={!company} />
                    <SelectField
                        control={control}
                        name="baseCode"
                        label="所属基地"
                        options={baseOptions}
                        isRequired
                    />
                    <TextField control={control} name="payeeBankName" label="收款开户行" />
                    <TextField
                        control={control}
                        name="payeeAccountNo"
                        label="收款账号"
                        inputMode="numeric"
                        hint="供应商向此账户汇入标书费和保证金，请仔细核对。"
                    />
                    {company && <ActiveField />}
                </>
            )}
        </FormDialog>
    );
}

export function CompanyList() {
    const { getBaseName } = useOrganization();
    const columns: Column<Company>[] = [
        { header: "编码", width: 80, render: company => company.code },
        { header: "名称", isTitle: true, render: company => company.name },
        { header: "所属基地", render: company => getBaseName(company.baseCode) },
        { header: "收款开户行", render: company => company.payeeBankName },
        { header: "收款账号", render: company => company.payeeAccountNo },
        STATUS_COLUMN,
        { header: "操作", width: 80, render: company => <CompanyDialog company={company} /> },
    ];
    return (
        <div className="space-y-3">
            <CompanyDialog />
            <QueryView query={api.useQuery("get", "/api/companies")}>
                {companies => (
                    <ResponsiveTable label="业务公司" rows={companies} columns={columns} />
                )}
            </QueryView>
        </div>
    );
}
