import { render, screen } from "@testing-library/react";
import { lazy } from "react";
import { expect, test } from "vitest";
import { LazyContent } from "./LazyContent";

function renderLazily(importComponent) {
    const Component = lazy(importComponent);
    render(
        <LazyContent>
            <Component />
        </LazyContent>,
        { onCaughtError: () => {} }
    );
}

test("shows its content once that has loaded", async () => {
    renderLazily(async () => ({ default: () => <p>比价表</p> }));

    expect(await screen.findByText("比价表")).toBeVisible();
});

test("says what to do when its content fails to load", async () => {
    renderLazily(() => Promise.reject(new Error("chunk not found")));

    expect(await screen.findByText(/请刷新页面重试/)).toBeVisible();
});
