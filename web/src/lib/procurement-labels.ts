import type { StatusStyle } from "@/components/ui/badge";

export const PURCHASE_METHOD_LABELS = {
    A: "公开招标",
    B: "邀请招标",
    C: "单一来源",
    E: "议价",
    F: "询比价",
    H: "竞争性谈判",
};

export const EVALUATION_METHOD_LABELS = {
    lowest_total: "总价最低",
    lowest_per_item: "分项最低价",
    weighted_score: "综合评分",
    bulk: "大宗综合到厂价",
};

export const OPENING_METHOD_LABELS: Record<number, string> = { 1: "一次报价", 2: "二次报价" };

export const NO_QUOTE_REASON_LABELS = {
    "1": "不生产且无法供货",
    "2": "不愿缴纳标书费和保证金",
    "3": "物流成本原因",
    "4": "其他",
};

export const PROJECT_STATUS_STYLES = {
    draft: { label: "草稿", tone: "neutral" },
    pending_approval: { label: "待审批", tone: "warning" },
    published: { label: "已发布", tone: "info" },
    opened: { label: "评标中", tone: "primary" },
    pending_award_approval: { label: "定标审批", tone: "warning" },
    candidate_notice: { label: "候选公示", tone: "info" },
    awarded: { label: "已定标", tone: "success" },
    completed: { label: "已完成", tone: "success" },
    failed: { label: "已流标", tone: "danger" },
    cancelled: { label: "已取消", tone: "neutral" },
} satisfies Record<string, StatusStyle>;
