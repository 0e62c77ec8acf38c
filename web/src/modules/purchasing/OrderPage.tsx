import { Link, useParams } from "react-router-dom";
import { addQuery, paths } from "@/app/routes/paths";
import { PageCard } from "@/components/page/PageCard";
import { QueryView } from "@/components/page/QueryView";
import { Section } from "@/components/page/Section";
import { Alert } from "@/components/ui/alert";
import { StatusBadge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { usePurchaseOrder } from "@/hooks/api/purchasing";
import { useCurrentUser, useHasPermission } from "@/hooks/use-current-user";
import { formatDateTime } from "@/lib/dates";
import { ApprovalLog } from "@/modules/approvals/components/ApprovalLog";
import { ReassignOrderButton } from "@/modules/reassignments/reassignment-buttons";
import { BuyerActions } from "./components/BuyerActions";
import { OrderDecision } from "./components/OrderDecision";
import { OrderDetails } from "./components/OrderDetails";
import { ProjectStatusLink } from "./components/ProjectLink";
import { ORDER_STATUS_STYLES, type Order } from "./labels";

function OrderNotice({ order }: { order: Order }) {
    const lastRequest = order.approvalLog.at(-1);
    if (order.projectNo) {
        return (
            <Alert tone="success">
                已生成项目 <ProjectStatusLink projectNo={order.projectNo} />
            </Alert>
        );
    }
    if (order.status === "cancelled") return <Alert title="作废原因">{order.cancelReason}</Alert>;
    if (order.status !== "draft" || lastRequest?.status !== "rejected") return null;
    return (
        <Alert tone="warning" title="审批被驳回，请修改后重新提交">
            {lastRequest.decidedByName}：{lastRequest.comment}
        </Alert>
    );
}

function OrderCard({ order }: { order: Order }) {
    const isBuyer = useHasPermission("manage_purchasing");
    const isOwnManager = useCurrentUser().id === order.projectManagerId;
    const lastRequest = order.approvalLog.at(-1);
    return (
        <PageCard
            title={
                <>
                    {order.title} <StatusBadge {...ORDER_STATUS_STYLES[order.status]} />
                </>
            }
            description={`${order.orderNo} · 创建于 ${formatDateTime(order.createdAt)}`}
            backTo={paths.purchaseOrders}
            actions={
                <>
                    <ReassignOrderButton order={order} />
                    {isBuyer && <BuyerActions order={order} />}
                    {isOwnManager && order.status === "approved" && (
                        <Button asChild>
                            <Link to={addQuery(paths.newProject, { purchaseOrderId: order.id })}>
                                生成项目
                            </Link>
                        </Button>
                    )}
                </>
            }
        >
            <OrderNotice order={order} />
            <OrderDetails order={order} />
            <Section title="审批记录">
                <ApprovalLog requests={order.approvalLog} />
                {lastRequest && <OrderDecision request={lastRequest} />}
            </Section>
        </PageCard>
    );
}

export default function OrderPage() {
    const query = usePurchaseOrder(Number(useParams().orderId));
    return <QueryView query={query}>{order => <OrderCard order={order} />}</QueryView>;
}
