import type Big from "big.js";
import { useState } from "react";
import { useWatch } from "react-hook-form";
import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { TextField } from "@/components/form/fields";
import { Form, FormFooter, SubmitButton } from "@/components/form/Form";
import { useZodForm } from "@/components/form/use-zod-form";
import { Alert } from "@/components/ui/alert";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { useOrganization } from "@/hooks/api/reference-data";
import { formatAmount } from "@/lib/money";
import { api } from "@/services/api/client";
import { createAllocationSchema, suggestAmounts, sumEnteredAmounts } from "../amounts";
import { COMPANY_COLUMN, createAmountColumn } from "../columns";
import { CHARGE_NAMES, type DepositAccount } from "../labels";
import type { PaymentProps } from "./QrPayment";

const CONSEQUENCES = {
    fee: "标书费缴纳后不退，项目流标或取消的除外。",
    deposit: "保证金在退出项目、项目终止或定标后解冻。",
};

interface BalancePaymentFormProps extends PaymentProps {
    accounts: DepositAccount[];
    /** What is due beyond the accounts' available amounts; not above zero when they suffice. */
    missingAmount: Big;
}

export function BalancePaymentForm(props: BalancePaymentFormProps) {
    const { bidId, kind, charge, accounts, missingAmount } = props;
    const { getCompanyName } = useOrganization();
    const [idempotencyKey] = useState(() => crypto.randomUUID());
    const [amountsToConfirm, setAmountsToConfirm] = useState<Record<string, string>>();
    const payment = api.useMutation("post", "/api/bids/{bid_id}/balance-payments");
    const form = useZodForm(
        createAllocationSchema(accounts),
        suggestAmounts(accounts, charge.amount)
    );
    const enteredTotal = useWatch({ control: form.control, compute: sumEnteredAmounts });
    const dueText = `${formatAmount(charge.amount)}元`;

    function requestConfirmation(amounts: Record<string, string>) {
        if (sumEnteredAmounts(amounts).eq(charge.amount)) return setAmountsToConfirm(amounts);
        form.setError("root.server", { message: `各账户金额之和须等于应缴金额${dueText}` });
    }

    async function payCharge() {
        const allocations = Object.entries(amountsToConfirm ?? {}).map(([companyCode, amount]) => ({
            companyCode,
            amount,
        }));
        await payment.mutateAsync({
            params: { path: { bid_id: bidId } },
            body: { kind, idempotencyKey, allocations },
        });
        props.onPaid();
    }

    const columns: Column<DepositAccount>[] = [
        COMPANY_COLUMN,
        createAmountColumn("累计缴纳", account => account.paidAmount, 80),
        createAmountColumn("累计退款", account => account.refundedAmount, 80),
        createAmountColumn("冻结金额", account => account.frozenAmount, 80),
        createAmountColumn("可用余额", account => account.availableAmount, 80),
        {
            header: "本次支付",
            isNumeric: true,
            render: ({ companyCode }) => (
                <div className="ml-auto w-28 text-left whitespace-normal [&_input]:text-right">
                    <TextField
                        control={form.control}
                        name={companyCode}
                        label={`${getCompanyName(companyCode)}本次支付`}
                        inputMode="decimal"
                        readOnly={kind === "fee"}
                        isLabelHidden
                    />
                </div>
            ),
        },
    ];
    const shortfallText = missingAmount.gt(0)
        ? `可用余额不足，还差${formatAmount(missingAmount)}元`
        : undefined;

    return (
        <Form form={form} onSubmit={requestConfirmation} className="space-y-3">
            {shortfallText && (
                <Alert tone="warning" title={shortfallText}>
                    {charge.isQrPaymentEnabled
                        ? "可改用扫码支付全额，或先转账充值。余额与扫码不能混合支付。"
                        : "请先通过银行转账充值。"}
                </Alert>
            )}
            {charge.openPayment && (
                <Alert>有一笔扫码支付尚未确认。如已付款请先查询结果，重复的款项会转入余额。</Alert>
            )}
            <ResponsiveTable
                label="保证金账户"
                rows={accounts}
                columns={columns}
                isWide
                emptyTitle="暂无可用于支付的账户"
            />
            <FormFooter>
                <p className="mr-auto self-center tabular-nums">
                    本次合计 {formatAmount(enteredTotal)} 元
                </p>
                <SubmitButton disabledReason={shortfallText}>用余额支付</SubmitButton>
            </FormFooter>
            <ConfirmDialog
                isOpen={amountsToConfirm !== undefined}
                onOpenChange={() => setAmountsToConfirm(undefined)}
                title={`确认用余额缴纳${CHARGE_NAMES[kind]}？`}
                description={`可用余额将减少${dueText}。${CONSEQUENCES[kind]}`}
                confirmLabel="确认支付"
                onConfirm={payCharge}
            />
        </Form>
    );
}
