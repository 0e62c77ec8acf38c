import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { ReasonDialog } from "@/components/form/ReasonDialog";
import { Button } from "@/components/ui/button";
import type { OpenedBid } from "@/hooks/api/evaluation";
import { selectProject } from "@/hooks/api/projects";
import { formatDateTime } from "@/lib/dates";
import { api, type Schemas } from "@/services/api/client";

type Disqualification = Schemas["Disqualification"];

interface DisqualifyButtonProps {
    projectId: number;
    bid: OpenedBid;
    /** Without it, the whole bid is disqualified. */
    itemId?: number;
}

export function DisqualifyButton({ projectId, bid, itemId }: DisqualifyButtonProps) {
    const disqualify = api.useMutation("post", "/api/projects/{project_id}/disqualifications");
    const label = itemId ? "否决此行" : "否决投标";
    return (
        <ReasonDialog
            trigger={
                <Button variant="outline" size="sm">
                    {label}
                </Button>
            }
            title={`${label}：${bid.supplierName}`}
            description="否决后将重新排名，并把原因告知该供应商。"
            label="否决原因"
            submitLabel="确认否决"
            successMessage="已否决，排名已更新"
            isDestructive
            onSubmit={reason =>
                disqualify.mutateAsync({
                    ...selectProject(projectId),
                    body: { bidId: bid.bidId, itemId, reason },
                })
            }
        />
    );
}

function ReinstateButton({ projectId, row }: { projectId: number; row: Disqualification }) {
    const reinstate = api.useMutation(
        "post",
        "/api/projects/{project_id}/disqualifications/{disqualification_id}/reinstatement"
    );
    const path = { project_id: projectId, disqualification_id: row.id };
    return (
        <ReasonDialog
            trigger={
                <Button variant="link" size="inline">
                    恢复
                </Button>
            }
            title={`撤销否决：${row.supplierName}`}
            description="该报价将重新参与排名，否决和恢复都保留在审计日志中。"
            label="恢复原因"
            submitLabel="确认恢复"
            successMessage="已恢复，排名已更新"
            onSubmit={reason => reinstate.mutateAsync({ params: { path }, body: { reason } })}
        />
    );
}

const COLUMNS: Column<Disqualification>[] = [
    { header: "供应商", render: row => row.supplierName },
    {
        header: "范围",
        render: row => (row.lineNo ? `第${row.lineNo}行 ${row.materialName}` : "整个投标"),
    },
    { header: "原因", render: row => row.reason },
    { header: "经办", render: row => `${row.createdByName} ${formatDateTime(row.createdAt)}` },
];

interface DisqualificationTableProps {
    projectId: number;
    rows: Disqualification[];
    canManage?: boolean;
}

export function DisqualificationTable({ projectId, rows, canManage }: DisqualificationTableProps) {
    if (rows.length === 0)
        return <p className="text-muted-foreground">没有被否决的投标或报价行。</p>;
    const actionColumn: Column<Disqualification> = {
        header: "操作",
        width: 64,
        render: row => <ReinstateButton projectId={projectId} row={row} />,
    };
    const columns = canManage ? [...COLUMNS, actionColumn] : COLUMNS;
    return <ResponsiveTable label="否决记录" rows={rows} columns={columns} />;
}
