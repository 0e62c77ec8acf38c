import { ChevronRight, PanelLeft } from "lucide-react";
import { Suspense, useState } from "react";
import { Link, Outlet, useLocation } from "react-router-dom";
import { workspacePages } from "@/app/routes/workspace";
import { canOpenPage, type WorkspacePage } from "@/app/routes/workspace/workspace-page";
import { DocumentTitle } from "@/components/page/DocumentTitle";
import { LoadingState } from "@/components/page/states";
import { Button } from "@/components/ui/button";
import { Drawer } from "@/components/ui/dialog";
import { useCurrentUser } from "@/hooks/use-current-user";
import { useIsMobile } from "@/hooks/use-media-query";
import { cn } from "@/lib/class-names";
import { ErrorPage } from "@/modules/errors/ErrorPage";
import { NotificationBell } from "@/modules/notifications/NotificationBell";
import { PageSearch } from "./PageSearch";
import { Sidebar } from "./Sidebar";
import { ThemeToggle } from "./ThemeToggle";

function Breadcrumb({ page }: { page: WorkspacePage }) {
    const user = useCurrentUser();
    const parent = workspacePages.find(({ path }) => path === page.parentPath);
    return (
        <nav aria-label="当前位置" className="flex min-w-0 flex-1 items-center gap-1.5">
            {parent && canOpenPage(user, parent) && (
                <span className="hidden shrink-0 items-center gap-1.5 text-muted-foreground sm:flex">
                    <Link to={parent.path} className="hover:text-foreground">
                        {parent.title}
                    </Link>
                    <ChevronRight className="size-3.5" />
                </span>
            )}
            <span className="truncate font-medium">{page.title}</span>
        </nav>
    );
}

export function WorkspaceLayout({ page }: { page: WorkspacePage }) {
    const user = useCurrentUser();
    const isMobile = useIsMobile();
    const { pathname } = useLocation();
    const [isCollapsed, setIsCollapsed] = useState(false);
    const [isDrawerOpen, setIsDrawerOpen] = useState(false);
    const activePath = page.parentPath ?? page.path;

    return (
        <div className="flex min-h-screen">
            {isMobile ? (
                <Drawer title="主菜单" isOpen={isDrawerOpen} onOpenChange={setIsDrawerOpen}>
                    <Sidebar activePath={activePath} onNavigate={() => setIsDrawerOpen(false)} />
                </Drawer>
            ) : (
                <aside
                    className={cn(
                        "sticky top-0 h-screen shrink-0 border-r print:hidden",
                        isCollapsed ? "w-14" : "w-56"
                    )}
                >
                    <Sidebar activePath={activePath} isCollapsed={isCollapsed} />
                </aside>
            )}
            <div className="min-w-0 flex-1">
                <header className="sticky top-0 z-20 flex h-14 items-center gap-1.5 bg-muted px-2 sm:px-4 print:hidden">
                    <Button
                        variant="ghost"
                        size="icon"
                        aria-label={isMobile || isCollapsed ? "展开菜单" : "收起菜单"}
                        onClick={() =>
                            isMobile ? setIsDrawerOpen(true) : setIsCollapsed(!isCollapsed)
                        }
                    >
                        <PanelLeft />
                    </Button>
                    <Breadcrumb page={page} />
                    <PageSearch />
                    <NotificationBell key={pathname} />
                    <ThemeToggle />
                </header>
                <main className="space-y-4 p-3 sm:p-4 print:p-0">
                    <Suspense key={pathname} fallback={<LoadingState />}>
                        {canOpenPage(user, page) ? (
                            <>
                                <DocumentTitle title={page.title} />
                                <Outlet />
                            </>
                        ) : (
                            <ErrorPage status={403} />
                        )}
                    </Suspense>
                </main>
            </div>
        </div>
    );
}
