import { lazy, useState } from "react";
import { QueryView } from "@/components/page/QueryView";
import { LazyContent } from "@/components/page/LazyContent";
import { EmptyState } from "@/components/page/states";
import { ExportButton } from "@/components/spreadsheet/ExportButton";
import { Pagination } from "@/components/ui/pagination";
import { SearchInput } from "@/components/ui/search-input";
import { SegmentedControl } from "@/components/ui/segmented-control";
import {
    fetchAllComparisonRows,
    useComparison,
    type Comparison,
    type ComparisonRow,
} from "@/hooks/api/evaluation";
import { useLastAwardedPrices } from "@/hooks/api/reports";
import { useHasPermission } from "@/hooks/use-current-user";
import { KEEP_PREVIOUS_PAGE, useListParams } from "@/hooks/use-list-params";
import { createOptions } from "@/lib/options";
import { api } from "@/services/api/client";
import { buildWorkbookRows, listWorkbookColumns } from "../../comparison-workbook";
import { BulkItemTable } from "./BulkItemTable";
import { OfferDialog } from "./OfferDialog";
import { PriceMatrix } from "./PriceMatrix";

const TotalsChart = lazy(() => import("./TotalsChart"));

const PAGE_SIZES = [10, 20, 50];
const BASIS_OPTIONS = createOptions({ net: "不含税", gross: "含税" });

interface PriceComparisonProps {
    projectId: number;
    projectNo: string;
    /** The last awarded prices are those before this instant. */
    openedAt?: string | null;
    canManage?: boolean;
}

interface RowsProps extends PriceComparisonProps {
    comparison: Comparison;
    rows: ComparisonRow[];
    isGross: boolean;
}

function ComparisonRows({ comparison, rows, isGross, ...props }: RowsProps) {
    const [selection, setSelection] = useState<{ itemId: number; bidId: number }>();
    const materialNos = rows.map(row => row.item.materialNo).filter(Boolean);
    const canReadHistory = useHasPermission("read_reports");
    const lastPrices = useLastAwardedPrices(canReadHistory ? materialNos : [], props.openedAt);
    const selectedRow = rows.find(row => row.item.id === selection?.itemId);
    const selectedCell = selectedRow?.cells.find(cell => cell.offer.bidId === selection?.bidId);
    const tableProps = { comparison, lastPrices, onSelect: setSelection };

    if (rows.length === 0) return <EmptyState title="没有符合条件的物料" />;
    return (
        <>
            {comparison.terms.evaluationMethod === "bulk" ? (
                rows.map(row => <BulkItemTable key={row.item.id} row={row} {...tableProps} />)
            ) : (
                <PriceMatrix rows={rows} isGross={isGross} {...tableProps} />
            )}
            {selectedRow && selectedCell && (
                <OfferDialog
                    projectId={props.projectId}
                    canManage={props.canManage}
                    comparison={comparison}
                    item={selectedRow.item}
                    cell={selectedCell}
                    lastPrice={lastPrices.get(selectedRow.item.materialNo)}
                    onClose={() => setSelection(undefined)}
                />
            )}
        </>
    );
}

export function PriceComparison(props: PriceComparisonProps) {
    const { projectId, projectNo } = props;
    const params = useListParams(PAGE_SIZES[1]);
    const basis = params.getFilter("basis") === "gross" ? "gross" : "net";
    const comparisonQuery = useComparison(projectId);
    const rowsQuery = api.useQuery(
        "get",
        "/api/projects/{project_id}/comparison/items",
        { params: { path: { project_id: projectId }, query: params.query } },
        KEEP_PREVIOUS_PAGE
    );

    function renderComparison(comparison: Comparison) {
        const isBulk = comparison.terms.evaluationMethod === "bulk";
        return (
            <div className="space-y-4">
                <div className="flex flex-wrap items-center gap-2">
                    {!isBulk && (
                        <SegmentedControl
                            label="显示的价格"
                            options={BASIS_OPTIONS}
                            value={basis}
                            onChange={basis =>
                                params.update({ basis, pageNum: params.query.pageNum })
                            }
                        />
                    )}
                    <p className="grow text-[0.8125rem] text-muted-foreground">
                        按{isBulk ? "评标价" : "不含税单价"}比较，点击价格查看计算过程。
                    </p>
                    <SearchInput
                        placeholder="搜索物料"
                        value={params.query.keyword}
                        isSearching={rowsQuery.isFetching}
                        onSearch={keyword => params.update({ keyword })}
                    />
                    <ExportButton
                        fileName={`比价表-${projectNo}`}
                        columns={listWorkbookColumns(comparison)}
                        getRows={async () =>
                            buildWorkbookRows(comparison, await fetchAllComparisonRows(projectId))
                        }
                    >
                        导出比价表
                    </ExportButton>
                </div>
                <QueryView query={rowsQuery}>
                    {({ records, total }) => (
                        <>
                            <ComparisonRows
                                {...props}
                                comparison={comparison}
                                rows={records}
                                isGross={basis === "gross"}
                            />
                            <Pagination params={params} total={total} pageSizes={PAGE_SIZES} />
                            <LazyContent>
                                <TotalsChart
                                    comparison={comparison}
                                    bulkRow={isBulk ? records[0] : undefined}
                                />
                            </LazyContent>
                        </>
                    )}
                </QueryView>
            </div>
        );
    }

    return <QueryView query={comparisonQuery}>{renderComparison}</QueryView>;
}
