import * as z from "zod";

import { CHANNEL_LABELS } from "../channels";
import { exportQuery } from "../exports/schemas";
import { day, pageQuery, rowIdParam } from "../schema-parts";
import { FACETS, NONE, OUTCOMES } from "./facets";

const textFilter = z
    .string()
    .max(500)
    .describe(`${NONE} asks for those without`);

export const aiFilters = z
    .object({
        from: day.describe("The first day, by the conversation's start"),
        to: day.describe("The last day"),
        team: textFilter,
        agent_id: z.coerce
            .number()
            .int()
            .min(0)
            .describe("0 asks for those without"),
        scorecard_id: rowIdParam,
        channel: z.enum(CHANNEL_LABELS),
        language: textFilter,
    })
    .partial()
    .refine(({ from, to }) => !from || !to || from <= to, {
        path: ["to"],
        message: "The period cannot end before it starts",
    });
export type AiFilters = z.infer<typeof aiFilters>;

export const coverageFilters = aiFilters.safeExtend({
    selection: z
        .enum(["all", "drawn", "auto"])
        .optional()
        .describe(
            "all by default; auto is drawn where the period has a sample",
        ),
});
export type CoverageFilters = z.infer<typeof coverageFilters>;

export const reportFilters = coverageFilters.safeExtend({
    csat: textFilter.optional(),
    auditor_id: rowIdParam.optional(),
});
export type ReportFilters = z.infer<typeof reportFilters>;

const grouping = z.enum([...FACETS, "week"]);
export type Grouping = z.infer<typeof grouping>;

export const qualityQuery = reportFilters.safeExtend({
    by: grouping.default("agent"),
});
export type QualityQuery = z.infer<typeof qualityQuery>;

export const heatMapQuery = reportFilters.safeExtend({
    page: rowIdParam.default(1),
    limit: pageQuery.shape.limit,
});
export type HeatMapQuery = z.infer<typeof heatMapQuery>;

const auditFilters = reportFilters.safeExtend({
    outcome: z.enum(OUTCOMES).optional(),
    metric_id: rowIdParam
        .optional()
        .describe(
            "Audits short of its full mark, or with ai_differs, those that differ on it",
        ),
});
export type AuditFilters = z.infer<typeof auditFilters>;

export const auditsQuery = auditFilters.safeExtend(pageQuery.shape);
export type AuditsQuery = z.infer<typeof auditsQuery>;

export const reportExportQuery = auditFilters.safeExtend({
    ...exportQuery.shape,
    table: z.enum([
        ...grouping.options,
        "metrics",
        "heat-map",
        "ai",
        "ai-summary",
        "disputes",
        "audits",
    ]),
});
export type ReportExportQuery = z.infer<typeof reportExportQuery>;
