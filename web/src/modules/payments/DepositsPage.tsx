import { Landmark } from "lucide-react";
import { useSearchParams } from "react-router-dom";
import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { PageCard } from "@/components/page/PageCard";
import { QueryView } from "@/components/page/QueryView";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { Dialog } from "@/components/ui/dialog";
import { SegmentedControl } from "@/components/ui/segmented-control";
import { api, type Schemas } from "@/services/api/client";
import { BALANCE_COLUMNS, COMPANY_COLUMN } from "./columns";
import { OwnInvoiceList, OwnLedgerList, OwnRefundList } from "./components/own-lists";
import { AccountNumber, TRANSFER_INSTRUCTIONS } from "./components/PayeeAccount";
import { RefundRequestDialog } from "./components/RefundRequestDialog";
import type { DepositAccount } from "./labels";

type AccountRow = DepositAccount & Schemas["OwnAccount"];

const TABS = [
    { value: "ledger", label: "账户流水", List: OwnLedgerList },
    { value: "refunds", label: "退款申请", List: OwnRefundList },
    { value: "invoices", label: "标书费发票", List: OwnInvoiceList },
];

const ACCOUNT_COLUMNS: Column<AccountRow>[] = [
    COMPANY_COLUMN,
    ...BALANCE_COLUMNS,
    { header: "操作", width: 110, render: row => <RefundRequestDialog {...row} /> },
];

const PAYEE_COLUMNS: Column<Schemas["PayeeAccount"]>[] = [
    { header: "收款户名", render: payee => payee.name },
    { header: "开户行", render: payee => payee.bankName },
    { header: "收款账号", render: payee => <AccountNumber accountNo={payee.accountNo} /> },
];

function TopUpDialog({ payees }: { payees: Schemas["PayeeAccount"][] }) {
    return (
        <Dialog
            trigger={
                <Button>
                    <Landmark /> 转账充值
                </Button>
            }
            title="转账充值"
            description={TRANSFER_INSTRUCTIONS}
            size="lg"
        >
            <ResponsiveTable
                label="收款账户"
                rows={payees}
                columns={PAYEE_COLUMNS}
                isWide
                emptyTitle="暂未公布收款账户，请联系项目招标员"
            />
        </Dialog>
    );
}

export default function DepositsPage() {
    const [searchParams, setSearchParams] = useSearchParams();
    const overview = api.useQuery("get", "/api/deposit-accounts");
    const tab = TABS.find(({ value }) => value === searchParams.get("tab")) ?? TABS[0];
    return (
        <div className="space-y-4">
            <PageCard
                title="保证金账户"
                description="每家业务公司一个账户，金额单位为元。冻结金额是在投项目的保证金和处理中的退款。"
                actions={overview.data && <TopUpDialog payees={overview.data.payees} />}
            >
                <QueryView query={overview}>
                    {({ accounts }) => (
                        <ResponsiveTable
                            label="账户余额"
                            rows={accounts.map(row => ({ ...row, ...row.account }))}
                            columns={ACCOUNT_COLUMNS}
                            isWide
                            emptyTitle="首次转账或扫码缴费后自动开户"
                        />
                    )}
                </QueryView>
            </PageCard>
            <Card className="space-y-3">
                <SegmentedControl
                    label="记录类型"
                    options={TABS}
                    value={tab.value}
                    onChange={value =>
                        setSearchParams({ tab: value }, { preventScrollReset: true })
                    }
                />
                <tab.List />
            </Card>
        </div>
    );
}
