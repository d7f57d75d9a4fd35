import type { ReactNode } from "react";

import { Card } from "@/core/components/ui/card";
import { ProgressBar } from "@/core/components/ui/progress-bar";
import type { Tone } from "@/core/components/ui/tones";
import { countOf, formatRange, formatScore } from "@/core/utils/numbers";
import { MetricName } from "@/features/reporting/figures/metric-name";
import { metricStandings } from "@/lib/domain/feedback/standings";
import type { MetricFigures } from "@/lib/domain/reports/schemas";

interface MetricListProps {
    metrics: MetricFigures[];
    among: MetricFigures[];
    tone: Tone;
    empty: string;
    showsLoss?: boolean;
}

function MetricList({
    metrics,
    among,
    tone,
    empty,
    showsLoss,
}: MetricListProps): ReactNode {
    if (metrics.length === 0) return <p className="text-ink-soft">{empty}</p>;
    return (
        <ul className="space-y-4">
            {metrics.map((metric) => (
                <li key={metric.metric_id} className="space-y-1.5">
                    <p className="flex items-baseline justify-between gap-3 font-medium">
                        <MetricName metric={metric} among={among} />
                        <span className="shrink-0 font-semibold tabular-nums">
                            {formatScore(metric.mean)}%
                        </span>
                    </p>
                    <ProgressBar
                        label={metric.name}
                        value={metric.mean}
                        tone={tone}
                    />
                    <p className="text-xs text-ink-muted">
                        {showsLoss && (
                            <span className="block text-ink-soft">
                                Takes {formatScore(metric.points_lost)} points
                                off your score
                            </span>
                        )}
                        95% range: {formatRange(metric)} ·{" "}
                        {countOf(metric.answers, "audit")}
                    </p>
                </li>
            ))}
        </ul>
    );
}

export function MetricStandings({
    metrics,
}: {
    metrics: MetricFigures[];
}): ReactNode {
    const { strongest, weakest } = metricStandings(metrics);
    const shown = [...strongest, ...weakest];
    return (
        <div className="grid gap-4 sm:grid-cols-2">
            <Card
                title="Strongest metrics"
                description="Where you do well most consistently.">
                <MetricList
                    metrics={strongest}
                    among={shown}
                    tone="green"
                    empty="None stands out yet."
                />
            </Card>
            <Card
                title="Weakest metrics"
                description="Where you lose the most points.">
                <MetricList
                    metrics={weakest}
                    among={shown}
                    tone="orange"
                    showsLoss
                    empty="You lost no points in this period."
                />
            </Card>
        </div>
    );
}
