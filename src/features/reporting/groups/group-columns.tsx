"use client";

import type { ReactNode } from "react";
import { createColumnHelper, type TableOptions } from "@tanstack/react-table";

import { RangeAxis } from "@/core/components/ui/charts/range-plot";
import type { Scale } from "@/core/components/ui/charts/scale";
import {
    countOf,
    formatCount,
    formatRange,
    formatRate,
    formatScore,
} from "@/core/utils/numbers";
import { FILTER_OF_FACET, type Facet } from "@/lib/domain/reports/facets";
import type { AuditFilters } from "@/lib/domain/reports/queries";
import type { Group, Named } from "@/lib/domain/reports/schemas";
import { VERDICTS } from "@/lib/domain/statistics/mean";

import { FigureLink } from "../figures/figure-link";
import { ScoreRange } from "../figures/score-range";
import { VerdictBadge } from "../figures/verdict-badge";
import { REPORT_PATHS } from "../frame/addresses";
import { AuditsLink } from "../frame/audits-link";
import { useReportView } from "../frame/report-view";

const column = createColumnHelper<Group>();

/** An agent leads to their page, a team to its agents, and the rest to their audits. */
export function MemberLink({
    by,
    member,
}: {
    by: Facet;
    member: Named;
}): ReactNode {
    const { detailHref } = useReportView();
    const href =
        by === "agent" && member.key
            ? detailHref(`${REPORT_PATHS.agents}/${member.id}`, {
                  agent_id: undefined,
              })
            : detailHref(
                  by === "team" ? REPORT_PATHS.agents : REPORT_PATHS.audits,
                  { [FILTER_OF_FACET[by]]: member.id },
              );
    return (
        <FigureLink href={href} className="font-medium wrap-anywhere text-ink">
            {member.label}
        </FigureLink>
    );
}

/** The columns give way by the width of the table's container: on a phone two are left, holding the same facts. */
export function groupColumns(
    by: Facet,
    heading: string,
    scale: Scale,
): TableOptions<Group>["columns"] {
    const auditsOf = ({ id }: Group): AuditFilters => ({
        [FILTER_OF_FACET[by]]: id,
    });
    const rateColumn = (
        rate: "pass" | "critical",
        header: string,
    ): TableOptions<Group>["columns"][number] =>
        column.accessor(`${rate}_rate`, {
            header,
            meta: { align: "right", className: "@max-4xl:hidden" },
            cell: ({ row: { original: group } }) => (
                <AuditsLink
                    title={`95% range: ${formatRange(group[`${rate}_range`], formatRate)}`}
                    part={{
                        ...auditsOf(group),
                        outcome: rate === "pass" ? "passed" : rate,
                    }}>
                    {formatRate(group[`${rate}_rate`])}
                </AuditsLink>
            ),
        });

    return [
        column.accessor("label", {
            header: heading,
            meta: { className: "@lg:min-w-36" },
            sortingFn: (a, b) =>
                a.original.label.localeCompare(b.original.label, "en", {
                    numeric: true,
                }),
            cell: ({ row: { original: group } }) => (
                <>
                    <MemberLink by={by} member={group} />
                    <p className="text-xs text-ink-muted @lg:hidden">
                        {countOf(group.audits, "audit")} · {formatRange(group)}
                    </p>
                </>
            ),
        }),
        column.accessor("audits", {
            header: "Audits",
            meta: { align: "right", className: "w-0 px-2 @max-lg:hidden" },
            cell: ({ row: { original: group } }) => (
                <AuditsLink part={auditsOf(group)}>
                    {formatCount(group.audits)}
                </AuditsLink>
            ),
        }),
        column.accessor("mean", {
            header: "Score",
            meta: { align: "right", className: "w-0 @max-lg:pr-4 @lg:px-2" },
            cell: ({ row: { original: group } }) => (
                <>
                    <AuditsLink
                        part={auditsOf(group)}
                        className="font-semibold text-ink">
                        {formatScore(group.mean)}
                    </AuditsLink>
                    <p className="@lg:hidden">
                        <VerdictBadge size="sm" verdict={group.verdict} />
                    </p>
                </>
            ),
        }),
        column.display({
            id: "plot",
            header: () => (
                <>
                    <span className="sr-only">Range and target</span>
                    <RangeAxis scale={scale} />
                </>
            ),
            meta: {
                className:
                    "w-[28%] py-0 @max-lg:hidden @2xl:@max-4xl:w-[36%] @5xl:w-[36%]",
            },
            cell: ({ row }) => (
                <ScoreRange
                    score={row.original}
                    scale={scale}
                    className="h-full"
                />
            ),
        }),
        column.accessor("low", {
            header: "95% range",
            meta: {
                align: "right",
                className: "whitespace-nowrap @max-4xl:hidden",
            },
            cell: ({ row }) => formatRange(row.original),
        }),
        rateColumn("pass", "Pass rate"),
        rateColumn("critical", "Critical"),
        column.accessor(({ verdict }) => VERDICTS.indexOf(verdict), {
            id: "verdict",
            header: "Against target",
            meta: { align: "right", className: "w-0 @max-lg:hidden" },
            cell: ({ row }) => (
                <VerdictBadge size="sm" verdict={row.original.verdict} />
            ),
        }),
    ];
}
