import type { ReactNode } from "react";
import Link from "next/link";

import { Badge } from "@/core/components/ui/badge";
import { Button } from "@/core/components/ui/button";
import { Card } from "@/core/components/ui/card";
import { ProgressBar } from "@/core/components/ui/progress-bar";
import { useDates } from "@/core/hooks/use-dates";
import { countOf, formatCount } from "@/core/utils/numbers";
import {
    countDays,
    daysOfMonth,
    shiftDay,
    type Month,
} from "@/lib/domain/calendar";
import type { Sample } from "@/lib/domain/sampling/schemas";
import type { Scorecard } from "@/lib/domain/scorecards/schemas";

import { DrawButton } from "./draw-button";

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

function NothingDrawn({
    sample: { month, drawn_through },
}: {
    sample: Sample;
}): ReactNode {
    const { format } = useDates();
    function explain(): string {
        if (!drawn_through)
            return "A day gets its share once it has ended and its conversations are imported. Top up then.";
        return drawn_through === daysOfMonth(month).to
            ? "The month has no eligible conversation under this scorecard. The coverage says why for each agent."
            : `Up to ${format(drawn_through, "d MMMM")}, no agent had both a share of the quota and an eligible conversation. Top up later in the month.`;
    }
    return (
        <p className="text-ink-soft">
            <strong className="font-semibold text-ink">
                Nothing to audit yet.
            </strong>{" "}
            {explain()}
        </p>
    );
}

function SampleProgress({ sample }: { sample: Sample }): ReactNode {
    const { done, drawn, unassigned, seed } = sample;
    if (drawn === 0) return <NothingDrawn sample={sample} />;
    return (
        <div className="space-y-2">
            <div className="flex flex-wrap items-center gap-x-3 gap-y-1">
                <p className="text-ink-soft">
                    <strong className="font-semibold text-ink">
                        {formatCount(done)} of {formatCount(drawn)}
                    </strong>{" "}
                    audited
                </p>
                {unassigned > 0 && (
                    <Badge size="sm" tone="yellow">
                        {formatCount(unassigned)} without an auditor
                    </Badge>
                )}
                <p className="text-xs text-ink-muted sm:ml-auto">
                    Seed <span className="font-mono">{seed}</span> ·{" "}
                    <DaysDrawn sample={sample} />
                </p>
            </div>
            <ProgressBar
                label={`Audits of ${sample.scorecard_name}`}
                value={done}
                max={drawn}
                tone={done === drawn ? "green" : "apricot"}
            />
        </div>
    );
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
            <Badge tone="yellow">{countOf(behind, "day")} to draw</Badge>
        )
    );
}

interface SampleCardProps {
    month: Month;
    scorecard: Scorecard;
    sample: Sample | undefined;
}

export function SampleCard({
    month,
    scorecard,
    sample,
}: SampleCardProps): ReactNode {
    const { id, name, is_active, sampling_amount, team_groups, condition } =
        scorecard;
    const facts = [
        `${sample?.quota ?? sampling_amount} per agent`,
        team_groups.join(", ") || "all teams",
        condition,
        !is_active && "inactive",
    ];
    return (
        <Card
            aria-label={name}
            title={name}
            description={
                <span className="line-clamp-2">
                    {facts.filter(Boolean).join(" · ")}
                </span>
            }
            actions={
                <>
                    {is_active && sample && <DaysBehind sample={sample} />}
                    {is_active && (
                        <DrawButton
                            target={
                                sample ?? {
                                    month,
                                    scorecard_id: id,
                                    scorecard_name: name,
                                }
                            }
                        />
                    )}
                    {sample && (
                        <Button asChild variant="tinted">
                            <Link href={`/sampling/${sample.id}`}>
                                See coverage
                            </Link>
                        </Button>
                    )}
                </>
            }>
            {sample ? (
                <SampleProgress sample={sample} />
            ) : (
                <p className="text-ink-soft">Not drawn for this month yet.</p>
            )}
        </Card>
    );
}
