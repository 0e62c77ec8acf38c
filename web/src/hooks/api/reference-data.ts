import ms from "ms";
import type { Option } from "@/lib/options";
import { api } from "@/services/api/client";
import type { Role } from "./session";

const CACHED = { staleTime: ms("10m") };

interface Unit {
    code: string;
    name: string;
    isActive: boolean;
}

function findName(units: Pick<Unit, "code" | "name">[], code: string | null | undefined): string {
    return units.find(unit => unit.code === code)?.name ?? code ?? "";
}

function createUnitOptions(units: Unit[]): Option[] {
    return units
        .filter(unit => unit.isActive)
        .map(unit => ({ value: unit.code, label: unit.name }));
}

export function useOrganization() {
    const { data } = api.useQuery("get", "/api/organization", undefined, CACHED);
    const { bases = [], companies = [], projectCategories = [] } = data ?? {};
    return {
        companies,
        baseOptions: createUnitOptions(bases),
        companyOptions: createUnitOptions(companies),
        categoryOptions: projectCategories.map(({ code, name }): Option => ({
            value: code,
            label: name,
        })),
        getBaseName: (code: string | null | undefined) => findName(bases, code),
        getCompanyName: (code: string | null | undefined) => findName(companies, code),
        getCategoryName: (code: string) => findName(projectCategories, code),
    };
}

export function useDictionary(code: string) {
    const params = { path: { code } };
    const { data = [] } = api.useQuery("get", "/api/dictionaries/{code}", { params }, CACHED);
    return {
        options: data
            .filter(entry => entry.isActive)
            .map((entry): Option => ({ value: entry.key, label: entry.label })),
        getLabel: (key: string) => data.find(entry => entry.key === key)?.label ?? key,
    };
}

export function useStaffMembers(role: Role, companyCode?: string) {
    const params = { query: { role, companyCode: companyCode || undefined } };
    return api.useQuery("get", "/api/user-options", { params }, CACHED).data ?? [];
}
