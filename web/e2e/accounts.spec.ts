import { expect, test, type Page } from "@playwright/test";
import {
    createStaffMember,
    fillPhoneCode,
    generateCredentials,
    registerSupplier,
    registerSupplierByApi,
    requestSignInLink,
    selectUserMenuItem,
    signInWithMailedLink,
    signInWithPassword,
    submitPassword,
    SUPPLIER_PASSWORD,
} from "./support/accounts";
import { callApi } from "./support/api";
import { signInAs, waitForMail } from "./support/dev-console";
import { serveLoopbackPage } from "./support/loopback-page";
import {
    expectAccessiblePage,
    expectNoHorizontalScroll,
    PHONE_VIEWPORT,
} from "./support/page-quality";

const NEW_PASSWORD = "Changed#2028";

async function createSignedOutSupplier(page: Page) {
    const credentials = await registerSupplierByApi(page);
    await page.context().clearCookies();
    return credentials;
}

async function submitPasswordReset(page: Page, account: string, phone: string, password: string) {
    await page.goto("/login2");
    await page.getByRole("button", { name: "忘记密码" }).click();
    const dialog = page.getByRole("dialog");
    await dialog.getByLabel("账户").fill(account);
    await dialog.getByLabel("新密码").fill(password);
    await dialog.getByLabel("确认密码").fill(password);
    await fillPhoneCode(page, phone, dialog);
    await dialog.getByRole("button", { name: "确认", exact: true }).click();
}

test("a supplier registers, signs out and signs in with the password", async ({ page }) => {
    const { account } = await registerSupplier(page);
    await page.goto("/account");
    await selectUserMenuItem(page, "退出登录");
    await expect(page).toHaveURL("/login");

    await submitPassword(page, account, "wrong");
    await expect(page.getByText("用户名或密码错误")).toBeVisible();
    await signInWithPassword(page, account);
});

test("signing out leaves nothing in the browser", async ({ page }) => {
    await signInAs(page, "supplier1");
    await page.goto("/wel/index");
    await selectUserMenuItem(page, "账户与安全");
    await page.evaluate(() => sessionStorage.setItem("draft", "text"));
    await selectUserMenuItem(page, "退出登录");
    await expect(page).toHaveURL("/login");

    await page.goBack();

    await expect(page).toHaveURL(/\/login2/);
    expect(await page.evaluate(() => sessionStorage.getItem("draft"))).toBeNull();
});

test("signing in by credit code returns to the page asked for", async ({ page }) => {
    await signInAs(page, "supplier1");
    const { user } = await callApi(page, "GET", "/api/auth/session");
    await page.context().clearCookies();

    await page.goto("/account?from=mail");
    await submitPassword(page, user.creditCode, SUPPLIER_PASSWORD);

    await expect(page).toHaveURL("/account?from=mail");
});

test("a supplier signs in with a phone code", async ({ page }) => {
    const { phone } = await createSignedOutSupplier(page);
    await page.goto("/login2?redirect=//other.example");
    await page.getByRole("button", { name: "手机号登录" }).click();
    await fillPhoneCode(page, phone);
    await page.getByRole("button", { name: "登录", exact: true }).click();

    await expect(page).toHaveURL("/wel/index");
});

test("a supplier resets a forgotten password", async ({ page }) => {
    const { account, phone } = await createSignedOutSupplier(page);
    await submitPasswordReset(page, account, phone, NEW_PASSWORD);
    await expect(page.getByText("修改密码成功!")).toBeVisible();

    await signInWithPassword(page, account, NEW_PASSWORD);
});

test("resetting to the old password asks for confirmation", async ({ page }) => {
    const { account, phone, password } = await createSignedOutSupplier(page);
    await submitPasswordReset(page, account, phone, password);
    await expect(page.getByText("新密码与旧密码相同，是否继续修改？")).toBeVisible();
    await page.getByRole("button", { name: "继续" }).click();

    await expect(page.getByText("修改密码成功!")).toBeVisible();
});

test("correcting the first password clears the mismatch", async ({ page }) => {
    await page.goto("/login2");
    await page.getByRole("button", { name: "忘记密码" }).click();
    const dialog = page.getByRole("dialog");
    await dialog.getByLabel("新密码").fill(SUPPLIER_PASSWORD);
    await dialog.getByLabel("确认密码").fill(NEW_PASSWORD);
    await dialog.getByRole("button", { name: "获取验证码" }).click();
    await expect(dialog.getByText("两次输入密码不一致")).toBeVisible();

    await dialog.getByLabel("新密码").fill(NEW_PASSWORD);

    await expect(dialog.getByText("两次输入密码不一致")).toBeHidden();
});

