import { QueryView } from "@/components/page/QueryView";
import { Alert } from "@/components/ui/alert";
import { useProjectAward, type AwardLot, type ProjectAward } from "@/hooks/api/awards";
import type { Project } from "@/hooks/api/projects";
import { RevocationDecision } from "./AwardDecision";
import { ContractDialog, RevocationDialog } from "./LotDialogs";
import { LotList } from "./LotList";

function Contracts({ project, view }: { project: Project; view: ProjectAward }) {
    const { pendingRequest } = view;
    if (!view.lots.some(lot => lot.awardedAt)) {
        const text = project.endedAt
            ? "项目已终止，没有中标人。"
            : "定标后，在这里打印中标通知书并登记合同。";
        return <p className="text-muted-foreground">{text}</p>;
    }
    const pendingReason = pendingRequest && "有撤销申请正在审批";
    const renderActions = (lot: AwardLot) =>
        project.isOwnManager &&
        lot.status === "awarded" && (
            <>
                <RevocationDialog
                    projectId={project.id}
                    lot={lot}
                    disabledReason={pendingReason}
                    hasDeposit={Number(project.depositAmount) > 0}
                />
                <ContractDialog
                    projectId={project.id}
                    lot={lot}
                    disabledReason={lot.id === view.revokingLotId ? pendingReason : null}
                />
            </>
        );
    return (
        <>
            <LotList lots={view.lots} renderActions={renderActions} />
            {pendingRequest && (
                <>
                    <Alert tone="warning" title={`待审批：${pendingRequest.title}`}>
                        {pendingRequest.reason}
                    </Alert>
                    <RevocationDecision project={project} view={view} request={pendingRequest} />
                </>
            )}
        </>
    );
}

export default function ContractStep({ project }: { project: Project }) {
    return (
        <QueryView query={useProjectAward(project.id)}>
            {view => <Contracts project={project} view={view} />}
        </QueryView>
    );
}
