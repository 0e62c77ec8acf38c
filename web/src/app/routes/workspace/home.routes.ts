import { Bell, LayoutDashboard, Stamp } from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

export const homePages: WorkspacePage[] = [
    {
        path: paths.dashboard,
        title: "首页",
        menu: { group: "home", icon: LayoutDashboard },
        importPage: () => import("@/modules/dashboard/DashboardPage"),
    },
    {
        path: paths.approvals,
        title: "审批中心",
        permissions: ["decide_approvals"],
        menu: { group: "home", icon: Stamp },
        importPage: () => import("@/modules/approvals/ApprovalListPage"),
    },
    {
        path: paths.approval(":requestId"),
        title: "审批详情",
        permissions: ["decide_approvals"],
        parentPath: paths.approvals,
        importPage: () => import("@/modules/approvals/ApprovalPage"),
    },
    {
        path: paths.notifications,
        title: "消息",
        menu: { group: "home", icon: Bell },
        importPage: () => import("@/modules/notifications/NotificationsPage"),
    },
    {
        path: paths.handledEvents,
        title: "已办事项",
        parentPath: paths.notifications,
        importPage: () => import("@/modules/notifications/HandledEventsPage"),
    },
];
