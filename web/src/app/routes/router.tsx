import { createBrowserRouter, Navigate } from "react-router-dom";
import { RootLayout } from "@/app/layouts/RootLayout";
import { LoadingState } from "@/components/page/states";
import { ErrorPage } from "@/modules/errors/ErrorPage";
import { paths } from "./paths";
import { portalRoutes } from "./portal.routes";
import { signInRoutes } from "./sign-in.routes";

export const router = createBrowserRouter(
    [
        {
            id: "root",
            element: <RootLayout />,
            hydrateFallbackElement: <LoadingState />,
            errorElement: <ErrorPage status={500} />,
            children: [
                { path: "/", element: <Navigate to={paths.landing} replace /> },
                ...portalRoutes,
                ...signInRoutes,
                { path: paths.forbidden, element: <ErrorPage status={403} /> },
                { path: paths.notFound, element: <ErrorPage status={404} /> },
                { path: paths.serverError, element: <ErrorPage status={500} /> },
                { path: "*", element: <ErrorPage status={404} /> },
            ],
        },
    ],
    {
        // The pages for signed-in users are added when a path matches none of the above.
        async patchRoutesOnNavigation({ patch }) {
            const { workspaceRoute } = await import("./workspace.routes");
            patch("root", [workspaceRoute]);
        },
    }
);
