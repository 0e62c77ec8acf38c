import { useIsMutating, useQuery, useQueryClient } from "@tanstack/react-query";
import { useState } from "react";
import * as z from "zod";
import { TextareaField } from "@/components/form/fields";
import { FormDialog } from "@/components/form/FormDialog";
import { QueryView } from "@/components/page/QueryView";
import { Section } from "@/components/page/Section";
import { ActionButton } from "@/components/ui/action-button";
import { Alert } from "@/components/ui/alert";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { ButtonRow } from "@/components/ui/button-row";
import { Checkbox } from "@/components/ui/checkbox";
import { selectProject, type Project, type ProjectItem } from "@/hooks/api/projects";
import { formatAmount } from "@/lib/money";
import { showError } from "@/lib/toasts";
import { requiredText } from "@/lib/validation";
import { isWholeAward } from "@/modules/evaluation/rules";
import { api, client, readData, type Schemas } from "@/services/api/client";
import { ApiError } from "@/services/api/errors";
import { AwardLines } from "./AwardLines";
import { ItemChoiceDialog, type ItemOffers, type Share } from "./ItemChoiceDialog";

type Choices = Required<Schemas["AwardChoicesInput"]>;

const NO_CHOICES: Choices = { excludedBidIds: [], itemChoices: [] };
const PRECONDITION_CODES = ["scoring_incomplete", "objection_unanswered"];

interface DraftProps {
    project: Project;
    draft: Schemas["AwardDraft"];
    choices: Choices;
    /** Rejects, and changes nothing, if the server refuses the choices. */
    onChange: (choices: Choices) => Promise<void>;
}

function BidChecklist({ draft, choices, onChange }: DraftProps) {
    function setIsIncluded(bidId: number, isIncluded: boolean) {
        const otherIds = choices.excludedBidIds.filter(id => id !== bidId);
        onChange({
            excludedBidIds: isIncluded ? otherIds : [...otherIds, bidId],
            itemChoices: choices.itemChoices.filter(({ shares }) =>
                shares.every(share => share.bidId !== bidId)
            ),
        }).catch(showError);
    }

    return (
        <ul className="divide-y rounded-lg border">
            {draft.rankedBids.map((bid, index) => {
                const lot = draft.lots.find(({ bidId }) => bidId === bid.id);
                return (
                    <li key={bid.id} className="flex flex-wrap items-center gap-2 px-3 py-2.5">
                        <label className="flex items-center gap-2">
                            <Checkbox
                                checked={!choices.excludedBidIds.includes(bid.id)}
                                onCheckedChange={isChecked =>
                                    setIsIncluded(bid.id, isChecked === true)
                                }
                            />
                            {index + 1}. {bid.supplierName}
                        </label>
                        {bid.supplierStatus !== "active" && (
                            <Badge tone="warning">准入通过后才能中标</Badge>
                        )}
                        <span className="ml-auto text-muted-foreground tabular-nums">
                            {lot
                                ? `拟授予 ${lot.lines.length} 项，${formatAmount(lot.amount)} 元`
                                : "不授予"}
                        </span>
                    </li>
                );
            })}
        </ul>
    );
}

function EditableLines({ project, draft, choices, onChange }: DraftProps) {
    const [edited, setEdited] = useState<ItemOffers>();

    async function editItem(item: ProjectItem) {
        const params = { path: { project_id: project.id, item_id: item.id } };
        const offers = await readData(
            client.GET("/api/projects/{project_id}/award/offers/{item_id}", { params })
        );
        const shares = draft.lots.flatMap(({ bidId, lines }) =>
            lines
                .filter(line => line.itemId === item.id)
                .map(({ quantity }) => ({ bidId, quantity }))
        );
        setEdited({
            item,
            shares,
            offers: offers.filter(offer => !choices.excludedBidIds.includes(offer.bidId)),
        });
    }

    function chooseShares(itemId: number, shares: Share[]) {
        const otherChoices = choices.itemChoices.filter(choice => choice.itemId !== itemId);
        return onChange({ ...choices, itemChoices: [...otherChoices, { itemId, shares }] });
    }

    const renderItemAction = (item: ProjectItem) => (
        <ActionButton variant="link" size="inline" onAction={() => editItem(item)}>
            调整
        </ActionButton>
    );
    return (
        <>
            <AwardLines
                project={project}
                lots={draft.lots}
                renderItemAction={isWholeAward(project) ? undefined : renderItemAction}
            />
            {edited && (
                <ItemChoiceDialog
                    {...edited}
                    project={project}
                    onChoose={shares => chooseShares(edited.item.id, shares)}
                    onClose={() => setEdited(undefined)}
                />
            )}
        </>
    );
}

