import { expect, type Page } from "@playwright/test";
import { callApi } from "./api";
import { joinProjectByApi } from "./bids";
import { postToConsole, signInAs } from "./dev-console";
import { createPublishedProject } from "./projects";

type ChargeKind = "fee" | "deposit";

const CHARGE_NAMES = { fee: "标书费", deposit: "保证金" };

/** Acts as the payer or the bank at the fake gateway. */
export async function answerAtGateway(
    page: Page,
    paymentNo: string,
    action: "pay" | "refuse" | "delay"
) {
    await postToConsole(page, `/dev/payments/${paymentNo}/${action}`);
}

/** Pays what the signed-in supplier's bid owes, without the screens. */
export async function payBid(page: Page, bidId: number | string) {
    for (const kind of ["fee", "deposit"]) {
        const charge = await callApi(page, "GET", `/api/bids/${bidId}/charge?kind=${kind}`);
        if (Number(charge.amount) === 0) continue;
        const body = { kind, idempotencyKey: crypto.randomUUID() };
        const payment = await callApi(page, "POST", `/api/bids/${bidId}/qr-payments`, body);
        await answerAtGateway(page, payment.paymentNo, "pay");
    }
}

export function getPaymentDialog(page: Page, kind: ChargeKind) {
    return page.getByRole("dialog", { name: `缴纳${CHARGE_NAMES[kind]}` });
}

/** Creates a QR code in the open payment dialog, and returns its payment number. */
export async function createQrCode(page: Page, kind: ChargeKind): Promise<string> {
    const dialog = getPaymentDialog(page, kind);
    await dialog.getByRole("button", { name: "扫码支付" }).click();
    const response = page.waitForResponse("**/qr-payments");
    await dialog.getByRole("button", { name: /生成.*二维码/ }).click();
    await expect(dialog.getByRole("img", { name: "支付二维码" })).toBeVisible();
    return (await (await response).json()).paymentNo;
}

/** Completes the open payment dialog by QR code. */
export async function payByQrCode(page: Page, kind: ChargeKind) {
    await answerAtGateway(page, await createQrCode(page, kind), "pay");
    await page.getByRole("button", { name: "查询支付结果" }).click();
    await expect(getPaymentDialog(page, kind)).toBeHidden();
}

/** Completes the open payment dialog from the balance, with the amounts that it shows. */
export async function payByBalance(page: Page, kind: ChargeKind) {
    const dialog = getPaymentDialog(page, kind);
    await dialog.getByRole("button", { name: "余额支付", exact: true }).click();
    await dialog.getByRole("button", { name: "用余额支付" }).click();
    await page.getByRole("button", { name: "确认支付" }).click();
    await expect(page.getByRole("alertdialog")).toBeHidden();
    await expect(dialog).toBeHidden();
}

/** Records a bank transfer from a supplier's approved account. The page is then finance's. */
export async function recordTransfer(
    page: Page,
    companyCode: string,
    payerAccountNo: string,
    amount: string
) {
    await signInAs(page, "finance");
    const row = {
        reference: crypto.randomUUID(),
        receivedOn: "2026-01-05",
        payerAccountNo,
        amount,
    };
    await callApi(page, "POST", "/api/finance/transfers", { companyCode, rows: [row] });
}

/** Chooses `action` from the menu of the last row of a finance list. */
export async function runRowAction(page: Page, action: string) {
    await page.getByRole("button", { name: "操作" }).last().click();
    await page.getByRole("menuitem", { name: action }).click();
}

/** Signs `account` up for a new project with a fee of 200 and a deposit of 5,000, and opens the bid. */
export async function openChargedBid(page: Page, account: string, companyCode: string) {
    const charges = { documentFee: "200.00", depositAmount: "5000.00" };
    const project = await createPublishedProject(page, { companyCode, ...charges });
    const bidId = await joinProjectByApi(page, account, project.id);
    await page.goto(`/supplier/bids/${bidId}`);
    return { project, bidId };
}
