import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { Section } from "@/components/page/Section";
import { Badge } from "@/components/ui/badge";
import type { ComparisonCell, ComparisonRow } from "@/hooks/api/evaluation";
import { EMPTY_VALUE } from "@/lib/dates";
import { formatQuantity, formatUnitPrice } from "@/lib/money";
import { formatDeviation, getSupplierName } from "../../rules";
import { Figure } from "../Figure";
import type { OfferTableProps } from "./PriceMatrix";

function sumAllocated(cells: ComparisonCell[]): number {
    return cells.reduce((total, cell) => total + cell.allocatedQuantity, 0);
}

/** Names the limit that decided the cell's share. */
function explainShare(row: ComparisonRow, cell: ComparisonCell): string {
    if (cell.rank === null) return "不参与分配";
    const remaining = row.item.quantity - sumAllocated(row.cells.slice(0, cell.rank - 1));
    if (remaining === 0) return "需求已分配完";
    if (cell.allocatedQuantity === 0) return "不足最小起订量，跳过";
    if (cell.allocatedQuantity === cell.offer.offeredQuantity) return "全部可供量";
    return cell.allocatedQuantity === remaining ? "剩余需求量" : "达到份额上限";
}

type BulkItemTableProps = Pick<OfferTableProps, "comparison"> &
    Partial<OfferTableProps> & { row: ComparisonRow };

/** One bulk item: how each evaluated price adds up, and the quantity that follows from it. */
export function BulkItemTable({ row, comparison, lastPrices, onSelect }: BulkItemTableProps) {
    const { item } = row;
    const lastPrice = lastPrices?.get(item.materialNo);
    const unallocated = item.quantity - sumAllocated(row.cells);
    const columns: Column<ComparisonCell>[] = [
        { header: "排名", width: 56, render: cell => cell.rank ?? EMPTY_VALUE },
        {
            header: "供应商",
            isTitle: true,
            render: cell => (
                <>
                    {getSupplierName(comparison, cell.offer.bidId)}{" "}
                    {cell.isLowest && <Badge tone="success">最低</Badge>}
                    {cell.disqualification && <Badge tone="danger">已否决</Badge>}
                </>
            ),
        },
        {
            header: "不含税单价",
            isNumeric: true,
            render: ({ offer }) => (
                <Figure value={formatUnitPrice(offer.netPrice)}>
                    含税 {formatUnitPrice(offer.unitPrice)}
                    {lastPrice && `\n较上次 ${formatDeviation(offer.netPrice, lastPrice.netPrice)}`}
                </Figure>
            ),
        },
        {
            header: "＋不含税运费",
            isNumeric: true,
            render: ({ offer, bulk }) => (
                <Figure value={formatUnitPrice(bulk?.netFreight)}>
                    含税 {formatUnitPrice(offer.freightPrice)}
                </Figure>
            ),
        },
        ...comparison.terms.qualityIndexes.map(({ name, unit }, index): Column<ComparisonCell> => ({
            header: `＋${name}调整`,
            isNumeric: true,
            render: ({ bulk }) => (
                <Figure value={formatUnitPrice(bulk?.adjustments[index].amount)}>
                    承诺 {bulk?.adjustments[index].value}
                    {unit}
                </Figure>
            ),
        })),
        {
            header: "＝评标价",
            isNumeric: true,
            render: ({ offer, firstOffer }) => {
                const price = formatUnitPrice(offer.evaluatedPrice);
                const button = (
                    <button
                        type="button"
                        className="font-semibold text-link"
                        onClick={() => onSelect?.({ itemId: item.id, bidId: offer.bidId })}
                    >
                        {price}
                    </button>
                );
                return (
                    <Figure value={onSelect ? button : price}>
                        {firstOffer && `一次 ${formatUnitPrice(firstOffer.evaluatedPrice)}`}
                    </Figure>
                );
            },
        },
        {
            header: "可供数量",
            isNumeric: true,
            render: ({ offer }) => (
                <Figure value={formatQuantity(offer.offeredQuantity)}>
                    {offer.minLotQuantity > 0 && `起订 ${formatQuantity(offer.minLotQuantity)}`}
                </Figure>
            ),
        },
        {
            header: "分配数量",
            isNumeric: true,
            render: cell => (
                <Figure value={formatQuantity(cell.allocatedQuantity)}>
                    {explainShare(row, cell)}
                </Figure>
            ),
        },
    ];
    const facts = [
        item.specification,
        `需求 ${formatQuantity(item.quantity)} ${item.unit}`,
        row.shareLimit < item.quantity && `单家上限 ${formatQuantity(row.shareLimit)} ${item.unit}`,
        unallocated > 0 && `${formatQuantity(unallocated)} ${item.unit}未能分配`,
        lastPrice && `上次中标不含税单价 ${formatUnitPrice(lastPrice.netPrice)}`,
    ];
    return (
        <Section
            title={`${item.lineNo}. ${item.materialName}`}
            description={facts.filter(Boolean).join(" · ")}
        >
            <ResponsiveTable
                label={`${item.materialName}比价`}
                rows={row.cells}
                columns={columns}
                emptyTitle="无人报价"
            />
        </Section>
    );
}
