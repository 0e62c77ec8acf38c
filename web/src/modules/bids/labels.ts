import type { StatusStyle } from "@/components/ui/badge";
import type { Bid } from "@/hooks/api/bids";
import type { Schemas } from "@/services/api/client";

export const ROUND_NAMES: Record<number, string> = { 1: "一次报价", 2: "二次报价" };

export const BID_PHASES = {
    quoting: { label: "报价中" },
    evaluating: { label: "评标中" },
    ended: { label: "已结束" },
};

export const NEXT_STEP_STYLES: Record<Bid["nextStep"], StatusStyle> = {
    accept_invitation: { label: "接受邀请", tone: "primary" },
    rejoin: { label: "已退出", tone: "neutral" },
    declined: { label: "不参与报价", tone: "neutral" },
    pay_fee: { label: "缴纳标书费", tone: "primary" },
    pay_deposit: { label: "缴纳保证金", tone: "primary" },
    await_start: { label: "等待报价开始", tone: "info" },
    quote: { label: "去报价", tone: "primary" },
    requote: { label: "重新报价", tone: "danger" },
    quote_second_round: { label: "去二次报价", tone: "primary" },
    await_opening: { label: "等待开标", tone: "success" },
    await_result: { label: "等待评标结果", tone: "info" },
    view_result: { label: "查看结果", tone: "info" },
    not_eligible: { label: "暂无投标资格", tone: "danger" },
    excluded: { label: "未进入评标", tone: "neutral" },
    terminated: { label: "项目已终止", tone: "neutral" },
};

export const QUOTE_STATE_STYLES: Record<Bid["quoteState"], StatusStyle> = {
    not_quoted: { label: "未报价", tone: "warning" },
    declined: { label: "不报价", tone: "neutral" },
    submitted: { label: "已报价", tone: "success" },
    outdated: { label: "报价已失效", tone: "danger" },
};

/** An opening removes the quotes that it leaves sealed, so `not_quoted` then covers those too. */
export function getFirstQuoteStyle({
    quoteState,
    nextStep,
}: Pick<Bid, "quoteState" | "nextStep">): StatusStyle {
    return quoteState === "not_quoted" && nextStep === "excluded"
        ? { label: "无有效报价", tone: "neutral" }
        : QUOTE_STATE_STYLES[quoteState];
}

const VERSION_STYLES = {
    current: { label: "当前版本", tone: "success" },
    replaced: { label: "已被替换", tone: "neutral" },
    withdrawn: { label: "已撤回", tone: "neutral" },
    excluded: { label: "未开标", tone: "danger" },
} satisfies Record<string, StatusStyle>;

export function getVersionStyle(receipt: Schemas["QuoteReceipt"], bid: Bid): StatusStyle {
    const isOutdated =
        receipt.status === "current" && receipt.projectRevision !== bid.project.revision;
    return isOutdated ? QUOTE_STATE_STYLES.outdated : VERSION_STYLES[receipt.status];
}
