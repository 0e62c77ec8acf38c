import type { Column } from "@/components/data-grid/column";
import { Table } from "@/components/data-grid/Table";
import { EMPTY_VALUE } from "@/lib/dates";
import { formatAmount, formatQuantity, formatUnitPrice } from "@/lib/money";
import type { Schemas } from "@/services/api/client";

type Line = Schemas["ReceiptLine"];

function createNumberColumn(header: string, render: (line: Line) => string): Column<Line> {
    return { header, render, isNumeric: true };
}

function createBulkColumns(rules: Schemas["ProjectQualityIndex"][]): Column<Line>[] {
    return [
        createNumberColumn("含税运费", line => formatUnitPrice(line.bulk?.freight)),
        createNumberColumn("可供数量", line => formatQuantity(line.bulk?.offeredQuantity)),
        createNumberColumn("最小起订量", line => formatQuantity(line.bulk?.minimumLot || null)),
        ...rules.map(rule =>
            createNumberColumn(rule.name, line => formatQuantity(line.bulk?.qualityValues[rule.id]))
        ),
        { header: "产地", render: line => line.bulk?.origin || EMPTY_VALUE },
    ];
}

export function ReceiptLines({ quote }: { quote: Schemas["OwnQuote"] }) {
    const brandColumn: Column<Line> = { header: "品牌", render: line => line.brand || EMPTY_VALUE };
    const columns: Column<Line>[] = [
        { header: "序号", width: 56, render: line => line.item?.lineNo ?? EMPTY_VALUE },
        {
            header: "物料",
            render: ({ item }) =>
                item ? `${item.materialName} ${item.specification}` : "已在变更中删除的物料",
        },
        createNumberColumn(
            "数量",
            line => `${formatQuantity(line.quantity)} ${line.item?.unit ?? ""}`
        ),
        createNumberColumn("含税单价", line => formatUnitPrice(line.unitPrice)),
        createNumberColumn("含税金额", line => formatAmount(line.amount)),
        ...(quote.bid.project.isBulk ? createBulkColumns(quote.qualityRules) : [brandColumn]),
        createNumberColumn("交货期（天）", line => formatQuantity(line.deliveryDays)),
        { header: "备注", render: line => line.remark || EMPTY_VALUE },
    ];
    return <Table label="报价明细" rows={quote.lines} columns={columns} />;
}
