import type {
    DisputeRates,
    RatedDisputes,
} from "@/lib/domain/disputes/schemas";
import type { ReportFilters } from "@/lib/domain/reports/queries";
import { rateRange, sumOf } from "@/lib/domain/statistics/range";

import type { Context } from "../platform/context";
import type { Database } from "../platform/database";
import { raw, sql } from "../platform/sql";
import { ANSWERS } from "./metrics";
import { namedMetrics, namer } from "./names";
import { AUDITS } from "./quality";
import { inSlice, report, type Slice } from "./slice";
import { addUp } from "./totals";

type Grouping = "auditor" | "metric_id";

interface Counts extends Omit<RatedDisputes, "dispute_rate" | "overturn_rate"> {
    id: number;
}

const UNDISPUTED = {
    audits: 0,
    disputed: 0,
    open: 0,
    decided: 0,
    overturned: 0,
};

/** A dispute can take its audit or answer out of the reports' totals, so those are added back to the base. */
function countBy(db: Database, slice: Slice, by: Grouping): Counts[] {
    const isByMetric = by === "metric_id";
    const disputed = db.all<Counts>(sql`
        SELECT ${raw(by)} AS id, sum(uncounted) AS audits, count(*) AS disputed,
            sum(open) AS open, sum(decided) AS decided, sum(overturned) AS overturned
        FROM dispute_facts WHERE (metric_id > 0) = ${isByMetric} AND ${inSlice(slice)} GROUP BY id`);
    const counts = new Map(disputed.map((row) => [row.id, row]));
    for (const totals of addUp<never, Grouping>(
        db,
        isByMetric ? ANSWERS : AUDITS,
        slice,
        [by],
    )) {
        const id = Number(totals[by]);
        const row = counts.get(id) ?? { ...UNDISPUTED, id };
        counts.set(id, { ...row, audits: row.audits + totals.count });
    }
    return [...counts.values()];
}

function rateOf(hits: number, trials: number): RatedDisputes["dispute_rate"] {
    return trials > 0
        ? { rate: hits / trials, ...rateRange(hits, trials) }
        : null;
}

function rated(rows: Counts[]): RatedDisputes {
    const total = (count: keyof Counts): number =>
        sumOf(rows, (row) => row[count]);
    return {
        audits: total("audits"),
        disputed: total("disputed"),
        dispute_rate: rateOf(total("disputed"), total("audits")),
        open: total("open"),
        decided: total("decided"),
        overturned: total("overturned"),
        overturn_rate: rateOf(total("overturned"), total("decided")),
    };
}

function disputesIn(rows: Counts[]): number {
    return sumOf(rows, ({ open, decided }) => open + decided);
}

function mostDisputedFirst(a: RatedDisputes, b: RatedDisputes): number {
    return b.disputed - a.disputed || b.audits - a.audits;
}

export function readDisputeRates(
    ctx: Context,
    filters: ReportFilters,
): DisputeRates {
    const { db } = ctx;
    return report(ctx, filters, (slice) => {
        const byAuditor = countBy(db, slice, "auditor");
        const nameOf = namer(
            db,
            "auditor",
            byAuditor.map(({ id }) => id),
        );
        const auditors = byAuditor.map((row) => ({
            auditor_id: row.id,
            name: nameOf(row.id).label,
            ...rated([row]),
        }));

        const byMetric = countBy(db, slice, "metric_id").filter(
            ({ disputed }) => disputed > 0,
        );
        const metrics = namedMetrics(
            db,
            byMetric.map(({ id }) => ({ metric_id: id })),
        ).map(({ metric_id, name, scorecard_name }) => ({
            metric_id,
            name,
            scorecard_name,
            ...rated(byMetric.filter(({ id }) => id === metric_id)),
        }));
        return {
            overall: rated(byAuditor),
            of_whole_audits: disputesIn(byAuditor) - disputesIn(byMetric),
            metrics: metrics.sort(mostDisputedFirst),
            auditors: auditors.sort(mostDisputedFirst),
        };
    });
}
