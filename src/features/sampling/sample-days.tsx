import type { ReactNode } from "react";

import { Badge } from "@/core/components/ui/badge";
import { useDates } from "@/core/hooks/use-dates";
import { countOf } from "@/core/utils/numbers";
import { countDays, daysOfMonth, shiftDay } from "@/lib/domain/calendar";
import type { Sample } from "@/lib/domain/sampling/schemas";

/** Which days have had their share. */
export function DaysDrawn({
    sample: { month, drawn_through },
}: {
    sample: Sample;
}): ReactNode {
    const { format } = useDates();
    if (!drawn_through) return "no day drawn yet";
    return drawn_through === daysOfMonth(month).to
        ? "whole month drawn"
        : `drawn up to ${format(drawn_through, "d MMMM")}`;
}

/** Nothing tops a sample up by itself, and one left as it is speaks for only part of the month. */
export function DaysBehind({
    sample: { month, drawn_through },
}: {
    sample: Sample;
}): ReactNode {
    const { from, to } = daysOfMonth(month);
    const yesterday = shiftDay(useDates().today, -1);
    const behind = countDays(
        drawn_through ? shiftDay(drawn_through, 1) : from,
        yesterday < to ? yesterday : to,
    );
    return (
        behind > 0 && (
            <Badge tone="yellow" className="max-sm:order-last">
                {countOf(behind, "day")} to draw
            </Badge>
        )
    );
}
