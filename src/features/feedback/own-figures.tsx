"use client";

import type { ReactNode } from "react";
import { ChartLine, CircleCheck } from "lucide-react";
import { parseAsBoolean, useQueryState } from "nuqs";

import { Card } from "@/core/components/ui/card";
import type { DayRange } from "@/core/components/ui/date-presets";
import { EmptyState } from "@/core/components/ui/empty-state";
import { QueryState } from "@/core/components/ui/query-state";
import { Skeleton } from "@/core/components/ui/skeleton";
import { StatCard } from "@/core/components/ui/stat-card";
import { Switch } from "@/core/components/ui/switch";
import { countOf, formatCount, formatRate } from "@/core/utils/numbers";
import { ScoreStat } from "@/features/reporting/figures/score-stat";
import { WeeklyTrend } from "@/features/reporting/figures/weekly-trend";
import type { OwnFigures as Figures } from "@/lib/domain/feedback/schemas";
import { useOwnFigures } from "@/lib/services/feedback/hooks";

import { MetricStandings } from "./metric-standings";

function Scores({ figures }: { figures: Figures }): ReactNode {
    const { overall } = figures;
    if (overall.mean === null) {
        return (
            <Card>
                <EmptyState
                    icon={<ChartLine />}
                    title="No score for this period"
                    description="None of your conversations from these days has an audit that counts. Try a longer period."
                />
            </Card>
        );
    }
    return (
        <div className="grid gap-4 sm:grid-cols-2">
            <ScoreStat figures={overall} change={figures.change} />
            <StatCard
                label="Pass rate"
                icon={<CircleCheck />}
                value={formatRate(overall.pass_rate)}
                detail={
                    <>
                        <p>
                            {formatCount(overall.passed)} of{" "}
                            {countOf(overall.audits, "audit")} met the target
                        </p>
                        <p>
                            {countOf(
                                overall.critical_failures,
                                "critical failure",
                            )}
                        </p>
                    </>
                }
            />
        </div>
    );
}

interface OwnFiguresProps {
    period: DayRange;
    /** Goes beside the figures, or on a phone straight after the score. */
    aside: ReactNode;
}

export function OwnFigures({ period, aside }: OwnFiguresProps): ReactNode {
    const [countsAll, setCountsAll] = useQueryState(
        "hand_picked",
        parseAsBoolean.withDefault(false),
    );
    const query = useOwnFigures({
        ...period,
        selection: countsAll ? "all" : "auto",
    });
    return (
        <div className="grid grid-cols-1 items-start gap-4 xl:grid-cols-[minmax(0,1fr)_26rem] xl:grid-rows-[auto_1fr]">
            <div className="space-y-4">
                <QueryState
                    query={query}
                    errorText="Your figures could not be loaded"
                    loading={<Skeleton className="h-34 rounded-xl" />}>
                    {(figures) => (
                        <>
                            <Scores figures={figures} />
                            {figures.has_sample && figures.hand_picked > 0 && (
                                <div className="rounded-xl bg-surface-1 px-4 py-3 sm:px-5">
                                    <Switch
                                        label={`Also count ${countOf(figures.hand_picked, "hand-picked audit")}`}
                                        hint="They are left out by default, so that a reviewed complaint cannot sink your score."
                                        checked={countsAll}
                                        onChange={setCountsAll}
                                    />
                                </div>
                            )}
                        </>
                    )}
                </QueryState>
            </div>
            <div className="xl:row-span-2">{aside}</div>
            {query.data && query.data.overall.audits > 0 && (
                <div className="space-y-4">
                    <WeeklyTrend overview={query.data} />
                    <MetricStandings metrics={query.data.metrics} />
                </div>
            )}
        </div>
    );
}
