import { Link } from "react-router-dom";
import { paths } from "@/app/routes/paths";
import type { Column } from "@/components/data-grid/column";
import { Table } from "@/components/data-grid/Table";
import { Detail, DetailList } from "@/components/page/DetailList";
import { PageCard } from "@/components/page/PageCard";
import { QueryView } from "@/components/page/QueryView";
import { StepSection } from "@/components/page/StepSection";
import { StatusBadge } from "@/components/ui/badge";
import { ButtonRow } from "@/components/ui/button-row";
import { useSupplierStatistics } from "@/hooks/api/reports";
import { useHasPermission } from "@/hooks/use-current-user";
import { formatDateTime } from "@/lib/dates";
import { api, type Schemas } from "@/services/api/client";
import { APPLICATION_COLUMNS } from "../application-columns";
import { ProfileView } from "../components/ProfileView";
import { CREDIT_RECORD_STYLES, SUPPLIER_STATUS_STYLES, type ApplicationHeading } from "../labels";
import { SupplierBadges } from "./SupplierBadges";
import {
    ClassificationDialog,
    ContactDetailsDialog,
    CreditRecordDialog,
    StatusDialogs,
} from "./SupplierDialogs";

const SOURCE_LABELS = { A: "自主注册", B: "批量导入" };

const CREDIT_RECORD_COLUMNS: Column<Schemas["CreditRecord"]>[] = [
    {
        header: "类型",
        width: 120,
        render: record => <StatusBadge {...CREDIT_RECORD_STYLES[record.kind]} />,
    },
    { header: "内容", render: record => record.content },
    { header: "登记人", width: 100, render: record => record.actorName },
    { header: "时间", width: 150, render: record => formatDateTime(record.createdAt) },
];

const APPLICATION_LINK_COLUMN: Column<ApplicationHeading> = {
    header: "操作",
    width: 80,
    render: application => (
        <Link to={paths.supplierApplication(application.id)} className="text-link">
            查看
        </Link>
    ),
};

function SupplierHeading({ supplier, profile }: Schemas["SupplierDetail"]) {
    const canManage = useHasPermission("manage_suppliers");
    const statistics = useSupplierStatistics([supplier.id]).get(supplier.id);
    return (
        <PageCard
            title={
                <>
                    {supplier.name}
                    <StatusBadge {...SUPPLIER_STATUS_STYLES[supplier.status]} />
                    <SupplierBadges supplier={supplier} />
                </>
            }
            backTo={paths.suppliers}
        >
            <DetailList>
                <Detail label="供应商编号">{supplier.supplierNo}</Detail>
                <Detail label="登录账号">{supplier.account}</Detail>
                <Detail label="负责人">{supplier.managerName}</Detail>
                <Detail label="建档">
                    {formatDateTime(supplier.createdAt)} {SOURCE_LABELS[supplier.source]}
                </Detail>
                <Detail label="参与项目">{statistics?.bidCount}</Detail>
                <Detail label="中标项目">{statistics?.wonCount}</Detail>
                <Detail label="参与率">{statistics?.participationRate?.concat("%")}</Detail>
                <Detail label="中标率">{statistics?.winRate?.concat("%")}</Detail>
            </DetailList>
            {canManage && supplier.isAdmitted && (
                <ButtonRow className="justify-start">
                    <ContactDetailsDialog supplier={supplier} profile={profile} />
                    <ClassificationDialog supplier={supplier} />
                    <StatusDialogs supplier={supplier} />
                </ButtonRow>
            )}
        </PageCard>
    );
}

export function SupplierDetail({ supplierNo }: { supplierNo: string }) {
    const canManage = useHasPermission("manage_suppliers");
    const params = { path: { supplier_no: supplierNo } };
    const query = api.useQuery("get", "/api/suppliers/by-no/{supplier_no}", { params });
    return (
        <QueryView query={query}>
            {detail => (
                <>
                    <SupplierHeading {...detail} />
                    <StepSection title="信用记录" isInitiallyOpen>
                        <Table
                            label="信用记录"
                            rows={detail.creditRecords}
                            columns={CREDIT_RECORD_COLUMNS}
                            emptyTitle="暂无信用记录"
                        />
                        {canManage && <CreditRecordDialog supplier={detail.supplier} />}
                    </StepSection>
                    <StepSection title="企业资料" isInitiallyOpen>
                        <ProfileView
                            profile={detail.profile}
                            getFileUrl={file =>
                                `/api/suppliers/${detail.supplier.id}/files/${file.id}`
                            }
                        />
                    </StepSection>
                    <StepSection title="申请记录" isInitiallyOpen>
                        <Table
                            label="申请记录"
                            rows={detail.applications}
                            columns={[
                                ...APPLICATION_COLUMNS,
                                ...(canManage ? [APPLICATION_LINK_COLUMN] : []),
                            ]}
                            emptyTitle="暂无申请记录"
                        />
                    </StepSection>
                </>
            )}
        </QueryView>
    );
}
