import { Link } from "react-router-dom";
import { useMenu } from "@/app/layouts/use-menu";
import { PageCard } from "@/components/page/PageCard";
import { QueryView } from "@/components/page/QueryView";
import { Statistic, StatisticGrid } from "@/components/page/Statistic";
import { Button } from "@/components/ui/button";
import { useCurrentUser, useHasPermission } from "@/hooks/use-current-user";
import { formatInShanghai } from "@/lib/dates";
import { getServerNow } from "@/lib/server-time";
import { SupplierStatusAlert } from "@/modules/suppliers/components/SupplierStatusAlert";
import { api, type Schemas } from "@/services/api/client";
import { Agenda } from "./components/Agenda";
import { RecentNotifications } from "./components/RecentNotifications";
import { RunningBids } from "./components/RunningBids";
import { YearSpending } from "./components/YearSpending";
import { selectShortcuts } from "./shortcuts";

function Shortcuts() {
    const { roles } = useCurrentUser();
    const pages = useMenu().flatMap(group => group.items);
    return selectShortcuts(pages, roles).map(page => (
        <Button key={page.path} variant="outline" size="sm" asChild>
            <Link to={page.path}>
                <page.icon /> {page.title}
            </Link>
        </Button>
    ));
}

function Queues({ queues }: { queues: Schemas["Queue"][] }) {
    return (
        <StatisticGrid>
            {queues.map(({ label, link, count }) => (
                <Link key={label} to={link} className="rounded-lg hover:ring-1 hover:ring-primary">
                    <Statistic label={label} value={count} />
                </Link>
            ))}
        </StatisticGrid>
    );
}

function Dashboard({ queues, agenda }: Schemas["Dashboard"]) {
    const user = useCurrentUser();
    const isSupplier = useHasPermission("act_as_supplier");
    const canReadReports = useHasPermission("read_reports");
    const showsAgenda = agenda.length > 0 || !(isSupplier || queues.length > 0);
    return (
        <>
            <PageCard
                title={`${user.name}，您好`}
                description={formatInShanghai(getServerNow(), "今天是 yyyy年M月d日")}
                actions={<Shortcuts />}
            >
                {isSupplier && <SupplierStatusAlert />}
                {queues.length > 0 && <Queues queues={queues} />}
            </PageCard>
            <div className="grid grid-cols-1 items-start gap-4 desktop:grid-cols-3">
                <div className="space-y-4 empty:hidden desktop:col-span-2">
                    {showsAgenda && <Agenda items={agenda} />}
                    {isSupplier && <RunningBids />}
                </div>
                <div className={showsAgenda || isSupplier ? undefined : "col-span-full"}>
                    <RecentNotifications />
                </div>
            </div>
            {canReadReports && <YearSpending />}
        </>
    );
}

export default function DashboardPage() {
    const query = api.useQuery("get", "/api/dashboard");
    return <QueryView query={query}>{dashboard => <Dashboard {...dashboard} />}</QueryView>;
}
