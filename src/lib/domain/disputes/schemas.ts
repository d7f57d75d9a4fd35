import * as z from "zod";

import { AUDIT_LIMITS } from "../audits/limits";
import { answer } from "../audits/schemas";
import { reportFilters } from "../reports/queries";
import { instant, pageQuery, rowId, rowIdParam } from "../schema-parts";
import { MAX_METRICS } from "../scorecards/schemas";
import { OUTCOMES } from "./rules";

function statement(whenMissing: string): z.ZodString {
    return z
        .string(whenMissing)
        .trim()
        .min(1, whenMissing)
        .max(
            AUDIT_LIMITS.reason,
            `Use at most ${AUDIT_LIMITS.reason} characters`,
        );
}

export const newDispute = z.object({
    metric_id: rowId
        .nullish()
        .describe("Left out, the whole audit is disputed"),
    reason: statement("Say why you disagree"),
});
export type NewDispute = z.infer<typeof newDispute>;

export const decision = z
    .object({
        outcome: z.enum(OUTCOMES, "Choose what happens to the audit"),
        reply: statement("Write a reply for the agent"),
        responses: z
            .array(answer)
            .max(MAX_METRICS)
            .optional()
            .describe("To amend: the answers that change"),
        revision: z
            .int()
            .optional()
            .describe(
                "The audit's revision that was read; 409 if there is a newer one",
            ),
    })
    .superRefine(({ outcome, responses = [] }, check) => {
        if ((outcome === "amended") === responses.length > 0) return;
        check.addIssue({
            code: "custom",
            path: ["responses"],
            message:
                outcome === "amended"
                    ? "Change at least one answer"
                    : "Only an amendment changes answers",
        });
    });
export type Decision = z.infer<typeof decision>;

const text = z.string().nullable();
const erasableText = text.describe("Null once the conversation is erased");

export const dispute = z.object({
    id: rowId,
    audit_id: rowId,
    conversation_id: z.string(),
    agent_id: rowId,
    agent_name: z.string(),
    team: text,
    auditor_id: rowId,
    auditor_name: z.string(),
    metric_id: rowId.nullable(),
    metric_name: text,
    status: z.enum(["open", ...OUTCOMES, "withdrawn"]),
    raised_at: instant,
    reason: erasableText,
    value_before: z.int().nullable(),
    score_before: z.int(),
    decided_at: instant.nullable().describe("When it was closed, in any way"),
    decided_by: text.describe(
        "Null where it was withdrawn, or voiding the audit closed it",
    ),
    reply: erasableText,
    value_after: z.int().nullable(),
    score_after: z.int().nullable(),
});
export type Dispute = z.infer<typeof dispute>;

export const queuedDispute = dispute.extend({
    decision_barrier: text.describe("Why the caller may not decide it, if so"),
});
export type QueuedDispute = z.infer<typeof queuedDispute>;

export const disputeQuery = reportFilters.safeExtend({
    ...pageQuery.shape,
    status: z.enum(["open", "decided"]).default("open"),
    metric_id: rowIdParam.optional(),
});
export type DisputeQuery = z.infer<typeof disputeQuery>;

const rate = z
    .object({ rate: z.number(), low: z.number(), high: z.number() })
    .nullable();

const ratedDisputes = z.object({
    audits: z.int().describe("For a metric, those that scored it"),
    disputed: z.int().describe("How many of those audits were disputed"),
    dispute_rate: rate,
    open: z.int(),
    decided: z.int(),
    overturned: z
        .int()
        .describe("Decided disputes that amended or voided the audit"),
    overturn_rate: rate,
});
export type RatedDisputes = z.infer<typeof ratedDisputes>;

export const disputeRates = z.object({
    overall: ratedDisputes,
    of_whole_audits: z.int().describe("Disputes that name no metric"),
    metrics: z.array(
        ratedDisputes.extend({
            metric_id: rowId,
            name: z.string(),
            scorecard_name: z.string(),
        }),
    ),
    auditors: z.array(
        ratedDisputes.extend({ auditor_id: rowId, name: z.string() }),
    ),
});
export type DisputeRates = z.infer<typeof disputeRates>;
