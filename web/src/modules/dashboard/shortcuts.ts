import type { MENU_GROUPS } from "@/app/routes/workspace/workspace-page";
import type { Role } from "@/hooks/api/session";

type MenuGroup = keyof typeof MENU_GROUPS;

const SHORTCUT_COUNT = 4;

/** For the roles whose own work is not the first group of their menu. */
const PRIMARY_GROUPS: Partial<Record<Role, MenuGroup>> = {
    project_manager: "tendering",
    approver: "tendering",
    finance: "finance",
    auditor: "oversight",
};

/** Selects from the user's menu `pages`, starting with the groups in which `roles` work. */
export function selectShortcuts<Page extends { group: MenuGroup }>(pages: Page[], roles: Role[]) {
    const isPrimary = (page: Page) => roles.some(role => PRIMARY_GROUPS[role] === page.group);
    const otherPages = pages.filter(page => !isPrimary(page) && page.group !== "home");
    return [...pages.filter(isPrimary), ...otherPages].slice(0, SHORTCUT_COUNT);
}
