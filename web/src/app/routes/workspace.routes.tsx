import type { RouteObject } from "react-router-dom";
import { WorkspaceLayout } from "@/app/layouts/WorkspaceLayout";
import { RequireSession } from "@/modules/accounts/RequireSession";
import { createLazyRoute } from "./lazy-route";
import { workspacePages } from "./workspace";

export const workspaceRoute: RouteObject = {
    id: "workspace",
    element: <RequireSession />,
    children: workspacePages.map(page => ({
        element: <WorkspaceLayout page={page} />,
        children: [createLazyRoute(page.path, page.importPage)],
    })),
};
