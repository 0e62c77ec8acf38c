import { expect, test } from "vitest";
import { selectShortcuts } from "./shortcuts";

const GROUPS = ["home", "purchasing", "purchasing", "tendering", "suppliers", "oversight"] as const;

test.each([
    ["auditor", ["oversight", "purchasing", "purchasing", "tendering"]],
    ["buyer", ["purchasing", "purchasing", "tendering", "suppliers"]],
] as const)("the shortcuts of the %s start with its own work", (role, expected) => {
    const pages = GROUPS.map(group => ({ group }));

    expect(selectShortcuts(pages, [role]).map(page => page.group)).toEqual(expected);
});
