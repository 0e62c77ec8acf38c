import { useCallback, useSyncExternalStore } from "react";

export const DESKTOP_WIDTH = 1182;

export function useMediaQuery(query: string): boolean {
    const subscribe = useCallback(
        (onChange: () => void) => {
            const mediaQuery = window.matchMedia(query);
            mediaQuery.addEventListener("change", onChange);
            return () => mediaQuery.removeEventListener("change", onChange);
        },
        [query]
    );
    return useSyncExternalStore(subscribe, () => window.matchMedia(query).matches);
}

/** True below the `desktop` breakpoint. */
export function useIsMobile(): boolean {
    return useMediaQuery(`(width < ${DESKTOP_WIDTH}px)`);
}
