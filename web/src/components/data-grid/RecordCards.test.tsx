import { render, screen } from "@testing-library/react";
import { expect, test } from "vitest";
import { RecordCards } from "./RecordCards";

const ROW = { name: "轴承", reason: "过滤精度不满足要求", amount: "1,200.00" };

test("right-aligns numbers and no other value", () => {
    render(
        <RecordCards
            rows={[ROW]}
            getRowId={row => row.name}
            columns={[
                { header: "物料", render: row => row.name },
                { header: "原因", render: row => row.reason },
                { header: "金额", isNumeric: true, render: row => row.amount },
            ]}
        />
    );

    expect(screen.getByText(ROW.amount)).toHaveClass("text-right");
    expect(screen.getByText(ROW.reason)).not.toHaveClass("text-right");
});
