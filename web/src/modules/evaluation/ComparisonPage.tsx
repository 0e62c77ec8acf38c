import { FileText } from "lucide-react";
import { Link, useSearchParams } from "react-router-dom";
import { addQuery, paths } from "@/app/routes/paths";
import { PageCard } from "@/components/page/PageCard";
import { QueryView } from "@/components/page/QueryView";
import { EmptyState } from "@/components/page/states";
import { StatusBadge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { SegmentedControl } from "@/components/ui/segmented-control";
import { useProjectByNo, type Project } from "@/hooks/api/projects";
import { useHasPermission } from "@/hooks/use-current-user";
import { createOptions } from "@/lib/options";
import {
    EVALUATION_METHOD_LABELS,
    PROJECT_STATUS_STYLES,
    PURCHASE_METHOD_LABELS,
} from "@/lib/procurement-labels";
import { ProjectClarifications } from "./components/Clarifications";
import { CommitteePanel } from "./components/committee/CommitteePanel";
import { BidTerms } from "./components/comparison/BidTerms";
import { EvaluatedProjectList } from "./components/comparison/EvaluatedProjectList";
import { PriceComparison } from "./components/comparison/PriceComparison";
import { RankingTable } from "./components/RankingTable";
import { RiskFlagList, RiskFlagNotice } from "./components/RiskFlagList";
import { canManageEvaluation } from "./rules";

const TAB_LABELS = {
    prices: "分项比价",
    ranking: "排名",
    terms: "投标与否决",
    clarifications: "澄清",
    committee: "评标委员会",
    risks: "风险提示",
};

function ComparisonTabs({ project }: { project: Project }) {
    const [searchParams, setSearchParams] = useSearchParams();
    const canReadRisks = useHasPermission("read_risk_flags");
    const tabs = createOptions(TAB_LABELS).filter(tab => canReadRisks || tab.value !== "risks");
    const tab = tabs.find(({ value }) => value === searchParams.get("tab"))?.value ?? "prices";
    const props = { projectId: project.id, canManage: canManageEvaluation(project) };
    return (
        <>
            {canReadRisks && <RiskFlagNotice project={project} />}
            <SegmentedControl
                label="评标内容"
                options={tabs}
                value={tab}
                onChange={tab => setSearchParams({ projectNo: project.projectNo, tab })}
            />
            {tab === "prices" && (
                <PriceComparison
                    {...props}
                    projectNo={project.projectNo}
                    openedAt={project.openedAt}
                />
            )}
            {tab === "ranking" && <RankingTable projectId={project.id} />}
            {tab === "terms" && <BidTerms {...props} />}
            {tab === "clarifications" && <ProjectClarifications {...props} />}
            {tab === "committee" && <CommitteePanel project={project} />}
            {tab === "risks" && <RiskFlagList projectId={project.id} />}
        </>
    );
}

function ProjectComparison({ project }: { project: Project }) {
    const { projectNo, purchaseMethod, evaluationMethod } = project;
    return (
        <PageCard
            title={
                <>
                    {project.title} <StatusBadge {...PROJECT_STATUS_STYLES[project.status]} />
                </>
            }
            description={`${projectNo} · ${PURCHASE_METHOD_LABELS[purchaseMethod]} · ${EVALUATION_METHOD_LABELS[evaluationMethod]}`}
            backTo={paths.project(project.id)}
            actions={
                project.openedAt && (
                    <>
                        <Button variant="outline" asChild>
                            <Link to={addQuery(paths.evaluationReport, { projectNo })}>
                                <FileText /> 评标报告
                            </Link>
                        </Button>
                        {canManageEvaluation(project) && (
                            <Button asChild>
                                <Link to={paths.projectAward(project.id)}>去定标</Link>
                            </Button>
                        )}
                    </>
                )
            }
        >
            {project.openedAt ? (
                <ComparisonTabs project={project} />
            ) : (
                <EmptyState title="项目尚未开标">报价仍处于密封状态，开标后才能比价。</EmptyState>
            )}
        </PageCard>
    );
}

function ComparisonOfProjectNo({ projectNo }: { projectNo: string }) {
    const query = useProjectByNo(projectNo);
    return (
        <QueryView query={query}>{project => <ProjectComparison project={project} />}</QueryView>
    );
}

export default function ComparisonPage() {
    const projectNo = useSearchParams()[0].get("projectNo");
    return projectNo ? <ComparisonOfProjectNo projectNo={projectNo} /> : <EvaluatedProjectList />;
}
