import { useWatch } from "react-hook-form";
import { FileField } from "@/components/file-upload/FileField";
import { CheckboxField } from "@/components/form/choice-fields";
import { SelectField, TextareaField, TextField } from "@/components/form/fields";
import { Form, FormFooter, FormGrid, SubmitButton } from "@/components/form/Form";
import { UnsavedChangesGuard } from "@/components/form/UnsavedChangesGuard";
import { useZodForm } from "@/components/form/use-zod-form";
import { Section } from "@/components/page/Section";
import { useDictionary, useOrganization, useStaffMembers } from "@/hooks/api/reference-data";
import { createOptions } from "@/lib/options";
import { EVALUATION_METHOD_LABELS, PURCHASE_METHOD_LABELS } from "@/lib/procurement-labels";
import type { Schemas } from "@/services/api/client";
import type { FileInfo } from "@/services/api/upload";
import { orderSchema, type OrderValues } from "../order-schema";
import { useOwnCompanies } from "../use-own-companies";
import { OrderLinesField, type OrderControl } from "./OrderLinesField";

const METHODS_WITH_AUDIENCE_CHOICE = ["F", "H"];

function BasicFields({ control }: { control: OrderControl }) {
    const [companyCode, lines] = useWatch({ control, name: ["companyCode", "lines"] });
    const managers = useStaffMembers("project_manager", companyCode);
    return (
        <FormGrid>
            <TextField control={control} name="title" label="委托单名称" isRequired isWide />
            <SelectField
                control={control}
                name="companyCode"
                label="业务公司"
                options={useOwnCompanies().options}
                disabled={lines.length > 0}
                hint={lines.length > 0 && "移除全部明细后才能更换。"}
                isRequired
            />
            <TextField control={control} name="department" label="委托部门" />
            <SelectField
                control={control}
                name="projectManagerId"
                label="招标员"
                options={managers.map(({ id, name }) => ({ value: String(id), label: name }))}
                isRequired
            />
            <TextField
                control={control}
                name="estimatedAmount"
                label="预估金额（元，含税）"
                inputMode="decimal"
                hint="不会向供应商公开。"
                isRequired
            />
            <SelectField
                control={control}
                name="purchaseType"
                label="采购类型"
                options={useDictionary("buyType").options}
            />
            <SelectField
                control={control}
                name="bidType"
                label="招标类型"
                options={useDictionary("bidType").options}
            />
            <TextField control={control} name="intendedDate" label="期望定标日期" type="date" />
            <TextField control={control} name="relatedProjectNo" label="关联项目编号" />
        </FormGrid>
    );
}

function MethodFields({ control }: { control: OrderControl }) {
    const { categoryOptions } = useOrganization();
    const purchaseMethod = useWatch({ control, name: "purchaseMethod" });
    return (
        <FormGrid>
            <SelectField
                control={control}
                name="category"
                label="项目类别"
                options={categoryOptions}
                isRequired
            />
            <SelectField
                control={control}
                name="purchaseMethod"
                label="采购方式"
                options={createOptions(PURCHASE_METHOD_LABELS)}
                isRequired
            />
            <SelectField
                control={control}
                name="evaluationMethod"
                label="评标办法"
                options={createOptions(EVALUATION_METHOD_LABELS)}
                isRequired
            />
            <SelectField
                control={control}
                name="openingMethod"
                label="开标方式"
                options={useDictionary("kbfs").options}
                isRequired
            />
            <TextField
                control={control}
                name="quoteValidDays"
                label="报价有效期（天）"
                inputMode="numeric"
                isRequired
            />
            <div className="col-span-full flex flex-wrap gap-x-6 gap-y-3">
                {METHODS_WITH_AUDIENCE_CHOICE.includes(purchaseMethod) && (
                    <CheckboxField control={control} name="isPublic" label="公开发布" />
                )}
                <CheckboxField control={control} name="isUrgent" label="紧急采购" />
                <CheckboxField control={control} name="isWeighed" label="到货需过磅计量" />
                <CheckboxField control={control} name="hasSiteBriefing" label="需现场说明" />
            </div>
        </FormGrid>
    );
}

interface OrderFormProps {
    defaultValues: OrderValues;
    getFileUrl?: (file: FileInfo) => string;
    onSubmit: (body: Schemas["PurchaseOrderInput"]) => Promise<void>;
}

export function OrderForm({ defaultValues, getFileUrl, onSubmit }: OrderFormProps) {
    const form = useZodForm(orderSchema, defaultValues);
    const { control } = form;
    return (
        <Form form={form} onSubmit={onSubmit} className="space-y-7">
            <UnsavedChangesGuard hasChanges={form.formState.isDirty} />
            <Section title="基本信息">
                <BasicFields control={control} />
            </Section>
            <Section title="采购方案">
                <MethodFields control={control} />
            </Section>
            <OrderLinesField control={control} />
            <Section title="说明与附件">
                <TextareaField
                    control={control}
                    name="explanation"
                    label="送审说明"
                    hint="提交审批时必填。"
                />
                <FileField
                    control={control}
                    name="files"
                    label="附件"
                    getDownloadUrl={getFileUrl}
                />
            </Section>
            <FormFooter>
                <SubmitButton>保存草稿</SubmitButton>
            </FormFooter>
        </Form>
    );
}
