import { expect, test } from "@playwright/test";
import {
    approveAward,
    expectProjectStatus,
    getLots,
    recordContracts,
    revokeLot,
    submitProposal,
    SUPPLIER_NAMES,
} from "./support/awards";
import { joinAndQuoteByApi, submitQuoteByApi } from "./support/bids";
import { endCandidateNotice, signInAs } from "./support/dev-console";
import {
    formCommittee,
    openComparison,
    openRound,
    scheduleSecondRound,
    scoreAsExpert,
} from "./support/evaluation";
import {
    expectAccessiblePage,
    expectNoHorizontalScroll,
    PHONE_VIEWPORT,
} from "./support/page-quality";
import { createPublishedProject, openProject } from "./support/projects";

const [FIRST, SECOND, THIRD] = SUPPLIER_NAMES;

function createQualityIndex(name: string, values: string[]) {
    const [baseValue, step, amountPerStep, rejectionLimit, bonusCap] = values;
    return { name, isLowerBetter: true, baseValue, step, amountPerStep, rejectionLimit, bonusCap };
}

test("five experts' scores outweigh a lower price, and an objection delays the award", async ({
    page,
}) => {
    const project = await createPublishedProject(page, {
        evaluationMethod: "weighted_score",
        priceWeight: 60,
        priceScoreMethod: "ratio",
        criteria: [{ name: "技术方案", weight: 40 }],
        items: [{ materialName: "除尘器改造", unit: "项", quantity: 1 }],
        estimatedAmount: "1000000.00",
        candidateNoticeDays: 3,
    });
    const loserBidId = await joinAndQuoteByApi(page, "supplier1", project.id, ["900000"]);
    const winnerBidId = await joinAndQuoteByApi(page, "supplier2", project.id, ["960000"]);
    await joinAndQuoteByApi(page, "supplier3", project.id, ["1000000"]);
    await openRound(page, project.id);
    await formCommittee(page, project.projectNo);
    for (let number = 1; number <= 5; number++) {
        const scores = { [FIRST]: [28], [SECOND]: [33 + number], [THIRD]: [30] };
        await scoreAsExpert(page, `expert${number}`, project.projectNo, scores);
    }
    await signInAs(page, "manager");
    await openComparison(page, project.projectNo);
    await page.getByRole("link", { name: "去定标" }).click();
    await expect(page.getByRole("heading", { name: "参与定标的供应商" })).toBeInViewport();
    await submitProposal(page);
    await approveAward(page, project.title);

    await signInAs(page, "supplier1");
    await page.goto(`/supplier/bids/${loserBidId}`);
    await expect(page.getByRole("table", { name: "中标候选人" }).getByRole("row")).toContainText([
        /排序/,
        SECOND,
        FIRST,
        THIRD,
    ]);
    await page.getByRole("button", { name: "提出异议" }).click();
    await page.getByLabel("异议内容").fill("我司报价最低，请复核技术评分。");
    await page.getByRole("button", { name: "提交异议" }).click();
    await expect(page.getByRole("list", { name: "异议" })).toContainText("待答复");

    await endCandidateNotice(page, project.id);
    await openProject(page, "manager", project.id);
    const confirmButton = page.getByRole("button", { name: "确定中标人" });
    await expect(confirmButton).toHaveAttribute("title", "还有异议未答复");
    await page.getByRole("button", { name: "答复异议" }).click();
    await page.getByLabel("异议不成立").check();
    await page.getByLabel("答复内容").fill("经复核，评分无误。");
    await page.getByRole("button", { name: "发送答复" }).click();
    await confirmButton.click();
    await page.getByRole("button", { name: "确定", exact: true }).click();
    await expectProjectStatus(page, "已定标");

    await signInAs(page, "supplier2");
    await page.goto(`/supplier/bids/${winnerBidId}`);
    await page.getByRole("link", { name: "中标通知书" }).click();
    await expect(page.getByRole("article")).toContainText("960,000.00");
    await expectAccessiblePage(page);
});

