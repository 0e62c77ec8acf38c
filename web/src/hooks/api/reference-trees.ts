import { useQueries } from "@tanstack/react-query";
import ms from "ms";
import type { Option } from "@/lib/options";
import { api, type Schemas } from "@/services/api/client";

export type CatalogEntry = Schemas["CatalogEntry"];

const CACHED = { staleTime: ms("10m") };
const ROOT_REGION_CODE = "00";

function describeTree(entries: CatalogEntry[]) {
    const activeEntries = entries.filter(entry => entry.isActive);
    const listChildren = (parentCode: string | null) =>
        activeEntries.filter(entry => entry.parentCode === parentCode);
    return {
        /** The active entries of the last level. */
        options: activeEntries
            .filter(entry => listChildren(entry.code).length === 0)
            .map((entry): Option => ({ value: entry.code, label: entry.name })),
        listChildren,
        getName: (code: string | null | undefined) =>
            entries.find(entry => entry.code === code)?.name ?? code ?? "",
    };
}

export function useSupplyScopes() {
    const query = api.useQuery("get", "/api/supply-scopes", undefined, CACHED);
    return { query, ...describeTree(query.data ?? []) };
}

export function useCertificateTypes() {
    const query = api.useQuery("get", "/api/certificate-types", undefined, CACHED);
    return { query, ...describeTree(query.data ?? []) };
}

/** Loads the provinces, then the children of each region in `codes`. */
export function useRegionLevels(codes: string[]) {
    return useQueries({
        queries: [ROOT_REGION_CODE, ...codes].map(parentCode =>
            api.queryOptions("get", "/api/regions", { params: { query: { parentCode } } }, CACHED)
        ),
    });
}
