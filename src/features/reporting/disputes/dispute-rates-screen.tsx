"use client";

import type { ReactNode } from "react";
import { Hourglass, MessageSquareWarning, Undo2 } from "lucide-react";

import { Card } from "@/core/components/ui/card";
import { EmptyState } from "@/core/components/ui/empty-state";
import { QueryState } from "@/core/components/ui/query-state";
import { StatCard } from "@/core/components/ui/stat-card";
import {
    countOf,
    formatCount,
    formatRange,
    formatRate,
} from "@/core/utils/numbers";
import { queueAddress } from "@/features/disputes/queue-address";
import type { RatedDisputes } from "@/lib/domain/disputes/schemas";
import type { CoverageFilters } from "@/lib/domain/reports/queries";
import type { Range } from "@/lib/domain/statistics/range";
import { useDisputeRates } from "@/lib/services/disputes/hooks";

import { FigureLink } from "../figures/figure-link";
import { CsvButton } from "../frame/report-card";
import { useReportView } from "../frame/report-view";
import { RateTable } from "./rate-table";

function Basis({
    range,
    hits,
    of,
}: {
    range: Range;
    hits: number;
    of: string;
}): ReactNode {
    return (
        <>
            <p>95% range: {formatRange(range, formatRate)}</p>
            <p>
                {formatCount(hits)} of {of}
            </p>
        </>
    );
}

function Headline({
    overall,
    filters,
}: {
    overall: RatedDisputes;
    filters: CoverageFilters;
}): ReactNode {
    const { dispute_rate, overturn_rate } = overall;
    return (
        <div className="grid gap-4 sm:grid-cols-3">
            {dispute_rate && (
                <StatCard
                    accent
                    label="Dispute rate"
                    icon={<MessageSquareWarning />}
                    value={formatRate(dispute_rate.rate)}
                    detail={
                        <Basis
                            range={dispute_rate}
                            hits={overall.disputed}
                            of={countOf(overall.audits, "audit")}
                        />
                    }
                />
            )}
            <StatCard
                label="Overturn rate"
                icon={<Undo2 />}
                value={
                    overturn_rate ? (
                        <FigureLink
                            href={queueAddress("/disputes", {
                                ...filters,
                                status: "decided",
                            })}>
                            {formatRate(overturn_rate.rate)}
                        </FigureLink>
                    ) : (
                        "N/A"
                    )
                }
                detail={
                    overturn_rate ? (
                        <Basis
                            range={overturn_rate}
                            hits={overall.overturned}
                            of={countOf(overall.decided, "decision")}
                        />
                    ) : (
                        "No dispute has been decided yet"
                    )
                }
            />
            <StatCard
                label="Still open"
                icon={<Hourglass />}
                value={
                    <FigureLink href={queueAddress("/disputes", filters)}>
                        {formatCount(overall.open)}
                    </FigureLink>
                }
                detail="These scores count until they are decided"
            />
        </div>
    );
}

export function DisputeRatesScreen(): ReactNode {
    const { filters } = useReportView();
    const csv = (
        <CsvButton name="Dispute rates" download={{ table: "disputes" }} />
    );
    return (
        <QueryState
            query={useDisputeRates(filters)}
            errorText="The dispute rates could not be loaded">
            {({ overall, of_whole_audits, metrics, auditors }) =>
                overall.disputed === 0 ? (
                    <Card>
                        <EmptyState
                            icon={<MessageSquareWarning />}
                            title="None of these audits was disputed"
                            description="Try a longer period. Agents dispute from My Quality, so they need accounts."
                        />
                    </Card>
                ) : (
                    <div className="flex flex-col gap-4">
                        <Headline overall={overall} filters={filters} />
                        {metrics.length > 0 && (
                            <Card
                                flush
                                title="By metric"
                                actions={csv}
                                description={`A metric that is often overturned may need clearer rules.${of_whole_audits > 0 ? ` Not listed: ${countOf(of_whole_audits, "dispute")} of a whole audit.` : ""}`}>
                                <RateTable
                                    label="Disputes by metric"
                                    rows={metrics.map((row) => ({
                                        ...row,
                                        filters: {
                                            ...filters,
                                            metric_id: row.metric_id,
                                        },
                                    }))}
                                />
                            </Card>
                        )}
                        <Card
                            flush
                            title="By auditor"
                            description="Overturned means amended or voided. Under each rate is its 95% range."
                            actions={csv}>
                            <RateTable
                                label="Disputes by auditor"
                                rows={auditors.map((row) => ({
                                    ...row,
                                    filters: {
                                        ...filters,
                                        auditor_id: row.auditor_id,
                                    },
                                }))}
                            />
                        </Card>
                    </div>
                )
            }
        </QueryState>
    );
}
