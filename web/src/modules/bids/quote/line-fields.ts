/** The editable fields of a line, which the grid, the cards and the workbook share. */

import * as z from "zod";
import { decimalText, integerText } from "@/lib/validation";
import type { Schemas } from "@/services/api/client";

export type QuoteSheet = Schemas["QuoteSheet"];
export type SheetItem = Schemas["QuoteSheetItem"];
export type QualityRule = Schemas["ProjectQualityIndex"];

/** The text of each field of one line, by field key. */
export type LineValues = Record<string, string>;

export const MAX_CELL_LENGTH = 500;

export interface LineField {
    key: string;
    header: string;
    type: "decimal" | "integer" | "text";
    /** Checks text that is not blank. */
    schema: z.ZodType<string | number, string>;
    /** Whether a line with a price needs the field. */
    isRequired?: boolean;
    hint?: string;
}

const decimal = decimalText(4).refine(text => !(Number(text) >= 1e10), "数值过大");

function createTextField(key: string, header: string, maxLength: number): LineField {
    const schema = z.string().trim().max(maxLength, `最多${maxLength}个字`);
    return { key, header, type: "text", schema };
}

const UNIT_PRICE: LineField = {
    key: "unitPrice",
    header: "含税单价",
    type: "decimal",
    schema: decimal.refine(text => Number(text) !== 0, "必须大于零，不报价请留空"),
};
const DELIVERY_DAYS: LineField = {
    key: "deliveryDays",
    header: "交货期（天）",
    type: "integer",
    schema: integerText().refine(days => days <= 3650, "最多3650天"),
};
const REMARK = createTextField("remark", "备注", 200);

const BULK_FIELDS: LineField[] = [
    {
        key: "freight",
        header: "含税运费",
        type: "decimal",
        schema: decimal,
        isRequired: true,
        hint: "每单位运费，到厂价请填 0",
    },
    {
        key: "offeredQuantity",
        header: "可供数量",
        type: "integer",
        schema: integerText().refine(quantity => quantity > 0, "必须大于零"),
        isRequired: true,
    },
    {
        key: "minimumLot",
        header: "最小起订量",
        type: "integer",
        schema: integerText(),
        hint: "分得的数量低于此数时不成交",
    },
];

export function getQualityKey(rule: QualityRule): string {
    return `quality${rule.id}`;
}

function createQualityField(rule: QualityRule): LineField {
    const limit = `${rule.isLowerBetter ? "不高于" : "不低于"} ${rule.rejectionLimit}`;
    return {
        key: getQualityKey(rule),
        header: rule.unit ? `${rule.name}（${rule.unit}）` : rule.name,
        type: "decimal",
        schema: decimal,
        isRequired: true,
        hint: `基准 ${rule.baseValue}，${limit}，每 ${rule.step} 折 ${rule.amountPerStep} 元`,
    };
}

export function listLineFields(sheet: QuoteSheet): LineField[] {
    if (!sheet.isBulk) {
        return [UNIT_PRICE, createTextField("brand", "品牌", 100), DELIVERY_DAYS, REMARK];
    }
    return [
        UNIT_PRICE,
        ...BULK_FIELDS,
        ...sheet.qualityRules.map(createQualityField),
        createTextField("origin", "产地", 100),
        DELIVERY_DAYS,
        REMARK,
    ];
}
