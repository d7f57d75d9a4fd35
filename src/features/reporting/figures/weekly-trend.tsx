"use client";

import type { ReactNode } from "react";

import { Card } from "@/core/components/ui/card";
import {
    TrendChart,
    TrendLegend,
} from "@/core/components/ui/charts/trend-chart";
import { useDates } from "@/core/hooks/use-dates";
import { countOf } from "@/core/utils/numbers";
import { countDays, mondayOf, type Day } from "@/lib/domain/calendar";
import type { OverviewReport } from "@/lib/domain/reports/schemas";

const TITLE = "Weekly quality score";

interface WeeklyTrendProps {
    overview: Pick<OverviewReport, "weeks" | "scorecard_changes">;
    /** Where the week that starts on a Monday leads. */
    weekHref?: (monday: Day) => string;
    actions?: ReactNode;
}

export function WeeklyTrend({
    overview,
    weekHref,
    actions,
}: WeeklyTrendProps): ReactNode {
    const { format, today } = useDates();
    const { weeks, scorecard_changes } = overview;
    const firstMonday = weeks[0]?.id;
    if (!firstMonday) return null;

    // A change in a week without audits is marked on the first week that can show its effect.
    const changes = scorecard_changes.map(({ day, name, version }) => ({
        week: weeks.find(({ id }) => id >= mondayOf(day)),
        words: `${name} changed to version ${version} on ${format(day, "d MMM")}.`,
    }));
    const lastWeek = weeks.at(-1)!;
    const isOverAYear = countDays(firstMonday, lastWeek.id) > 366;
    const points = weeks.map((week) => ({
        ...week,
        x: Math.ceil(countDays(firstMonday, week.id) / 7),
        label: format(week.id, isOverAYear ? "d MMM yy" : "d MMM"),
        detail: countOf(week.audits, "audit"),
        mark: changes
            .flatMap((change) => (change.week === week ? change.words : []))
            .join(" "),
        href: weekHref?.(week.id),
    }));
    const legend = (
        <TrendLegend
            mark={points.some(({ mark }) => mark) && "Scorecard changed"}
        />
    );

    return (
        <Card
            title={TITLE}
            description={
                lastWeek.id === mondayOf(today) &&
                `The last point is this week so far: ${countOf(lastWeek.audits, "audit")}.`
            }
            className="break-inside-avoid"
            actions={
                <>
                    <div className="mr-2 max-sm:hidden">{legend}</div>
                    {actions}
                </>
            }>
            <TrendChart label={TITLE} points={points} />
            <div className="mt-2 sm:hidden">{legend}</div>
        </Card>
    );
}
