import { lazy } from "react";
import { paths } from "@/app/routes/paths";
import { QueryView } from "@/components/page/QueryView";
import { LazyContent } from "@/components/page/LazyContent";
import { useSpendingReport } from "@/hooks/api/reports";
import { getRecentDays } from "@/lib/date-range";
import { DashboardCard } from "./DashboardCard";

const SpendingOverview = lazy(() => import("@/modules/reports/components/SpendingOverview"));

export function YearSpending() {
    return (
        <DashboardCard title="近一年采购" moreTo={paths.spendingReport}>
            <QueryView query={useSpendingReport(getRecentDays(365))}>
                {report => (
                    <LazyContent>
                        <SpendingOverview report={report} />
                    </LazyContent>
                )}
            </QueryView>
        </DashboardCard>
    );
}
