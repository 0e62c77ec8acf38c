import type { UseQueryResult } from "@tanstack/react-query";
import { RefreshCw } from "lucide-react";
import { lazy, type ReactNode } from "react";
import { QueryView } from "@/components/page/QueryView";
import { LazyContent } from "@/components/page/LazyContent";
import { EmptyState } from "@/components/page/states";
import { Button } from "@/components/ui/button";
import { Select } from "@/components/ui/input";
import { Checkbox } from "@/components/ui/checkbox";
import { Pagination } from "@/components/ui/pagination";
import { SearchInput } from "@/components/ui/search-input";
import { SegmentedControl } from "@/components/ui/segmented-control";
import type { ListParams } from "@/hooks/use-list-params";
import { useIsMobile } from "@/hooks/use-media-query";
import type { Option } from "@/lib/options";
import { showError } from "@/lib/toasts";
import type { RecordListProps } from "./column";
import { RecordCards } from "./RecordCards";

const RecordGrid = lazy(() => import("./RecordGrid")) as typeof RecordCards;

interface Page<Row> {
    records: Row[];
    total: number;
    statusCounts?: Record<string, number>;
}

interface PagedListProps<Row> extends Omit<RecordListProps<Row>, "rows"> {
    query: UseQueryResult<Page<Row>, unknown>;
    params: ListParams;
    /** Shows a tab per status, bound to the `status` filter. */
    statuses?: Record<string, { label: string }>;
    filters?: ReactNode;
    searchPlaceholder?: string;
    emptyTitle?: string;
    emptyHint?: ReactNode;
    pageSizes?: number[];
}

/** Status tabs, filters, search, the rows (a grid, or cards on a phone) and the pager. */
export function PagedList<Row>(props: PagedListProps<Row>) {
    const { query, params, statuses, searchPlaceholder } = props;
    const Records = useIsMobile() ? RecordCards : RecordGrid;
    const statusTabs = Object.entries(statuses ?? {}).map(([value, { label }]) => ({
        value,
        label,
        count: query.data?.statusCounts?.[value],
    }));
    return (
        <div className="space-y-3">
            {statuses && (
                <SegmentedControl
                    label="状态"
                    options={[{ value: "", label: "全部" }, ...statusTabs]}
                    value={params.getFilter("status") ?? ""}
                    onChange={status => params.update({ status })}
                />
            )}
            <div className="flex flex-wrap items-center gap-2 print:hidden">
                {props.filters}
                <div className="flex grow justify-end gap-1">
                    {searchPlaceholder && (
                        <SearchInput
                            placeholder={searchPlaceholder}
                            value={params.query.keyword}
                            isSearching={query.isFetching}
                            onSearch={keyword => params.update({ keyword })}
                        />
                    )}
                    <Button
                        variant="ghost"
                        size="icon"
                        aria-label="刷新"
                        onClick={() => query.refetch({ throwOnError: true }).catch(showError)}
                    >
                        <RefreshCw />
                    </Button>
                </div>
            </div>
            <QueryView query={query}>
                {({ records, total }) => (
                    <>
                        {records.length === 0 ? (
                            <EmptyState title={props.emptyTitle}>{props.emptyHint}</EmptyState>
                        ) : (
                            <LazyContent>
                                <Records {...props} rows={records} />
                            </LazyContent>
                        )}
                        {total > 0 && (
                            <Pagination params={params} total={total} pageSizes={props.pageSizes} />
                        )}
                    </>
                )}
            </QueryView>
        </div>
    );
}

interface ListFilterProps {
    params: ListParams;
    name: string;
    label: string;
    options: Option[];
}

export function ListFilter({ params, name, label, options }: ListFilterProps) {
    return (
        <Select
            aria-label={label}
            emptyLabel={`全部${label}`}
            className="w-auto max-w-40 sm:max-w-56"
            options={options}
            value={params.getFilter(name) ?? ""}
            onChange={event => params.update({ [name]: event.target.value })}
        />
    );
}

/** A checkbox for the filter `name`, which is "1" while it is checked. */
export function ListToggle({ params, name, label }: Omit<ListFilterProps, "options">) {
    return (
        <label className="flex items-center gap-2 px-1">
            <Checkbox
                checked={Boolean(params.getFilter(name))}
                onCheckedChange={isChecked =>
                    params.update({ [name]: isChecked ? "1" : undefined })
                }
            />
            {label}
        </label>
    );
}
