import { ClipboardList, FilePlus2 } from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

const importQuotePage = () => import("@/modules/bids/QuotePage");

const belowBidList: Pick<WorkspacePage, "permissions" | "parentPath"> = {
    permissions: ["act_as_supplier"],
    parentPath: paths.supplierBids,
};

export const bidPages: WorkspacePage[] = [
    {
        path: paths.supplierProjects,
        title: "项目报名",
        permissions: ["act_as_supplier"],
        menu: { group: "bidding", icon: FilePlus2 },
        importPage: () => import("@/modules/bids/OpenProjectsPage"),
    },
    {
        path: paths.supplierBids,
        title: "我的投标",
        permissions: ["act_as_supplier"],
        menu: { group: "bidding", icon: ClipboardList },
        importPage: () => import("@/modules/bids/BidListPage"),
    },
    {
        ...belowBidList,
        path: paths.supplierBid(":bidId"),
        title: "投标详情",
        importPage: () => import("@/modules/bids/BidPage"),
    },
    {
        ...belowBidList,
        path: paths.quote(":bidId"),
        title: "报价明细",
        importPage: importQuotePage,
    },
    {
        ...belowBidList,
        path: paths.bulkQuote(":bidId"),
        title: "大宗报价明细",
        importPage: importQuotePage,
    },
    {
        ...belowBidList,
        path: paths.quoteReceipt(":bidId", ":quoteId"),
        title: "报价回执",
        importPage: () => import("@/modules/bids/ReceiptPage"),
    },
];
