import type { ReactNode } from "react";
import Link from "next/link";

import { Badge } from "@/core/components/ui/badge";
import { Button } from "@/core/components/ui/button";
import { Card } from "@/core/components/ui/card";
import { ProgressBar } from "@/core/components/ui/progress-bar";
import { useDates } from "@/core/hooks/use-dates";
import { formatCount } from "@/core/utils/numbers";
import { daysOfMonth, type Month } from "@/lib/domain/calendar";
import type { Sample } from "@/lib/domain/sampling/schemas";
import type { Scorecard } from "@/lib/domain/scorecards/schemas";

import { DrawButton } from "./draw-button";
import { DaysBehind, DaysDrawn } from "./sample-days";

function NothingDrawn({
    sample: { month, drawn_through, held },
}: {
    sample: Sample;
}): ReactNode {
    const { format } = useDates();
    function explain(): string {
        if (!drawn_through)
            return "A day gets its share once it has ended and its conversations are imported. Top up then.";
        if (held > 0)
            return "The tickets that won a place are still open. Top up once they have closed.";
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
    const { done, drawn, held, unassigned, seed } = sample;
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
                {held > 0 && (
                    <Badge size="sm" tone="blue">
                        {formatCount(held)} held until closed
                    </Badge>
                )}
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
