import {
    BookText,
    Landmark,
    LockKeyhole,
    ReceiptText,
    Scale,
    Undo2,
    Wallet,
    type LucideIcon,
} from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

function addToFinanceMenu(icon: LucideIcon): Pick<WorkspacePage, "permissions" | "menu"> {
    return { permissions: ["manage_finance"], menu: { group: "finance", icon } };
}

export const financePages: WorkspacePage[] = [
    {
        path: paths.supplierDeposits,
        title: "保证金账户",
        permissions: ["act_as_supplier"],
        menu: { group: "bidding", icon: Wallet },
        importPage: () => import("@/modules/payments/DepositsPage"),
    },
    {
        path: paths.financeTransfers,
        title: "银行来款",
        ...addToFinanceMenu(Landmark),
        importPage: () => import("@/modules/finance/TransferListPage"),
    },
    {
        path: paths.financeRefunds,
        title: "退款处理",
        ...addToFinanceMenu(Undo2),
        importPage: () => import("@/modules/finance/RefundListPage"),
    },
    {
        path: paths.financeInvoices,
        title: "标书费发票",
        ...addToFinanceMenu(ReceiptText),
        importPage: () => import("@/modules/finance/InvoiceListPage"),
    },
    {
        path: paths.financeDeposits,
        title: "项目保证金",
        ...addToFinanceMenu(LockKeyhole),
        importPage: () => import("@/modules/finance/DepositListPage"),
    },
    {
        path: paths.financeDeposit(":bidId"),
        title: "保证金详情",
        permissions: ["manage_finance", "decide_approvals"],
        parentPath: paths.financeDeposits,
        importPage: () => import("@/modules/finance/DepositPage"),
    },
    {
        path: paths.financeAccounts,
        title: "供应商账户",
        ...addToFinanceMenu(Wallet),
        importPage: () => import("@/modules/finance/AccountListPage"),
    },
    {
        path: paths.financeLedger,
        title: "账户流水",
        ...addToFinanceMenu(BookText),
        importPage: () => import("@/modules/finance/LedgerPage"),
    },
    {
        path: paths.financeReconciliation,
        title: "对账",
        ...addToFinanceMenu(Scale),
        importPage: () => import("@/modules/finance/ReconciliationPage"),
    },
];
