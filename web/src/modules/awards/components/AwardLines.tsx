import type { ReactNode } from "react";
import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { QueryView } from "@/components/page/QueryView";
import { Badge } from "@/components/ui/badge";
import { Pagination } from "@/components/ui/pagination";
import { useProjectItems, type Project, type ProjectItem } from "@/hooks/api/projects";
import { useLocalListParams } from "@/hooks/use-list-params";
import { formatAmount, formatQuantity, formatUnitPrice, sumAmounts } from "@/lib/money";
import type { Schemas } from "@/services/api/client";

type Lot = Schemas["DraftLot"];
type Share = Schemas["AwardLine"] & Pick<Lot, "supplierName" | "taxRate">;

interface Row {
    item: ProjectItem;
    /** Undefined for a quantity that stays unawarded. */
    share?: Share;
    quantity: number;
}

interface AwardLinesProps {
    project: Project;
    lots: Lot[];
    renderItemAction?: (item: ProjectItem) => ReactNode;
}

function buildRows(items: ProjectItem[], lots: Lot[]): Row[] {
    const sharesByItemId = new Map<number, Share[]>(items.map(item => [item.id, []]));
    for (const { lines, supplierName, taxRate } of lots) {
        lines.forEach(line =>
            sharesByItemId.get(line.itemId)?.push({ ...line, supplierName, taxRate })
        );
    }
    return items.flatMap(item => {
        const rows: Row[] = (sharesByItemId.get(item.id) ?? [])
            .toSorted((first, second) => first.offerRank - second.offerRank)
            .map(share => ({ item, share, quantity: share.quantity }));
        const unawarded = rows.reduce((rest, row) => rest - row.quantity, item.quantity);
        return unawarded > 0 ? [...rows, { item, quantity: unawarded }] : rows;
    });
}

function createPriceColumn(header: string, getPrice: (share: Share) => string): Column<Row> {
    return {
        header,
        isNumeric: true,
        render: ({ share }) => formatUnitPrice(share && getPrice(share)),
    };
}

function createColumns({ project, renderItemAction }: AwardLinesProps): Column<Row>[] {
    const isBulk = project.evaluationMethod === "bulk";
    const columns: (Column<Row> | false | undefined)[] = [
        { header: "序号", width: 56, render: ({ item }) => item.lineNo },
        {
            header: "物料",
            isTitle: true,
            render: ({ item }) => (
                <>
                    {item.materialName}
                    <span className="block text-xs text-muted-foreground">
                        {item.specification}
                    </span>
                </>
            ),
        },
        {
            header: "供应商",
            render: ({ share }) => share?.supplierName ?? <Badge tone="warning">未授予</Badge>,
        },
        {
            header: "名次",
            width: 80,
            render: ({ share }) =>
                share && (
                    <Badge tone={share.offerRank === 1 ? "success" : "neutral"}>
                        第{share.offerRank}名
                    </Badge>
                ),
        },
        {
            header: "数量",
            isNumeric: true,
            render: row => `${formatQuantity(row.quantity)} ${row.item.unit}`,
        },
        createPriceColumn("含税单价", share => share.unitPrice),
        isBulk && createPriceColumn("含税运费", share => share.freightPrice),
        { header: "税率", isNumeric: true, render: ({ share }) => share && `${share.taxRate}%` },
        createPriceColumn("不含税单价", share => share.netPrice),
        isBulk && createPriceColumn("综合到厂价", share => share.evaluatedPrice),
        { header: "含税金额", isNumeric: true, render: ({ share }) => formatAmount(share?.amount) },
        renderItemAction && {
            header: "操作",
            width: 64,
            render: ({ item }) => renderItemAction(item),
        },
    ];
    return columns.filter(column => !!column);
}

/** Every item with who gets it, at which price, and how its amount is derived. */
export function AwardLines(props: AwardLinesProps) {
    const params = useLocalListParams();
    const { pageNum, pageSize } = params.query;
    const total = sumAmounts(props.lots.map(lot => lot.amount));
    const unitCost =
        props.project.evaluationMethod === "bulk" ? "（含税单价 + 含税运费）" : "含税单价";
    return (
        <QueryView query={useProjectItems(props.project.id)}>
            {items => {
                const rows = buildRows(items, props.lots);
                return (
                    <div className="space-y-3">
                        <ResponsiveTable
                            label="定标明细"
                            columns={createColumns(props)}
                            rows={rows.slice((pageNum - 1) * pageSize, pageNum * pageSize)}
                        />
                        {rows.length > 10 && <Pagination params={params} total={rows.length} />}
                        <div className="flex flex-wrap items-baseline justify-between gap-2">
                            <p className="text-xs text-muted-foreground">
                                含税金额 = 数量 × {unitCost}，逐行四舍五入到分；不含税单价 =
                                含税单价 ÷（1 + 税率）。
                            </p>
                            <p className="tabular-nums">
                                合计 <strong className="text-lg">{formatAmount(total)}</strong> 元
                                <span className="ml-2 text-muted-foreground">
                                    预估 {formatAmount(props.project.estimatedAmount)} 元
                                </span>
                            </p>
                        </div>
                    </div>
                );
            }}
        </QueryView>
    );
}
