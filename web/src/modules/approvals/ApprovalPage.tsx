import { Link, useParams } from "react-router-dom";
import { paths } from "@/app/routes/paths";
import { PageCard } from "@/components/page/PageCard";
import { QueryView } from "@/components/page/QueryView";
import { LazyContent } from "@/components/page/LazyContent";
import { Button } from "@/components/ui/button";
import { api } from "@/services/api/client";
import { APPROVAL_PANELS } from "./approval-panels";
import { ApprovalLog } from "./components/ApprovalLog";
import type { ApprovalRequest } from "./labels";

function ApprovalDetails({ request }: { request: ApprovalRequest }) {
    const Panel = APPROVAL_PANELS[request.kind];
    return (
        <PageCard
            title={request.title}
            backTo={paths.approvals}
            actions={
                <Button variant="outline" asChild>
                    <Link to={request.link}>查看完整记录</Link>
                </Button>
            }
        >
            <ApprovalLog requests={[request]} />
            <LazyContent>
                <Panel request={request} />
            </LazyContent>
        </PageCard>
    );
}

export default function ApprovalPage() {
    const path = { request_id: Number(useParams().requestId) };
    const query = api.useQuery("get", "/api/approvals/{request_id}", { params: { path } });
    return <QueryView query={query}>{request => <ApprovalDetails request={request} />}</QueryView>;
}
