import ms from "ms";
import { lazy, useRef, useState } from "react";
import { useNavigate } from "react-router-dom";
import { toast } from "sonner";
import { paths } from "@/app/routes/paths";
import { AFTER_SAVE, UnsavedChangesGuard } from "@/components/form/UnsavedChangesGuard";
import { Section } from "@/components/page/Section";
import { LazyContent } from "@/components/page/LazyContent";
import type { Bid } from "@/hooks/api/bids";
import { useIsMobile } from "@/hooks/use-media-query";
import { useServerNow } from "@/hooks/use-server-now";
import { formatAmount } from "@/lib/money";
import { getSubmissionRefusal } from "../../bid-state";
import type { QuoteSheet } from "../line-fields";
import { listProblems } from "../quote-summary";
import { useQuoteForm } from "../use-quote-form";
import { useQuoteSync } from "../use-quote-sync";
import type { LineEditorHandle } from "./line-editor";
import { QuoteCards } from "./QuoteCards";
import { QuoteFooter } from "./QuoteFooter";
import { QuoteAttachmentField, QuoteTermFields } from "./QuoteHeaderFields";
import { ProblemList, QuoteNotices } from "./QuoteNotices";
import { QuotePageCard } from "./QuotePageCard";
import { ReviewDialog } from "./ReviewDialog";
import { WorkbookButtons } from "./WorkbookButtons";

const QuoteGrid = lazy(() => import("./QuoteGrid"));

function describeRules({ roundNo, requiresEveryItem, totalCeiling, isBulk }: QuoteSheet): string {
    const firstRoundRule = requiresEveryItem ? "须对全部物料报价。" : "不报价的物料请将单价留空。";
    return [
        roundNo === 2 ? "物料须与一次报价一致，不含税单价不能上调。" : firstRoundRule,
        isBulk ? "评标价 = 不含税单价 + 不含税运费 + 质量折价。" : "",
        totalCeiling ? `含税总价不能超过 ${formatAmount(totalCeiling)} 元。` : "",
    ].join("");
}

export function QuoteEditor({ bid, initialSheet }: { bid: Bid; initialSheet: QuoteSheet }) {
    // A refetch must not change the items under what is being typed.
    const [sheet] = useState(initialSheet);
    const navigate = useNavigate();
    const state = useQuoteForm(sheet);
    const { form, fields } = state;
    const sync = useQuoteSync(bid.id, sheet, form);
    const submissionRefusal = getSubmissionRefusal(bid, sheet.roundNo, useServerNow(ms("5s")));
    const lineEditor = useRef<LineEditorHandle>(null);
    const LineEditor = useIsMobile() || sheet.isBulk ? QuoteCards : QuoteGrid;
    const [hasTriedReview, setHasTriedReview] = useState(false);
    const [isReviewing, setIsReviewing] = useState(false);
    const problems = listProblems(form.rows, { sheet, fields, taxRate: form.taxRate });

    function startReview() {
        setHasTriedReview(true);
        if (problems.length === 0) return setIsReviewing(true);
        const [{ message, rowIndex = 0 }] = problems;
        toast.warning(message);
        lineEditor.current?.revealRow(rowIndex);
    }

    async function submitQuote(idempotencyKey: string) {
        const receipt = await sync.submitQuote(idempotencyKey);
        toast.success("报价已提交");
        await navigate(paths.quoteReceipt(bid.id, receipt.id), AFTER_SAVE);
    }

    return (
        <>
            <QuotePageCard bid={bid} roundNo={sheet.roundNo}>
                <QuoteNotices
                    bid={bid}
                    sheet={sheet}
                    sync={sync}
                    submissionRefusal={submissionRefusal}
                />
                <QuoteTermFields sheet={sheet} state={state} />
                <Section
                    title="物料报价"
                    description={describeRules(sheet)}
                    actions={
                        <WorkbookButtons
                            projectNo={bid.project.projectNo}
                            sheet={sheet}
                            state={state}
                        />
                    }
                >
                    <LazyContent>
                        <LineEditor
                            ref={lineEditor}
                            sheet={sheet}
                            fields={fields}
                            rows={form.rows}
                            onChange={state.changeLines}
                        />
                    </LazyContent>
                    <ProblemList
                        problems={hasTriedReview ? problems : []}
                        onReveal={rowIndex => lineEditor.current?.revealRow(rowIndex)}
                    />
                </Section>
                <QuoteAttachmentField bidId={bid.id} state={state} />
            </QuotePageCard>
            <QuoteFooter
                rows={form.rows}
                sync={sync}
                submissionRefusal={submissionRefusal}
                onReview={startReview}
            />
            {isReviewing && (
                <ReviewDialog
                    form={form}
                    replacesQuote={Boolean(sheet.roundNo === 1 ? bid.firstQuote : bid.secondQuote)}
                    onSubmit={submitQuote}
                    onClose={() => setIsReviewing(false)}
                />
            )}
            <UnsavedChangesGuard hasChanges={sync.hasUnsavedChanges} />
        </>
    );
}
