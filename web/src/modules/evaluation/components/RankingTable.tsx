import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { QueryView } from "@/components/page/QueryView";
import { Alert } from "@/components/ui/alert";
import { Badge } from "@/components/ui/badge";
import {
    useComparison,
    useRanking,
    type Comparison,
    type EvaluationTerms,
} from "@/hooks/api/evaluation";
import { formatAmount } from "@/lib/money";
import type { Schemas } from "@/services/api/client";
import { formatSignedPercent, isWholeAward } from "../rules";
import { Figure } from "./Figure";
import { RankingRules } from "./RankingRules";

type Ranking = Schemas["ProjectRanking"];
type RankedBid = Schemas["RankedBid"];

const SHARE_COLUMNS: Column<RankedBid>[] = [
    { header: "分得行数", isNumeric: true, render: bid => bid.allocatedItemCount },
    { header: "分得含税金额", isNumeric: true, render: bid => formatAmount(bid.allocatedAmount) },
];

function listScoreColumns(terms: EvaluationTerms, ranking: Ranking): Column<RankedBid>[] {
    const explainPriceScore = ({ netTotal, score }: RankedBid) =>
        terms.priceScoreMethod === "benchmark"
            ? `偏离 ${formatSignedPercent(score?.deviationPercent ?? 0)}`
            : `${formatAmount(ranking.referencePrice)} ÷\n${formatAmount(netTotal)} × ${terms.priceWeight}`;
    const explainExpertScore = ({ score }: RankedBid) =>
        terms.criteria
            .map(({ id, name }) => `${name} ${formatAmount(score?.criterionMeans[id])}`)
            .join("\n");
    return [
        {
            header: "价格分",
            isNumeric: true,
            render: bid => (
                <Figure value={formatAmount(bid.score?.priceScore)}>
                    {explainPriceScore(bid)}
                </Figure>
            ),
        },
        {
            header: "专家分",
            isNumeric: true,
            render: bid => (
                <Figure value={formatAmount(bid.score?.expertScore)}>
                    {ranking.isScoringComplete && explainExpertScore(bid)}
                </Figure>
            ),
        },
        {
            header: "总分",
            isNumeric: true,
            render: ({ score }) => (
                <b>{formatAmount(ranking.isScoringComplete ? score?.totalScore : null)}</b>
            ),
        },
    ];
}

function listColumns({ terms, bids }: Comparison, ranking: Ranking): Column<RankedBid>[] {
    const openedBids = new Map(bids.map(bid => [bid.bidId, bid]));
    return [
        { header: "排名", width: 56, render: bid => bid.rank },
        {
            header: "供应商",
            isTitle: true,
            render: ({ bidId }) => (
                <>
                    {openedBids.get(bidId)?.supplierName}{" "}
                    {openedBids.get(bidId)?.supplierStatus === "applicant" && (
                        <Badge tone="warning">准入审核中，通过后才能中标</Badge>
                    )}
                </>
            ),
        },
        {
            header: "含税总价",
            isNumeric: true,
            render: ({ bidId, grossTotal }) => {
                const quote = openedBids.get(bidId)?.finalQuote;
                return (
                    <Figure value={formatAmount(grossTotal)}>
                        {quote?.lineCount} 行 · 税率 {quote?.taxRate}%
                    </Figure>
                );
            },
        },
        { header: "不含税总价", isNumeric: true, render: bid => formatAmount(bid.netTotal) },
        ...(terms.evaluationMethod === "weighted_score" ? listScoreColumns(terms, ranking) : []),
        ...(isWholeAward(terms) ? [] : SHARE_COLUMNS),
    ];
}

function RankingView({ comparison, ranking }: { comparison: Comparison; ranking: Ranking }) {
    const { terms, bids } = comparison;
    return (
        <div className="space-y-3">
            {!ranking.isScoringComplete && (
                <Alert tone="warning">评标委员会尚未完成评审，以下只是按价格排出的暂定名次。</Alert>
            )}
            <ResponsiveTable
                label="排名"
                rows={ranking.bids}
                columns={listColumns(comparison, ranking)}
                emptyTitle="没有可参与排名的投标"
            />
            {terms.priceScoreMethod === "benchmark" && ranking.referencePrice && (
                <p>基准价（不含税）：{formatAmount(ranking.referencePrice)} 元</p>
            )}
            {ranking.shortItemCount > 0 && ranking.bids.length > 0 && (
                <Alert tone="warning">
                    有 {ranking.shortItemCount} 行物料没有有效报价，或可供数量不足。
                </Alert>
            )}
            {bids
                .filter(bid => bid.exclusionReason)
                .map(bid => (
                    <p key={bid.bidId}>
                        {bid.supplierName} 不参与排名（{bid.exclusionReason}）
                    </p>
                ))}
            <RankingRules terms={terms} />
        </div>
    );
}

/** The ranking of an opened project, with the derivation of its figures. */
export function RankingTable({ projectId }: { projectId: number }) {
    const comparisonQuery = useComparison(projectId);
    const rankingQuery = useRanking(projectId);
    return (
        <QueryView query={comparisonQuery}>
            {comparison => (
                <QueryView query={rankingQuery}>
                    {ranking => <RankingView comparison={comparison} ranking={ranking} />}
                </QueryView>
            )}
        </QueryView>
    );
}