test("a two-round enquiry is awarded by item, with one reasoned departure", async ({ page }) => {
    const project = await createPublishedProject(page, { purchaseMethod: "F", openingMethod: 2 });
    await joinAndQuoteByApi(page, "supplier1", project.id, ["113.00", "565.00", "2.26"]);
    const bidId = await joinAndQuoteByApi(page, "supplier2", project.id, ["118.65", "570", "2.20"]);
    await openRound(page, project.id);
    await scheduleSecondRound(page);
    await signInAs(page, "supplier2");
    await submitQuoteByApi(page, bidId, ["118.65", "553.70", "2.20"]);
    await openRound(page, project.id);

    const lines = page.getByRole("table", { name: "定标明细" });
    await expect(lines.getByRole("row", { name: "调心滚子轴承" })).toContainText(SECOND);
    await lines
        .getByRole("row", { name: "骨架油封" })
        .getByRole("button", { name: "调整" })
        .click();
    await page.getByRole("radio", { name: FIRST }).check();
    await page.getByRole("button", { name: "确定", exact: true }).click();
    await expect(page.getByText("当前方案与评标排名不一致")).toBeVisible();
    await expectAccessiblePage(page);
    const refusedUrls: string[] = [];
    page.on("response", response => response.status() === 409 && refusedUrls.push(response.url()));
    await submitProposal(page, "油封须与轴承配套供货");
    expect(refusedUrls).toEqual([]);
    await approveAward(page, project.title);

    await page.setViewportSize(PHONE_VIEWPORT);
    await openProject(page, "manager", project.id);
    await expect(getLots(page, FIRST)).toContainText("2 项，含税 1,356.00 元");
    await expect(getLots(page, SECOND)).toContainText("1 项，含税 2,214.80 元");
    await page.getByRole("button", { name: /^7 定标/ }).click();
    const card = page.getByRole("listitem").filter({ hasText: "调心滚子轴承" });
    await expect(card).toContainText("含税金额2,214.80");
    await expectNoHorizontalScroll(page);
});

test("a bulk quantity is split, and passes on when a winner refuses", async ({ page }) => {
    const project = await createPublishedProject(page, {
        category: "DZ",
        evaluationMethod: "bulk",
        freightTaxRate: 9,
        estimatedAmount: "14500000.00",
        items: [{ materialName: "主焦煤", unit: "吨", quantity: 10000 }],
        qualityIndexes: [
            createQualityIndex("灰分", ["10.0", "0.1", "3", "11.5", "10"]),
            createQualityIndex("硫分", ["0.80", "0.01", "1.50", "1.20", "20"]),
        ],
    });
    const offers = [
        {
            price: "1356.00",
            freight: "54.50",
            offeredQuantity: 6000,
            qualityValues: ["10.0", "0.80"],
        },
        {
            price: "1299.50",
            freight: "65.40",
            offeredQuantity: 5000,
            qualityValues: ["11.0", "0.95"],
        },
        { price: "1378.60", freight: "0", offeredQuantity: 3000, qualityValues: ["9.5", "0.70"] },
    ];
    for (const [index, { price, ...offer }] of offers.entries()) {
        await joinAndQuoteByApi(page, `supplier${index + 1}`, project.id, [price], {
            bulkOffers: [offer],
        });
    }
    await openRound(page, project.id);
    await expect(page.getByRole("table", { name: "定标明细" }).getByRole("row")).toContainText([
        /序号/,
        /3,000 吨.*1,195\.00/,
        /6,000 吨.*1,250\.00/,
        /1,000 吨.*1,262\.50/,
    ]);
    await submitProposal(page);
    await approveAward(page, project.title);

    await revokeLot(page, project, THIRD);

    await openProject(page, "manager", project.id);
    await expect(getLots(page, THIRD)).toContainText("已撤销");
    await expect(getLots(page, SECOND)).toContainText(["1,364,900.00", /递补.*4,094,700\.00/]);
    await recordContracts(page, 3);
});
