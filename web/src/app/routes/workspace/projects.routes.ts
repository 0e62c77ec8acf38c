import { FolderKanban } from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

export const projectPages: WorkspacePage[] = [
    {
        path: paths.projects,
        title: "招标项目",
        permissions: ["read_projects"],
        menu: { group: "tendering", icon: FolderKanban },
        importPage: () => import("@/modules/projects/ProjectListPage"),
    },
    {
        path: paths.newProject,
        title: "新建项目",
        permissions: ["manage_projects"],
        parentPath: paths.projects,
        importPage: () => import("@/modules/projects/NewProjectPage"),
    },
    {
        path: paths.project(":projectId"),
        title: "项目详情",
        permissions: ["read_projects"],
        parentPath: paths.projects,
        importPage: () => import("@/modules/projects/ProjectPage"),
    },
    {
        path: paths.editProject(":projectId"),
        title: "编辑项目",
        permissions: ["manage_projects"],
        parentPath: paths.projects,
        importPage: () => import("@/modules/projects/EditProjectPage"),
    },
    {
        path: paths.amendProject(":projectId"),
        title: "变更项目",
        permissions: ["manage_projects"],
        parentPath: paths.projects,
        importPage: () => import("@/modules/amendments/AmendProjectPage"),
    },
];
