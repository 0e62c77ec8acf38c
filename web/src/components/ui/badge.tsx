import type { ReactNode } from "react";
import { cn } from "@/lib/class-names";

const TONE_STYLES = {
    neutral: "bg-muted text-muted-foreground",
    primary: "bg-primary/8 text-primary",
    info: "bg-info/10 text-info",
    success: "bg-success/10 text-success",
    warning: "bg-warning/10 text-warning",
    danger: "bg-destructive/10 text-destructive",
};

type Tone = keyof typeof TONE_STYLES;

export interface StatusStyle {
    label: string;
    tone: Tone;
}

interface BadgeProps {
    tone?: Tone;
    className?: string;
    children: ReactNode;
}

export function Badge({ tone = "neutral", className, children }: BadgeProps) {
    return (
        <span
            className={cn(
                "inline-flex shrink-0 items-center gap-1 rounded-md px-2 py-0.5 text-xs font-medium whitespace-nowrap [&_svg]:size-3",
                TONE_STYLES[tone],
                className
            )}
        >
            {children}
        </span>
    );
}

export function StatusBadge({ label, tone }: StatusStyle) {
    return <Badge tone={tone}>{label}</Badge>;
}
