import { ReasonDialog } from "@/components/form/ReasonDialog";
import { QueryView } from "@/components/page/QueryView";
import { Section } from "@/components/page/Section";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { formatDateTime } from "@/lib/dates";
import { api, type Schemas } from "@/services/api/client";
import { CandidateTable } from "./components/CandidateTable";
import { LotList } from "./components/LotList";
import { ObjectionList } from "./components/ObjectionList";

interface ResultProps {
    bidId: number;
    result: Schemas["BidResult"];
}

function ObjectionDialog({ bidId, result }: ResultProps) {
    const raise = api.useMutation("post", "/api/bids/{bid_id}/objections");
    return (
        <ReasonDialog
            trigger={
                <Button variant="outline" disabledReason={result.objectionObstacle}>
                    提出异议
                </Button>
            }
            title="对候选人公示提出异议"
            description="请写明事实和依据。招标员答复之前，项目不会定标。"
            label="异议内容"
            submitLabel="提交异议"
            successMessage="异议已提交"
            onSubmit={content =>
                raise.mutateAsync({ params: { path: { bid_id: bidId } }, body: { content } })
            }
        />
    );
}

function ResultCard({ bidId, result }: ResultProps) {
    const { awardedAt, noticeEndsAt, lots, objections } = result;
    const hasResult = Boolean(awardedAt) || lots.length > 0;
    if (!hasResult && !noticeEndsAt && objections.length === 0) return null;
    return (
        <Card className="space-y-5">
            {hasResult && (
                <Section title="中标结果">
                    {lots.length > 0 ? (
                        <LotList lots={lots} />
                    ) : (
                        <Alert>本项目已定标，贵司未能中标。感谢参与。</Alert>
                    )}
                </Section>
            )}
            {noticeEndsAt && (
                <Section
                    title="候选人公示"
                    description={`公示至 ${formatDateTime(noticeEndsAt)}。`}
                    actions={!awardedAt && <ObjectionDialog bidId={bidId} result={result} />}
                >
                    <CandidateTable candidates={result.candidates} />
                </Section>
            )}
            <ObjectionList objections={objections} />
        </Card>
    );
}

export function BidResult({ bidId }: { bidId: number }) {
    const query = api.useQuery("get", "/api/bids/{bid_id}/result", {
        params: { path: { bid_id: bidId } },
    });
    if (query.isPending) return null;
    return (
        <QueryView query={query}>
            {result => <ResultCard bidId={bidId} result={result} />}
        </QueryView>
    );
}
