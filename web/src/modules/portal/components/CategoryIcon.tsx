import { useOrganization } from "@/hooks/api/reference-data";
import { cn } from "@/lib/class-names";

const BEARING_BALL_ANGLES = [0, 45, 90, 135, 180, 225, 270, 315];

const CATEGORY_ARTWORK = {
    // A ball bearing.
    SBZC: {
        styles: "bg-info/10 text-info",
        shapes: (
            <>
                <circle cx="16" cy="16" r="13" fill="currentColor" fillOpacity=".14" />
                <circle cx="16" cy="16" r="4.5" />
                {BEARING_BALL_ANGLES.map(angle => (
                    <path
                        key={angle}
                        d="M16 7.2h0"
                        strokeWidth="3.6"
                        transform={`rotate(${angle} 16 16)`}
                    />
                ))}
            </>
        ),
    },
    // An ore wagon.
    DZ: {
        styles: "bg-primary/10 text-primary",
        shapes: (
            <>
                <path d="m6 13 4.5-5 3.5 2.5L18.5 5l7.5 8" />
                <path d="M3 13h26l-3.5 10h-19z" fill="currentColor" fillOpacity=".14" />
                <path d="M12 16.5v3m8-3v3" />
                <circle cx="10.5" cy="26.5" r="2" />
                <circle cx="21.5" cy="26.5" r="2" />
            </>
        ),
    },
    // A hard hat.
    FW: {
        styles: "bg-success/10 text-success",
        shapes: (
            <>
                <path d="M5.5 21v-2a10.5 10.5 0 0 1 21 0v2" fill="currentColor" fillOpacity=".14" />
                <path d="M13 16V6h6v10" />
                <rect x="3" y="21" width="26" height="4.5" rx="1.5" />
            </>
        ),
    },
};

interface CategoryIconProps {
    category: keyof typeof CATEGORY_ARTWORK;
    className?: string;
}

export function CategoryIcon({ category, className }: CategoryIconProps) {
    const { getCategoryName } = useOrganization();
    const { styles, shapes } = CATEGORY_ARTWORK[category];
    return (
        <svg
            role="img"
            aria-label={getCategoryName(category)}
            viewBox="-8 -8 48 48"
            fill="none"
            stroke="currentColor"
            strokeWidth="1.8"
            strokeLinecap="round"
            strokeLinejoin="round"
            className={cn("size-11 shrink-0 rounded-lg", styles, className)}
        >
            {shapes}
        </svg>
    );
}
