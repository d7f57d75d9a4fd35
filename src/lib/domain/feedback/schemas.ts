import * as z from "zod";

import { audit, correction } from "../audits/schemas";
import { message } from "../conversations/schemas";
import { dispute } from "../disputes/schemas";
import { metricReport, overviewReport } from "../reports/schemas";
import { day, instant, pageQuery } from "../schema-parts";

const lastCorrection = correction.omit({ before: true }).extend({
    score_before: z.int(),
    changes: z
        .array(
            z.object({
                metric_id: z.int(),
                name: z.string(),
                value_before: z.int(),
                value: z.int(),
            }),
        )
        .describe("The answers that it changed"),
});
export type LastCorrection = z.infer<typeof lastCorrection>;

/** An audit, and what its agent has done about it. */
export const feedback = z.object({
    audit,
    correction: lastCorrection.nullable().describe("The latest one"),
    subject: z.string().nullable(),
    pinned_messages: z.array(message),
    is_own: z.boolean().describe("The caller is the person audited"),
    acknowledged_at: instant.nullable(),
    dispute_until: instant,
    disputable: z
        .array(z.int().nullable())
        .describe(
            "The metrics that the caller may dispute now; null is the whole audit",
        ),
    disputes: z.array(dispute),
});
export type Feedback = z.infer<typeof feedback>;

export const acknowledgement = z.object({
    revision: z
        .int()
        .optional()
        .describe(
            "The audit's revision that was read; 409 if there is a newer one",
        ),
});

/** A row of an agent's audits. */
export const receivedAudit = audit
    .pick({
        id: true,
        conversation_id: true,
        overall_score: true,
        critical_failed: true,
        is_scored: true,
        was_drawn: true,
        success_target: true,
        scorecard_name: true,
        created_at: true,
    })
    .extend({
        subject: z.string().nullable(),
        day: day.describe("The conversation's day"),
        state: z.enum([
            "new",
            "amended",
            "disputed",
            "decided",
            "acknowledged",
            "voided",
        ]),
    });
export type ReceivedAudit = z.infer<typeof receivedAudit>;

export const receivedQuery = pageQuery.extend({
    show: z.enum(["all", "unread", "disputed"]).default("all"),
});
export type ReceivedQuery = z.infer<typeof receivedQuery>;

export const awaiting = z.object({
    unread_audits: z.int(),
    open_plans: z.int().describe("The caller's own coaching plans"),
    overdue_plans: z
        .int()
        .describe("Those that the caller made and can still open"),
    disputes_to_decide: z.int(),
    calibration_audits: z
        .int()
        .describe("Those that the caller has yet to submit"),
});
export type Awaiting = z.infer<typeof awaiting>;

export const ownFigures = overviewReport.extend({
    metrics: metricReport.shape.items,
});
export type OwnFigures = z.infer<typeof ownFigures>;
