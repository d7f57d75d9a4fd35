"use client";

import type { ReactNode } from "react";

import { DateRangeFilter } from "@/core/components/ui/date-range-filter";
import { useDates } from "@/core/hooks/use-dates";
import { CHANNEL_LABELS } from "@/lib/domain/channels";
import { useFilterChoices, useQuality } from "@/lib/services/reports/hooks";
import { useScorecards } from "@/lib/services/scorecards/hooks";

import { describePills, optionsOf, Pills, type Pill } from "./pills";
import { useReportView } from "./report-view";

function useFilterPills(): Pill[] {
    const { filters, isAgentPage } = useReportView();
    // Not by period, so that a chosen agent keeps their name in a period without their audits.
    const choices = useFilterChoices({}).data;
    const languages = useQuality({
        from: filters.from,
        to: filters.to,
        by: "language",
    }).data?.items;
    const scorecards = useScorecards().data?.map(({ id, name }) => ({
        value: String(id),
        label: name,
    }));
    const channels = CHANNEL_LABELS.map((label) => ({ value: label, label }));
    const pills = [
        { name: "team", label: "Team", options: optionsOf(choices?.teams) },
        {
            name: "agent_id",
            label: "Agent",
            options: optionsOf(choices?.agents),
        },
        { name: "scorecard_id", label: "Scorecard", options: scorecards },
        { name: "channel", label: "Channel", options: channels },
        {
            name: "language",
            label: "Language",
            options: optionsOf(languages),
        },
    ] as const;
    return pills
        .filter(({ name }) => !(isAgentPage && name === "agent_id"))
        .map((pill) => ({ ...pill, value: filters[pill.name] }));
}

export function FilterBar(): ReactNode {
    const { filters, setFilters } = useReportView();
    return (
        <div className="contents max-sm:*:max-w-full max-sm:*:grow">
            <DateRangeFilter
                label="Period"
                value={filters}
                today={useDates().today}
                onChange={setFilters}
            />
            <Pills pills={useFilterPills()} onChange={setFilters} />
        </div>
    );
}

/** Paper has no filter bar, so it says in words what the figures are about. */
export function PrintedFilters({ tab }: { tab: string }): ReactNode {
    const { from, to } = useReportView().filters;
    const { format } = useDates();
    const chosen = describePills(useFilterPills());
    const period = [from, to]
        .map((day) => format(day, "d MMM yyyy"))
        .join(" to ");
    return (
        <p className="hidden font-medium print:block">
            {[tab, period, ...chosen].join(" · ")}
        </p>
    );
}
