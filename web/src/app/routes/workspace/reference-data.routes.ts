import { Boxes, Database } from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

export const referenceDataPages: WorkspacePage[] = [
    {
        path: paths.referenceData,
        title: "基础数据",
        permissions: ["manage_reference_data"],
        menu: { group: "system", icon: Database },
        importPage: () => import("@/modules/reference-data/ReferenceDataPage"),
    },
    {
        path: paths.materials,
        title: "物料编码",
        permissions: ["manage_reference_data"],
        menu: { group: "system", icon: Boxes },
        importPage: () => import("@/modules/reference-data/MaterialListPage"),
    },
];