test("the captcha changes on a click and after a failed sign-in", async ({ page }) => {
    // The setting itself would apply to the tests that run in parallel.
    const site = await callApi(page, "GET", "/api/site");
    await page.route("/api/site", route =>
        route.fulfill({ json: { ...site, isCaptchaEnabled: true } })
    );
    await page.goto("/login2");
    const image = page.getByAltText("图形验证码");
    const firstUrl = (await image.getAttribute("src"))!;

    await image.click();
    await expect(image).not.toHaveAttribute("src", firstUrl);
    const secondUrl = (await image.getAttribute("src"))!;
    await page.getByRole("textbox", { name: "验证码" }).fill("0000");
    await submitPassword(page, generateCredentials().account, "wrong");

    await expect(image).not.toHaveAttribute("src", secondUrl);
});

for (const shortcut of ["Control+k", "Control+K"]) {
    test(`${shortcut} searches the menu and opens a page`, async ({ page }) => {
        await signInAs(page, "supplier1");
        await page.goto("/account");
        await expect(page.getByText("已登录的设备", { exact: true })).toBeVisible();

        await page.keyboard.press(shortcut);
        await page.getByPlaceholder("输入功能名称").fill("保证金");
        await expect(page.getByRole("option", { selected: true })).toContainText("保证金账户");
        await page.keyboard.press("Enter");

        await expect(page).toHaveURL("/supplier/deposits");
    });
}

test("the reset dialog offers the user-change form", async ({ page }) => {
    await page.goto("/login2");
    await page.getByRole("button", { name: "忘记密码" }).click();
    const download = page.waitForEvent("download");
    await page.getByRole("link", { name: "供应商用户变更申请表" }).click();

    const chunks = await (await (await download).createReadStream()).toArray();
    expect(Buffer.concat(chunks).includes("word/document.xml")).toBe(true);
});

test("a supplier changes the phone", async ({ page }) => {
    const { password } = await registerSupplierByApi(page);
    const { phone } = generateCredentials();
    await page.goto("/account");
    await page.getByRole("button", { name: "更换手机号" }).click();
    await page.getByLabel("当前密码").fill(password);
    await fillPhoneCode(page, phone, page.getByRole("dialog"));
    await page.getByRole("button", { name: "保存" }).click();

    await expect(page.getByText("手机号已更换")).toBeVisible();
    await expect(page.getByText(phone)).toBeVisible();
});

test("an entry page without a code opens the configured authorization page", async ({ page }) => {
    const { server, origin } = await serveLoopbackPage("corporate portal");
    await page.route("/api/auth/sso", route =>
        route.fulfill({ json: { authorizationUrl: `${origin}/authorize?app=1` } })
    );

    await page.goto("/sso/supplier?supplierNo=GY1");

    const target = encodeURIComponent("/manage/supplier_base?supplierNo=GY1");
    await expect(page).toHaveURL(`${origin}/authorize?app=1&redirect=${target}`);
    server.close();
});

