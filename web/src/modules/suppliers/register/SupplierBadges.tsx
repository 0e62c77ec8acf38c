import { Star } from "lucide-react";
import { Badge } from "@/components/ui/badge";
import type { Schemas } from "@/services/api/client";

export function SupplierBadges({ supplier }: { supplier: Schemas["SupplierSummary"] }) {
    if (!supplier.isShortListed && supplier.tags.length === 0) return null;
    return (
        <span className="inline-flex flex-wrap items-center gap-1 align-middle">
            {supplier.isShortListed && (
                <Badge tone="primary">
                    <Star /> 短名单
                </Badge>
            )}
            {supplier.tags.map(tag => (
                <Badge key={tag}>{tag}</Badge>
            ))}
        </span>
    );
}
