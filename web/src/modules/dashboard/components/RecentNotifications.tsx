import { paths } from "@/app/routes/paths";
import { QueryView } from "@/components/page/QueryView";
import { EmptyState } from "@/components/page/states";
import { formatDateTime } from "@/lib/dates";
import { NotificationTitle } from "@/modules/notifications/NotificationTitle";
import { api } from "@/services/api/client";
import { DashboardCard } from "./DashboardCard";

export function RecentNotifications() {
    const query = api.useQuery("get", "/api/notifications", { params: { query: { pageSize: 6 } } });
    return (
        <DashboardCard title="最新消息" moreTo={paths.notifications}>
            <QueryView query={query}>
                {({ records }) =>
                    records.length === 0 ? (
                        <EmptyState title="还没有消息" />
                    ) : (
                        <ul className="divide-y">
                            {records.map(notification => (
                                <li key={notification.id} className="space-y-0.5 py-2.5">
                                    <NotificationTitle notification={notification} />
                                    <p className="truncate text-xs text-muted-foreground">
                                        {formatDateTime(notification.createdAt)} ·{" "}
                                        {notification.content}
                                    </p>
                                </li>
                            ))}
                        </ul>
                    )
                }
            </QueryView>
        </DashboardCard>
    );
}
