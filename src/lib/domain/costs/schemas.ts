import * as z from "zod";

import { exportQuery } from "../exports/schemas";
import { qualityReport } from "../reports/schemas";
import { day, instant, month, rowId } from "../schema-parts";
import { COST_GROUPINGS } from "./groupings";

const text = z.string().nullable();
const figure = z.number().nullable();
const selection = z.enum(["all", "drawn"]);

export const monthParams = z.object({ month });

export const costQuery = z.object({
    selection: z
        .enum([...selection.options, "auto"])
        .default("auto")
        .describe(
            "Which audits count: auto is drawn where the month has a sample, as agents and leads see it. A closed month keeps the choice it was closed with",
        ),
});
export type MonthQuery = z.infer<typeof monthParams> &
    z.infer<typeof costQuery>;

export const costExportQuery = costQuery.extend({
    ...exportQuery.shape,
    table: z.enum([...COST_GROUPINGS, "agents", "adjustments"]).default("team"),
});
export type CostTable = z.infer<typeof costExportQuery>["table"];

const quality = qualityReport.shape.overall;

/** The people paid in one currency: their cost, conversations and audits. */
const currencyCost = z.object({
    currency: z.string(),
    staff_cost: z.number(),
    conversations: z.int(),
    quality,
    per_conversation: figure,
    per_passing_conversation: z
        .object({ amount: z.number(), low: z.number(), high: z.number() })
        .nullable(),
});
export type CurrencyCost = z.infer<typeof currencyCost>;

export const costFigures = z.object({
    key: text,
    people: z.int(),
    people_without_pay: z.int(),
    conversations: z.int(),
    quality,
    costs: z.array(currencyCost),
    auditing: z.object({
        seconds: z.int(),
        unpriced_seconds: z
            .int()
            .describe("The part spent by auditors whose pay is missing"),
        untimed_audits: z.int(),
        costs: z.array(z.object({ currency: z.string(), amount: z.number() })),
    }),
});
export type CostFigures = z.infer<typeof costFigures>;

const missingPay = z.object({
    employee_id: z.int().nullable(),
    name: z.string(),
    email: z.string().nullish(),
    conversations: z.int(),
    reason: z.enum(["no_record", "no_salary", "not_employed"]),
});
export type MissingPay = z.infer<typeof missingPay>;

const monthCosts = z.object({
    through: day.describe("The month's last day, or today while it runs"),
    overall: costFigures,
    team: z.array(costFigures),
    market: z.array(costFigures),
    site: z.array(costFigures),
    missing_pay: z.array(missingPay),
});
export type MonthCosts = z.infer<typeof monthCosts>;

export const closing = z.object({
    closed_at: instant,
    closed_by: z.string(),
    selection,
});
export type Closing = z.infer<typeof closing>;

export const costReport = monthCosts.extend({
    month,
    selection,
    closing: closing.nullable(),
});
export type CostReport = z.infer<typeof costReport>;

/** A month once it is settled which of its audits count. */
export type CountedMonth = Pick<CostReport, "month" | "selection">;

const agent = z.object({
    agent_id: rowId,
    employee_id: z.int().nullable(),
    name: z.string(),
});

const agentRow = agent.extend({
    email: text,
    team: text,
    audits: z.int(),
    mean: figure,
    low: figure,
    high: figure,
    critical_failures: z.int(),
    open_disputes: z.int(),
});
export type AgentRow = z.infer<typeof agentRow>;

const adjustment = agent.extend({
    audit_id: rowId,
    conversation_id: z.string(),
    change: z.enum(["added", "amended", "voided", "removed"]),
    score_at_close: figure,
    score_now: figure,
    mean_at_close: figure,
    mean_now: figure.describe(
        "The agent's mean for the month after all their adjustments",
    ),
    audits_now: z.int(),
});
export type Adjustment = z.infer<typeof adjustment>;

export const payroll = z.object({
    items: z.array(agentRow),
    adjustments: z.array(adjustment),
});
export type Payroll = z.infer<typeof payroll>;
