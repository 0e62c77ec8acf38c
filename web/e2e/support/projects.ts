import { expect, type Page } from "@playwright/test";
import type { Schemas } from "../../src/services/api/client";
import { callApi } from "./api";
import { signInAs } from "./dev-console";
import { importSpreadsheet } from "./purchasing";

type Project = Schemas["Project"];

const DAY_MS = 24 * 60 * 60 * 1000;

const BEARING_ITEMS: Schemas["ProjectItemInput"][] = [
    { materialNo: "000123", materialName: "深沟球轴承", unit: "套", quantity: 10 },
    { materialNo: "000124", materialName: "调心滚子轴承", unit: "套", quantity: 4 },
    { materialNo: "000125", materialName: "骨架油封", unit: "件", quantity: 100 },
];

async function findSupplierId(page: Page, name: string): Promise<number> {
    const path = `/api/supplier-suggestions?keyword=${encodeURIComponent(name)}`;
    return (await callApi(page, "GET", path)).records[0].id;
}

type ProjectOptions = Partial<Schemas["ProjectInput"]> & { invitedSupplierNames?: string[] };

/** Creates a public tender without charges through the API. The page is then the manager's. */
export async function createDraftProject(
    page: Page,
    { invitedSupplierNames = [], ...overrides }: ProjectOptions = {}
): Promise<Project> {
    await signInAs(page, "manager");
    const [buyer] = await callApi(page, "GET", "/api/user-options?role=buyer&companyCode=CZ");
    const input: Schemas["ProjectInput"] = {
        title: `轴承备件采购${Date.now()}`,
        companyCode: "CZ",
        baseCode: "CZ",
        category: "SBZC",
        purchaseMethod: "A",
        evaluationMethod: "lowest_per_item",
        isPublic: invitedSupplierNames.length === 0,
        invitedSupplierIds: await Promise.all(
            invitedSupplierNames.map(name => findSupplierId(page, name))
        ),
        buyerId: buyer.id,
        buyerPhone: "0519-86000001",
        projectManagerPhone: "0519-86000002",
        startsAt: new Date(Date.now() - DAY_MS).toISOString(),
        endsAt: new Date(Date.now() + 7 * DAY_MS).toISOString(),
        estimatedAmount: "600000.00",
        items: BEARING_ITEMS,
        ...overrides,
    };
    return callApi(page, "POST", "/api/projects", input);
}

/** Like `createDraftProject`, then submits and approves the project. */
export async function createPublishedProject(
    page: Page,
    options: ProjectOptions = {}
): Promise<Project> {
    const { id, version } = await createDraftProject(page, options);
    const request = await callApi(page, "POST", `/api/projects/${id}/submission`, { version });
    await signInAs(page, "approver");
    const decision = { requestId: request.id, isApproved: true };
    await callApi(page, "POST", `/api/projects/${id}/decision`, decision);
    await signInAs(page, "manager");
    return callApi(page, "GET", `/api/projects/${id}`);
}

/** Saves the open project form, and returns the id of the project whose page follows. */
export async function saveProjectForm(page: Page): Promise<number> {
    await page.getByRole("button", { name: "保存草稿" }).click();
    await page.waitForURL(/\/bidding\/projects\/\d+$/);
    return Number(page.url().split("/").at(-1));
}

interface TenderOptions {
    title: string;
    itemFile?: Parameters<typeof importSpreadsheet>[1];
    documentFee?: string;
    depositAmount?: string;
}

/** As the signed-in manager, drafts a public tender from a spreadsheet and returns its id. */
export async function draftPublicTender(page: Page, options: TenderOptions): Promise<number> {
    await page.goto("/bidding/projects");
    await page.getByRole("link", { name: "新建项目" }).click();
    await page.getByLabel("项目名称").fill(options.title);
    await page.getByLabel("业务公司").selectOption("CZ");
    await page.getByLabel("预估金额").fill("1,500,000");
    await page.getByLabel("采购员", { exact: true }).selectOption({ label: "陆明远" });
    await page.getByLabel("标书费").fill(options.documentFee ?? "200");
    await page.getByLabel("保证金").fill(options.depositAmount ?? "5000");
    await page.getByRole("button", { name: "导入表格" }).click();
    await importSpreadsheet(page, options.itemFile ?? "fixtures/items-with-title.xlsx");
    return saveProjectForm(page);
}

/** Submits the draft whose page is open. */
export async function submitProject(page: Page) {
    await page.getByRole("button", { name: "提交审批" }).click();
    await page.getByRole("button", { name: "确认提交" }).click();
    await expect(page.getByRole("heading", { level: 1 })).toContainText("待审批");
}

/** As the approver, approves the pending request of `kind` whose title contains `title`. */
export async function approveProject(page: Page, title: string, kind = "project") {
    await signInAs(page, "approver");
    await page.goto(`/approvals?status=pending&kind=${kind}&keyword=${title}`);
    await page.getByRole("link", { name: title }).click();
    await page.getByRole("button", { name: "通过", exact: true }).click();
    await page.getByRole("button", { name: "确认通过" }).click();
    await expect(page.getByRole("list", { name: "审批记录" })).toContainText("已通过");
}

export async function openProject(page: Page, account: string, projectId: number) {
    await signInAs(page, account);
    await page.goto(`/bidding/projects/${projectId}`);
}

/** Types into a cell of the item grid. `field` is the item's attribute, such as "quantity". */
export async function editItemCell(page: Page, rowIndex: number, field: string, text: string) {
    const cell = page.locator(`[row-index="${rowIndex}"] [col-id="${field}"]`);
    await cell.click();
    await cell.locator("input").fill(text);
    await page.keyboard.press("Enter");
}
