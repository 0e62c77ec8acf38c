import * as z from "zod";
import type { Column } from "@/components/data-grid/column";
import { PagedList } from "@/components/data-grid/PagedList";
import { TextField } from "@/components/form/fields";
import { FormDialog } from "@/components/form/FormDialog";
import { QueryView } from "@/components/page/QueryView";
import { Select } from "@/components/ui/input";
import { useListParams } from "@/hooks/use-list-params";
import { integerText, requiredText } from "@/lib/validation";
import { api, type Schemas } from "@/services/api/client";
import { ActiveField, AddButton, EditButton, STATUS_COLUMN } from "./entry-parts";

type Dictionary = Schemas["Dictionary"];
type Entry = Schemas["DictionaryEntry"];

const dictionaryEntrySchema = z.object({
    key: requiredText("请输入键值"),
    label: requiredText("请输入名称"),
    sortOrder: integerText(),
    isActive: z.boolean(),
});

function DictionaryEntryDialog({ dictionary, entry }: { dictionary: Dictionary; entry?: Entry }) {
    const create = api.useMutation("post", "/api/dictionaries/{code}");
    const update = api.useMutation("put", "/api/dictionaries/{code}/{entry_id}");
    const { code, name } = dictionary;
    return (
        <FormDialog
            trigger={entry ? <EditButton name={entry.label} /> : <AddButton />}
            title={`${entry ? "修改" : "新增"}${name}`}
            successMessage="已保存"
            schema={dictionaryEntrySchema}
            defaultValues={{
                key: "",
                label: "",
                isActive: true,
                ...entry,
                sortOrder: `${entry?.sortOrder ?? 99}`,
            }}
            onSubmit={body =>
                entry
                    ? update.mutateAsync({
                          params: { path: { code, entry_id: entry.id } },
                          body: { ...body, version: entry.version },
                      })
                    : create.mutateAsync({ params: { path: { code } }, body })
            }
        >
            {({ control }) => (
                <>
                    <TextField
                        control={control}
                        name="key"
                        label="键值"
                        isRequired
                        readOnly={Boolean(entry)}
                        hint="保存后不能修改。"
                    />
                    <TextField control={control} name="label" label="名称" isRequired />
                    <TextField
                        control={control}
                        name="sortOrder"
                        label="排序"
                        inputMode="numeric"
                        hint="数字小的排在前面。"
                        isRequired
                    />
                    {entry && <ActiveField />}
                </>
            )}
        </FormDialog>
    );
}

function DictionaryEntries({ dictionaries }: { dictionaries: Dictionary[] }) {
    const params = useListParams(20);
    const dictionary =
        dictionaries.find(({ code }) => code === params.getFilter("code")) ?? dictionaries[0];
    const query = { ...params.query, code: dictionary.code };
    const entries = api.useQuery("get", "/api/dictionary-entries", { params: { query } });
    const columns: Column<Entry>[] = [
        { header: "名称", render: entry => entry.label },
        { header: "键值", width: 180, render: entry => entry.key },
        { header: "排序", width: 80, render: entry => entry.sortOrder },
        STATUS_COLUMN,
    ];
    if (dictionary.isEditable) {
        columns.push({
            header: "操作",
            width: 80,
            render: entry => <DictionaryEntryDialog dictionary={dictionary} entry={entry} />,
        });
    }
    return (
        <PagedList
            query={entries}
            params={params}
            columns={columns}
            getRowId={entry => `${dictionary.code}:${entry.key}`}
            searchPlaceholder="搜索名称或键值"
            emptyHint="可更换关键词，或选择其他字典。"
            filters={
                <>
                    <Select
                        aria-label="字典"
                        className="w-auto"
                        options={dictionaries.map(({ code, name }) => ({
                            value: code,
                            label: name,
                        }))}
                        value={dictionary.code}
                        onChange={event =>
                            params.update({ code: event.target.value, keyword: undefined })
                        }
                    />
                    {dictionary.isEditable ? (
                        <DictionaryEntryDialog dictionary={dictionary} />
                    ) : (
                        <span className="text-muted-foreground">该字典由系统维护，仅供查看。</span>
                    )}
                </>
            }
        />
    );
}

export function DictionaryList() {
    return (
        <QueryView query={api.useQuery("get", "/api/dictionaries")}>
            {dictionaries => <DictionaryEntries dictionaries={dictionaries} />}
        </QueryView>
    );
}
