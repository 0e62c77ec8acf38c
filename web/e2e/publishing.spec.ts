import { expect, test, type Page } from "@playwright/test";
import { randomInt } from "node:crypto";
import { signInAs } from "./support/dev-console";
import { serveLoopbackPage } from "./support/loopback-page";

const IMAGE_PATH = "../server/dev/seed/images/cover-port.jpg";

async function selectRowAction(page: Page, name: string) {
    await page.getByRole("button", { name: "操作", exact: true }).click();
    await page.getByRole("menuitem", { name }).click();
    await page.getByRole("alertdialog").getByRole("button", { name }).click();
    await expect(page.getByText(`${name}成功`)).toBeVisible();
}

async function writeFormattedContent(page: Page) {
    const editor = page.getByRole("textbox", { name: "正文" });
    await editor.fill("泊位投用");
    await editor.press("Control+a");
    for (const name of ["加粗", "下划线", "红色文字", "居中"]) {
        await page.getByRole("button", { name }).click();
    }
    await page.getByRole("button", { name: "链接" }).click();
    await page.getByLabel("链接地址").fill("/tender");
    await page.getByRole("button", { name: "确定" }).click();
    await expect(editor.getByRole("link")).toBeVisible();
}

async function pasteIntoNewArticle(page: Page, html: string) {
    await signInAs(page, "editor");
    await page.goto("/publishing/articles/new");
    const editor = page.getByRole("textbox", { name: "正文" });
    await editor.evaluate((element, html) => {
        const clipboardData = new DataTransfer();
        clipboardData.setData("text/html", html);
        element.dispatchEvent(new ClipboardEvent("paste", { clipboardData }));
    }, html);
    return editor;
}

test("editor drafts, previews, publishes and withdraws an article", async ({ page }) => {
    const title = `港区新闻${Date.now()}`;
    await signInAs(page, "editor");
    await page.goto("/publishing/articles/new");
    await page.getByLabel("标题", { exact: true }).fill(title);
    await writeFormattedContent(page);
    await page.getByLabel("封面", { exact: true }).setInputFiles(IMAGE_PATH);
    await expect(page.getByRole("img", { name: "封面" })).toBeVisible();
    await page.getByRole("button", { name: "预览" }).click();
    await expect(page.getByRole("dialog").getByRole("heading", { name: title })).toBeVisible();
    await page.keyboard.press("Escape");
    await page.getByRole("button", { name: "保存草稿" }).click();
    await expect(page).toHaveURL("/publishing/articles");
    await page.goto(`/publishing/articles?keyword=${title}`);
    await selectRowAction(page, "发布");

    await page.goto("/newList");
    await page.getByRole("link", { name: title }).click();
    const link = page.getByRole("article").getByRole("link", { name: "泊位投用" });
    await expect(link).toHaveAttribute("href", "/tender");
    await expect(link).toHaveCSS("text-align", "center");
    await expect(link.locator("span[style*=color] strong u")).toBeVisible();
    const articleUrl = page.url();

    await page.goto(`/publishing/articles?keyword=${title}`);
    await selectRowAction(page, "撤回");
    await page.goto(articleUrl);
    await expect(page.getByText("记录不存在或已不可访问")).toBeVisible();
});

test("editor inserts an uploaded image into the text", async ({ page }) => {
    await signInAs(page, "editor");
    await page.goto("/publishing/help/new");

    const chooserPromise = page.waitForEvent("filechooser");
    await page.getByRole("button", { name: "插入图片" }).click();
    await (await chooserPromise).setFiles(IMAGE_PATH);

    const image = page.getByRole("textbox", { name: "正文" }).locator("img[src]");
    await expect(image).toHaveJSProperty("naturalWidth", 720);
});

test("pasted text keeps only the colours that follow the theme", async ({ page }) => {
    const editor = await pasteIntoNewArticle(
        page,
        '<span style="color:#000">黑字</span><span style="color:var(--color-info)">蓝字</span>'
    );

    await expect(editor).toHaveText("黑字蓝字");
    await expect(editor.locator("[style*=color]")).toHaveText(["蓝字"]);
});

test("pasted table becomes a paragraph per row with its cells apart", async ({ page }) => {
    const editor = await pasteIntoNewArticle(
        page,
        "<table><tr><th>数量</th><th>单价</th></tr><tr><td>10</td><td>25</td></tr></table>"
    );

    await expect(editor.locator("p")).toHaveText(["数量 单价", "10 25"]);
});

