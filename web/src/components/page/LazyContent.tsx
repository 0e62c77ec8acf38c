import { Suspense, useDeferredValue, type ReactNode } from "react";
import { LoadingState } from "./states";

/**
 * Shows a skeleton until its `React.lazy` children have loaded. They are rendered in a deferred
 * update, because React keeps a Suspense fallback on screen for at least 300 ms.
 */
export function LazyContent({ children }: { children: ReactNode }) {
    const isMounted = useDeferredValue(true, false);
    return (
        <Suspense fallback={<LoadingState />}>{isMounted ? children : <LoadingState />}</Suspense>
    );
}
