import * as z from "zod";

import { receivedAudit } from "../feedback/schemas";
import {
    day,
    optionalText,
    pageQuery,
    rowId,
    rowIdParam,
} from "../schema-parts";
import { VERDICTS } from "../statistics/mean";
import { PLAN_LIMITS } from "./rules";

function phrase(whenMissing: string, maxLength: number): z.ZodString {
    return z
        .string(whenMissing)
        .trim()
        .min(1, whenMissing)
        .max(maxLength, `Use at most ${maxLength} characters`);
}

const planFields = z.object({
    goal: phrase("Say what success looks like", PLAN_LIMITS.goal),
    metric_ids: z
        .array(rowId)
        .min(1, "Choose at least one metric")
        .max(
            PLAN_LIMITS.metrics,
            `Choose at most ${PLAN_LIMITS.metrics} metrics`,
        ),
    example_audit_ids: z
        .array(rowId)
        .max(
            PLAN_LIMITS.examples,
            `Choose at most ${PLAN_LIMITS.examples} audits`,
        )
        .optional()
        .describe("The agent's own audits"),
    due_on: day,
    notes: optionalText(PLAN_LIMITS.notes).optional(),
    actions: z
        .array(
            z.object({
                id: rowId.optional(),
                text: phrase(
                    "Describe the action, or remove it",
                    PLAN_LIMITS.action,
                ),
            }),
        )
        .max(PLAN_LIMITS.actions)
        .optional()
        .describe(
            "One with an id is kept, one without is new, one left out is removed",
        ),
});

export const newPlan = planFields.extend({
    agent_id: z.int("Choose an agent").positive(),
});
export type NewPlan = z.infer<typeof newPlan>;

export const planChanges = planFields
    .extend({
        is_completed: z.boolean(),
        revision: z
            .int()
            .describe(
                "The revision that was edited; 409 if there is a newer one",
            ),
    })
    .partial();
export type PlanChanges = z.infer<typeof planChanges>;

export const actionParams = z.object({ id: rowIdParam, actionId: rowIdParam });
export const actionChange = z.object({ done: z.boolean() });

export const planSummary = z.object({
    id: rowId,
    agent_id: rowId,
    agent_name: z.string(),
    team: z.string().nullable(),
    coach_name: z.string(),
    goal: z
        .string()
        .nullable()
        .describe("Null once an example's conversation is erased"),
    starts_on: day,
    due_on: day,
    completed_on: day.nullable(),
    status: z.enum(["active", "overdue", "completed"]),
    metrics: z.array(
        z.object({
            metric_id: rowId,
            name: z.string(),
            scorecard_name: z.string(),
        }),
    ),
    actions: z.array(
        z.object({ id: rowId, text: z.string(), done: z.boolean() }),
    ),
});
export type PlanSummary = z.infer<typeof planSummary>;

export const plan = planSummary.extend({
    notes: z.string().nullable(),
    revision: z.int(),
    examples: z.array(receivedAudit),
    can_edit: z.boolean(),
});
export type Plan = z.infer<typeof plan>;

export const planQuery = pageQuery.extend({
    status: z.enum(["open", "completed"]).default("open"),
    agent_id: rowIdParam.optional(),
});
export type PlanQuery = z.infer<typeof planQuery>;

const estimate = z.object({
    mean: z.number(),
    low: z.number(),
    high: z.number(),
    margin: z.number(),
});
const metricScore = estimate.extend({ answers: z.int() }).nullable();
const change = z
    .object({ points: z.number(), is_clear: z.boolean() })
    .nullable();
const period = z.object({ from: day, to: day });

const movement = z.object({ before: metricScore, after: metricScore, change });
export type Movement = z.infer<typeof movement>;

export const planProgress = z.object({
    before: period,
    after: period,
    items: z.array(
        z.object({
            metric_id: rowId,
            name: z.string(),
            agent: movement,
            team: movement
                .nullable()
                .describe(
                    "The rest of the team; null where too few people are behind it",
                ),
            beyond_team: change.describe("The agent's change minus the team's"),
        }),
    ),
});
export type PlanProgress = z.infer<typeof planProgress>;

const need = z.object({
    agent_id: rowId,
    name: z.string(),
    team: z.string().nullable(),
    score: estimate
        .extend({
            audits: z.int(),
            target: z.number(),
            verdict: z.enum(VERDICTS),
        })
        .nullable(),
    critical_failures: z.int().describe("Recent ones"),
    drop: z
        .object({ before: z.number(), after: z.number() })
        .nullable()
        .describe("A fall too large to be noise"),
    weakest_metric: z
        .object({ metric_id: rowId, name: z.string() })
        .nullable()
        .describe("The one that costs most points"),
    open_plan_id: rowId.nullable(),
});
export type Need = z.infer<typeof need>;

export const needsQuery = z.object({
    team: z.string().max(500).optional(),
    page: rowIdParam.default(1),
});
export type NeedsQuery = z.infer<typeof needsQuery>;

export const needs = z.object({
    items: z.array(need),
    total: z.int(),
    page_size: z.int(),
    agents_audited: z.int(),
    selection: z
        .enum(["all", "drawn"])
        .describe("The audits that the scores rest on"),
});
export type Needs = z.infer<typeof needs>;
