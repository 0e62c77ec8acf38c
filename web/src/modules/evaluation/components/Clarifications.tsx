import ms from "ms";
import type { ReactNode } from "react";
import * as z from "zod";
import { FileList } from "@/components/file-upload/FileList";
import { SelectField, TextareaField, TextField } from "@/components/form/fields";
import { FormDialog } from "@/components/form/FormDialog";
import { QueryView } from "@/components/page/QueryView";
import { Section } from "@/components/page/Section";
import { StatusBadge, type StatusStyle } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { useComparison } from "@/hooks/api/evaluation";
import { selectProject } from "@/hooks/api/projects";
import { useServerNow } from "@/hooks/use-server-now";
import { formatDateTime, formatDateTimeInput, parseDateTimeInput } from "@/lib/dates";
import { requiredText } from "@/lib/validation";
import { api, type Schemas } from "@/services/api/client";

type ClarificationEntry = Schemas["ClarificationEntry"];

const requestSchema = z.object({
    bidId: requiredText("请选择供应商").transform(Number),
    question: requiredText("请填写需要澄清的内容"),
    dueAt: requiredText("请选择答复期限").transform(parseDateTimeInput),
});

function getStatus({ clarification, canAnswer }: ClarificationEntry): StatusStyle {
    if (clarification.answeredAt) return { label: "已答复", tone: "success" };
    return canAnswer ? { label: "待答复", tone: "warning" } : { label: "未答复", tone: "danger" };
}

interface ClarificationListProps {
    entries: ClarificationEntry[];
    renderAction?: (entry: ClarificationEntry) => ReactNode;
}

export function ClarificationList({ entries, renderAction }: ClarificationListProps) {
    if (entries.length === 0) return <p className="text-muted-foreground">没有发出过澄清要求。</p>;
    return (
        <ul aria-label="澄清记录" className="divide-y rounded-lg border">
            {entries.map(entry => {
                const { id, supplierName, question, askedAt, dueAt, answer, answeredAt } =
                    entry.clarification;
                return (
                    <li key={id} className="break-inside-avoid space-y-2 p-3.5 whitespace-pre-line">
                        <p className="flex flex-wrap items-center gap-2">
                            <span className="font-medium">{supplierName}</span>
                            <StatusBadge {...getStatus(entry)} />
                            <span className="text-xs text-muted-foreground">
                                {formatDateTime(askedAt)} 发出，{formatDateTime(dueAt)} 前答复
                            </span>
                        </p>
                        <p>问：{question}</p>
                        {answeredAt && (
                            <p>
                                答：{answer}{" "}
                                <span className="text-xs text-muted-foreground">
                                    {formatDateTime(answeredAt)}
                                </span>
                            </p>
                        )}
                        {entry.files.length > 0 && (
                            <FileList
                                files={entry.files}
                                getDownloadUrl={file =>
                                    `/api/clarifications/${id}/files/${file.id}`
                                }
                            />
                        )}
                        {renderAction?.(entry)}
                    </li>
                );
            })}
        </ul>
    );
}

function RequestClarificationButton({ projectId }: { projectId: number }) {
    const bids = useComparison(projectId).data?.bids ?? [];
    const request = api.useMutation("post", "/api/projects/{project_id}/clarifications");
    const dueAt = formatDateTimeInput(useServerNow(ms("1m")) + ms("1d"));
    return (
        <FormDialog
            trigger={<Button>要求澄清</Button>}
            title="要求书面澄清"
            description="只有所选供应商会收到此要求。"
            submitLabel="发出"
            successMessage="澄清要求已发出"
            schema={requestSchema}
            defaultValues={{ bidId: "", question: "", dueAt }}
            onSubmit={body => request.mutateAsync({ ...selectProject(projectId), body })}
        >
            {({ control }) => (
                <>
                    <SelectField
                        control={control}
                        name="bidId"
                        label="供应商"
                        isRequired
                        options={bids.map(bid => ({
                            value: String(bid.bidId),
                            label: bid.supplierName,
                        }))}
                    />
                    <TextareaField control={control} name="question" label="澄清内容" isRequired />
                    <TextField
                        control={control}
                        name="dueAt"
                        label="答复期限"
                        type="datetime-local"
                        isRequired
                    />
                </>
            )}
        </FormDialog>
    );
}

export function ProjectClarifications(props: { projectId: number; canManage?: boolean }) {
    const { projectId, canManage } = props;
    const query = api.useQuery(
        "get",
        "/api/projects/{project_id}/clarifications",
        selectProject(projectId)
    );
    return (
        <Section
            title="书面澄清"
            description="澄清用于说明投标中含义不明确的内容，不能改变报价。"
            actions={canManage && <RequestClarificationButton projectId={projectId} />}
        >
            <QueryView query={query}>
                {entries => <ClarificationList entries={entries} />}
            </QueryView>
        </Section>
    );
}
