import { lazy } from "react";
import type { RouteObject } from "react-router-dom";
import { lockSession } from "@/modules/accounts/lock-session";
import { SSO_ENTRIES } from "@/modules/accounts/sso/entries";
import { createLazyRoute } from "./lazy-route";
import { paths } from "./paths";

const LockPage = lazy(() => import("@/modules/accounts/LockPage"));
const SsoEntryPage = lazy(() => import("@/modules/accounts/sso/SsoEntryPage"));

export const signInRoutes: RouteObject[] = [
    createLazyRoute(paths.supplierSignIn, () => import("@/modules/accounts/SignInPage")),
    createLazyRoute(paths.registration, () => import("@/modules/accounts/RegistrationPage")),
    createLazyRoute(paths.portalRegistration, () => import("@/modules/accounts/RegistrationPage")),
    {
        path: paths.lock,
        loader: lockSession,
        element: <LockPage />,
    },
    createLazyRoute(paths.ssoRequest, () => import("@/modules/accounts/sso/SsoRequestPage")),
    ...Object.keys(SSO_ENTRIES).map(path => ({
        path,
        element: <SsoEntryPage key={path} entryPath={path} />,
    })),
];
