import { Outlet } from "react-router-dom";
import { AssistantFrame } from "@/modules/portal/layout/AssistantFrame";
import { PortalFooter } from "@/modules/portal/layout/PortalFooter";
import { PortalHeader } from "@/modules/portal/layout/PortalHeader";

export function PortalLayout() {
    return (
        <div className="flex min-h-dvh flex-col bg-sidebar dark:bg-background print:block print:bg-transparent">
            <a href="#content" className="sr-only bg-card text-link focus:not-sr-only focus:p-2">
                跳到主要内容
            </a>
            <PortalHeader />
            <main id="content" className="min-h-[70dvh] flex-1">
                <Outlet />
            </main>
            <PortalFooter />
            <AssistantFrame />
        </div>
    );
}
