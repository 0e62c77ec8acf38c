import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { QueryView } from "@/components/page/QueryView";
import { Section } from "@/components/page/Section";
import { ActionButton } from "@/components/ui/action-button";
import { StatusBadge } from "@/components/ui/badge";
import { Progress } from "@/components/ui/progress";
import { useCommittee, type Committee } from "@/hooks/api/evaluation";
import type { Project } from "@/hooks/api/projects";
import { formatDateTime } from "@/lib/dates";
import { api, type Schemas } from "@/services/api/client";
import { MEMBER_STATUS_STYLES } from "../../labels";
import { canManageEvaluation } from "../../rules";
import { Figure } from "../Figure";
import { FormCommitteeButton, ReplaceMemberButton } from "./CommitteeDialogs";
import { CommitteeReviews } from "./CommitteeReviews";

type Member = Schemas["CommitteeMember"];

const COLUMNS: Column<Member>[] = [
    {
        header: "专家",
        render: ({ expert }) => <Figure value={expert.name}>{expert.department}</Figure>,
    },
    { header: "产生方式", render: member => (member.isDrawn ? "随机抽取" : "指定") },
    {
        header: "状态",
        render: member => (
            <>
                <StatusBadge {...MEMBER_STATUS_STYLES[member.status]} />{" "}
                {member.replacementReason || member.recusalReason}
            </>
        ),
    },
    { header: "声明时间", render: member => formatDateTime(member.declaredAt) },
    { header: "提交时间", render: member => formatDateTime(member.submittedAt) },
];

function MemberActions({ projectId, member }: { projectId: number; member: Member }) {
    const resend = api.useMutation(
        "post",
        "/api/projects/{project_id}/committee/members/{member_id}/sign-in-link"
    );
    if (member.status === "replaced") return null;
    const path = { project_id: projectId, member_id: member.id };
    return (
        <div className="flex gap-3">
            <ReplaceMemberButton projectId={projectId} member={member} />
            {member.status !== "recused" && (
                <ActionButton
                    variant="link"
                    size="inline"
                    successMessage="登录链接已发送到专家的邮箱"
                    onAction={() => resend.mutateAsync({ params: { path } })}
                >
                    重发登录链接
                </ActionButton>
            )}
        </div>
    );
}

interface CommitteeViewProps {
    project: Project;
    committee: Committee;
    canManage?: boolean;
}

export function CommitteeView({ project, committee, canManage }: CommitteeViewProps) {
    const { members, reviews, isRequired } = committee;
    if (members.length === 0) {
        return (
            <Section
                title="评标委员会"
                description={
                    isRequired
                        ? "尚未组建。本项目须经评标委员会评审后才能定标。"
                        : "未组建。本项目按价格评审，不要求评标委员会。"
                }
                actions={canManage && <FormCommitteeButton project={project} />}
            />
        );
    }
    const servingCount = members.filter(member => member.status !== "replaced").length;
    const submittedCount = members.filter(member => member.status === "submitted").length;
    const actionColumn: Column<Member> = {
        header: "操作",
        render: member => <MemberActions key={member.id} projectId={project.id} member={member} />,
    };
    return (
        <>
            <Section
                title="评标委员会"
                description={`${submittedCount} / ${servingCount} 位专家已提交。${committee.isComplete ? "" : "全部提交前，评分互不可见。"}`}
            >
                {!committee.isComplete && (
                    <Progress label="评审进度" percent={(100 * submittedCount) / servingCount} />
                )}
                <ResponsiveTable
                    label="评标委员会成员"
                    rows={members}
                    columns={canManage ? [...COLUMNS, actionColumn] : COLUMNS}
                />
            </Section>
            {reviews.length > 0 && <CommitteeReviews projectId={project.id} reviews={reviews} />}
        </>
    );
}

export function CommitteePanel({ project }: { project: Project }) {
    const canManage = canManageEvaluation(project);
    return (
        <QueryView query={useCommittee(project.id)}>
            {committee => (
                <CommitteeView project={project} committee={committee} canManage={canManage} />
            )}
        </QueryView>
    );
}
