import { expect, test } from "@playwright/test";
import { registerSupplier, registerSupplierByApi, signInWithPassword } from "./support/accounts";
import { signInAs } from "./support/dev-console";
import {
    expectAccessiblePage,
    expectNoHorizontalScroll,
    PHONE_VIEWPORT,
} from "./support/page-quality";
import {
    addSupplyScope,
    fillApplication,
    fillBankAccount,
    generateCompany,
    openApplication,
    reviewApplication,
    submitApplication,
    uploadScan,
} from "./support/suppliers";

test("a supplier is returned, approved, and then changes its bank", async ({ page }) => {
    const company = generateCompany();
    const newAccountNo = generateCompany().accountNo;
    const { account } = await registerSupplier(page);

    await test.step("the draft survives a reload, and is submitted", async () => {
        await fillApplication(page, company);
        await expect(page.getByText(/草稿已于.*保存/)).toBeVisible();
        await page.reload();
        await expect(page.getByLabel("代理人身份证号")).toHaveValue(company.agentIdNo);
        await expect(page.getByLabel("企业名称")).not.toBeEditable();
        await expectAccessiblePage(page);
        await submitApplication(page);
    });

    await test.step("the reviewer previews the scans and returns the application", async () => {
        await openApplication(page, company);
        await page.getByRole("button", { name: "预览 授权委托书.gif" }).click();
        await expect(page.getByRole("dialog").getByRole("img")).toHaveJSProperty("naturalWidth", 1);
        await page.getByRole("button", { name: "关闭" }).click();
        await page.getByRole("button", { name: "预览 营业执照.pdf" }).click();
        await expect(page.getByRole("dialog").getByTitle("营业执照.pdf")).toHaveJSProperty(
            "contentDocument.contentType",
            "application/pdf"
        );
        await page.getByRole("button", { name: "关闭" }).click();
        await reviewApplication(page, "退回修改", "授权委托书未加盖公章");
    });

    await test.step("the supplier corrects it, and it is approved", async () => {
        await signInAs(page, account);
        await page.goto("/wybm");
        await expect(page.getByText("审核意见：授权委托书未加盖公章")).toBeVisible();
        await page.getByRole("button", { name: "移除 授权委托书.gif" }).click();
        await uploadScan(page, "授权委托书", "盖章委托书.gif");
        await submitApplication(page);
        await openApplication(page, company);
        await expect(page.getByRole("link", { name: "盖章委托书.gif" })).toBeVisible();
        await reviewApplication(page, "审核通过");
    });

    await test.step("a bank change leaves the approved account in force", async () => {
        await signInWithPassword(page, company.creditCode);
        await page.getByRole("link", { name: "合格供应商资料修改" }).first().click();
        await page.getByRole("button", { name: "修改资料" }).click();
        await fillBankAccount(page, "现汇收款银行", "中国建设银行", newAccountNo);
        await submitApplication(page);
        await page.goto("/supplier/profile");
        await expect(page.getByText("资料变更审核中")).toBeVisible();
        await expect(page.getByText(newAccountNo)).toBeHidden();
    });

    await test.step("the joint review approves the change", async () => {
        await openApplication(page, company);
        const changedRow = page.getByRole("table", { name: "变更内容" }).locator("tbody tr");
        await expect(changedRow).toHaveText([
            new RegExp(`${company.accountNo}.*${newAccountNo}`, "s"),
        ]);
        await reviewApplication(page, "发起联合评审", "收款账户变更");
        await signInAs(page, "approver");
        await page.goto("/approvals?status=pending&kind=supplier_joint_review");
        await page.getByRole("link", { name: company.name }).click();
        await page.getByRole("button", { name: "通过", exact: true }).click();
        await page.getByRole("button", { name: "确认通过" }).click();
        await expect(page.getByText("审批已通过")).toBeVisible();
        await signInAs(page, account);
        await page.goto("/supplier/profile");
        await expect(page.getByText(newAccountNo)).toBeVisible();
    });
});

