import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { Detail, DetailList } from "@/components/page/DetailList";
import { Badge, StatusBadge } from "@/components/ui/badge";
import { formatDateTime } from "@/lib/dates";
import { COMPANY_COLUMN, createAmountColumn, createTimeColumn } from "@/modules/payments/columns";
import { CompanyName } from "@/modules/payments/components/cells";
import { formatAmount, sumAmounts } from "@/lib/money";
import { api, type Schemas } from "@/services/api/client";
import { DEPOSIT_STATUS_STYLES, type DepositHold, type DepositStatus } from "../labels";

type Deposit = Schemas["BidDeposit"];

export const HOLD_COLUMNS: Column<DepositHold>[] = [
    createAmountColumn("保证金", hold => hold.amount),
    createTimeColumn("冻结时间"),
    { header: "解冻或没收时间", width: 140, render: hold => formatDateTime(hold.endedAt) },
    {
        header: "状态",
        width: 115,
        render: hold =>
            hold.isForfeitPending ? (
                <Badge tone="warning">没收审批中</Badge>
            ) : (
                <StatusBadge {...DEPOSIT_STATUS_STYLES[hold.status as DepositStatus]} />
            ),
    },
];

export function useBidDeposit(bidId: number) {
    const params = { path: { bid_id: bidId } };
    return api.useQuery("get", "/api/finance/deposits/{bid_id}", { params });
}

export function listOpenHolds(deposit: Deposit): DepositHold[] {
    return deposit.holds.filter(hold => hold.status === "open");
}

export function describeForfeit(deposit: Deposit): string {
    const amount = formatAmount(sumAmounts(listOpenHolds(deposit).map(hold => hold.amount)));
    return `${deposit.supplierName}的保证金${amount}元将全部没收，不能撤销，原因会告知供应商。`;
}

export function BidDeposit({ deposit }: { deposit: Deposit }) {
    return (
        <>
            <DetailList>
                <Detail label="供应商">{deposit.supplierName}</Detail>
                <Detail label="项目名称">{deposit.project.title}</Detail>
                <Detail label="项目编号">{deposit.project.projectNo}</Detail>
                <Detail label="项目的业务公司">
                    <CompanyName code={deposit.companyCode} />
                </Detail>
            </DetailList>
            <ResponsiveTable
                label="保证金明细"
                rows={deposit.holds}
                columns={[{ ...COMPANY_COLUMN, header: "付款账户" }, ...HOLD_COLUMNS]}

                emptyTitle="该投标没有缴纳保证金"
            />
        </>
    );
}
