import type { AiFilters } from "@/lib/domain/reports/queries";
import type { AiReport, MetricAgreement } from "@/lib/domain/reports/schemas";
import { FULL_MARK } from "@/lib/domain/score";
import { agreementOf } from "@/lib/domain/statistics/agreement";
import { sumOf } from "@/lib/domain/statistics/range";

import type { Context } from "../platform/context";
import type { Database } from "../platform/database";
import { assistedEstimate } from "./ai-estimate";
import { PAIRED_ANSWERS, PAIRS } from "./ai-ledgers";
import { namedMetrics } from "./names";
import { report, type Slice } from "./slice";
import { addUp } from "./totals";

function agreementByMetric(db: Database, slice: Slice): MetricAgreement[] {
    const rows = addUp(db, PAIRED_ANSWERS, slice, [
        "metric_id",
        "answer",
        "ai_answer",
    ]);
    return namedMetrics(db, rows).map((metric) => {
        const cells = rows.filter(
            ({ metric_id }) => metric_id === metric.metric_id,
        );
        const confusion = Array.from({ length: FULL_MARK + 1 }, () =>
            Array<number>(FULL_MARK + 1).fill(0),
        );
        for (const { answer, ai_answer, count } of cells)
            confusion[answer]![ai_answer] = count;
        return {
            ...metric,
            pairs: sumOf(cells, ({ count }) => count),
            ...agreementOf(confusion),
            confusion,
        };
    });
}

/** Compares the AI with people on blind pairs: the same conversation and version, scored without seeing the AI's result. */
export function readAiReport(ctx: Context, filters: AiFilters): AiReport {
    return report(ctx, filters, (slice) => {
        const sums = addUp(ctx.db, PAIRS, slice, ["was_drawn"]);
        const pairs = sumOf(sums, ({ count }) => count);
        return {
            pairs,
            bias:
                pairs > 0
                    ? sumOf(sums, ({ ai_sum, sum }) => ai_sum - sum) / pairs
                    : null,
            critical_failures: sumOf(sums, (row) => row.critical_failures),
            critical_found: sumOf(sums, (row) => row.critical_found),
            items: agreementByMetric(ctx.db, slice),
            ...assistedEstimate(ctx, slice),
        };
    });
}
