import { Suspense } from "react";
import { Outlet, ScrollRestoration, useNavigation } from "react-router-dom";
import { Toaster } from "sonner";
import { useTheme } from "@/app/providers/ThemeProvider";
import { LoadingState } from "@/components/page/states";

export function RootLayout() {
    const { isDark } = useTheme();
    const isLoadingPage = useNavigation().state === "loading";
    return (
        <>
            {isLoadingPage && (
                <div
                    role="progressbar"
                    aria-label="正在打开页面"
                    className="fixed inset-x-0 top-0 z-50 h-0.5 bg-primary motion-safe:animate-pulse"
                />
            )}
            <Suspense fallback={<LoadingState />}>
                <Outlet />
            </Suspense>
            <Toaster
                position="top-center"
                theme={isDark ? "dark" : "light"}
                containerAriaLabel="操作提示"
                className="print:hidden"
            />
            <ScrollRestoration />
        </>
    );
}
