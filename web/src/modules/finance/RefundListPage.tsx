import type { RowAction } from "@/components/data-grid/column";
import { ListToggle, PagedList } from "@/components/data-grid/PagedList";
import { PageCard } from "@/components/page/PageCard";
import { ExportButton } from "@/components/spreadsheet/ExportButton";
import { useOrganization } from "@/hooks/api/reference-data";
import { KEEP_PREVIOUS_PAGE, useListParams } from "@/hooks/use-list-params";
import type { SheetColumn } from "@/lib/spreadsheet/columns";
import { REFUND_COLUMNS, SUPPLIER_COLUMN } from "@/modules/payments/columns";
import { REFUND_STATUS_STYLES, type Refund } from "@/modules/payments/labels";
import { api, client, readData } from "@/services/api/client";
import { buildCompanyQuery, CompanyFilter } from "./components/CompanyFilter";
import { PayoutDialog, RefundRejectionDialog } from "./components/refund-dialogs";
import { useRowDialog } from "./use-row-dialog";

const BATCH_COLUMNS: SheetColumn<Refund & { payerName: string; purpose: string }>[] = [
    { key: "refundNo", header: "退款单号" },
    { key: "payerName", header: "付款公司" },
    { key: "payeeName", header: "收款户名" },
    { key: "payeeAccountNo", header: "收款账号" },
    { key: "payeeBranchName", header: "收款开户行" },
    { key: "payeeInterbankNo", header: "联行号" },
    { key: "amount", header: "金额", type: "decimal" },
    { key: "purpose", header: "用途" },
];

export default function RefundListPage() {
    const params = useListParams();
    const dialog = useRowDialog<Refund>();
    const { getCompanyName } = useOrganization();
    const query = {
        ...buildCompanyQuery<Refund["status"]>(params),
        isOverdue: Boolean(params.getFilter("isOverdue")),
    };
    const init = { params: { query } };
    const refunds = api.useQuery("get", "/api/finance/refunds", init, KEEP_PREVIOUS_PAGE);

    async function getBatchRows() {
        const batchInit = { params: { query: { companyCode: query.companyCode } } };
        const batch = await readData(client.GET("/api/finance/refund-batch", batchInit));
        return batch.map(refund => ({
            ...refund,
            payerName: getCompanyName(refund.companyCode),
            purpose: `退保证金${refund.refundNo}`,
        }));
    }

    function getActions(refund: Refund): RowAction[] {
        if (refund.status !== "pending") return [];
        return [
            { label: "登记付款", onSelect: () => dialog.open(PayoutDialog, refund) },
            { label: "驳回", onSelect: () => dialog.open(RefundRejectionDialog, refund) },
        ];
    }

    return (
        <PageCard
            title="退款处理"
            description="申请满5日未处理即为逾期。付款清单含所选公司的全部待处理申请，付款后请先登记，再导出下一批。"
            actions={
                <ExportButton
                    fileName="退款付款清单"
                    columns={BATCH_COLUMNS}
                    getRows={getBatchRows}
                >
                    导出付款清单
                </ExportButton>
            }
        >
            <PagedList
                query={refunds}
                params={params}
                columns={[SUPPLIER_COLUMN, ...REFUND_COLUMNS]}
                getRowId={refund => refund.id}
                getActions={getActions}
                statuses={REFUND_STATUS_STYLES}
                filters={
                    <>
                        <CompanyFilter params={params} />
                        <ListToggle params={params} name="isOverdue" label="只看逾期未退" />
                    </>
                }
                searchPlaceholder="搜索供应商"
                emptyTitle={query.isOverdue ? "没有逾期未退的申请" : undefined}
                emptyHint="供应商申请退款后，您会收到站内消息。"
            />
            {dialog.element}
        </PageCard>
    );
}
