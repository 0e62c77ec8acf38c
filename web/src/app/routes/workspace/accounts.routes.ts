import { KeyRound, Users } from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

export const accountPages: WorkspacePage[] = [
    {
        path: paths.account,
        title: "账户与安全",
        importPage: () => import("@/modules/accounts/AccountPage"),
    },
    {
        path: paths.users,
        title: "用户管理",
        permissions: ["manage_users"],
        menu: { group: "system", icon: Users },
        importPage: () => import("@/modules/users/UserListPage"),
    },
    {
        path: paths.accountRecoveries,
        title: "账号找回",
        permissions: ["manage_suppliers"],
        menu: { group: "suppliers", icon: KeyRound },
        importPage: () => import("@/modules/recovery/RecoveryListPage"),
    },
    {
        path: paths.accountRecovery(":requestId"),
        title: "账号找回详情",
        permissions: ["manage_suppliers", "decide_approvals"],
        parentPath: paths.accountRecoveries,
        importPage: () => import("@/modules/recovery/RecoveryPage"),
    },
];
