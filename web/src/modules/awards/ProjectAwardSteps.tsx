import { lazy } from "react";
import { AWARD_STEP_ID } from "@/app/routes/paths";
import { StepSection } from "@/components/page/StepSection";
import type { StatusStyle } from "@/components/ui/badge";
import type { Project } from "@/hooks/api/projects";
import { ProjectTimeline } from "@/modules/audit/ProjectTimeline";

const AwardStep = lazy(() => import("./components/AwardStep"));
const ContractStep = lazy(() => import("./components/ContractStep"));

type StepStatuses = Partial<Record<Project["status"], StatusStyle>>;

const NOT_STARTED: StatusStyle = { label: "未开始", tone: "neutral" };
const DONE: StatusStyle = { label: "已完成", tone: "success" };
const TERMINATED: StatusStyle = { label: "已终止", tone: "neutral" };

const AWARD_STATUSES: StepStatuses = {
    opened: { label: "待提出建议", tone: "primary" },
    pending_award_approval: { label: "审批中", tone: "warning" },
    candidate_notice: { label: "公示中", tone: "info" },
    awarded: DONE,
    completed: DONE,
    failed: TERMINATED,
    cancelled: TERMINATED,
};
const CONTRACT_STATUSES: StepStatuses = {
    awarded: { label: "待登记", tone: "primary" },
    completed: DONE,
    failed: TERMINATED,
    cancelled: TERMINATED,
};

export function ProjectAwardSteps({ project, stepNo }: { project: Project; stepNo: number }) {
    const awardStatus = AWARD_STATUSES[project.status] ?? NOT_STARTED;
    const contractStatus = CONTRACT_STATUSES[project.status] ?? NOT_STARTED;
    return (
        <>
            <StepSection
                stepNo={stepNo}
                id={AWARD_STEP_ID}
                title="定标"
                status={awardStatus}
                isInitiallyOpen={![NOT_STARTED, DONE, TERMINATED].includes(awardStatus)}
            >
                <AwardStep project={project} />
            </StepSection>
            <StepSection
                stepNo={stepNo + 1}
                title="合同"
                status={contractStatus}
                isInitiallyOpen={contractStatus !== NOT_STARTED && Boolean(project.openedAt)}
            >
                <ContractStep project={project} />
            </StepSection>
            <StepSection title="操作记录">
                <ProjectTimeline projectId={project.id} />
            </StepSection>
        </>
    );
}
