import { ClipboardList, FileText } from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

export const purchasingPages: WorkspacePage[] = [
    {
        path: paths.requisitionLines,
        title: "请购明细",
        permissions: ["read_purchasing"],
        menu: { group: "purchasing", icon: ClipboardList },
        importPage: () => import("@/modules/purchasing/RequisitionLineListPage"),
    },
    {
        path: paths.newRequisition,
        title: "新建请购",
        permissions: ["manage_purchasing"],
        parentPath: paths.requisitionLines,
        importPage: () => import("@/modules/purchasing/NewRequisitionPage"),
    },
    {
        path: paths.purchaseOrders,
        title: "委托单",
        permissions: ["read_purchasing"],
        menu: { group: "purchasing", icon: FileText },
        importPage: () => import("@/modules/purchasing/OrderListPage"),
    },
    {
        path: paths.newPurchaseOrder,
        title: "新建委托单",
        permissions: ["manage_purchasing"],
        parentPath: paths.purchaseOrders,
        importPage: () => import("@/modules/purchasing/NewOrderPage"),
    },
    {
        path: paths.purchaseOrder(":orderId"),
        title: "委托单详情",
        permissions: ["read_purchasing"],
        parentPath: paths.purchaseOrders,
        importPage: () => import("@/modules/purchasing/OrderPage"),
    },
    {
        path: paths.editPurchaseOrder(":orderId"),
        title: "修改委托单",
        permissions: ["manage_purchasing"],
        parentPath: paths.purchaseOrders,
        importPage: () => import("@/modules/purchasing/EditOrderPage"),
    },
];
