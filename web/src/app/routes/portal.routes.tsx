import type { RouteObject } from "react-router-dom";
import { PortalLayout } from "@/app/layouts/PortalLayout";
import { LandingPage } from "@/modules/portal/LandingPage";
import { createLazyRoute } from "./lazy-route";
import { paths } from "./paths";

export const portalRoutes: RouteObject[] = [
    {
        Component: PortalLayout,
        children: [
            // The landing page is in the entry bundle, which saves its visitors a round trip.
            {
                Component: LandingPage,
                children: [paths.landing, paths.mobileLanding].map(path => ({
                    path,
                    element: null,
                })),
            },
            createLazyRoute(paths.aboutUs, () => import("@/modules/portal/AboutPage")),
            createLazyRoute(paths.tenders, () => import("@/modules/portal/TenderListPage")),
            createLazyRoute(paths.tenderDetail, () => import("@/modules/portal/TenderDetailPage")),
            createLazyRoute(paths.notices, () => import("@/modules/portal/NoticeListPage")),
            createLazyRoute(paths.news, () => import("@/modules/portal/NewsListPage")),
            createLazyRoute(paths.articles, () => import("@/modules/portal/ArticleListPage")),
            createLazyRoute(paths.help, () => import("@/modules/portal/HelpPage")),
            createLazyRoute(paths.embeddedPage, () => import("@/modules/portal/EmbeddedPage")),
            ...[paths.noticeDetail, paths.newsDetail, paths.articleContent, paths.helpDetail].map(
                path => createLazyRoute(path, () => import("@/modules/portal/ArticleDetailPage"))
            ),
        ],
    },
];
