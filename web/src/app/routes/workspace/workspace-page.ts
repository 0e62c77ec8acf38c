import type { LucideIcon } from "lucide-react";
import type { CurrentUser, Permission } from "@/hooks/api/session";
import { hasAnyPermission } from "@/hooks/use-current-user";
import type { PageImporter } from "../lazy-route";

export const MENU_GROUPS = {
    home: "工作台",
    bidding: "投标",
    company: "企业",
    purchasing: "采购",
    tendering: "招标评标",
    suppliers: "供应商",
    finance: "财务",
    oversight: "报表与审计",
    publishing: "内容发布",
    system: "系统",
};

/** A page for signed-in users. The route, menu, breadcrumb and Ctrl+K search derive from it. */
export interface WorkspacePage {
    path: string;
    title: string;
    importPage: PageImporter;
    /** Any one of them admits the user. Without it, every signed-in user is admitted. */
    permissions?: Permission[];
    menu?: { group: keyof typeof MENU_GROUPS; icon: LucideIcon };
    /** The path of the menu page that leads to this one. */
    parentPath?: string;
}

export function canOpenPage(user: CurrentUser, page: WorkspacePage): boolean {
    return !page.permissions || hasAnyPermission(user, page.permissions);
}
