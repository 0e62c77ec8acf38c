import { expect, type Page } from "@playwright/test";
import { signInAs } from "./dev-console";

interface OrderOptions {
    title: string;
    /** A purchase method's label. */
    method?: string;
}

export async function importSpreadsheet(page: Page, file: Parameters<Page["setInputFiles"]>[1]) {
    const dialog = page.getByRole("dialog");
    await dialog.getByLabel("选择表格文件").setInputFiles(file);
    await expect(dialog.getByRole("table", { name: "导入预览" })).toBeVisible();
    await dialog.getByRole("button", { name: "确认导入" }).click();
    await expect(dialog).toBeHidden();
}

/** Imports the 14 lines of items-with-title.xlsx, and leaves the list showing only them. */
export async function importRequisitionLines(page: Page) {
    await page.goto("/entrust/requisition-lines");
    await page.getByRole("button", { name: "导入" }).click();
    await page.getByRole("dialog").getByLabel("业务公司").selectOption("CZ");
    await importSpreadsheet(page, "fixtures/items-with-title.xlsx");
    await expect(page).toHaveURL(/keyword=QG/);
    await expect(page.getByText("共 14 条")).toBeVisible();
}

/** Groups the listed open lines into a draft, and returns its id. */
export async function draftOrder(page: Page, { title, method = "邀请招标" }: OrderOptions) {
    await page.getByRole("button", { name: "全选待委托" }).click();
    await expect(page.getByRole("button", { name: "清空" })).toBeVisible();
    await page.getByRole("button", { name: "生成委托单" }).click();
    await page.getByLabel("委托单名称").fill(title);
    await page.getByLabel("招标员").selectOption({ label: "顾清和" });
    await page.getByLabel("预估金额").fill("1,500,000");
    await page.getByLabel("采购方式").selectOption({ label: method });
    await page.getByRole("button", { name: "保存草稿" }).click();
    await page.waitForURL(/purchase-orders\/\d+$/);
    return Number(page.url().split("/").at(-1));
}

async function submitOrder(page: Page) {
    await page.getByRole("button", { name: "提交审批" }).click();
    await page.getByRole("dialog").getByLabel("送审说明").fill("一季度备件计划，库存已低于下限。");
    await page.getByRole("button", { name: "确认提交" }).click();
    await expect(page.getByRole("heading", { level: 1 })).toContainText("待审批");
}

async function approveOrder(page: Page, title: string) {
    await signInAs(page, "approver");
    await page.goto(`/approvals?status=pending&kind=purchase_order&keyword=${title}`);
    await page.getByRole("link", { name: title }).click();
    await page.getByRole("button", { name: "通过", exact: true }).click();
    await page.getByRole("button", { name: "确认通过" }).click();
    await expect(page.getByRole("list", { name: "审批记录" })).toContainText("已通过");
}

/** Goes from a spreadsheet to an approved order of 14 lines, and returns the order's id. */
export async function createApprovedOrder(page: Page, options: OrderOptions) {
    await signInAs(page, "buyer");
    await importRequisitionLines(page);
    const orderId = await draftOrder(page, options);
    await submitOrder(page);
    await approveOrder(page, options.title);
    return orderId;
}
