import { lazy } from "react";
import { FileList } from "@/components/file-upload/FileList";
import { Detail, DetailList } from "@/components/page/DetailList";
import { LazyContent } from "@/components/page/LazyContent";
import { getProjectFileUrl, type Project } from "@/hooks/api/projects";
import { useOrganization } from "@/hooks/api/reference-data";
import { useSupplyScopes } from "@/hooks/api/reference-trees";
import { formatDateTime } from "@/lib/dates";
import { formatAmount } from "@/lib/money";
import { EvaluationDetails } from "./EvaluationDetails";

const ItemTable = lazy(() => import("../items/ItemTable"));

const FILE_GROUPS = [
    { key: "documents", label: "招标文件" },
    { key: "drawings", label: "图纸" },
    { key: "sourceFiles", label: "导入的原始表格（不公开）" },
] as const;

export function ProjectDetails({ project }: { project: Project }) {
    const { getBaseName, getCategoryName } = useOrganization();
    const scopes = useSupplyScopes();
    const noticeDays = project.candidateNoticeDays;
    return (
        <>
            <DetailList>
                <Detail label="项目类别">{getCategoryName(project.category)}</Detail>
                <Detail label="基地">{getBaseName(project.baseCode)}</Detail>
                <Detail label="供货范围">
                    {project.supplyScopeCodes.map(code => scopes.getName(code)).join("、")}
                </Detail>
                <Detail label="报价开始">{formatDateTime(project.rounds[0].startsAt)}</Detail>
                <Detail label="含税总价限价（元）">{formatAmount(project.totalCeiling)}</Detail>
                <Detail label="报价有效期">{project.quoteValidDays}天</Detail>
                <Detail label="候选人公示">{noticeDays ? `${noticeDays}天` : "不公示"}</Detail>
                <Detail label="交货地点">{project.deliveryAddress}</Detail>
                {!project.isPublic && (
                    <Detail label="受邀供应商" isWide>
                        {project.invitedSuppliers?.map(supplier => supplier.name).join("、") ??
                            "开标前保密"}
                    </Detail>
                )}
                <Detail label="付款条件" isWide>
                    {project.paymentTerms}
                </Detail>
                <Detail label="项目说明" isWide>
                    {project.description}
                </Detail>
                <Detail label="资格要求" isWide>
                    {project.qualificationRequirements}
                </Detail>
                {FILE_GROUPS.filter(({ key }) => project[key].length > 0).map(({ key, label }) => (
                    <Detail key={key} label={label} isWide>
                        <FileList
                            files={project[key]}
                            getDownloadUrl={file => getProjectFileUrl(project.id, file.id)}
                        />
                    </Detail>
                ))}
            </DetailList>
            <EvaluationDetails project={project} />
            <LazyContent>
                <ItemTable project={project} />
            </LazyContent>
        </>
    );
}