test("article form names each invalid input", async ({ page }) => {
    await signInAs(page, "editor");
    await page.goto("/publishing/articles/new");

    const file = { name: "cover.png", mimeType: "image/png", buffer: Buffer.from("plain text") };
    await page.getByLabel("封面", { exact: true }).setInputFiles(file);
    await expect(page.getByText("只能上传图片文件!")).toBeVisible();
    await expect(page.getByRole("button", { name: "重试" })).toBeHidden();
    await page.getByRole("button", { name: "发布", exact: true }).click();

    await expect(page.getByText("请输入标题")).toBeVisible();
    await expect(page.getByText("请输入内容")).toBeVisible();
});

for (const { status, message, expectedMessage } of [
    { status: 500, message: "服务器出错了", expectedMessage: "提交失败，请稍后重试" },
    { status: 403, message: "您没有权限执行此操作", expectedMessage: "您没有权限执行此操作" },
]) {
    test(`article form keeps its input and explains status ${status}`, async ({ page }) => {
        await signInAs(page, "editor");
        await page.route("/api/publishing/articles", route =>
            route.fulfill({ status, json: { message } })
        );
        await page.goto("/publishing/articles/new");
        await page.getByLabel("标题", { exact: true }).fill("港区新闻");
        await page.getByRole("textbox", { name: "正文" }).fill("泊位投用");

        await page.getByRole("button", { name: "发布", exact: true }).click();

        await expect(page.getByText(expectedMessage)).toBeVisible();
        await expect(page.getByRole("textbox", { name: "正文" })).toHaveText("泊位投用");
    });
}

test("editor adds a banner that leads to its link, then deletes it", async ({ page }) => {
    const title = `轮播${Date.now()}`;
    await signInAs(page, "editor");
    await page.goto("/publishing/banners");
    await page.getByRole("button", { name: "新增轮播图" }).click();
    await page.getByLabel("图片", { exact: true }).setInputFiles(IMAGE_PATH);
    await expect(page.getByRole("img", { name: "图片" })).toBeVisible();
    await page.getByLabel("标题", { exact: true }).fill(title);
    await page.getByLabel("链接").fill("/aboutUs");
    await page.getByRole("button", { name: "保存" }).click();
    await expect(page.getByText("已保存")).toBeVisible();

    await page.emulateMedia({ reducedMotion: "reduce" });
    await page.goto("/login");
    await page.getByRole("link", { name: title }).click({ position: { x: 300, y: 100 } });
    await expect(page).toHaveURL("/aboutUs");

    await page.goto("/publishing/banners");
    const row = page.getByRole("listitem").filter({ hasText: title });
    await row.getByRole("button", { name: "删除" }).click();
    await page.getByRole("alertdialog").getByRole("button", { name: "删除" }).click();
    await expect(page.getByText(title)).toHaveCount(0);
});

test("editor adds a help label that the help centre shows, then deletes it", async ({ page }) => {
    const name = `结算${randomInt(1e6)}`;
    await signInAs(page, "editor");
    await page.goto("/publishing/help-labels");
    await page.getByRole("button", { name: "新增分类" }).click();
    await page.getByLabel("名称").fill(name);
    await page.getByRole("button", { name: "保存" }).click();
    await expect(page.getByText("已保存")).toBeVisible();
    await page.goto("/help");
    await expect(page.getByRole("button", { name })).toBeVisible();

    await page.goto("/publishing/help-labels");
    const row = page.getByRole("listitem").filter({ hasText: name });
    await row.getByRole("button", { name: "删除" }).click();
    await page.getByRole("alertdialog").getByRole("button", { name: "删除" }).click();

    await expect(page.getByText(name)).toHaveCount(0);
});

test("allow-listed site shows in /myiframe and as the assistant", async ({ page }) => {
    const { server, origin } = await serveLoopbackPage("embedded page");
    await signInAs(page, "admin");
    await page.goto("/system/site-settings");
    await page.getByLabel("允许嵌入的站点").fill(origin);
    await page.getByRole("button", { name: "保存" }).click();
    await expect(page.getByText("已保存")).toBeVisible();
    // Only this page gets an assistant, whose button would cover controls in other tests.
    const site = await (await page.request.get("/api/site")).json();
    await page.route("/api/site", route =>
        route.fulfill({ json: { ...site, assistantUrl: origin } })
    );

    await page.goto(`/myiframe?src=${origin}/manual`);
    await page.getByRole("button", { name: "在线客服" }).click();

    for (const title of ["外部页面", "在线客服"]) {
        await expect(
            page.getByTitle(title).contentFrame().getByText("embedded page")
        ).toBeVisible();
    }
    server.close();
});
