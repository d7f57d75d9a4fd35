"use client";

import type { ReactNode } from "react";
import { SearchX } from "lucide-react";
import { parseAsInteger, parseAsStringLiteral, useQueryStates } from "nuqs";

import { ShowMore } from "@/core/components/system/show-more";
import { Button } from "@/core/components/ui/button";
import { Card } from "@/core/components/ui/card";
import { DataTable } from "@/core/components/ui/data-table";
import { DateRangeFilter } from "@/core/components/ui/date-range-filter";
import { EmptyState } from "@/core/components/ui/empty-state";
import { Picker } from "@/core/components/ui/picker";
import { QueryState } from "@/core/components/ui/query-state";
import { useDates } from "@/core/hooks/use-dates";
import { parseAsDay } from "@/core/utils/date-parsers";
import type { ActivityEntry } from "@/lib/domain/activity/schemas";
import {
    ACTIVITY_SUBJECTS,
    SUBJECT_NAMES,
} from "@/lib/domain/activity/subjects";
import { usePagedList } from "@/lib/services/use-paged-list";

import { ACTIVITY_COLUMNS } from "./activity-columns";
import { ActorFilter } from "./actor-filter";

const FILTERS = {
    subject_type: parseAsStringLiteral(ACTIVITY_SUBJECTS),
    actor_id: parseAsInteger,
    from: parseAsDay,
    to: parseAsDay,
};

const SUBJECT_OPTIONS = ACTIVITY_SUBJECTS.map((value) => ({
    value,
    label: SUBJECT_NAMES[value],
}));

export function ActivityScreen(): ReactNode {
    const [filters, setFilters] = useQueryStates(FILTERS);
    const { from, to } = filters;
    const { today } = useDates();
    const activity = usePagedList<ActivityEntry>("/activity", filters);

    return (
        <Card
            flush
            title="Activity log"
            description="Who changed what, and when. It holds no pay and no customer text."
            toolbar={
                <>
                    <DateRangeFilter
                        label="Dates"
                        today={today}
                        value={from && to ? { from, to } : null}
                        onChange={setFilters}
                        onClear={() => setFilters({ from: null, to: null })}
                    />
                    <Picker
                        pill
                        label="Subject"
                        options={SUBJECT_OPTIONS}
                        value={filters.subject_type}
                        onChange={(subject_type) =>
                            setFilters({ subject_type })
                        }
                    />
                    <ActorFilter
                        value={filters.actor_id}
                        onChange={(actor_id) => setFilters({ actor_id })}
                    />
                    {Object.values(filters).some((value) => value !== null) && (
                        <Button
                            variant="ghost"
                            onClick={() => setFilters(null)}>
                            Clear filters
                        </Button>
                    )}
                </>
            }>
            <QueryState
                query={activity}
                errorText="The activity log could not be loaded">
                {({ items }) => (
                    <>
                        <DataTable
                            label="Activity log"
                            stackOnPhone
                            columns={ACTIVITY_COLUMNS}
                            rows={items}
                            rowId={({ id }) => id}
                            empty={
                                <EmptyState
                                    icon={<SearchX />}
                                    title="No changes match"
                                    description="Try other dates, or clear the filters."
                                />
                            }
                        />
                        <ShowMore list={activity} />
                    </>
                )}
            </QueryState>
        </Card>
    );
}
