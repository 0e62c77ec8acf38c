import { keepPreviousData, useInfiniteQuery } from "@tanstack/react-query";
import { useEffect, useRef, type ReactNode } from "react";
import { Link, useLocation } from "react-router-dom";
import { QueryView } from "@/components/page/QueryView";
import { EmptyState, ErrorState } from "@/components/page/states";
import { Pagination } from "@/components/ui/pagination";
import type { ListParams } from "@/hooks/use-list-params";
import { useIsMobile } from "@/hooks/use-media-query";
import { ApiError } from "@/services/api/errors";

const PAGE_SIZES = [10, 20, 30];
const LOAD_DISTANCE = "100px";

/** Calls `onVisible` when it comes within `LOAD_DISTANCE` of the window. */
function LoadTrigger({ onVisible }: { onVisible: () => void }) {
    const elementRef = useRef<HTMLDivElement>(null);
    useEffect(() => {
        const observer = new IntersectionObserver(
            entries => entries.some(entry => entry.isIntersecting) && onVisible(),
            { rootMargin: LOAD_DISTANCE }
        );
        observer.observe(elementRef.current!);
        return () => observer.disconnect();
    }, [onVisible]);
    return <div ref={elementRef}>上滑加载更多</div>;
}

/** For an address whose filters the server refuses, or whose page is past the last one. */
function InvalidAddressState() {
    return (
        <EmptyState title="链接中的查询条件或页码无效">
            <Link to={useLocation().pathname} className="text-link">
                查看全部
            </Link>
        </EmptyState>
    );
}

interface PortalListProps<Row> {
    /** Identifies the list and its filters; the keyword and page are added here. */
    queryKey: unknown[];
    fetchPage: (query: ListParams["query"]) => Promise<{ records: Row[]; total: number }>;
    params: ListParams;
    renderRow: (row: Row) => ReactNode;
    className: string;
    pageSizes?: number[];
}

/** One page with a pager on a desktop; on a phone, pages that load as the list is scrolled. */
export function PortalList<Row extends { id: number }>(props: PortalListProps<Row>) {
    const { params, fetchPage, pageSizes = PAGE_SIZES } = props;
    const isMobile = useIsMobile();
    const firstQuery = { ...params.query, pageNum: isMobile ? 1 : params.query.pageNum };
    const query = useInfiniteQuery({
        queryKey: [...props.queryKey, firstQuery, isMobile],
        queryFn: ({ pageParam }) => fetchPage({ ...firstQuery, pageNum: pageParam }),
        initialPageParam: firstQuery.pageNum,
        getNextPageParam: ({ total }, _pages, pageNum) =>
            pageNum * firstQuery.pageSize < total ? pageNum + 1 : undefined,
        placeholderData: keepPreviousData,
    });

    const openPage: ListParams["update"] = changes => {
        params.update(changes);
        window.scrollTo({ top: 0 });
    };

    function renderLoadStatus() {
        if (query.isFetching) return "加载中...";
        if (query.isFetchNextPageError) {
            return <ErrorState error={query.error} onRetry={query.fetchNextPage} />;
        }
        return query.hasNextPage ? (
            <LoadTrigger onVisible={query.fetchNextPage} />
        ) : (
            "没有更多数据了"
        );
    }

    if (query.error instanceof ApiError && query.error.status === 422)
        return <InvalidAddressState />;
    return (
        <QueryView query={query}>
            {({ pages }) => {
                // A record published between two requests repeats one on the next page.
                const rows = new Map(pages.flatMap(page => page.records).map(row => [row.id, row]));
                const { total } = pages[0];
                if (total === 0) return <EmptyState>可以更换关键词或筛选条件后再试。</EmptyState>;
                if (rows.size === 0) return <InvalidAddressState />;
                return (
                    <div className="space-y-5">
                        <ul aria-label="查询结果" className={props.className}>
                            {[...rows.values()].map(row => (
                                <li key={row.id}>{props.renderRow(row)}</li>
                            ))}
                        </ul>
                        {isMobile ? (
                            <div role="status" className="text-center text-muted-foreground">
                                {renderLoadStatus()}
                            </div>
                        ) : (
                            <Pagination
                                params={{ ...params, update: openPage }}
                                total={total}
                                pageSizes={pageSizes}
                            />
                        )}
                    </div>
                );
            }}
        </QueryView>
    );
}
