import { KEEP_PREVIOUS_PAGE } from "@/hooks/use-list-params";
import type { DateRange } from "@/lib/date-range";
import { api, type Schemas } from "@/services/api/client";

export type AwardedPrice = Schemas["AwardedPrice"];

/** The last awarded price by material number, optionally as of the instant `before`. */
export function useLastAwardedPrices(materialNos: string[], before?: string | null) {
    const { data = [] } = api.useQuery(
        "post",
        "/api/reports/last-awarded-prices",
        { body: { materialNos, before } },
        { enabled: materialNos.length > 0 }
    );
    return new Map(data.map(price => [price.materialNo, price]));
}

/** Participation and win rates, as percentages, by supplier id. */
export function useSupplierStatistics(supplierIds: number[]) {
    const { data = [] } = api.useQuery(
        "get",
        "/api/reports/supplier-statistics",
        { params: { query: { supplierIds } } },
        { enabled: supplierIds.length > 0 }
    );
    return new Map(data.map(statistics => [statistics.supplierId, statistics]));
}

export function useSpendingReport(query: DateRange & { baseCode?: string }) {
    return api.useQuery("get", "/api/reports/spending", { params: { query } }, KEEP_PREVIOUS_PAGE);
}
