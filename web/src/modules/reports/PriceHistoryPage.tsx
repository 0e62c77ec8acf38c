import { ChartLine } from "lucide-react";
import { Link } from "react-router-dom";
import { CartesianGrid, Line, LineChart, Tooltip, XAxis, YAxis } from "recharts";
import { paths } from "@/app/routes/paths";
import { AXIS_PROPS, GRID_PROPS, TOOLTIP_PROPS } from "@/components/charts/chart-styles";
import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { PageCard } from "@/components/page/PageCard";
import { QueryView } from "@/components/page/QueryView";
import { Section } from "@/components/page/Section";
import { EmptyState } from "@/components/page/states";
import { Button } from "@/components/ui/button";
import { SearchInput } from "@/components/ui/search-input";
import type { AwardedPrice } from "@/hooks/api/reports";
import { useListParams } from "@/hooks/use-list-params";
import { formatDate } from "@/lib/dates";
import { formatQuantity, formatUnitPrice } from "@/lib/money";
import { MaterialPickerDialog } from "@/modules/reference-data/components/MaterialPickerDialog";
import { api } from "@/services/api/client";

const COLUMNS: Column<AwardedPrice>[] = [
    { header: "定标日期", render: price => formatDate(price.awardedAt) },
    {
        header: "项目",
        isTitle: true,
        render: price => (
            <Link to={paths.project(price.projectId)} className="text-link">
                {price.projectTitle}
            </Link>
        ),
    },
    { header: "中标供应商", render: price => price.supplierName },
    {
        header: "数量",
        isNumeric: true,
        render: price => `${formatQuantity(price.quantity)} ${price.unit}`,
    },
    { header: "含税单价", isNumeric: true, render: price => formatUnitPrice(price.unitPrice) },
    { header: "税率", isNumeric: true, render: price => `${price.taxRate}%` },
    { header: "不含税单价", isNumeric: true, render: price => formatUnitPrice(price.netPrice) },
];

function PriceChart({ prices }: { prices: AwardedPrice[] }) {
    const points = prices
        .toReversed()
        .map(price => ({ date: formatDate(price.awardedAt), price: Number(price.netPrice) }));
    return (
        <LineChart responsive aria-label="不含税单价走势" className="h-64 w-full" data={points}>
            <CartesianGrid {...GRID_PROPS} />
            <XAxis dataKey="date" padding={{ left: 40, right: 40 }} {...AXIS_PROPS} />
            <YAxis width="auto" domain={["auto", "auto"]} {...AXIS_PROPS} />
            <Tooltip formatter={value => formatUnitPrice(value as number)} {...TOOLTIP_PROPS} />
            <Line
                dataKey="price"
                name="不含税单价"
                stroke="var(--color-chart-1)"
                strokeWidth={2}
                isAnimationActive={false}
            />
        </LineChart>
    );
}

function PriceHistory({ materialNo }: { materialNo: string }) {
    const query = api.useQuery("get", "/api/reports/price-history", {
        params: { query: { materialNo } },
    });
    return (
        <QueryView query={query}>
            {prices =>
                prices.length === 0 ? (
                    <EmptyState title="该物料还没有中标记录">
                        请核对物料编码，或选择其他物料。
                    </EmptyState>
                ) : (
                    <Section
                        title={`${prices[0].materialName} ${prices[0].specification}`}
                        description={`最近 ${prices.length} 次中标的不含税单价（元）`}
                    >
                        <PriceChart prices={prices} />
                        <ResponsiveTable label="中标记录" rows={prices} columns={COLUMNS} />
                    </Section>
                )
            }
        </QueryView>
    );
}

export default function PriceHistoryPage() {
    const params = useListParams();
    const materialNo = params.getFilter("materialNo");
    return (
        <PageCard title="历史价格" description="一种物料在您所在公司的历次中标价。">
            <div className="flex gap-2">
                <SearchInput
                    placeholder="输入完整的物料编码"
                    value={materialNo}
                    onSearch={text => params.update({ materialNo: text.normalize("NFKC") })}
                />
                <MaterialPickerDialog
                    trigger={<Button variant="outline">选择物料</Button>}
                    onSelect={([material]) => params.update({ materialNo: material.code })}
                />
            </div>
            {materialNo ? (
                <PriceHistory materialNo={materialNo} />
            ) : (
                <EmptyState icon={ChartLine} title="请先选择物料">
                    输入物料编码，或从物料目录中选择。
                </EmptyState>
            )}
        </PageCard>
    );
}
