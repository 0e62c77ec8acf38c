import * as z from "zod";
import { RadioGroupField } from "@/components/form/choice-fields";
import { TextField } from "@/components/form/fields";
import { FormDialog } from "@/components/form/FormDialog";
import type { Project, ProjectItem } from "@/hooks/api/projects";
import { formatQuantity, formatUnitPrice } from "@/lib/money";
import { integerText } from "@/lib/validation";
import type { Schemas } from "@/services/api/client";

type Offer = Schemas["AwardOffer"];
export type Share = Schemas["AwardShareInput"];

export interface ItemOffers {
    item: ProjectItem;
    offers: Offer[];
    shares: Share[];
}

interface ItemChoiceDialogProps extends ItemOffers {
    project: Project;
    onChoose: (shares: Share[]) => Promise<unknown>;
    onClose: () => void;
}

function getDialogProps({ item, onClose }: ItemChoiceDialogProps) {
    return {
        isOpen: true,
        onOpenChange: onClose,
        title: `调整第${item.lineNo}项：${item.materialName}`,
        description: `采购数量 ${formatQuantity(item.quantity)} ${item.unit}。与排名不一致时，提交前须填写理由。`,
        submitLabel: "确定",
    };
}

function WholeItemDialog(props: ItemChoiceDialogProps) {
    const { item, offers, shares, onChoose } = props;
    const options = offers.map(offer => ({
        value: String(offer.bidId),
        label: `${offer.supplierName}（不含税 ${formatUnitPrice(offer.evaluatedPrice)} 元）`,
    }));
    return (
        <FormDialog
            {...getDialogProps(props)}
            schema={z.object({ bidId: z.string() })}
            defaultValues={{ bidId: String(shares[0]?.bidId ?? "") }}
            onSubmit={({ bidId }) =>
                onChoose(bidId ? [{ bidId: Number(bidId), quantity: item.quantity }] : [])
            }
        >
            {form => (
                <RadioGroupField
                    control={form.control}
                    name="bidId"
                    label="授予"
                    options={[...options, { value: "", label: "本项不授予" }]}
                />
            )}
        </FormDialog>
    );
}

function SplitItemDialog(props: ItemChoiceDialogProps) {
    const { offers, shares, onChoose } = props;
    const getQuantity = (offer: Offer) =>
        shares.find(share => share.bidId === offer.bidId)?.quantity ?? 0;
    return (
        <FormDialog
            {...getDialogProps(props)}
            schema={z.object({ quantities: z.array(integerText("请输入整数，不授予请填0")) })}
            defaultValues={{ quantities: offers.map(offer => String(getQuantity(offer))) }}
            onSubmit={({ quantities }) =>
                onChoose(
                    offers
                        .map(({ bidId }, index) => ({ bidId, quantity: quantities[index] }))
                        .filter(share => share.quantity > 0)
                )
            }
        >
            {form =>
                offers.map((offer, index) => (
                    <TextField
                        key={offer.bidId}
                        control={form.control}
                        name={`quantities.${index}`}
                        label={offer.supplierName}
                        inputMode="numeric"
                        hint={`综合到厂价 ${formatUnitPrice(offer.evaluatedPrice)} 元，可供 ${formatQuantity(offer.offeredQuantity)}，起订 ${formatQuantity(offer.minLotQuantity)}`}
                    />
                ))
            }
        </FormDialog>
    );
}

export function ItemChoiceDialog(props: ItemChoiceDialogProps) {
    const isDivisible = props.project.evaluationMethod === "bulk";
    return isDivisible ? <SplitItemDialog {...props} /> : <WholeItemDialog {...props} />;
}
