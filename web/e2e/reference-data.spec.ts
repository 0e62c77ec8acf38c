import { expect, test } from "@playwright/test";
import { signInAs } from "./support/dev-console";
import { expectAccessiblePage } from "./support/page-quality";
import { importSpreadsheet } from "./support/purchasing";

function createCsvFile(...lines: string[]) {
    return { name: "物料.csv", mimeType: "text/csv", buffer: Buffer.from(lines.join("\r\n")) };
}

test.beforeEach(({ page }) => signInAs(page, "admin"));

test("an administrator adds a supply scope below another and deactivates it", async ({ page }) => {
    const name = `焊材${Date.now()}`;
    await page.goto("/system/reference-data?tab=supply-scopes");
    await page.getByRole("button", { name: "辅料耐材", exact: true }).click();
    await expect(page.getByRole("navigation", { name: "当前层级" })).toContainText("辅料耐材");
    await page.getByRole("button", { name: "新增" }).click();
    await page.getByLabel("编码").fill(`02-${Date.now()}`);
    await page.getByLabel("名称").fill(name);
    await page.getByRole("button", { name: "保存" }).click();

    await page.getByRole("button", { name: `修改${name}` }).click();
    await page.getByLabel("启用").uncheck();
    await page.getByRole("button", { name: "保存" }).click();
    await expect(page.getByRole("dialog")).toBeHidden();
    await page.reload();
    await expect(page.getByRole("row", { name })).toContainText("停用");
    await expectAccessiblePage(page);
});

test("a dictionary shows 20 entries a page and is searched by name", async ({ page }) => {
    const entryRows = page.getByRole("row").filter({ has: page.getByRole("gridcell") });
    await page.goto("/system/reference-data?tab=dictionaries&code=bankarea");
    await expect(entryRows).toHaveCount(20);

    await page.getByRole("searchbox").fill("江苏");

    await expect(entryRows).toHaveText([/江苏/]);
    await expectAccessiblePage(page);
});

test("a material import names the row that the server refuses, then succeeds", async ({ page }) => {
    const code = `HC${Date.now()}`;
    const lines = ["物料编码,物料名称,上级编码,单位", `${code}-1,焊条,${code},千克`];
    await page.goto("/system/materials");
    await page.getByRole("button", { name: "导入" }).click();
    await page.getByLabel("选择表格文件").setInputFiles(createCsvFile(...lines));
    await expect(page.getByRole("table", { name: "导入预览" })).toBeVisible();
    await page.getByRole("button", { name: "确认导入" }).click();
    await expect(page.getByRole("row", { name: "第2行" })).toContainText("上级不存在或已停用");

    await importSpreadsheet(page, createCsvFile(...lines, `${code},焊接材料,FL,`));
    await page.getByRole("searchbox").fill(`${code}-1`);
    await expect(page.getByRole("row", { name: "焊条" })).toContainText("千克");
});
