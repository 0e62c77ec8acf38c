import { QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { render, screen } from "@testing-library/react";
import userEvent from "@testing-library/user-event";
import { expect, test, vi } from "vitest";
import { ApiError } from "@/services/api/errors";
import { ReasonDialog } from "./ReasonDialog";

async function submitReason(onSubmit, reason) {
    render(
        <QueryClientProvider client={new QueryClient()}>
            <ReasonDialog isOpen title="流标" onSubmit={onSubmit} />
        </QueryClientProvider>
    );
    await userEvent.type(screen.getByLabelText("原因"), reason);
    await userEvent.dblClick(screen.getByRole("button", { name: "确定" }));
}

const refuseReason = () =>
    Promise.reject(new ApiError(422, { message: "有误", fieldErrors: { reason: "太短" } }));

test("shows a server error at its field", async () => {
    await submitReason(refuseReason, "不足");

    expect(screen.getByLabelText("原因")).toHaveAccessibleDescription("太短");
});

test("hides the server's message once its field is corrected", async () => {
    await submitReason(refuseReason, "不足");
    const message = screen.getByText("有误");

    await userEvent.type(screen.getByLabelText("原因"), "三家");

    expect(message).not.toBeInTheDocument();
});

test("keeps the input after a failed submission", async () => {
    await submitReason(refuseReason, "不足");

    expect(screen.getByLabelText("原因")).toHaveValue("不足");
});

test("a double click submits once", async () => {
    const onSubmit = vi.fn(() => new Promise(() => {}));

    await submitReason(onSubmit, "不足");

    expect(onSubmit).toHaveBeenCalledOnce();
});
