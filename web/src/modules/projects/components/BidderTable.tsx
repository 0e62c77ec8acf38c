import { Link } from "react-router-dom";
import { addQuery, paths } from "@/app/routes/paths";
import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { QueryView } from "@/components/page/QueryView";
import { Alert } from "@/components/ui/alert";
import { Badge, StatusBadge, type StatusStyle } from "@/components/ui/badge";
import { selectProject, type Project } from "@/hooks/api/projects";
import { EMPTY_VALUE, formatDateTime } from "@/lib/dates";
import { NO_QUOTE_REASON_LABELS } from "@/lib/procurement-labels";
import { api, type Schemas } from "@/services/api/client";
import { useStatisticsColumns } from "./use-statistics-columns";

type Bidder = Schemas["BidderRow"];

const PARTICIPATION_LABELS = { invited: "已邀请", joined: "已报名", left: "已退出" };

const QUOTE_STATE_STYLES: Record<Bidder["quoteState"] | "excluded", StatusStyle> = {
    not_quoted: { label: "未报价", tone: "neutral" },
    declined: { label: "不报价", tone: "danger" },
    submitted: { label: "已报价", tone: "success" },
    outdated: { label: "需重新报价", tone: "warning" },
    excluded: { label: "已报价，未进入评标", tone: "warning" },
};

function renderPayment(amount: string, isPaid: boolean) {
    if (Number(amount) === 0) return "不收取";
    return <Badge tone={isPaid ? "success" : "neutral"}>{isPaid ? "已缴" : "未缴"}</Badge>;
}

function renderSupplier({ supplierNo, supplierName, contact }: Bidder) {
    if (supplierNo === null) return supplierName;
    return (
        <>
            <Link to={addQuery(paths.suppliers, { supplierNo })} className="text-link">
                {supplierName}
            </Link>
            <div className="text-xs text-muted-foreground">{contact}</div>
        </>
    );
}

function renderQuoteState(bidder: Bidder, roundNo: number, state: Bidder["quoteState"]) {
    const isExcluded = bidder.excludedRoundNos.includes(roundNo);
    return <StatusBadge {...QUOTE_STATE_STYLES[isExcluded ? "excluded" : state]} />;
}

function renderSecondQuote(bidder: Bidder) {
    if (!bidder.isInSecondRound) return EMPTY_VALUE;
    return renderQuoteState(bidder, 2, bidder.hasSecondQuote ? "submitted" : "not_quoted");
}

function createColumns(project: Project): Column<Bidder>[] {
    return [
        { header: "供应商", render: renderSupplier },
        { header: "参与", width: 70, render: bidder => PARTICIPATION_LABELS[bidder.status] },
        {
            header: "标书费",
            width: 70,
            render: bidder => renderPayment(project.documentFee, bidder.isFeePaid),
        },
        {
            header: "保证金",
            width: 70,
            render: bidder => renderPayment(project.depositAmount, bidder.isDepositPaid),
        },
        {
            header: "一次报价",
            width: 100,
            render: bidder => renderQuoteState(bidder, 1, bidder.quoteState),
        },
        { header: "提交时间", width: 140, render: bidder => formatDateTime(bidder.quotedAt) },
        ...(project.rounds.length > 1 ? [{ header: "二次报价", render: renderSecondQuote }] : []),
        {
            header: "不报价原因",
            render: ({ noQuoteReason, noQuoteReasonText }) =>
                noQuoteReasonText ||
                (noQuoteReason ? NO_QUOTE_REASON_LABELS[noQuoteReason] : EMPTY_VALUE),
        },
    ];
}

function BidderRows({ project, bidders }: { project: Project; bidders: Bidder[] }) {
    const statisticsColumns = useStatisticsColumns(bidders, bidder => bidder.supplierId);
    const columns = [...createColumns(project), ...statisticsColumns];
    return (
        <ResponsiveTable
            isWide
            label="投标人"
            rows={bidders}
            columns={columns}
            emptyTitle="尚无供应商报名"
        />
    );
}

export function BidderTable({ project }: { project: Project }) {
    const path = "/api/projects/{project_id}/bidders";
    const query = api.useQuery("get", path, selectProject(project.id));
    return (
        <QueryView query={query}>
            {bidders => (
                <>
                    {!project.openedAt && (
                        <Alert>
                            共{bidders.length}家供应商，有效报价
                            {bidders.filter(bidder => bidder.isValid).length}家，开标至少需要
                            {project.minValidBidCount}家。开标前价格加密保存
                            {project.isStatutory && "，投标人名称依法保密"}。
                        </Alert>
                    )}
                    <BidderRows project={project} bidders={bidders} />
                </>
            )}
        </QueryView>
    );
}
