import { expect, test } from "@playwright/test";
import { callApi } from "./support/api";
import { signInAs } from "./support/dev-console";
import {
    expectAccessiblePage,
    expectNoHorizontalScroll,
    PHONE_VIEWPORT,
} from "./support/page-quality";
import { createApprovedOrder, draftOrder, importRequisitionLines } from "./support/purchasing";

test("a link that names an approved order opens it, also on a phone", async ({ page }) => {
    const orderId = await createApprovedOrder(page, { title: `备件采购${Date.now()}` });
    const { orderNo } = await callApi(page, "GET", `/api/purchase-orders/${orderId}`);

    await signInAs(page, "manager");
    await page.setViewportSize(PHONE_VIEWPORT);
    await page.goto(`/entrust/tend_order_basewh?precatNo=${orderNo}`);
    await expect(page.getByRole("link", { name: "生成项目" })).toBeVisible();
    await expect(page.getByRole("list", { name: "请购明细" })).toContainText("010200300400500601");
    await expectNoHorizontalScroll(page);
    await expectAccessiblePage(page);
});

test("an invalid spreadsheet lists its errors by row and cannot be imported", async ({ page }) => {
    await signInAs(page, "buyer");
    await page.goto("/entrust/requisition-lines");
    await page.getByRole("button", { name: "导入" }).click();
    await page.getByLabel("选择表格文件").setInputFiles("fixtures/items-invalid.xlsx");

    await expect(page.getByRole("row", { name: "第6行" })).toContainText("数量只能是整数");
    await expect(page.getByRole("button", { name: "确认导入" })).toBeDisabled();
    await expectAccessiblePage(page);
});

test("a buyer types a requisition with the material picker", async ({ page }) => {
    await signInAs(page, "buyer");
    await page.goto("/entrust/requisition-lines/new");
    await page.getByLabel("业务公司").selectOption("HA");
    await page.getByRole("button", { name: "选择物料" }).click();
    const picker = page.getByRole("dialog");
    await picker.getByRole("checkbox", { name: "备品备件" }).check();
    await picker.getByRole("button", { name: "确定" }).click();
    await expect(picker.getByRole("alert")).toHaveText("不能选择非末级");

    await picker.getByRole("button", { name: "清空" }).click();
    await picker.getByRole("searchbox").fill("6205");
    await picker.getByRole("checkbox", { name: "深沟球轴承" }).check();
    await picker.getByRole("button", { name: "确定" }).click();
    await page.getByLabel("数量").fill("40");
    await page.getByRole("button", { name: "保存" }).click();
    await expect(page.getByText("共 1 条")).toBeVisible();
    await expect(page.getByRole("row", { name: "深沟球轴承" })).toContainText("40 套");
    await expectAccessiblePage(page);
});

test("a stale edit shows the conflict and keeps the input", async ({ page }) => {
    await signInAs(page, "buyer");
    await importRequisitionLines(page);
    const orderId = await draftOrder(page, { title: "检修备件采购" });
    await page.getByRole("link", { name: "修改" }).click();
    await page.getByLabel("委托单名称").fill("我的修改");

    const path = `/api/purchase-orders/${orderId}`;
    const order = await callApi(page, "GET", path);
    await callApi(page, "PUT", path, { ...order, lineIds: [order.lines[0].id] });
    await page.getByRole("button", { name: "保存草稿" }).click();

    await expect(page.getByRole("alert")).toContainText("内容已被他人修改");
    await expect(page.getByLabel("委托单名称")).toHaveValue("我的修改");
    await expectAccessiblePage(page);
});

test("a buyer adds open lines to an order from its material list", async ({ page }) => {
    await signInAs(page, "buyer");
    const lines = [{ materialName: "结晶器铜管", unit: "支", quantity: 6 }];
    const { requisitionNo } = await callApi(page, "POST", "/api/requisitions", {
        companyCode: "ZJ",
        lines,
    });
    await page.goto("/entrust/purchase-orders/new");
    await page.getByLabel("业务公司").selectOption("ZJ");
    await page.getByRole("button", { name: "添加明细" }).click();
    await page.getByRole("checkbox", { name: requisitionNo }).check();
    await page.getByRole("button", { name: "加入委托单" }).click();
    await expect(page.getByRole("table", { name: "请购明细" })).toContainText("结晶器铜管");
});