function SubmitProposalDialog({ project, draft, choices }: DraftProps) {
    const propose = api.useMutation("post", "/api/projects/{project_id}/award");
    const isReasonRequired = draft.departsFromRanking;
    return (
        <FormDialog
            trigger={
                <Button disabledReason={draft.lots.length ? null : "没有可授予的供应商"}>
                    提交定标建议
                </Button>
            }
            title="提交定标建议"
            description={`拟授予 ${draft.lots.length} 家供应商，含税合计 ${formatAmount(draft.amount)} 元。提交后评标结果锁定，等待审批。`}
            submitLabel="提交审批"
            successMessage="定标建议已提交"
            schema={z.object({
                reason: isReasonRequired ? requiredText("请填写与排名不一致的理由") : z.string(),
            })}
            defaultValues={{ reason: "" }}
            onSubmit={({ reason }) =>
                propose.mutateAsync({
                    ...selectProject(project.id),
                    body: { ...choices, reason, expectedAmount: draft.amount },
                })
            }
        >
            {form => (
                <TextareaField
                    control={form.control}
                    name="reason"
                    label="定标理由"
                    isRequired={isReasonRequired}
                />
            )}
        </FormDialog>
    );
}

function ProposalDraft(props: DraftProps) {
    return (
        <>
            <Section
                title="参与定标的供应商"
                description="按评标排名列出。取消勾选后，其份额顺延给后续名次。"
            >
                <BidChecklist {...props} />
            </Section>
            <EditableLines {...props} />
            {props.draft.departsFromRanking && (
                <Alert tone="warning">
                    当前方案与评标排名不一致，提交时须填写理由，审批人会看到该理由。
                </Alert>
            )}
            <ButtonRow>
                {props.choices !== NO_CHOICES && (
                    <ActionButton variant="outline" onAction={() => props.onChange(NO_CHOICES)}>
                        恢复按排名定标
                    </ActionButton>
                )}
                <SubmitProposalDialog {...props} />
            </ButtonRow>
        </>
    );
}

export default function ProposalEditor({ project }: { project: Project }) {
    const [choices, setChoices] = useState(NO_CHOICES);
    const queryClient = useQueryClient();
    const getPreviewOptions = (body: Choices) =>
        api.queryOptions("post", "/api/projects/{project_id}/award/preview", {
            ...selectProject(project.id),
            body,
        });
    // A write may end the evaluation, and the server then refuses a preview. So the refetch waits
    // until the write has reloaded the project, which unmounts this editor in that case.
    const isWriting = useIsMutating() > 0;
    const preview = useQuery({ ...getPreviewOptions(choices), enabled: !isWriting });

    async function applyChoices(nextChoices: Choices) {
        await queryClient.fetchQuery(getPreviewOptions(nextChoices));
        setChoices(nextChoices);
    }

    if (preview.error instanceof ApiError && PRECONDITION_CODES.includes(preview.error.code)) {
        return <Alert>{preview.error.message}</Alert>;
    }
    return (
        <QueryView query={preview}>
            {draft => (
                <ProposalDraft
                    project={project}
                    draft={draft}
                    choices={choices}
                    onChange={applyChoices}
                />
            )}
        </QueryView>
    );
}
