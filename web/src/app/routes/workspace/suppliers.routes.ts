import { Building2, ClipboardCheck, FilePen } from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

export const supplierPages: WorkspacePage[] = [
    {
        path: paths.supplierProfile,
        title: "合格供应商资料修改",
        permissions: ["act_as_supplier"],
        menu: { group: "company", icon: FilePen },
        importPage: () => import("@/modules/suppliers/SupplierProfilePage"),
    },
    {
        path: paths.supplierApplicationForm,
        title: "供应商信息填报",
        permissions: ["act_as_supplier"],
        parentPath: paths.supplierProfile,
        importPage: () => import("@/modules/suppliers/ApplicationFormPage"),
    },
    {
        path: paths.supplierApplications,
        title: "准入与变更审核",
        permissions: ["manage_suppliers"],
        menu: { group: "suppliers", icon: ClipboardCheck },
        importPage: () => import("@/modules/suppliers/ApplicationQueuePage"),
    },
    {
        path: paths.supplierApplication(":applicationId"),
        title: "申请详情",
        permissions: ["manage_suppliers", "decide_approvals"],
        parentPath: paths.supplierApplications,
        importPage: () => import("@/modules/suppliers/ApplicationPage"),
    },
    {
        path: paths.suppliers,
        title: "供应商名录",
        permissions: ["read_suppliers"],
        menu: { group: "suppliers", icon: Building2 },
        importPage: () => import("@/modules/suppliers/SupplierRegisterPage"),
    },
];
