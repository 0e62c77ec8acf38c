import { ReasonDialog } from "@/components/form/ReasonDialog";
import { Button } from "@/components/ui/button";
import { selectProject, type Project } from "@/hooks/api/projects";
import { api } from "@/services/api/client";

const FINAL_STATUSES: Project["status"][] = ["completed", "failed", "cancelled"];
const CONSEQUENCE =
    "项目随即结束，不能恢复。原因会告知投标人（公开项目还会公告），保证金解冻，标书费退回余额，请购明细退回采购。";

export function EndProjectButtons({ project }: { project: Project }) {
    const fail = api.useMutation("post", "/api/projects/{project_id}/failure");
    const cancel = api.useMutation("post", "/api/projects/{project_id}/cancellation");
    if (!project.isOwnManager || FINAL_STATUSES.includes(project.status)) return null;

    const request = selectProject(project.id);
    const consequence =
        project.status === "awarded" ? `已发出的中标通知书全部撤销。${CONSEQUENCE}` : CONSEQUENCE;
    return (
        <>
            {project.publishedAt && (
                <ReasonDialog
                    trigger={<Button variant="outline">流标</Button>}
                    title="按流标结束项目"
                    description={`${consequence}流标后可以重新发起。`}
                    label="流标原因"
                    submitLabel="确认流标"
                    successMessage="项目已流标"
                    isDestructive
                    onSubmit={reason => fail.mutateAsync({ ...request, body: { reason } })}
                />
            )}
            <ReasonDialog
                trigger={<Button variant="outline">取消项目</Button>}
                title="取消项目"
                description={consequence}
                label="取消原因"
                submitLabel="确认取消项目"
                successMessage="项目已取消"
                isDestructive
                onSubmit={reason => cancel.mutateAsync({ ...request, body: { reason } })}
            />
        </>
    );
}
