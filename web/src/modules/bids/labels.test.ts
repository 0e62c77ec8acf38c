import { expect, test } from "vitest";
import { getFirstQuoteStyle } from "./labels";

test.each([
    ["not_quoted", "excluded", "无有效报价"],
    ["not_quoted", "quote", "未报价"],
    ["declined", "excluded", "不报价"],
] as const)("quote state %s with next step %s is labelled %s", (quoteState, nextStep, expected) => {
    expect(getFirstQuoteStyle({ quoteState, nextStep }).label).toBe(expected);
});
