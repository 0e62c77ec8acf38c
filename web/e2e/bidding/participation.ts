import { expect, test } from "@playwright/test";
import { joinProjectByApi, signUpForProject, submitQuote } from "../support/bids";
import { signInAs } from "../support/dev-console";
import { expectAccessiblePage } from "../support/page-quality";
import { createPublishedProject } from "../support/projects";

export function declareParticipationTests() {
    test("a supplier signs up, quotes, withdraws and leaves", async ({ page }) => {
        const project = await createPublishedProject(page);
        await signInAs(page, "supplier1");
        const bidId = await signUpForProject(page, project.projectNo);
        await expect(page.getByText("尚未报价")).toBeVisible();
        await expectAccessiblePage(page);

        await submitQuote(page, ["105.00", "494.40", null], 3);
        await expect(page.getByText("¥3,027.60")).toBeVisible();
        await expect(page.getByText(/^[0-9a-f]{64}$/)).toBeVisible();

        await page.goto(`/supplier/bids/${bidId}`);
        await page.getByRole("button", { name: "撤回报价" }).click();
        await page.getByRole("button", { name: "撤回", exact: true }).click();
        await expect(page.getByRole("table", { name: "报价记录" })).toContainText("已撤回");
        await expect(page.getByText("尚未报价")).toBeVisible();

        await page.getByRole("button", { name: "退出项目" }).click();
        await page.getByRole("button", { name: "退出", exact: true }).click();
        await expect(page.getByText("已退出本项目")).toBeVisible();
    });

    test("a supplier states a no-quote reason from the list", async ({ page }) => {
        const project = await createPublishedProject(page);
        await joinProjectByApi(page, "supplier2", project.id);
        await page.goto(`/supplier/bids?keyword=${project.projectNo}`);
        await page.getByRole("button", { name: "报价", exact: true }).click({ force: true });
        await expect(page.getByText("请选择一项数据进行投标")).toBeVisible();
        await page.getByRole("radio", { name: `选择 ${project.title}` }).check();
        await page.getByRole("button", { name: "不报价原因" }).click();

        await page.getByRole("button", { name: "提交" }).click();
        await expect(page.getByText("请选择一项原因")).toBeVisible();
        await page.getByRole("radio", { name: "其他" }).check();
        await page.getByRole("button", { name: "提交" }).click();
        await expect(page.getByText("其他选项，请填写具体原因")).toBeVisible();
        await page.getByLabel("具体原因").fill("产能已排满");
        await page.getByRole("button", { name: "提交" }).click();
        await page.getByRole("button", { name: "确定" }).click();

        await expect(page.getByText("填写成功")).toBeVisible();
        await expect(page.getByRole("gridcell", { name: "不参与报价" })).toBeVisible();
        await expect(page.getByRole("gridcell", { name: "产能已排满" })).toBeAttached();
    });
}
