import { Suspense, useDeferredValue, type ReactNode } from "react";
import { ErrorBoundary } from "react-error-boundary";
import { Alert } from "@/components/ui/alert";
import { LoadingState } from "./states";

/**
 * Shows a skeleton until its `React.lazy` children have loaded. They are rendered in a deferred
 * update, because React keeps a Suspense fallback on screen for at least 300 ms.
 */
export function LazyContent({ children }: { children: ReactNode }) {
    const isMounted = useDeferredValue(true, false);
    return (
        <ErrorBoundary fallback={<Alert tone="danger">这部分内容未能显示，请刷新页面重试。</Alert>}>
            <Suspense fallback={<LoadingState />}>
                {isMounted ? children : <LoadingState />}
            </Suspense>
        </ErrorBoundary>
    );
}
