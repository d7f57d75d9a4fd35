import { useMemo, useState, type ReactNode } from "react";
import Link from "next/link";
import { createColumnHelper } from "@tanstack/react-table";
import { Users } from "lucide-react";
import { parseAsBoolean, parseAsString, useQueryStates } from "nuqs";

import { Badge } from "@/core/components/ui/badge";
import { Button } from "@/core/components/ui/button";
import { Card } from "@/core/components/ui/card";
import { Checkbox } from "@/core/components/ui/checkbox";
import { DataTable } from "@/core/components/ui/data-table";
import { EmptyState } from "@/core/components/ui/empty-state";
import { ProgressBar } from "@/core/components/ui/progress-bar";
import { QueryState } from "@/core/components/ui/query-state";
import { SearchBox } from "@/core/components/ui/search-box";
import { countOf } from "@/core/utils/numbers";
import type { AgentCoverage } from "@/lib/domain/sampling/schemas";
import { sumOf } from "@/lib/domain/statistics/range";
import { fold } from "@/lib/domain/text";
import { useSampleCoverage } from "@/lib/services/sampling/hooks";

const CAUSES: [keyof AgentCoverage["left_out"], string][] = [
    ["still_open", "still open"],
    ["no_reply", "without an agent's reply"],
    ["skipped", "skipped"],
    ["erased", "erased"],
    ["other_sample", "in another sample"],
    ["not_drawn", "eligible, for a top-up once the month is over"],
];

function causeOf({ quota, drawn, left_out }: AgentCoverage): string {
    const causes = CAUSES.filter(([cause]) => left_out[cause] > 0).map(
        ([cause, words]) => `${left_out[cause]} ${words}`,
    );
    const total =
        drawn + left_out.held + sumOf(CAUSES, ([cause]) => left_out[cause]);
    const tooFew = `${total === 0 ? "No conversations" : `Only ${countOf(total, "conversation")}`} under this scorecard`;
    return (total < quota ? [tooFew, ...causes] : causes).join(", ");
}

function Shortfall(agent: AgentCoverage): ReactNode {
    const {
        shortfall,
        left_out: { held },
    } = agent;
    return (
        <div className="space-y-1 text-xs *:flex *:items-center *:gap-2.5">
            {shortfall > 0 && (
                <p>
                    <Badge size="sm" tone="yellow">
                        {shortfall} short
                    </Badge>
                    {causeOf(agent)}
                </p>
            )}
            {held > 0 && (
                <p>
                    <Badge size="sm" tone="blue">
                        {held} held
                    </Badge>
                    A top-up draws a held ticket once it has closed
                </p>
            )}
        </div>
    );
}

const column = createColumnHelper<AgentCoverage>();

const COLUMNS = [
    column.accessor("name", {
        header: "Agent",
        meta: { className: "lg:min-w-44" },
        cell: ({ row: { original: agent } }) => (
            <Link
                prefetch={false}
                href={`?tab=conversations&agent_id=${agent.agent_id}`}
                className="rounded-sm font-semibold text-ink hover:underline">
                {agent.name}
            </Link>
        ),
    }),
    column.accessor(({ team }) => team ?? "N/A", {
        header: "Team",
        meta: { hideBelow: "xl" },
    }),
    column.accessor("quota", { header: "Quota", meta: { align: "right" } }),
    column.accessor("drawn", { header: "Drawn", meta: { align: "right" } }),
    column.accessor("done", {
        header: "Done",
        meta: { className: "sm:pl-8" },
        cell: ({
            row: {
                original: { name, done, quota },
            },
        }) => (
            <div className="flex w-32 items-center gap-3 tabular-nums">
                <span className="min-w-4">{done}</span>
                <ProgressBar
                    label={`Audits of ${name}`}
                    value={done}
                    max={quota}
                    tone={done >= quota ? "green" : "apricot"}
                />
            </div>
        ),
    }),
    column.accessor("shortfall", {
        header: "Shortfall",
        cell: ({ row: { original: agent } }) =>
            agent.shortfall + agent.left_out.held > 0 && (
                <Shortfall {...agent} />
            ),
    }),
];

/** Drawing hundreds of rows takes longer than working out their figures. */
const FIRST_ROWS = 50;

const FILTERS = {
    q: parseAsString.withDefault(""),
    short: parseAsBoolean.withDefault(false),
};

export function AgentCoverageCard({
    sampleId,
}: {
    sampleId: number;
}): ReactNode {
    const [{ q, short }, setFilters] = useQueryStates(FILTERS);
    const [rowLimit, setRowLimit] = useState(FIRST_ROWS);
    const coverage = useSampleCoverage(sampleId);
    const agents = coverage.data?.agents;
    const rows = useMemo(
        () =>
            (agents ?? []).filter(
                ({ name, team, shortfall }) =>
                    fold(`${name} ${team ?? ""}`).includes(fold(q.trim())) &&
                    (!short || shortfall > 0),
            ),
        [agents, q, short],
    );
    const empty = agents?.length
        ? {
              title: "No agent matches",
              description: "Clear the search, or show everyone.",
          }
        : {
              title: "No agent to cover yet",
              description:
                  "Top up once there are conversations under this scorecard.",
          };

    return (
        <Card
            flush
            toolbar={
                <>
                    <SearchBox
                        label="Search agents or teams"
                        className="mr-2 max-w-sm grow"
                        value={q}
                        onChange={(text) => setFilters({ q: text })}
                    />
                    <Checkbox
                        label="Only with a shortfall"
                        checked={short}
                        onChange={(checked) => setFilters({ short: checked })}
                    />
                    <p className="text-xs text-ink-muted xl:ml-auto">
                        The quota is the share of the days drawn so far.
                    </p>
                </>
            }>
            <QueryState
                query={coverage}
                errorText="The coverage could not be loaded">
                {() => (
                    <DataTable
                        label="Coverage by agent"
                        dense
                        stackOnPhone
                        sorting={[]}
                        columns={COLUMNS}
                        rows={rows}
                        rowId={(agent) => agent.agent_id}
                        rowLimit={rowLimit}
                        empty={<EmptyState icon={<Users />} {...empty} />}
                    />
                )}
            </QueryState>
            {rows.length > rowLimit && (
                <div className="border-t p-3 text-center">
                    <Button
                        variant="neutral"
                        size="sm"
                        onClick={() => setRowLimit(Infinity)}>
                        Show all {countOf(rows.length, "agent")}
                    </Button>
                </div>
            )}
        </Card>
    );
}
