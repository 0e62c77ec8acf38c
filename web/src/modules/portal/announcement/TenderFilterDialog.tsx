import { ScanSearch } from "lucide-react";
import * as z from "zod";
import { SelectField, TextField } from "@/components/form/fields";
import { FormDialog } from "@/components/form/FormDialog";
import { Button } from "@/components/ui/button";
import { useOrganization } from "@/hooks/api/reference-data";
import type { ListParams } from "@/hooks/use-list-params";
import { IN_PROGRESS } from "../labels";

const filterSchema = z
    .object({
        keyword: z.string().trim(),
        projectCategory: z.string(),
        baseCode: z.string(),
        beginTime: z.string(),
        endTime: z.string(),
        status: z.string(),
    })
    .refine(({ beginTime, endTime }) => !endTime || beginTime <= endTime, {
        path: ["endTime"],
        message: "结束日期不能早于开始日期",
    });

export function TenderFilterDialog({ params }: { params: ListParams }) {
    const { baseOptions, categoryOptions } = useOrganization();
    const currentFilters = Object.fromEntries(
        Object.keys(filterSchema.shape).map(name => [name, params.getFilter(name) ?? ""])
    );
    return (
        <FormDialog
            title="筛选招标公告"
            submitLabel="查询"
            trigger={
                <Button variant="outline">
                    <ScanSearch /> 筛选
                </Button>
            }
            schema={filterSchema}
            defaultValues={currentFilters}
            onSubmit={params.update}
        >
            {({ control }) => (
                <div className="grid grid-cols-2 gap-4">
                    <TextField
                        control={control}
                        name="keyword"
                        label="关键词"
                        maxLength={100}
                        isWide
                    />
                    <SelectField
                        control={control}
                        name="projectCategory"
                        label="项目类别"
                        emptyLabel="全部"
                        options={categoryOptions}
                    />
                    <SelectField
                        control={control}
                        name="baseCode"
                        label="基地"
                        emptyLabel="全部"
                        options={baseOptions}
                    />
                    <TextField
                        control={control}
                        name="beginTime"
                        label="发布开始日期"
                        type="date"
                    />
                    <TextField control={control} name="endTime" label="发布结束日期" type="date" />
                    <SelectField
                        control={control}
                        name="status"
                        label="状态"
                        emptyLabel="全部"
                        options={[{ value: IN_PROGRESS, label: "进行中" }]}
                    />
                </div>
            )}
        </FormDialog>
    );
}
