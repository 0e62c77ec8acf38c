import { Link } from "react-router-dom";
import { addQuery, paths } from "@/app/routes/paths";
import type { Column } from "@/components/data-grid/column";
import { StatusBadge } from "@/components/ui/badge";
import type { Bid } from "@/hooks/api/bids";
import { EMPTY_VALUE, formatDateTime } from "@/lib/dates";
import { OPENING_METHOD_LABELS, PURCHASE_METHOD_LABELS } from "@/lib/procurement-labels";
import { formatNoQuoteReason, getCurrentRound } from "./bid-state";
import { ChargeStatus } from "./components/ChargeStatus";
import { NextStep } from "./components/NextStep";
import { ProjectLink } from "./components/ProjectLink";
import { TimeLeft } from "./components/TimeLeft";
import { getFirstQuoteStyle, QUOTE_STATE_STYLES } from "./labels";
import type { BidActions } from "./use-bid-actions";

function renderSecondQuote(bid: Bid) {
    if (!bid.isInSecondRound) return EMPTY_VALUE;
    return <StatusBadge {...QUOTE_STATE_STYLES[bid.secondQuote ? "submitted" : "not_quoted"]} />;
}

/** The columns that a phone's cards show too. */
export function createMainColumns(actions: BidActions): Column<Bid>[] {
    return [
        {
            header: "项目",
            width: 250,
            pinned: "left",
            isTitle: true,
            render: bid => <ProjectLink project={bid.project} to={paths.supplierBid(bid.id)} />,
        },
        { header: "下一步", width: 130, render: bid => <NextStep bid={bid} actions={actions} /> },
        {
            header: "剩余时间",
            width: 130,
            render: bid =>
                bid.project.status === "published" ? (
                    <TimeLeft deadline={getCurrentRound(bid).endsAt} />
                ) : (
                    EMPTY_VALUE
                ),
        },
        {
            header: "一次报价",
            width: 105,
            render: bid => <StatusBadge {...getFirstQuoteStyle(bid)} />,
        },
        { header: "二次报价", width: 90, render: renderSecondQuote },
        {
            header: "标书费（元）",
            width: 130,
            isNumeric: true,
            render: bid => <ChargeStatus amount={bid.project.documentFee} isPaid={bid.isFeePaid} />,
        },
        {
            header: "保证金（元）",
            width: 155,
            isNumeric: true,
            render: bid => (
                <ChargeStatus amount={bid.project.depositAmount} isPaid={bid.isDepositPaid} />
            ),
        },
        { header: "税率", width: 70, isNumeric: true, render: bid => `${bid.taxRate}%` },
    ];
}

function createTimeColumn(header: string, getInstant: (bid: Bid) => string | null | undefined) {
    return { header, width: 145, render: (bid: Bid) => formatDateTime(getInstant(bid)) };
}

export function createDetailColumns(getCompanyName: (code: string) => string): Column<Bid>[] {
    return [
        { header: "业务公司", width: 200, render: bid => getCompanyName(bid.project.companyCode) },
        {
            header: "采购方式",
            width: 105,
            render: bid => PURCHASE_METHOD_LABELS[bid.project.purchaseMethod],
        },
        {
            header: "开标方式",
            width: 95,
            render: bid => OPENING_METHOD_LABELS[bid.project.openingMethod],
        },
        { header: "大宗", width: 65, render: bid => (bid.project.isBulk ? "是" : "否") },
        { header: "采购员", width: 90, render: bid => bid.project.buyerName },
        { header: "招标员", width: 90, render: bid => bid.project.projectManagerName },
        createTimeColumn("发布时间", bid => bid.project.publishedAt),
        createTimeColumn("报价开始", bid => bid.project.rounds[0].startsAt),
        createTimeColumn("报价截止", bid => bid.project.rounds[0].endsAt),
        createTimeColumn("二次报价开始", bid => bid.project.rounds.at(1)?.startsAt),
        createTimeColumn("二次报价截止", bid => bid.project.rounds.at(1)?.endsAt),
        { header: "供应商编号", width: 135, render: bid => bid.supplierNo },
        {
            header: "不报价原因",
            width: 190,
            render: bid => formatNoQuoteReason(bid) || EMPTY_VALUE,
        },
        {
            header: "附件",
            width: 130,
            render: bid => (
                <Link
                    to={addQuery(paths.supplierBid(bid.id), { tab: "detail" })}
                    className="text-link"
                >
                    招标文件与澄清
                </Link>
            ),
        },
    ];
}
