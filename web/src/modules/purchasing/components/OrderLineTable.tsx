import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { Pagination } from "@/components/ui/pagination";
import { useLocalListParams } from "@/hooks/use-list-params";
import type { Line } from "../labels";
import { LINE_NO_COLUMN, useLineColumns } from "./line-columns";

const PAGE_SIZE = 20;

/** An order's lines, a page at a time. */
export function OrderLineTable({
    lines,
    lastColumn,
}: {
    lines: Line[];
    lastColumn?: Column<Line>;
}) {
    const params = useLocalListParams(PAGE_SIZE);
    // Removing lines can leave the current page empty.
    const pageNum = Math.min(params.query.pageNum, Math.ceil(lines.length / PAGE_SIZE));
    const pageLines = lines.slice((pageNum - 1) * PAGE_SIZE, pageNum * PAGE_SIZE);
    const columns = [...useLineColumns(pageLines), LINE_NO_COLUMN];
    return (
        <div className="space-y-3 [&_table]:min-w-3xl">
            <ResponsiveTable
                label="请购明细"
                rows={pageLines}
                columns={lastColumn ? [...columns, lastColumn] : columns}
                emptyTitle="还没有请购明细"
            />
            {lines.length > PAGE_SIZE && (
                <Pagination
                    params={{ ...params, query: { ...params.query, pageNum } }}
                    total={lines.length}
                    pageSizes={[]}
                />
            )}
        </div>
    );
}
