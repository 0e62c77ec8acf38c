import type { ComponentType } from "react";
import type { RouteObject } from "react-router-dom";
import { ErrorPage } from "@/modules/errors/ErrorPage";

export type PageImporter = () => Promise<{ default: ComponentType }>;

/** The router imports the page. With `React.lazy`, a Suspense fallback stays for 300 ms or more. */
export function createLazyRoute(path: string, importPage: PageImporter): RouteObject {
    return {
        path,
        errorElement: <ErrorPage status={500} />,
        lazy: async () => ({ Component: (await importPage()).default }),
    };
}
