import { useState } from "react";
import { Link, useNavigate } from "react-router-dom";
import { addQuery, paths } from "@/app/routes/paths";
import type { Column } from "@/components/data-grid/column";
import { ListFilter, PagedList } from "@/components/data-grid/PagedList";
import { PageCard } from "@/components/page/PageCard";
import { Button } from "@/components/ui/button";
import { useOrganization } from "@/hooks/api/reference-data";
import { KEEP_PREVIOUS_PAGE, useListParams } from "@/hooks/use-list-params";
import { formatDateTime } from "@/lib/dates";
import { PURCHASE_METHOD_LABELS } from "@/lib/procurement-labels";
import { SupplierStatusAlert } from "@/modules/suppliers/components/SupplierStatusAlert";
import { api, type Schemas } from "@/services/api/client";
import { ChargeStatus } from "./components/ChargeStatus";
import { CommitmentDialog } from "./components/CommitmentDialog";
import { ProjectLink } from "./components/ProjectLink";
import { TimeLeft } from "./components/TimeLeft";

type OpenProject = Schemas["OpenProject"];

const SIGN_UP_LABELS = { invited: "接受邀请", left: "重新报名" };

function getAnnouncementPath({ project, bidId }: OpenProject): string {
    return bidId
        ? addQuery(paths.supplierBid(bidId), { tab: "detail" })
        : addQuery(paths.tenderDetail, { id: project.id });
}

function SignUpButton({ row, onSignUp }: { row: OpenProject; onSignUp: () => void }) {
    if (row.bidStatus !== "joined") {
        return (
            <Button size="sm" onClick={onSignUp}>
                {row.bidStatus ? SIGN_UP_LABELS[row.bidStatus] : "报名"}
            </Button>
        );
    }
    return (
        <Button size="sm" variant="outline" asChild>
            <Link to={paths.supplierBid(row.bidId!)}>已报名，查看</Link>
        </Button>
    );
}

export default function OpenProjectsPage() {
    const params = useListParams();
    const navigate = useNavigate();
    const { baseOptions, categoryOptions, getCompanyName } = useOrganization();
    const [chosenProject, setChosenProject] = useState<OpenProject["project"]>();
    const query = {
        ...params.query,
        category: params.getFilter<Schemas["ProjectSummary"]["category"]>("category"),
        baseCode: params.getFilter("baseCode"),
    };
    const init = { params: { query } };
    const projects = api.useQuery("get", "/api/open-projects", init, KEEP_PREVIOUS_PAGE);

    const columns: Column<OpenProject>[] = [
        {
            header: "项目",
            render: row => <ProjectLink project={row.project} to={getAnnouncementPath(row)} />,
        },
        { header: "业务公司", width: 185, render: row => getCompanyName(row.project.companyCode) },
        {
            header: "采购方式",
            width: 100,
            render: row => PURCHASE_METHOD_LABELS[row.project.purchaseMethod],
        },
        {
            header: "标书费（元）",
            width: 110,
            isNumeric: true,
            render: row => <ChargeStatus amount={row.project.documentFee} />,
        },
        {
            header: "保证金（元）",
            width: 110,
            isNumeric: true,
            render: row => <ChargeStatus amount={row.project.depositAmount} />,
        },
        {
            header: "报价截止",
            width: 145,
            render: row => (
                <>
                    <p>{formatDateTime(row.endsAt)}</p>
                    <TimeLeft deadline={row.endsAt} />
                </>
            ),
        },
        {
            header: "操作",
            width: 136,
            pinned: "right",
            render: row => (
                <SignUpButton row={row} onSignUp={() => setChosenProject(row.project)} />
            ),
        },
    ];

    return (
        <PageCard
            title="项目报名"
            description="正在进行的公开项目和邀请贵司的项目，最先截止的在前。"
        >
            <SupplierStatusAlert />
            <PagedList
                query={projects}
                params={params}
                columns={columns}
                getRowId={row => row.project.id}
                searchPlaceholder="搜索项目编号、名称或物料"
                emptyHint="暂时没有符合条件的项目，可以更换条件或稍后再来。"
                filters={
                    <>
                        <ListFilter
                            params={params}
                            name="category"
                            label="类别"
                            options={categoryOptions}
                        />
                        <ListFilter
                            params={params}
                            name="baseCode"
                            label="基地"
                            options={baseOptions}
                        />
                    </>
                }
            />
            {chosenProject && (
                <CommitmentDialog
                    isOpen
                    onOpenChange={() => setChosenProject(undefined)}
                    project={chosenProject}
                    onJoined={bid => void navigate(paths.supplierBid(bid.id))}
                />
            )}
        </PageCard>
    );
}
