import { expect, test, type Page } from "@playwright/test";
import { readFileSync } from "node:fs";
import * as XLSX from "xlsx";
import { submitPassword, submitRegistration, SUPPLIER_PASSWORD } from "./support/accounts";
import { PHONE_VIEWPORT } from "./support/page-quality";
import { createPublishedProject } from "./support/projects";
import { fillApplication, generateCompany } from "./support/suppliers";

function getResults(page: Page) {
    return page.getByRole("list", { name: "查询结果" }).getByRole("listitem");
}

async function publishAndSignOut(
    page: Page,
    options?: Parameters<typeof createPublishedProject>[1]
) {
    const project = await createPublishedProject(page, options);
    await page.context().clearCookies();
    return project;
}

test("visitor finds a tender and downloads its item list", async ({ page, context }) => {
    const project = await publishAndSignOut(page);
    await page.goto("/login");
    await page.getByLabel("搜索招标公告").fill(project.projectNo.toLowerCase());
    await page.keyboard.press("Enter");
    await expect(getResults(page)).toHaveCount(1);

    const detailPromise = context.waitForEvent("page");
    await page.getByRole("link", { name: project.title }).click();
    const detail = await detailPromise;
    await expect(detail.getByRole("timer")).toHaveText(/^6天23小时\d+分$/);
    const downloadPromise = detail.waitForEvent("download");
    await detail.getByRole("button", { name: "下载清单" }).click();

    const workbook = XLSX.read(readFileSync(await (await downloadPromise).path()));
    const rows = XLSX.utils.sheet_to_json(workbook.Sheets[workbook.SheetNames[0]]);
    expect(rows[0]).toMatchObject({ 物料编码: "000123", 物料名称: "深沟球轴承", 数量: 10 });
});

test("bid button leads through sign-in back to the project", async ({ page }) => {
    const project = await publishAndSignOut(page);
    await page.goto(`/tenderDetail?id=${project.id}`);

    await page.getByRole("button", { name: "我要投标" }).click();
    await page.getByRole("dialog").getByRole("link", { name: "登录" }).click();
    await submitPassword(page, "supplier5", SUPPLIER_PASSWORD);

    await expect(page).toHaveURL(`/supplier/projects?keyword=${project.projectNo}`);
    await expect(page.getByText(project.title)).toBeVisible();
});

test("bid button leads through registration back to the project", async ({ page }) => {
    const project = await publishAndSignOut(page);
    await page.goto(`/tenderDetail?id=${project.id}`);

    await page.getByRole("button", { name: "我要投标" }).click();
    await page.getByRole("link", { name: "注册供应商" }).click();
    await submitRegistration(page);
    await fillApplication(page, generateCompany());
    await page.getByRole("button", { name: "提交审核" }).click();
    await page.getByRole("button", { name: "确认提交" }).click();

    await expect(page).toHaveURL(`/supplier/projects?keyword=${project.projectNo}`);
    await expect(page.getByRole("button", { name: "报名", exact: true })).toBeEnabled();
});

test("phone shows an item's quantity without scrolling sideways", async ({ page }) => {
    const project = await publishAndSignOut(page);
    await page.setViewportSize(PHONE_VIEWPORT);
    await page.goto(`/tenderDetail?id=${project.id}`);

    await page.getByText("深沟球轴承").scrollIntoViewIfNeeded();

    await expect(page.getByRole("cell", { name: /^10 / })).toBeInViewport({ ratio: 0.9 });
});

test("sign-in page carries the name from the site settings", async ({ page }) => {
    const site = await (await page.request.get("/api/site")).json();
    await page.route("/api/site", route =>
        route.fulfill({ json: { ...site, siteName: "澜峰云采" } })
    );

    await page.goto("/login2");

    await expect(page.getByRole("link", { name: "澜峰云采" })).toBeVisible();
    await expect(page).toHaveTitle(/ - 澜峰云采$/);
});