test("the form explains each refusal on a phone", async ({ page }) => {
    await page.setViewportSize(PHONE_VIEWPORT);
    await registerSupplierByApi(page);
    await page.goto("/wybm");
    const creditCode = page.getByLabel("统一社会信用代码");

    await page.getByRole("button", { name: "提交审核" }).click();
    await expect(creditCode).toBeFocused();
    await expect(page.getByText("社会信用号必填")).toBeInViewport();

    await page.getByRole("button", { name: "删除所选股东" }).click({ force: true });
    await expect(page.getByText("至少选择一条数据！")).toBeVisible();

    await creditCode.fill("９１３２ 0411-ma1wxy2345 99");
    await expect(creditCode).toHaveValue("91320411MA1WXY2345");
    await page.getByRole("checkbox", { name: "证书1" }).check();
    await page.getByRole("button", { name: "删除所选证书" }).click({ force: true });
    await expect(page.getByText("选择了不可删除的记录！")).toBeVisible();

    const remittance = page.getByRole("group", { name: "现汇收款银行" });
    await remittance.getByRole("button", { name: "查找支行" }).click({ force: true });
    await expect(page.getByText("请先输入现汇收款银行！")).toBeVisible();
    await expect(page.getByRole("dialog")).toBeHidden();
    await remittance.getByLabel("账号").fill("6222 0000 0000 0001");
    await remittance.getByLabel("账号").blur();
    await expect(remittance).toContainText("该银行账号已有公司使用，请更换其他账号！");

    await addSupplyScope(page, "轴承");
    await addSupplyScope(page, "轴承");
    await expect(page.getByText("供货范围轴承重复!")).toBeVisible();
    await expectNoHorizontalScroll(page);
});

test("a refused submission keeps the form and focuses the field", async ({ page }) => {
    const company = generateCompany();
    await registerSupplierByApi(page);
    await page.goto("/wybm");
    await fillApplication(page, company);
    const interbankNo = page.getByRole("group", { name: "现汇收款银行" }).getByLabel("联行号");
    await interbankNo.fill("102100099990");

    await page.getByRole("button", { name: "提交审核" }).click();
    await page.getByRole("button", { name: "确认提交" }).click();

    await expect(page.getByText("发生问题了!无法完成信息提交")).toBeVisible();
    await expect(interbankNo).toBeFocused();
    await expect(interbankNo).toHaveAccessibleDescription("联行号有误，请核对");
    await expect(page.getByLabel("代理人身份证号")).toHaveValue(company.agentIdNo);
});

test("a discarded draft does not come back", async ({ page }) => {
    await registerSupplierByApi(page);
    await page.goto("/wybm");
    await page.getByLabel("推荐人").fill("陆明远");

    await page.getByRole("button", { name: "放弃草稿" }).click();
    await page.getByRole("alertdialog").getByRole("button", { name: "放弃草稿" }).click();

    await expect(page.getByLabel("推荐人")).toBeEmpty();
    await page.reload();
    await expect(page.getByText("填写的内容会自动保存为草稿")).toBeVisible();
});

test("the list of outstanding items follows the input", async ({ page }) => {
    await registerSupplierByApi(page);
    await page.goto("/wybm");
    await page.getByLabel("代理人姓名").fill("陆明远");

    await page.getByRole("button", { name: "查看待完善项" }).click();

    const list = page.getByRole("dialog", { name: "待完善项" });
    await expect(list).toContainText("代理人职务必填");
    await expect(list).not.toContainText("代理人姓名必填");
    await expectAccessiblePage(page);
});

test("the form validates without a console error", async ({ page }) => {
    const errors: string[] = [];
    page.on("console", message => message.type() === "error" && errors.push(message.text()));
    await page.addInitScript(() =>
        addEventListener("securitypolicyviolation", event => console.error(event.violatedDirective))
    );
    await registerSupplierByApi(page);
    await page.goto("/wybm");

    await page.getByRole("button", { name: "提交审核" }).click();

    await expect(page.getByText("社会信用号必填")).toBeVisible();
    expect(errors).toEqual([]);
});
