import { ChartColumn, ChartLine, ScrollText } from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

export const reportPages: WorkspacePage[] = [
    {
        path: paths.spendingReport,
        title: "采购分析",
        permissions: ["read_reports"],
        menu: { group: "oversight", icon: ChartColumn },
        importPage: () => import("@/modules/reports/SpendingPage"),
    },
    {
        path: paths.priceHistory,
        title: "历史价格",
        permissions: ["read_prices"],
        menu: { group: "oversight", icon: ChartLine },
        importPage: () => import("@/modules/reports/PriceHistoryPage"),
    },
    {
        path: paths.auditLog,
        title: "审计日志",
        permissions: ["read_audit"],
        menu: { group: "oversight", icon: ScrollText },
        importPage: () => import("@/modules/audit/AuditLogPage"),
    },
];
