import type { ComponentType } from "react";
import type { RouteObject } from "react-router-dom";

export type PageImporter = () => Promise<{ default: ComponentType }>;

/** The router imports the page. With `React.lazy`, a Suspense fallback stays for 300 ms or more. */
export function createLazyRoute(path: string, importPage: PageImporter): RouteObject {
    return { path, lazy: async () => ({ Component: (await importPage()).default }) };
}
