import * as Collapsible from "@radix-ui/react-collapsible";
import { ChevronDown } from "lucide-react";
import { type ReactNode } from "react";
import { useLocation } from "react-router-dom";
import { StatusBadge, type StatusStyle } from "@/components/ui/badge";
import { Card } from "@/components/ui/card";
import { LazyContent } from "./LazyContent";

interface StepSectionProps {
    title: string;
    /** An address with this fragment opens this step alone, and scrolls to it. */
    id?: string;
    stepNo?: number;
    status?: StatusStyle;
    isInitiallyOpen?: boolean;
    children: ReactNode;
}

function scrollToStep(element: HTMLElement | null) {
    element?.scrollIntoView();
}

/** One collapsible step of a record's page. Its content mounts when it is opened. */
export function StepSection({
    title,
    id,
    stepNo,
    status,
    isInitiallyOpen,
    children,
}: StepSectionProps) {
    const linkedId = useLocation().hash.slice(1);
    const isLinked = linkedId === id;
    return (
        <Collapsible.Root defaultOpen={linkedId ? isLinked : isInitiallyOpen} asChild>
            <Card
                id={id}
                ref={isLinked ? scrollToStep : undefined}
                role="region"
                aria-label={title}
                className="scroll-mt-20 p-0 sm:p-0"
            >
                <h2>
                    <Collapsible.Trigger className="group flex w-full items-center gap-3 rounded-xl px-4 py-3.5 text-left sm:px-6">
                        {stepNo && (
                            <span className="grid size-6 place-items-center rounded-full bg-muted text-xs font-medium">
                                {stepNo}
                            </span>
                        )}
                        <span className="text-base font-semibold">{title}</span>
                        {status && <StatusBadge {...status} />}
                        <ChevronDown className="ml-auto size-4 text-muted-foreground transition-transform group-data-[state=open]:rotate-180" />
                    </Collapsible.Trigger>
                </h2>
                <Collapsible.Content className="space-y-5 border-t p-4 sm:p-6">
                    <LazyContent>{children}</LazyContent>
                </Collapsible.Content>
            </Card>
        </Collapsible.Root>
    );
}
