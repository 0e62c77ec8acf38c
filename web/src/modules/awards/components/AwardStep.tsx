import { ReasonDialog } from "@/components/form/ReasonDialog";
import { QueryView } from "@/components/page/QueryView";
import { Section } from "@/components/page/Section";
import { Button } from "@/components/ui/button";
import { ButtonRow } from "@/components/ui/button-row";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { useProjectAward, type ProjectAward } from "@/hooks/api/awards";
import { selectProject, type Project } from "@/hooks/api/projects";
import { ApprovalLog } from "@/modules/approvals/components/ApprovalLog";
import { api } from "@/services/api/client";
import { AwardDecision } from "./AwardDecision";
import { AwardSummary } from "./AwardSummary";
import { CandidateNotice } from "./CandidateNotice";
import ProposalEditor from "./ProposalEditor";

interface StepProps {
    project: Project;
    view: ProjectAward;
}

function ProposalActions({ project, view }: StepProps) {
    const withdraw = api.useMutation("post", "/api/projects/{project_id}/award/withdrawal");
    const confirm = api.useMutation("post", "/api/projects/{project_id}/award/confirmation");
    const isInNotice = project.status === "candidate_notice";
    return (
        <ButtonRow>
            <ReasonDialog
                trigger={<Button variant="outline">撤回定标建议</Button>}
                title="撤回定标建议"
                description={`项目退回评标${isInNotice ? "，候选人公示同时撤回并通知投标人" : ""}。`}
                successMessage="已撤回"
                isDestructive
                onSubmit={reason =>
                    withdraw.mutateAsync({ ...selectProject(project.id), body: { reason } })
                }
            />
            {isInNotice && (
                <ConfirmDialog
                    trigger={<Button disabledReason={view.confirmationObstacle}>确定中标人</Button>}
                    title="确定中标人？"
                    description="将发出中标通知和未中标通知，并解冻非候选人的保证金。此后更换中标人须经审批。"
                    successMessage="已定标"
                    onConfirm={() => confirm.mutateAsync(selectProject(project.id))}
                />
            )}
        </ButtonRow>
    );
}

function AwardProgress({ project, view }: StepProps) {
    const { award, pendingRequest, approvalLog } = view;
    const canPropose = project.status === "opened" && project.isOwnManager;
    return (
        <>
            {canPropose && <ProposalEditor project={project} />}
            {!canPropose && !award && (
                <p className="text-muted-foreground">
                    {project.endedAt
                        ? "项目已终止，没有生效的定标结果。"
                        : "评标结束后，由招标员按排名提出定标建议。"}
                </p>
            )}
            <AwardSummary project={project} view={view} />
            <CandidateNotice project={project} view={view} />
            {approvalLog.length > 0 && (
                <Section title="审批记录">
                    <ApprovalLog requests={approvalLog} />
                </Section>
            )}
            {pendingRequest?.kind === "award" && (
                <AwardDecision project={project} view={view} request={pendingRequest} />
            )}
            {award && !award.awardedAt && project.isOwnManager && (
                <ProposalActions project={project} view={view} />
            )}
        </>
    );
}

export default function AwardStep({ project }: { project: Project }) {
    return (
        <QueryView query={useProjectAward(project.id)}>
            {view => <AwardProgress project={project} view={view} />}
        </QueryView>
    );
}
