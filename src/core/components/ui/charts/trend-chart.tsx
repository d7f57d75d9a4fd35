"use client";

import { useState, type ReactNode } from "react";

import { formatRange, formatScore } from "@/core/utils/numbers";

import { ErrorState } from "../error-state";
import { Skeleton } from "../skeleton";
import { useLazyModule } from "../use-lazy-module";
import type { TrendPoint } from "./trend-plot";

const loadPlot = () => import("./trend-plot");

interface TrendChartProps {
    label: string;
    /** Oldest first; at least one. */
    points: TrendPoint[];
}

/** Scores over time with their band and target. The chart library loads only when one is shown. */
export function TrendChart({ label, points }: TrendChartProps): ReactNode {
    const [hasFailed, setHasFailed] = useState(false);
    const plot = useLazyModule(loadPlot, !hasFailed, () => setHasFailed(true));
    return (
        <div className="relative h-48 break-inside-avoid print:h-auto">
            {plot ? (
                <plot.TrendPlot points={points} />
            ) : hasFailed ? (
                <ErrorState
                    title="The chart could not be loaded"
                    onRetry={() => setHasFailed(false)}
                    className="py-4"
                />
            ) : (
                <Skeleton className="h-full" />
            )}
            <div className="sr-only">
                <table aria-label={label}>
                    <thead>
                        <tr>
                            {[
                                "When",
                                "Average",
                                "95% range",
                                "Target",
                                "Notes",
                            ].map((heading) => (
                                <th key={heading} scope="col">
                                    {heading}
                                </th>
                            ))}
                        </tr>
                    </thead>
                    <tbody>
                        {points.map((point) => (
                            <tr key={point.x}>
                                <th scope="row">{point.label}</th>
                                <td>{formatScore(point.mean)}</td>
                                <td>{formatRange(point)}</td>
                                <td>{formatScore(point.target)}</td>
                                <td>
                                    {point.detail}. {point.mark}
                                </td>
                            </tr>
                        ))}
                    </tbody>
                </table>
            </div>
        </div>
    );
}

/** `mark` says what the diamonds stand for, where there are any. */
export function TrendLegend({ mark }: { mark?: string | false }): ReactNode {
    return (
        <ul
            aria-hidden
            className="flex flex-wrap gap-x-5 gap-y-1 text-xs text-ink-soft *:flex *:items-center *:gap-2">
            <li>
                <span className="h-0.75 w-4.5 bg-apricot" />
                Average
            </li>
            <li>
                <span className="h-3 w-4.5 rounded-sm bg-apricot/25" />
                95% range
            </li>
            <li>
                <span className="w-4.5 border-t-2 border-dashed border-lilac" />
                Target
            </li>
            {mark && (
                <li>
                    <span className="size-2 rotate-45 bg-blue" />
                    {mark}
                </li>
            )}
        </ul>
    );
}
