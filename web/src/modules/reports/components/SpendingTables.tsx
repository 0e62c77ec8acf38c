import { Link } from "react-router-dom";
import { addQuery, paths } from "@/app/routes/paths";
import type { Column } from "@/components/data-grid/column";
import { Table } from "@/components/data-grid/Table";
import { Section } from "@/components/page/Section";
import { useOrganization } from "@/hooks/api/reference-data";
import { useSupplierStatistics } from "@/hooks/api/reports";
import { formatAmount, formatPercentage, formatQuantity } from "@/lib/money";
import type { Schemas } from "@/services/api/client";

type Spending = Schemas["Spending"];
type TopSupplier = Schemas["TopSupplier"];

const SPENDING_COLUMNS: Column<Spending>[] = [
    { header: "项目数", isNumeric: true, render: row => row.projectCount },
    { header: "中标金额（元）", isNumeric: true, render: row => formatAmount(row.amount) },
    { header: "节约金额（元）", isNumeric: true, render: row => formatAmount(row.savings) },
    { header: "节资率", isNumeric: true, render: row => formatPercentage(row.savingsRate) },
    { header: "平均投标家数", isNumeric: true, render: row => formatQuantity(row.meanBidderCount) },
    { header: "平均周期（天）", isNumeric: true, render: row => formatQuantity(row.meanCycleDays) },
];

interface BreakdownProps {
    name: string;
    rows: Spending[];
    getLabel: (key: string) => string;
}

function Breakdown({ name, rows, getLabel }: BreakdownProps) {
    const columns: Column<Spending>[] = [
        { header: name, render: row => getLabel(row.key) },
        ...SPENDING_COLUMNS,
    ];
    return (
        <Section title={`按${name}`}>
            <Table label={`按${name}统计`} rows={rows} columns={columns} />
        </Section>
    );
}

function TopSuppliers({ suppliers }: { suppliers: TopSupplier[] }) {
    const statistics = useSupplierStatistics(suppliers.map(supplier => supplier.id));
    const columns: Column<TopSupplier>[] = [
        {
            header: "供应商",
            render: ({ name, supplierNo }) => (
                <Link to={addQuery(paths.suppliers, { supplierNo })} className="text-link">
                    {name}
                </Link>
            ),
        },
        { header: "中标金额（元）", isNumeric: true, render: row => formatAmount(row.amount) },
        { header: "报价次数", isNumeric: true, render: row => statistics.get(row.id)?.quotedCount },
        {
            header: "参与率",
            isNumeric: true,
            render: row => formatPercentage(statistics.get(row.id)?.participationRate),
        },
        {
            header: "中标率",
            isNumeric: true,
            render: row => formatPercentage(statistics.get(row.id)?.winRate),
        },
    ];
    return (
        <Section
            title="主要供应商"
            description="按这段时间的中标金额排列。报价次数、参与率和中标率按全部已开标项目计算。"
        >
            <Table label="主要供应商" rows={suppliers} columns={columns} />
        </Section>
    );
}

export function SpendingTables({ report }: { report: Schemas["SpendingReport"] }) {
    const { getBaseName, getCategoryName } = useOrganization();
    return (
        <>
            <Breakdown name="基地" rows={report.byBase} getLabel={getBaseName} />
            <Breakdown name="类别" rows={report.byCategory} getLabel={getCategoryName} />
            <Breakdown name="月份" rows={report.byMonth} getLabel={key => key} />
            <TopSuppliers suppliers={report.topSuppliers} />
        </>
    );
}