test("detail page ignores fields in its address and prints only the announcement", async ({
    page,
}) => {
    const project = await publishAndSignOut(page);

    await page.goto(`/tenderDetail?id=${project.id}&title=伪造&projectNo=伪造&status=1`);
    await page.emulateMedia({ media: "print" });

    await expect(page.getByRole("heading", { level: 1 })).toHaveText(project.title);
    await expect(page.getByRole("main")).not.toContainText(/伪造|已结束/);
    await expect(page.getByRole("navigation").or(page.getByRole("button"))).toHaveCount(0);
});

test("detail page without an id says that the record is missing", async ({ page }) => {
    await page.goto("/tenderDetail");

    await expect(page.getByText("记录不存在或已不可访问")).toBeVisible();
});

test("filter dialog narrows the list and survives a reload", async ({ page }) => {
    await page.goto("/tender");
    await page.getByRole("button", { name: "筛选" }).click();
    const dialog = page.getByRole("dialog");
    await dialog.getByLabel("关键词").fill("阳极板");
    await dialog.getByLabel("基地").selectOption("HA");
    await dialog.getByLabel("状态").selectOption("0");
    await dialog.getByRole("button", { name: "查询" }).click();
    await expect(page).toHaveURL(/baseCode=HA/);
    await page.reload();
    await expect(getResults(page)).toHaveText([/烧结机头电除尘器/]);

    await page.getByRole("button", { name: "常州基地" }).click();

    await expect(page.getByText("暂无数据")).toBeVisible();
});

test("category tabs and the filter dialog offer the server's categories", async ({ page }) => {
    const organization = await (await page.request.get("/api/organization")).json();
    const projectCategories = [{ code: "FW", name: "检修服务" }];
    await page.route("/api/organization", route =>
        route.fulfill({ json: { ...organization, projectCategories } })
    );
    await page.goto("/tender");

    await page.getByRole("button", { name: "检修服务" }).click();
    await expect(page).toHaveURL("/tender?projectCategory=FW");
    await page.getByRole("button", { name: "筛选" }).click();

    const options = page.getByRole("dialog").getByLabel("项目类别").getByRole("option");
    await expect(options).toHaveText(["全部", "检修服务"]);
});

test("phone loads further pages on scroll until there are no more", async ({ page }) => {
    await page.setViewportSize(PHONE_VIEWPORT);
    await page.goto("/help?keyword=的");
    const { total } = await (await page.request.get("/api/help-articles?keyword=的")).json();
    await expect(getResults(page)).toHaveCount(10);

    await page.getByText("上滑加载更多").scrollIntoViewIfNeeded();

    await expect(page.getByText("没有更多数据了")).toBeVisible();
    await expect(getResults(page)).toHaveCount(total);
});

test("landing address follows the window's width and keeps what was typed", async ({ page }) => {
    await page.goto("/");
    await page.getByLabel("用户名").fill("supplier1");

    await page.setViewportSize(PHONE_VIEWPORT);

    await expect(page).toHaveURL("/loginmobile");
    await expect(page.getByLabel("用户名")).toHaveValue("supplier1");
});

test("carousel shows the default banner when banners fail to load", async ({ page }) => {
    await page.route("/api/banners", route => route.abort());

    await page.goto("/login");

    await expect(page.getByRole("region", { name: "轮播图" })).toContainText("公开、公平、公正");
});

test("help tile opens its tab", async ({ page }) => {
    await page.goto("/login");

    await page.getByRole("link", { name: /^供应商审核/ }).click();

    await expect(page).toHaveURL("/help?tab=102");
    await expect(page.getByRole("button", { name: "供应商审核", pressed: true })).toBeVisible();
});

for (const query of ["pageNum=9999", "projectCategory=unknown"]) {
    test(`list opened with ${query} leads back to its first page`, async ({ page }) => {
        await page.goto(`/tender?${query}`);

        await page.getByRole("link", { name: "查看全部" }).click();

        await expect(getResults(page)).toHaveCount(10);
    });
}
