import { expect, type Page } from "@playwright/test";
import { addQuery, paths } from "../../src/app/routes/paths";
import { endCurrentRound, signInAs } from "./dev-console";

/** The names of the seeded accounts expert1 to expert7. */
const EXPERT_NAMES = ["周柏年", "吴承泽", "郑雅文", "冯克俭", "褚文澜", "卫东来", "蒋若愚"];

async function confirmDialog(page: Page, buttonName: string) {
    const button = page.getByRole("button", { name: buttonName });
    await button.click();
    await expect(button).toBeHidden();
}

/** Ends the current round and opens it as the manager, who is then on the project's page. */
export async function openRound(page: Page, projectId: number | string) {
    await signInAs(page, "manager");
    await endCurrentRound(page, projectId);
    await page.goto(paths.project(projectId));
    const step = page.getByRole("region", { name: "开标", exact: true });
    await step.getByRole("button", { name: "开标", exact: true }).click();
    await confirmDialog(page, "确认开标");
    await expect(step.getByText("已开标", { exact: true })).toBeVisible();
}

/** Schedules round two from now on. The page must be the manager's view of the project. */
export async function scheduleSecondRound(page: Page) {
    await page.getByRole("button", { name: "安排二次报价" }).click();
    await confirmDialog(page, "确认安排");
    await expect(page.getByText("等待二次报价")).toBeVisible();
}

export async function openComparison(page: Page, projectNo: string, tab = "prices") {
    await page.goto(addQuery(paths.comparison, { projectNo, tab }));
}

/** Appoints expert1 to expert`expertCount`, as the manager. */
export async function formCommittee(page: Page, projectNo: string, expertCount = 5) {
    await signInAs(page, "manager");
    await openComparison(page, projectNo, "committee");
    await page.getByRole("button", { name: "组建评标委员会" }).click();
    for (const name of EXPERT_NAMES.slice(0, expertCount)) {
        await page.getByRole("checkbox", { name }).check();
    }
    await confirmDialog(page, "确认组建");
    await expect(page.getByText(`0 / ${expertCount} 位专家已提交`)).toBeVisible();
}

export async function declareNoConflict(page: Page, account: string, projectNo: string) {
    await signInAs(page, account);
    await page.goto(addQuery(paths.expertScoring, { projectNo }));
    await page.getByRole("checkbox", { name: "我确认以上声明属实" }).check();
    await page.getByRole("button", { name: "声明并开始评审" }).click();
    await expect(page.getByRole("button", { name: "提交评审结果" })).toBeVisible();
}

/** Scores by supplier name, each list in the order of the project's criteria. */
export type ExpertScores = Record<string, (string | number)[]>;

export async function fillScores(page: Page, scores: ExpertScores) {
    for (const [name, bidScores] of Object.entries(scores)) {
        const fields = page.getByRole("region", { name }).getByRole("textbox");
        for (const [index, score] of bidScores.entries()) {
            await fields.nth(index).fill(String(score));
        }
    }
}

export async function submitScores(page: Page) {
    await page.getByLabel("评审意见").fill("各投标均实质性响应招标文件。");
    await page.getByRole("button", { name: "提交评审结果" }).click();
    await confirmDialog(page, "确认提交");
    await expect(page.getByText("您已于")).toBeVisible();
}

/** Signs in as the expert `account`, declares no conflict, scores and submits. */
export async function scoreAsExpert(
    page: Page,
    account: string,
    projectNo: string,
    scores: ExpertScores
) {
    await declareNoConflict(page, account, projectNo);
    await fillScores(page, scores);
    await submitScores(page);
}
