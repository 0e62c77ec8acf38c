import { expect, test } from "@playwright/test";
import { joinProjectByApi, submitQuoteByApi } from "./support/bids";
import { signInAs, waitForMail } from "./support/dev-console";
import { openRound } from "./support/evaluation";
import { openChargedBid, payBid, recordTransfer, runRowAction } from "./support/payments";
import { approveProject, createPublishedProject } from "./support/projects";
import { importSpreadsheet } from "./support/purchasing";

const SUPPLIER = { account: "supplier7", name: "山东岱垣", accountNo: "6222000000000007" };
// No other spec moves money at this company.
const COMPANY_CODE = "ZJ";

test("finance imports a statement twice and matches its unknown payer", async ({ page }) => {
    const prefix = `S${Date.now()}`;
    const lines = [
        "交易日期,流水号,对方户名,对方账号,借方发生额,贷方发生额",
        `2026-01-05,${prefix}1,${SUPPLIER.name},${SUPPLIER.accountNo},,"1,000.10"`,
        `2026-01-05,${prefix}2,,,15.00,`,
        `2026-01-05,${prefix}3,${SUPPLIER.name},3205016100009999,,250.00`,
    ];
    const file = { name: "流水.csv", mimeType: "text/csv", buffer: Buffer.from(lines.join("\n")) };
    await signInAs(page, "finance");
    await page.goto(`/finance/transfers?keyword=${prefix}`);

    for (const expectedText of ["入账 1 笔，待认领 1 笔", "跳过已登记的 2 笔、支出 1 笔"]) {
        await page.getByRole("button", { name: "导入银行流水" }).click();
        await page.getByLabel("收款公司").selectOption(COMPANY_CODE);
        await importSpreadsheet(page, file);
        await expect(page.getByText(expectedText)).toBeVisible();
    }
    await page.goto(`/finance/transfers?keyword=${prefix}&status=unmatched`);
    await runRowAction(page, "认领");
    await page.getByRole("radio", { name: SUPPLIER.name }).check();
    await page.getByLabel("认领依据").fill("供应商来函确认");
    await page.getByRole("button", { name: "确认入账" }).click();

    await expect(page.getByRole("button", { name: "已入账 2" })).toBeVisible();
});

test("finance invoices a fee without learning its unopened project", async ({ page }) => {
    const { project, bidId } = await openChargedBid(page, SUPPLIER.account, COMPANY_CODE);
    await payBid(page, bidId);
    const url = `https://invoice.example/${bidId}`;
    await signInAs(page, "finance");
    await page.goto(`/finance/invoices?companyCode=${COMPANY_CODE}&status=invoice_due&pageSize=1`);

    await expect(page.getByText("未开标项目（保密）")).toBeVisible();
    await expect(page.getByText(project.title)).toBeHidden();
    await runRowAction(page, "登记发票");
    await page.getByLabel("电子发票下载地址").fill(url);
    await page.getByRole("button", { name: "保存并发送" }).click();

    const mail = await waitForMail(page, `sales@${SUPPLIER.account}.example`, url);
    expect(mail.body).toContain(project.title);
});

test("a reversed transfer returns to the unmatched ones", async ({ page }) => {
    await recordTransfer(page, COMPANY_CODE, SUPPLIER.accountNo, "321.09");
    await page.goto(`/finance/ledger?companyCode=${COMPANY_CODE}&pageSize=1`);

    await runRowAction(page, "冲正");
    await expect(page.getByRole("dialog")).toContainText("可用余额将减少321.09元");
    await page.getByLabel("原因").fill("付款方记错");
    await page.getByRole("button", { name: "确认冲正" }).click();

    await expect(page.getByRole("gridcell", { name: "-321.09" })).toBeVisible();
    await page.goto(`/finance/transfers?companyCode=${COMPANY_CODE}&pageSize=1`);
    await expect(page.getByRole("row", { name: "321.09" })).toContainText("待认领");
});

test("a deposit is forfeited once an approver agrees", async ({ page }) => {
    const project = await createPublishedProject(page, {
        companyCode: COMPANY_CODE,
        purchaseMethod: "F",
        depositAmount: "5000.00",
    });
    for (const account of [SUPPLIER.account, "supplier6"]) {
        const bidId = await joinProjectByApi(page, account, project.id);
        await payBid(page, bidId);
        await submitQuoteByApi(page, bidId, ["113.00", "565.00", "2.26"]);
    }
    await openRound(page, project.id);
    await signInAs(page, "finance");
    await page.goto(`/finance/deposits?keyword=${project.projectNo}`);
    await page.getByRole("link", { name: SUPPLIER.name }).click();
    const holds = page.getByRole("table", { name: "保证金明细" });

    await page.getByRole("button", { name: "申请没收" }).click();
    await expect(page.getByRole("dialog")).toContainText("保证金5,000.00元将全部没收");
    await page.getByLabel("没收原因").fill("开标后撤销投标");
    await page.getByRole("button", { name: "提交审批" }).click();
    await expect(holds).toContainText("没收审批中");
    await approveProject(page, project.projectNo, "forfeit");

    await expect(holds).toContainText("已没收");
});
