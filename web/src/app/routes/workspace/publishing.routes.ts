import { BookOpen, GalleryHorizontal, Newspaper, Settings, Tags } from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

const importArticleListPage = () => import("@/modules/publishing/ManagedArticleListPage");
const importArticleEditorPage = () => import("@/modules/publishing/ArticleEditorPage");

const contentPages: WorkspacePage[] = [
    {
        path: paths.managedArticles,
        title: "新闻与公告",
        menu: { group: "publishing", icon: Newspaper },
        importPage: importArticleListPage,
    },
    {
        path: paths.newArticle,
        title: "新建文章",
        parentPath: paths.managedArticles,
        importPage: importArticleEditorPage,
    },
    {
        path: paths.managedArticle(":articleId"),
        title: "编辑文章",
        parentPath: paths.managedArticles,
        importPage: importArticleEditorPage,
    },
    {
        path: paths.managedHelp,
        title: "帮助文章",
        menu: { group: "publishing", icon: BookOpen },
        importPage: importArticleListPage,
    },
    {
        path: paths.newHelpArticle,
        title: "新建文章",
        parentPath: paths.managedHelp,
        importPage: importArticleEditorPage,
    },
    {
        path: paths.managedHelpArticle(":articleId"),
        title: "编辑文章",
        parentPath: paths.managedHelp,
        importPage: importArticleEditorPage,
    },
    {
        path: paths.helpLabels,
        title: "帮助分类",
        menu: { group: "publishing", icon: Tags },
        importPage: () => import("@/modules/publishing/HelpLabelsPage"),
    },
    {
        path: paths.banners,
        title: "首页轮播图",
        menu: { group: "publishing", icon: GalleryHorizontal },
        importPage: () => import("@/modules/publishing/BannersPage"),
    },
];

export const publishingPages: WorkspacePage[] = [
    ...contentPages.map((page): WorkspacePage => ({ ...page, permissions: ["manage_content"] })),
    {
        path: paths.siteSettings,
        title: "站点设置",
        permissions: ["manage_site"],
        menu: { group: "system", icon: Settings },
        importPage: () => import("@/modules/publishing/SiteSettingsPage"),
    },
];
