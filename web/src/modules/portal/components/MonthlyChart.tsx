import { Bar, BarChart, CartesianGrid, Legend, Tooltip, XAxis, YAxis } from "recharts";
import {
    AXIS_PROPS,
    GRID_PROPS,
    LEGEND_PROPS,
    TOOLTIP_PROPS,
} from "@/components/charts/chart-styles";
import { QueryView } from "@/components/page/QueryView";
import { useOrganization } from "@/hooks/api/reference-data";
import { api } from "@/services/api/client";

const CATEGORY_COLORS = {
    SBZC: "var(--color-chart-3)",
    DZ: "var(--color-chart-1)",
    FW: "var(--color-chart-2)",
};

export function MonthlyChart() {
    const { getCategoryName } = useOrganization();
    return (
        <QueryView query={api.useQuery("get", "/api/statistics/monthly")}>
            {months => (
                <BarChart
                    responsive
                    aria-label="近 12 个月公开项目数量"
                    className="h-72 w-full"
                    data={months.map(({ month, countsByCategory }) => ({
                        month,
                        ...countsByCategory,
                    }))}
                >
                    <CartesianGrid {...GRID_PROPS} />
                    <XAxis
                        dataKey="month"
                        interval="equidistantPreserveEnd"
                        tickFormatter={(month: string) => `${Number(month.slice(5))}月`}
                        {...AXIS_PROPS}
                    />
                    <YAxis allowDecimals={false} width="auto" {...AXIS_PROPS} />
                    <Tooltip {...TOOLTIP_PROPS} />
                    <Legend {...LEGEND_PROPS} />
                    {(Object.keys(CATEGORY_COLORS) as (keyof typeof CATEGORY_COLORS)[]).map(
                        category => (
                            <Bar
                                key={category}
                                dataKey={category}
                                name={getCategoryName(category)}
                                fill={CATEGORY_COLORS[category]}
                                stackId="projects"
                                maxBarSize={36}
                                isAnimationActive={false}
                            />
                        )
                    )}
                </BarChart>
            )}
        </QueryView>
    );
}
