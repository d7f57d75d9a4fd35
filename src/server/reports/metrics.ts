import type { ReportFilters } from "@/lib/domain/reports/queries";
import type { MetricReport, MetricScore } from "@/lib/domain/reports/schemas";
import { FULL_MARK } from "@/lib/domain/score";
import { estimateMean, type ScoreSums } from "@/lib/domain/statistics/mean";

import type { Context } from "../platform/context";
import { namedMetrics } from "./names";
import { AUDITS, overallOf } from "./quality";
import { ofAgents, report } from "./slice";
import { addUp, type Ledger } from "./totals";

const LOST_PER_POINT = 1_000_000;

export const ANSWERS: Ledger<"sum" | "squares" | "lost"> = {
    totals: "answer_totals",
    facets: ["scorecard", "csat", "channel", "language", "agent"],
    facts: "audit_facts f CROSS JOIN answer_facts r ON r.audit_id = f.audit_id AND answer > 0",
    measures: {
        count: "1",
        sum: "answer",
        squares: "answer * answer",
        lost: "lost",
    },
};

/** Puts answers from 1 to 3 on the score's scale of 100. */
export function metricScoreOf({ count, sum, squares }: ScoreSums): MetricScore {
    return {
        answers: count,
        ...estimateMean({
            count,
            sum: (sum * 100) / FULL_MARK,
            squares: (squares * 100 ** 2) / FULL_MARK ** 2,
        }),
    };
}

/** The metric that costs most comes first. One that was only ever N/A is left out. */
export function readMetrics(
    ctx: Context,
    filters: ReportFilters,
): MetricReport {
    const { db } = ctx;
    return report(ctx, filters, (slice) => {
        const { audits } = overallOf(addUp(db, AUDITS, slice, ["was_drawn"]));
        // Answers are totalled by agent, so naming a team's agents spares reading everyone's.
        const narrowed = slice.only.team
            ? ofAgents(slice, addUp(db, AUDITS, slice, ["agent"]))
            : slice;
        const rows = addUp(db, ANSWERS, narrowed, ["metric_id"]);
        const totalsOf = new Map(rows.map((row) => [row.metric_id, row]));
        const items = namedMetrics(db, rows).map((metric) => {
            const totals = totalsOf.get(metric.metric_id)!;
            return {
                ...metric,
                ...metricScoreOf(totals),
                points_lost: totals.lost / LOST_PER_POINT / audits,
            };
        });
        return {
            selection: slice.selection,
            items: items.sort((a, b) => b.points_lost - a.points_lost),
        };
    });
}
