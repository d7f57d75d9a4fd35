import * as z from "zod";

import { instant, optionalText, rowId } from "../schema-parts";
import { FULL_MARK, NOT_APPLICABLE } from "../score";
import { MAX_METRICS, metric, scorecardVersion } from "../scorecards/schemas";
import { AUDIT_LIMITS } from "./limits";

export const answer = z.object({
    metric_id: rowId,
    value: z.int().min(NOT_APPLICABLE).max(FULL_MARK),
    comments: optionalText(AUDIT_LIMITS.comments).optional(),
    message_ids: z
        .array(z.int())
        .max(AUDIT_LIMITS.pins)
        .optional()
        .describe("Messages pinned as evidence"),
});
export type Answer = z.infer<typeof answer>;

export const auditSubmission = z.object({
    scorecard_id: rowId,
    scorecard_version: rowId
        .optional()
        .describe("Required once the scorecard has several versions"),
    responses: z.array(answer).min(1).max(MAX_METRICS),
    general_notes: optionalText(AUDIT_LIMITS.generalNotes).optional(),
    stated_score: z.int().min(0).max(100).nullish(),
    active_seconds: z.int().min(0).max(AUDIT_LIMITS.activeSeconds).optional(),
    scored_agent: optionalText(500)
        .optional()
        .describe(
            "The conversation's agent (the default) or another who replied, by e-mail, or by name if they have none",
        ),
});
export type AuditSubmission = z.infer<typeof auditSubmission>;

const text = z.string().nullable();

const auditResponse = metric.omit({ id: true, scorecard_id: true }).extend({
    metric_id: rowId,
    value: z.int(),
    comments: text,
    message_ids: z.array(z.int()),
});
export type AuditResponse = z.infer<typeof auditResponse>;

export const audit = z.object({
    id: rowId,
    conversation_id: z.string(),
    kind: z.enum(["official", "ai", "calibration"]),
    overall_score: z.int(),
    critical_failed: z.boolean(),
    is_scored: z.boolean(),
    stated_score: z.int().nullable(),
    scorecard_id: rowId,
    scorecard_version: z.int(),
    scorecard_name: z.string(),
    success_target: z.int(),
    auditor_id: rowId.nullable(),
    auditor_name: text,
    engine: text,
    agent_id: rowId.nullable(),
    agent_name: text,
    agent_email: text,
    team: text,
    was_drawn: z.boolean(),
    saw_ai_result: z.boolean(),
    active_seconds: z.int().nullable(),
    revision: z.int(),
    created_at: instant,
    voided_at: instant.nullable(),
    general_notes: text,
    responses: z.array(auditResponse),
});
export type Audit = z.infer<typeof audit>;

export const auditVoiding = z.object({
    reason: z
        .string("Give a reason")
        .trim()
        .min(1, "Give a reason")
        .max(AUDIT_LIMITS.reason),
    revision: z
        .int()
        .optional()
        .describe("The revision that was read; 409 if there is a newer one"),
});
export type AuditVoiding = z.infer<typeof auditVoiding>;

export const auditAmendment = auditVoiding.extend({
    responses: z
        .array(answer)
        .max(MAX_METRICS)
        .describe("A metric or a field left out stays as it is"),
    general_notes: auditSubmission.shape.general_notes,
});
export type AuditAmendment = z.infer<typeof auditAmendment>;

export const correction = z.object({
    id: rowId,
    action: z.enum(["amended", "voided"]),
    reason: text,
    corrected_by: z.string(),
    corrected_at: instant,
    before: audit.describe("The audit as it stood until this correction"),
});
export type Correction = z.infer<typeof correction>;

const draftAnswer = z.object({
    metric_id: rowId,
    value: answer.shape.value.nullable().describe("Null until it is touched"),
    comments: z.string().max(AUDIT_LIMITS.comments).default(""),
    message_ids: answer.shape.message_ids.default([]),
});
export type DraftAnswer = z.infer<typeof draftAnswer>;

const draftContent = z.object({
    responses: z.array(draftAnswer).max(MAX_METRICS),
    general_notes: z.string().max(AUDIT_LIMITS.generalNotes).default(""),
    stated_score: z
        .number()
        .nullable()
        .default(null)
        .describe("As typed; checked on submit"),
    scored_agent: auditSubmission.shape.scored_agent.default(null),
    active_seconds: auditSubmission.shape.active_seconds.default(0),
});

export const draftInput = draftContent.extend({
    scorecard_id: rowId,
    scorecard_version: rowId,
});
export type DraftInput = z.infer<typeof draftInput>;

export const draft = draftContent.extend({ scorecard: scorecardVersion });
export type Draft = z.infer<typeof draft>;

export const draftIfAny = z.object({ draft: draft.nullable() });

export const unfinishedDraft = z.object({
    conversation_id: z.string(),
    subject: text,
    agent_name: text,
    updated_at: instant,
});
export type UnfinishedDraft = z.infer<typeof unfinishedDraft>;
