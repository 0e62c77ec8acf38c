import { Plus } from "lucide-react";
import ms from "ms";
import { Link } from "react-router-dom";
import { paths } from "@/app/routes/paths";
import type { Column } from "@/components/data-grid/column";
import { ListFilter, ListToggle, PagedList } from "@/components/data-grid/PagedList";
import { PageCard } from "@/components/page/PageCard";
import { StatusBadge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { useOrganization } from "@/hooks/api/reference-data";
import { useCurrentUser, useHasPermission } from "@/hooks/use-current-user";
import { KEEP_PREVIOUS_PAGE, useListParams, type ListParams } from "@/hooks/use-list-params";
import { useServerNow } from "@/hooks/use-server-now";
import { formatDateTime } from "@/lib/dates";
import { formatAmount } from "@/lib/money";
import { createOptions } from "@/lib/options";
import { PROJECT_STATUS_STYLES, PURCHASE_METHOD_LABELS } from "@/lib/procurement-labels";
import { api, type Schemas } from "@/services/api/client";
import { OrderPickerDialog } from "./components/OrderHandover";
import { getProjectStatusStyle } from "./labels";

type Row = Schemas["ProjectSummary"];

function useColumns(): Column<Row>[] {
    const { getCategoryName, getCompanyName } = useOrganization();
    const now = useServerNow(ms("1m"));
    return [
        {
            header: "项目",
            render: project => (
                <>
                    <Link to={paths.project(project.id)} className="text-link">
                        {project.title}
                    </Link>
                    <div className="text-xs font-normal text-muted-foreground">
                        {project.projectNo} · {getCategoryName(project.category)}
                        {project.isStatutory && " · 依法必须招标"}
                    </div>
                </>
            ),
        },
        {
            header: "状态",
            width: 110,
            render: project => <StatusBadge {...getProjectStatusStyle(project, now)} />,
        },
        {
            header: "采购方式",
            width: 100,
            render: project => PURCHASE_METHOD_LABELS[project.purchaseMethod],
        },
        { header: "业务公司", width: 190, render: project => getCompanyName(project.companyCode) },
        {
            header: "预估金额（元）",
            width: 130,
            isNumeric: true,
            render: project => formatAmount(project.estimatedAmount),
        },
        {
            header: "报价截止",
            width: 145,
            render: project => formatDateTime(project.currentRound.endsAt),
        },
        { header: "招标员", width: 80, render: project => project.projectManagerName },
    ];
}

function ProjectFilters({ params }: { params: ListParams }) {
    const { categoryOptions, companyOptions } = useOrganization();
    const filters = [
        { name: "purchaseMethod", label: "方式", options: createOptions(PURCHASE_METHOD_LABELS) },
        { name: "category", label: "类别", options: categoryOptions },
        { name: "companyCode", label: "公司", options: companyOptions },
    ];
    return (
        <>
            {filters.map(filter => (
                <ListFilter key={filter.name} params={params} {...filter} />
            ))}
            <ListToggle params={params} name="isMine" label="只看我负责的" />
        </>
    );
}

export default function ProjectListPage() {
    const params = useListParams();
    const user = useCurrentUser();
    const canManage = useHasPermission("manage_projects");
    const query = {
        ...params.query,
        status: params.getFilter<Row["status"]>("status"),
        purchaseMethod: params.getFilter<Row["purchaseMethod"]>("purchaseMethod"),
        category: params.getFilter<Row["category"]>("category"),
        companyCode: params.getFilter("companyCode"),
        isMine: Boolean(params.getFilter("isMine")),
    };
    const projects = api.useQuery(
        "get",
        "/api/projects",
        { params: { query } },
        KEEP_PREVIOUS_PAGE
    );

    return (
        <PageCard
            title="招标项目"
            description="您所在公司的采购项目，从草稿到合同签订。"
            actions={
                canManage && (
                    <>
                        <OrderPickerDialog />
                        <Button asChild>
                            <Link to={paths.newProject}>
                                <Plus /> 新建项目
                            </Link>
                        </Button>
                    </>
                )
            }
        >
            <PagedList
                query={projects}
                params={params}
                columns={useColumns()}
                getRowId={project => project.id}
                getActions={project => [
                    { label: "查看", to: paths.project(project.id) },
                    {
                        label: "编辑",
                        to: paths.editProject(project.id),
                        isHidden:
                            project.status !== "draft" || project.projectManagerId !== user.id,
                    },
                ]}
                statuses={PROJECT_STATUS_STYLES}
                filters={<ProjectFilters params={params} />}
                searchPlaceholder="搜索编号、名称或物料"
                emptyHint="可调整筛选条件；招标员可从委托单或表格新建项目。"
            />
        </PageCard>
    );
}
