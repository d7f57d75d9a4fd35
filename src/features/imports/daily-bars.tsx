"use client";

import { useState, type ReactNode } from "react";

import { Notice } from "@/core/components/ui/notice";
import { useDates } from "@/core/hooks/use-dates";
import { classes } from "@/core/utils/classes";
import { countOf, formatCount } from "@/core/utils/numbers";
import { shiftDay, type Day } from "@/lib/domain/calendar";
import type { DailyVolume } from "@/lib/domain/imports/schemas";
import { sumOf } from "@/lib/domain/statistics/range";

type DayVolume = DailyVolume["items"][number];

const DAYS_PER_LABEL = 14;

function runsOf(days: Day[]): { from: Day; to: Day }[] {
    const runs: { from: Day; to: Day }[] = [];
    for (const day of days) {
        const run = runs.at(-1);
        if (run && shiftDay(run.to, 1) === day) run.to = day;
        else runs.push({ from: day, to: day });
    }
    return runs;
}

export function DailyBars({
    days,
    firstDay,
}: {
    days: DayVolume[];
    firstDay: Day;
}): ReactNode {
    const { today, format } = useDates();
    const [pointedAt, setPointedAt] = useState<DayVolume>();
    const counts = days.map(({ conversations }) => conversations);
    const busiest = Math.max(...counts);
    const total = sumOf(days, ({ conversations }) => conversations);
    // Today's export has usually not been made yet.
    const missed = days
        .filter(
            ({ day, conversations }) =>
                conversations === 0 && day > firstDay && day < today,
        )
        .map(({ day }) => day);

    const name = (day: Day): string => format(day, "EEE d MMM");
    const describe = ({ day, conversations }: DayVolume): string =>
        `${name(day)}: ${countOf(conversations, "conversation")}`;

    return (
        <div className="space-y-2">
            <p className="text-ink-muted">
                {pointedAt
                    ? describe(pointedAt)
                    : `${countOf(total, "conversation")} in these weeks, ${formatCount(busiest)} on the busiest day`}
            </p>
            <ol
                aria-label="Conversations per day"
                onPointerLeave={() => setPointedAt(undefined)}
                className="flex h-28 gap-px border-b sm:gap-1">
                {days.map((volume) => (
                    <li
                        key={volume.day}
                        onPointerEnter={() => setPointedAt(volume)}
                        className={classes(
                            "relative flex min-w-0 flex-1 items-end rounded-t-sm",
                            missed.includes(volume.day)
                                ? "border-b-4 border-red-solid bg-red-tint"
                                : "hover:bg-surface-2",
                        )}>
                        <span
                            className="w-full rounded-t-sm bg-apricot"
                            style={{
                                height: `${(100 * volume.conversations) / (busiest || 1)}%`,
                            }}
                        />
                        <span className="sr-only">{describe(volume)}</span>
                    </li>
                ))}
            </ol>
            <div aria-hidden className="flex text-xs text-ink-muted">
                {days
                    .filter((_, index) => index % DAYS_PER_LABEL === 0)
                    .map(({ day }) => (
                        <span key={day} className="flex-1">
                            {format(day, "d MMM yy")}
                        </span>
                    ))}
            </div>
            {missed.length > 0 && (
                <Notice
                    tone="warning"
                    title={`${countOf(missed.length, "day")} without conversations`}
                    className="mt-4">
                    {runsOf(missed)
                        .map(({ from, to }) =>
                            from === to
                                ? name(from)
                                : `${name(from)} to ${name(to)}`,
                        )
                        .join(", ")}
                    . If the team was working, import that export.
                </Notice>
            )}
        </div>
    );
}
