import { expect, test } from "@playwright/test";
import { callApi } from "../support/api";
import { signInAs } from "../support/dev-console";
import { downloadRows } from "../support/downloads";
import {
    expectAccessiblePage,
    expectNoHorizontalScroll,
    PHONE_VIEWPORT,
} from "../support/page-quality";
import {
    answerAtGateway,
    createQrCode,
    getPaymentDialog,
    openChargedBid,
    payByBalance,
    payByQrCode,
    recordTransfer,
    runRowAction,
} from "../support/payments";

// No other spec moves this supplier's money at these companies.
const SUPPLIER = { account: "supplier8", accountNo: "6222000000000008" };
const COMPANY_NAMES = { TC: "澜峰通程物流有限公司", HM: "澜峰海门港务有限公司" };

export function declarePaymentTests() {
    test("a supplier pays the fee by QR code and the deposit from two accounts", async ({
        page,
    }) => {
        await recordTransfer(page, "TC", SUPPLIER.accountNo, "3000.00");
        await recordTransfer(page, "HM", SUPPLIER.accountNo, "2000.00");
        const { project, bidId } = await openChargedBid(page, SUPPLIER.account, "TC");

        await page.getByRole("button", { name: "缴纳标书费" }).click();
        await payByQrCode(page, "fee");
        await page.getByRole("button", { name: "缴纳保证金" }).click();
        const dialog = getPaymentDialog(page, "deposit");
        await expect(dialog.getByText("收款账号")).toBeVisible();
        for (const input of await dialog.getByRole("textbox").all()) await input.clear();
        await dialog.getByLabel(`${COMPANY_NAMES.TC}本次支付`).fill("-1");
        await dialog.getByRole("button", { name: "用余额支付" }).click();
        await expect(dialog.getByText("金额必须是大于等于0的数字")).toBeVisible();
        await expectAccessiblePage(page);
        await dialog.getByLabel(`${COMPANY_NAMES.TC}本次支付`).fill("3,000");
        await dialog.getByLabel(`${COMPANY_NAMES.HM}本次支付`).fill("2000");
        await payByBalance(page, "deposit");

        const bid = await callApi(page, "GET", `/api/bids/${bidId}`);
        expect(bid).toMatchObject({ isFeePaid: true, isDepositPaid: true });
        await page.goto("/supplier/deposits?kind=deposit_hold");
        expect(await downloadRows(page, "导出")).toEqual(
            expect.arrayContaining([
                expect.objectContaining({ 项目编号: project.projectNo, 可用余额变动: -3000 }),
                expect.objectContaining({ 项目编号: project.projectNo, 可用余额变动: -2000 }),
            ])
        );
    });

    test("a refused payment stays unpaid and can be tried again on a phone", async ({ page }) => {
        await page.setViewportSize(PHONE_VIEWPORT);
        await openChargedBid(page, SUPPLIER.account, "TC");
        await page.getByRole("button", { name: "缴纳标书费" }).click();

        await answerAtGateway(page, await createQrCode(page, "fee"), "refuse");
        await expect(page.getByRole("link", { name: "在本机打开支付页面" })).toBeVisible();
        await page.getByRole("button", { name: "查询支付结果" }).click();

        await expect(page.getByText("支付被拒绝，未扣款")).toBeVisible();
        await expectNoHorizontalScroll(page);
        await payByQrCode(page, "fee");
        await expect(page.getByText("标书费缴纳成功")).toBeVisible();
    });

    test("an expired QR code is replaced by an offer to create another", async ({ page }) => {
        await page.clock.install();
        await openChargedBid(page, SUPPLIER.account, "TC");
        await page.getByRole("button", { name: "缴纳标书费" }).click();
        await createQrCode(page, "fee");

        await page.clock.fastForward("16:00");

        await expect(page.getByText("二维码已过期")).toBeVisible();
        await expect(page.getByRole("img", { name: "支付二维码" })).toBeHidden();
        await expect(page.getByRole("button", { name: "重新生成二维码" })).toBeVisible();
    });

    test("a delayed answer leaves the payment pending across a reload", async ({ page }) => {
        await openChargedBid(page, SUPPLIER.account, "TC");
        await page.getByRole("button", { name: "缴纳保证金" }).click();
        const paymentNo = await createQrCode(page, "deposit");

        await answerAtGateway(page, paymentNo, "delay");
        await page.reload();
        await page.getByRole("button", { name: "缴纳保证金" }).click();
        await page.getByRole("button", { name: "查询支付结果" }).click();
        await expect(page.getByText("支付结果待确认")).toBeVisible();
        await answerAtGateway(page, paymentNo, "pay");
        await page.getByRole("button", { name: "查询支付结果" }).click();

        await expect(page.getByText("招标项目保证金更新成功")).toBeVisible();
    });

    test("a supplier requests a refund and finance pays it", async ({ page }) => {
        await recordTransfer(page, "HM", SUPPLIER.accountNo, "800.25");
        await signInAs(page, SUPPLIER.account);
        await page.goto("/supplier/deposits?tab=refunds");
        const accountRow = page.getByRole("row", { name: COMPANY_NAMES.HM });
        await accountRow.getByRole("button", { name: "申请退款" }).click();
        await page.getByLabel("退款金额").fill("800.25");
        await page.getByRole("button", { name: "提交申请" }).click();
        await expect(page.getByText("退款申请已提交")).toBeVisible();

        await signInAs(page, "finance");
        await page.goto("/finance/refunds?status=pending&companyCode=HM");
        expect(await downloadRows(page, "导出付款清单")).toMatchObject([
            { 付款公司: COMPANY_NAMES.HM, 收款账号: SUPPLIER.accountNo, 金额: 800.25 },
        ]);
        const reference = `FK${Date.now()}`;
        await runRowAction(page, "登记付款");
        await page.getByLabel("付款流水号").fill(reference);
        await page.getByRole("button", { name: "确认已付款" }).click();
        await expect(page.getByText("已登记付款")).toBeVisible();
        await page.goto("/finance/reconciliation");
        await expect(page.getByText("业务记录与流水全部相符")).toBeVisible();

        await signInAs(page, SUPPLIER.account);
        await page.goto("/supplier/deposits?tab=refunds");
        await expect(page.getByRole("row", { name: reference })).toContainText("已退款");
    });
}
