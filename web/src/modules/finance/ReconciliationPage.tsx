import Big from "big.js";
import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { Detail, DetailList } from "@/components/page/DetailList";
import { PageCard } from "@/components/page/PageCard";
import { QueryView } from "@/components/page/QueryView";
import { StepSection } from "@/components/page/StepSection";
import { ExportButton } from "@/components/spreadsheet/ExportButton";
import { Alert } from "@/components/ui/alert";
import type { StatusStyle } from "@/components/ui/badge";
import { useOrganization } from "@/hooks/api/reference-data";
import { formatDateTime } from "@/lib/dates";
import { formatAmount } from "@/lib/money";
import { createOptions } from "@/lib/options";
import { getServerNow } from "@/lib/server-time";
import type { SheetColumn } from "@/lib/spreadsheet/columns";
import { createAmountColumn } from "@/modules/payments/columns";
import { api, type Schemas } from "@/services/api/client";
import { CHECKED_ITEM_LABELS, type Reconciliation } from "./labels";

type Line = Schemas["ReconciliationLine"];
type ExportRow = Partial<Line> & { company: string; label: string; time: string };

const BALANCED: StatusStyle = { label: "账目相符", tone: "success" };
const UNBALANCED: StatusStyle = { label: "存在差额", tone: "danger" };

const SIDE_FIGURES = createOptions({
    openingAmount: "期初余额",
    unmatchedAmount: "待认领来款",
    interestAmount: "另付利息",
    forfeitReceivableAmount: "应向其他公司收取的没收款",
    forfeitPayableAmount: "应划给其他公司的没收款",
});

const LINE_COLUMNS: Column<Line>[] = [
    { header: "核对项", render: line => CHECKED_ITEM_LABELS[line.item] },
    createAmountColumn("业务记录", line => line.recordedAmount, 200),
    createAmountColumn("流水合计", line => line.ledgerAmount, 200),
    {
        header: "差额",
        width: 200,
        isNumeric: true,
        render: ({ difference }) => (
            <span className={Big(difference).eq(0) ? undefined : "font-semibold text-destructive"}>
                {formatAmount(difference)}
            </span>
        ),
    },
];

const EXPORT_COLUMNS: SheetColumn<ExportRow>[] = [
    { key: "company", header: "业务公司" },
    { key: "label", header: "核对项" },
    { key: "recordedAmount", header: "业务记录", type: "decimal" },
    { key: "ledgerAmount", header: "流水合计", type: "decimal" },
    { key: "difference", header: "差额", type: "decimal" },
    { key: "time", header: "截至" },
];

function buildExportRows(reconciliation: Reconciliation, company: string): ExportRow[] {
    const lines = reconciliation.lines.map(line => ({
        ...line,
        label: CHECKED_ITEM_LABELS[line.item],
    }));
    const figures = SIDE_FIGURES.map(({ value, label }) => ({
        label,
        recordedAmount: reconciliation[value],
    }));
    const time = formatDateTime(getServerNow());
    return [...lines, ...figures].map(row => ({ ...row, company, time }));
}

function CompanyReconciliation(props: { reconciliation: Reconciliation; isFirst: boolean }) {
    const { reconciliation } = props;
    const name = useOrganization().getCompanyName(reconciliation.companyCode);
    return (
        <StepSection
            title={name}
            status={reconciliation.isBalanced ? BALANCED : UNBALANCED}
            isInitiallyOpen={props.isFirst || !reconciliation.isBalanced}
        >
            <ResponsiveTable
                label={`${name}对账明细`}
                rows={reconciliation.lines}
                columns={LINE_COLUMNS}
            />
            <DetailList>
                {SIDE_FIGURES.map(({ value, label }) => (
                    <Detail key={value} label={label}>
                        {formatAmount(reconciliation[value])}
                    </Detail>
                ))}
            </DetailList>
        </StepSection>
    );
}

function ReconciliationSummary({ reconciliations }: { reconciliations: Reconciliation[] }) {
    const unbalancedCount = reconciliations.filter(row => !row.isBalanced).length;
    return unbalancedCount === 0 ? (
        <Alert tone="success">{reconciliations.length} 家公司的业务记录与流水全部相符。</Alert>
    ) : (
        <Alert tone="danger">{unbalancedCount} 家公司存在差额，请导出后联系系统管理员。</Alert>
    );
}

export default function ReconciliationPage() {
    const { getCompanyName } = useOrganization();
    const query = api.useQuery("get", "/api/finance/reconciliations");

    async function getRows() {
        const { data = [] } = await query.refetch({ throwOnError: true });
        return data.flatMap(row => buildExportRows(row, getCompanyName(row.companyCode)));
    }

    return (
        <div className="space-y-4">
            <PageCard
                title="对账"
                description="按业务公司核对支付单、来款、退款等业务记录与账户流水，金额为截至当前的累计数（元）。"
                actions={
                    <ExportButton fileName="对账表" columns={EXPORT_COLUMNS} getRows={getRows} />
                }
            >
                <QueryView query={query}>
                    {reconciliations => <ReconciliationSummary reconciliations={reconciliations} />}
                </QueryView>
            </PageCard>
            {query.data?.map((reconciliation, index) => (
                <CompanyReconciliation
                    key={reconciliation.companyCode}
                    reconciliation={reconciliation}
                    isFirst={index === 0}
                />
            ))}
        </div>
    );
}