test("a mailed link waits for a click and works once", async ({ page }) => {
    const { email } = await createStaffMember(page, ["buyer"]);
    const link = await requestSignInLink(page, email);
    await page.goto(link);
    await expect(page).not.toHaveURL(/code=/);
    await page.goto(link);
    await page.getByRole("button", { name: "确认登录" }).click();
    await expect(page).toHaveURL(/\/wel\/index#/);

    await page.goto(link);
    await page.getByRole("button", { name: "确认登录" }).click();
    await expect(page.getByRole("alert")).toContainText("登录链接已使用或已过期");
    await expect(page.getByRole("alert")).toContainText("请联系招标系统管理员");
});

test("a portal's code is exchanged at once and opens the entry's target", async ({ page }) => {
    const { email } = await createStaffMember(page, ["supplier_admin"]);
    const code = /code=([\w-]+)/.exec(await requestSignInLink(page, email))![1];

    await page.goto(`/sso/supplier?supplierNo=GY1&code=${code}`);

    await expect(page).toHaveURL("/manage/supplier_base?supplierNo=GY1");
});

test("the lock screen survives a reload and opens with the password", async ({ page }) => {
    const { password } = await registerSupplierByApi(page);
    await page.goto("/account");
    await selectUserMenuItem(page, "锁定屏幕");
    await expect(page).toHaveURL(/\/lock/);
    await page.goto("/account");
    await expect(page).toHaveURL(/\/lock/);

    await page.getByLabel("密码").fill("wrong");
    await page.getByRole("button", { name: "解锁" }).click();
    await expect(page.getByText("解锁密码错误，请重新输入")).toBeVisible();
    await page.getByLabel("密码").fill(password);
    await page.getByRole("button", { name: "解锁" }).click();
    await expect(page).toHaveURL("/account");
});

test("a lock made in another tab covers the page at once", async ({ page, context }) => {
    const { password } = await registerSupplierByApi(page);
    await page.goto("/account");
    await expect(page.getByText("当前设备")).toBeVisible();

    await (await context.newPage()).goto("/lock");

    const dialog = page.getByRole("dialog", { name: "屏幕已锁定" });
    await dialog.getByLabel("密码").fill(password);
    await dialog.getByRole("button", { name: "解锁" }).click();
    await expect(dialog).toBeHidden();
});

test("signing out in another tab clears the page", async ({ page, context }) => {
    await registerSupplierByApi(page);
    await page.goto("/account");
    await expect(page.getByText("当前设备")).toBeVisible();
    const otherPage = await context.newPage();
    await otherPage.goto("/account");

    await selectUserMenuItem(otherPage, "退出登录");

    await expect(page).toHaveURL("/login");
});

test("staff unlock with a mailed code", async ({ page }) => {
    const { email } = await createStaffMember(page, ["buyer"]);
    await signInWithMailedLink(page, email);
    await selectUserMenuItem(page, "锁定屏幕");
    await page.getByRole("button", { name: "获取验证码" }).click();
    const { body } = await waitForMail(page, email, "解锁验证码");
    await page.getByLabel("验证码").fill(/\d{6}/.exec(body)![0]);
    await page.getByRole("button", { name: "解锁" }).click();

    await expect(page).toHaveURL(/\/wel\/index#/);
});

test("an expired session keeps the form that was being filled in", async ({ page }) => {
    const { account, password } = await registerSupplierByApi(page);
    await page.goto("/account");
    await page.getByRole("button", { name: "修改密码" }).click();
    await page.getByLabel("当前密码").fill(password);
    await page.getByLabel("新密码").fill(NEW_PASSWORD);
    await page.getByLabel("确认密码").fill(NEW_PASSWORD);
    await page.context().clearCookies();
    await page.getByRole("button", { name: "保存" }).click();

    await submitPassword(page.getByRole("dialog", { name: "登录已失效" }), account, password);
    await page.getByRole("button", { name: "保存" }).click();

    await expect(page.getByText("修改成功!")).toBeVisible();
});

test("an administrator imports a user, whose menu follows the role", async ({ page }) => {
    const { account } = generateCredentials();
    const csv = `工号,姓名,邮箱,角色,业务公司\n${account},导入员工,${account}@lanfeng.example,供应商管理员,CZ`;
    await signInAs(page, "admin");
    await page.goto("/system/users");
    await page.getByRole("button", { name: "导入" }).click();
    await page
        .getByLabel("选择表格文件")
        .setInputFiles({ name: "用户.csv", mimeType: "text/csv", buffer: Buffer.from(csv) });
    await page.getByRole("button", { name: "确认导入" }).click();
    await expect(page.getByRole("gridcell", { name: account, exact: true })).toBeVisible();

    await signInAs(page, account);
    await page.goto("/system/users");
    await expect(page.getByText("抱歉，您无权访问该页面")).toBeVisible();
    await expect(page.getByRole("link", { name: "账号找回" })).toBeVisible();
    await expect(page.getByRole("link", { name: "用户管理" })).toBeHidden();
});

test("a supplier administrator starts a recovery, which an approver decides", async ({ page }) => {
    const { phone } = generateCredentials();
    await signInAs(page, "supplier_admin");
    await page.goto("/manage/account-recoveries");
    await page.getByRole("button", { name: "发起找回" }).click();
    const dialog = page.getByRole("dialog");
    await dialog.getByRole("searchbox").fill("燧阳");
    await expect(dialog.getByRole("radio")).toHaveCount(1);
    await dialog.getByRole("radio").check();
    await dialog.getByLabel("新手机号").fill(phone);
    await dialog.getByLabel("原因及核实情况").fill("原联系人离职");
    await dialog.locator("input[type=file]").setInputFiles({
        name: "申请表.pdf",
        mimeType: "application/pdf",
        buffer: Buffer.from("%PDF-1.7"),
    });
    await dialog.getByRole("button", { name: "提交审批" }).click();
    await expect(page.getByText("已提交审批")).toBeVisible();

    await signInAs(page, "approver");
    await page.goto("/approvals?kind=account_recovery&status=pending");
    await page.getByRole("link", { name: /燧阳/ }).click();
    await expect(page.getByText(phone)).toBeVisible();
    // Rejected, so that the seeded supplier keeps its password.
    await page.getByRole("button", { name: "驳回" }).click();
    await page.getByLabel("审批意见").fill("申请表缺少公章");
    await page.getByRole("button", { name: "确认驳回" }).click();
    await expect(page.getByText("已驳回：申请表缺少公章")).toBeVisible();
});

test("the sign-in pages are accessible and fit a phone", async ({ page }) => {
    await page.setViewportSize(PHONE_VIEWPORT);
    for (const path of ["/login2", "/home1", "/sso/request"]) {
        await page.goto(path);
        await expect(page.getByRole("textbox").first()).toBeVisible();
        await expectAccessiblePage(page);
        await expectNoHorizontalScroll(page);
    }
});
