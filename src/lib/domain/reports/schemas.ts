import * as z from "zod";

import { day, rowId } from "../schema-parts";
import { VERDICTS } from "../statistics/mean";

const range = z.object({ low: z.number(), high: z.number() });
const estimate = range.extend({
    mean: z.number(),
    margin: z.number().describe("Half the 95% range before it is clipped"),
});
const selection = z
    .enum(["all", "drawn"])
    .describe("Which audits were counted");

const counts = z.object({
    key: z.string().nullable(),
    audits: z.int(),
    passed: z.int(),
    critical_failures: z.int(),
});

const figures = counts.extend({
    ...estimate.shape,
    target: z.number().describe("The mean of the audits' own targets"),
    verdict: z.enum(VERDICTS),
    pass_rate: z.number(),
    pass_range: range,
    critical_rate: z.number(),
    critical_range: range,
});
export type Figures = z.infer<typeof figures>;

const overall = figures.or(
    counts.extend({
        mean: z.null(),
        low: z.null(),
        high: z.null(),
        pass_rate: z.null(),
        critical_rate: z.null(),
    }),
);
/** `mean` is null where there are no audits. */
export type Overall = z.infer<typeof overall>;

const named = z.object({
    id: z.string().describe("The value of the filter that selects it"),
    key: z
        .string()
        .nullable()
        .describe("A person's e-mail, a scorecard's id, a week's Monday"),
    label: z.string(),
});
export type Named = z.infer<typeof named>;

const group = figures.extend(named.shape);
export type Group = z.infer<typeof group>;

export const qualityReport = z.object({
    selection,
    overall,
    items: z.array(group),
});
export type QualityReport = z.infer<typeof qualityReport>;

export const overviewReport = z.object({
    selection,
    has_sample: z.boolean(),
    hand_picked: z
        .int()
        .describe("Audits not drawn, whether counted or left out"),
    overall,
    previous: overall.describe("As many days, just before the period"),
    change: z.object({ points: z.number(), is_clear: z.boolean() }).nullable(),
    weeks: z.array(group),
    scorecard_changes: z.array(
        z.object({ day, name: z.string(), version: z.int() }),
    ),
});
export type OverviewReport = z.infer<typeof overviewReport>;

export const coverageReport = z.object({
    conversations: z.int(),
    audits: z.int(),
    quota: z.object({ drawn: z.int(), done: z.int() }).nullable(),
    weighted: estimate
        .nullable()
        .describe("The mean with each agent weighted by their conversations"),
});
export type CoverageReport = z.infer<typeof coverageReport>;

const namedMetric = z.object({
    metric_id: rowId,
    name: z.string(),
    is_critical: z.boolean(),
    scorecard_id: rowId,
    scorecard_name: z.string(),
});
export type NamedMetric = z.infer<typeof namedMetric>;

const metricScore = estimate.extend({
    answers: z.int().describe("Answers other than N/A"),
});
export type MetricScore = z.infer<typeof metricScore>;

const metricFigures = namedMetric.extend({
    ...metricScore.shape,
    points_lost: z
        .number()
        .describe("Per audit. All of them add up to 100 minus the score"),
});
export type MetricFigures = z.infer<typeof metricFigures>;

export const metricReport = z.object({
    selection,
    items: z.array(metricFigures),
});
export type MetricReport = z.infer<typeof metricReport>;

export const heatMapReport = z.object({
    metrics: z.array(namedMetric),
    items: z.array(
        named.extend({
            cells: z
                .array(metricScore.nullable())
                .describe("In the order of metrics"),
        }),
    ),
    total: z.int(),
});
export type HeatMapReport = z.infer<typeof heatMapReport>;

const metricAgreement = namedMetric.extend({
    pairs: z.int(),
    agreement: z.number(),
    kappa: z.number().nullable(),
    confusion: z
        .array(z.array(z.int()))
        .describe("Counts by the person's answer, then the AI's"),
});
export type MetricAgreement = z.infer<typeof metricAgreement>;

export const aiReport = z.object({
    pairs: z.int(),
    bias: z.number().nullable().describe("The AI's score minus the person's"),
    critical_failures: z.int().describe("Pairs in which the person found one"),
    critical_found: z.int().describe("Those in which the AI found one too"),
    items: z.array(metricAgreement),
    drawn_pairs: z.int().describe("The pairs that the estimate rests on"),
    estimate: estimate
        .extend({
            human_only: estimate,
            audits_saved: z.int(),
            conversations: z
                .int()
                .describe("The AI-scored conversations that it speaks for"),
            share: z
                .number()
                .describe("Their share of the period's conversations"),
        })
        .nullable(),
});
export type AiReport = z.infer<typeof aiReport>;

export const reportedAudit = z.object({
    audit_id: rowId,
    conversation_id: z.string(),
    subject: z.string().nullable(),
    is_erased: z.boolean().describe("The conversation's content is gone"),
    day,
    agent_name: z.string().nullable(),
    team: z.string().nullable(),
    auditor_name: z.string(),
    scorecard_name: z.string(),
    score: z.int(),
    target: z.int(),
    critical_failed: z.boolean(),
    was_drawn: z.boolean(),
    ai_score: z.int().nullable().describe("Where the two make a blind pair"),
});
export type ReportedAudit = z.infer<typeof reportedAudit>;

export const filterChoices = z.object({
    agents: z.array(named),
    teams: z.array(named),
});
export type FilterChoices = z.infer<typeof filterChoices>;

export const reportedAgent = z.object({
    name: z.string(),
    email: z.string().nullable(),
    team: z.string().nullable(),
});
export type ReportedAgent = z.infer<typeof reportedAgent>;
