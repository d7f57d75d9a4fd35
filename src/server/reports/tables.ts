import type { DisputeRates } from "@/lib/domain/disputes/schemas";
import {
    aiFilters,
    type ReportExportQuery,
} from "@/lib/domain/reports/queries";
import type { AiReport } from "@/lib/domain/reports/schemas";
import { VERDICT_WORDS } from "@/lib/domain/statistics/mean";

import { csvResponse, type CsvRow } from "../exports/csv";
import type { Context } from "../platform/context";
import type { Database } from "../platform/database";
import { readAiReport } from "./ai-agreement";
import { describeAudits, reportedAuditIds } from "./audit-list";
import { readDisputeRates } from "./dispute-rates";
import { readHeatMap } from "./heat-map";
import { readMetrics } from "./metrics";
import { readQuality } from "./quality";

/** A list of audits can be very long, so only its ids are held, and its rows are read as they are sent. */
type ReportTable =
    { columns: readonly string[]; rows: CsvRow[] } | { auditIds: number[] };

const METRIC = ["scorecard_name", "metric_id", "name", "is_critical"] as const;
const SCORE = ["mean", "low", "high"] as const;
// prettier-ignore
const AUDIT = [
    "conversation_id", "day", "agent_name", "team", "auditor_name", "scorecard_name",
    "score", "target", "critical_failed", "was_drawn", "ai_score",
] as const;
// prettier-ignore
const DISPUTES = [
    "by", "name", "scorecard_name", "audits", "disputed", "open", "decided", "overturned",
    "dispute_rate", "dispute_rate_low", "dispute_rate_high", "overturn_rate", "overturn_rate_low", "overturn_rate_high",
] as const;
const AUDITS_PER_READ = 100;

function rowsOf<Column extends string>(
    items: Record<Column, CsvRow[number]>[],
    columns: readonly Column[],
): CsvRow[] {
    return items.map((item) =>
        columns.map((column) => {
            const cell: CsvRow[number] = item[column];
            return typeof cell === "number" ? Number(cell.toFixed(4)) : cell;
        }),
    );
}

function tableOf<Column extends string>(
    items: NoInfer<Record<Column, CsvRow[number]>>[],
    columns: readonly Column[],
): ReportTable {
    return { columns, rows: rowsOf<Column>(items, columns) };
}

function summaryOf({ estimate, ...report }: AiReport): ReportTable {
    const row = {
        pairs: report.pairs,
        bias: report.bias,
        critical_failures: report.critical_failures,
        critical_found: report.critical_found,
        drawn_pairs: report.drawn_pairs,
        assisted_mean: estimate?.mean,
        assisted_low: estimate?.low,
        assisted_high: estimate?.high,
        human_mean: estimate?.human_only.mean,
        human_low: estimate?.human_only.low,
        human_high: estimate?.human_only.high,
        audits_saved: estimate?.audits_saved,
    };
    return tableOf([row], Object.keys(row));
}

function ratesOf({ overall, metrics, auditors }: DisputeRates): ReportTable {
    const rows = [
        { ...overall, by: "overall", name: null, scorecard_name: null },
        ...metrics.map((row) => ({ ...row, by: "metric" })),
        ...auditors.map((row) => ({
            ...row,
            by: "auditor",
            scorecard_name: null,
        })),
    ].map(({ dispute_rate, overturn_rate, ...row }) => ({
        ...row,
        dispute_rate: dispute_rate?.rate,
        dispute_rate_low: dispute_rate?.low,
        dispute_rate_high: dispute_rate?.high,
        overturn_rate: overturn_rate?.rate,
        overturn_rate_low: overturn_rate?.low,
        overturn_rate_high: overturn_rate?.high,
    }));
    return tableOf(rows, DISPUTES);
}

export function readReportTable(
    ctx: Context,
    { table, ...filters }: ReportExportQuery,
): ReportTable {
    switch (table) {
        case "audits":
            return { auditIds: reportedAuditIds(ctx, filters) };
        case "metrics":
            return tableOf(readMetrics(ctx, filters).items, [
                ...METRIC,
                "points_lost",
                "answers",
                ...SCORE,
            ]);
        case "ai":
            return tableOf(readAiReport(ctx, aiFilters.parse(filters)).items, [
                ...METRIC,
                "pairs",
                "agreement",
                "kappa",
            ]);
        case "ai-summary":
            return summaryOf(readAiReport(ctx, aiFilters.parse(filters)));
        case "disputes":
            return ratesOf(readDisputeRates(ctx, filters));
        case "heat-map": {
            const { metrics, items } = readHeatMap(ctx, {
                ...filters,
                page: 1,
                limit: Number.MAX_SAFE_INTEGER,
            });
            const cells = items.flatMap(({ key, label, cells }) =>
                cells.flatMap((cell, index) =>
                    cell ? { key, label, ...metrics[index]!, ...cell } : [],
                ),
            );
            return tableOf(cells, [
                "key",
                "label",
                ...METRIC,
                "answers",
                ...SCORE,
            ]);
        }
        default: {
            const { items, overall } = readQuality(ctx, {
                ...filters,
                by: table,
            });
            const groups =
                overall.mean === null
                    ? []
                    : [...items, { ...overall, label: "Overall" }];
            return tableOf(
                groups.map((group) => ({
                    ...group,
                    verdict: VERDICT_WORDS[group.verdict],
                })),
                [
                    "key",
                    "label",
                    "audits",
                    ...SCORE,
                    "target",
                    "verdict",
                    "pass_rate",
                    "critical_rate",
                ],
            );
        }
    }
}

function* auditRows(db: Database, ids: number[]): Generator<CsvRow> {
    for (let start = 0; start < ids.length; start += AUDITS_PER_READ)
        yield* rowsOf(
            describeAudits(db, ids.slice(start, start + AUDITS_PER_READ)),
            AUDIT,
        );
}

export function reportDownload(
    { db }: Context,
    query: ReportExportQuery,
    table: ReportTable,
): Response {
    const name = ["report", query.table, query.from, query.to]
        .filter(Boolean)
        .join("-");
    const { columns, rows } =
        "auditIds" in table
            ? { columns: AUDIT, rows: auditRows(db, table.auditIds) }
            : table;
    return csvResponse(`${name}.csv`, columns, rows, query.separator);
}
