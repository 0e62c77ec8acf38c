import { useEffect } from "react";
import { useFormContext, useWatch } from "react-hook-form";
import { SelectField, TextField } from "@/components/form/fields";
import { FormGrid } from "@/components/form/Form";
import { Section } from "@/components/page/Section";
import { useOrganization, useStaffMembers } from "@/hooks/api/reference-data";
import { useCurrentUser } from "@/hooks/use-current-user";
import type { ProjectValues } from "./project-schema";

export function BasicSection() {
    const { control, setValue, subscribe } = useFormContext<ProjectValues>();
    const user = useCurrentUser();
    const { companies, companyOptions, baseOptions, categoryOptions } = useOrganization();
    const buyers = useStaffMembers("buyer", useWatch({ control, name: "companyCode" }));

    // Choosing a company proposes its base, and choosing a buyer proposes their phone.
    useEffect(
        () =>
            subscribe({
                formState: { values: true },
                callback({ name, type, values }) {
                    if (type !== "change") return;
                    const company = companies.find(({ code }) => code === values.companyCode);
                    const buyer = buyers.find(({ id }) => String(id) === values.buyerId);
                    if (name === "companyCode" && company) {
                        setValue("baseCode", company.baseCode, { shouldValidate: true });
                    }
                    if (name === "buyerId") setValue("buyerPhone", buyer?.phone ?? "");
                },
            }),
        [subscribe, setValue, companies, buyers]
    );

    return (
        <Section title="基本信息">
            <FormGrid>
                <TextField control={control} name="title" label="项目名称" isRequired isWide />
                <SelectField
                    control={control}
                    name="companyCode"
                    label="业务公司"
                    options={companyOptions.filter(({ value }) =>
                        user.companyCodes.includes(value)
                    )}
                    isRequired
                />
                <SelectField
                    control={control}
                    name="baseCode"
                    label="基地"
                    options={baseOptions}
                    isRequired
                />
                <SelectField
                    control={control}
                    name="category"
                    label="项目类别"
                    options={categoryOptions}
                    isRequired
                />
                <TextField
                    control={control}
                    name="estimatedAmount"
                    label="预估金额（元）"
                    inputMode="decimal"
                    hint="含税，不向供应商公开"
                    isRequired
                />
                <SelectField
                    control={control}
                    name="buyerId"
                    label="采购员"
                    options={buyers.map(({ id, name }) => ({ value: String(id), label: name }))}
                    isRequired
                />
                <TextField control={control} name="buyerPhone" label="采购员电话" type="tel" />
                <TextField
                    control={control}
                    name="projectManagerPhone"
                    label="招标员电话"
                    type="tel"
                />
            </FormGrid>
        </Section>
    );
}
