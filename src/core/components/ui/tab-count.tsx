"use client";

import type { ReactNode } from "react";

import { Badge } from "./badge";
import { useLanguage } from "./language";

export function TabCount({
    count,
    active,
    className,
}: {
    count: number | undefined;
    active: boolean;
    className?: string;
}): ReactNode {
    const lang = useLanguage();
    if (count === undefined) return null;
    return (
        <Badge
            size="sm"
            tone={active ? "apricot" : "neutral"}
            className={className}>
            {count.toLocaleString(lang)}
        </Badge>
    );
}
