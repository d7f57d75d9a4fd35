import * as z from "zod";

import { ROLES } from "../access";
import { unfinishedDraft } from "../audits/schemas";
import { conversationId } from "../conversations/schemas";
import {
    day,
    instant,
    month,
    pageQuery,
    rowId,
    rowIdParam,
} from "../schema-parts";

const text = z.string().nullable();
const auditorIds = z
    .array(rowId)
    .min(1, "Choose at least one auditor")
    .max(1000);

const held = z
    .int()
    .describe("Tickets that won a place while open, to be drawn once closed");

export const drawRequest = z.object({
    scorecard_id: rowId,
    month,
    seed: z
        .int("Use a whole number")
        .nullish()
        .describe(
            "Random unless given. A sample keeps the seed of its first draw",
        ),
    auditor_ids: auditorIds
        .nullish()
        .describe(
            "Null means all active auditors. Left out, a top-up keeps the earlier choice",
        ),
});
export type DrawRequest = z.infer<typeof drawRequest>;

export const monthQuery = z.object({ month });

export const sample = z.object({
    id: rowId,
    scorecard_id: rowId,
    scorecard_name: z.string(),
    month,
    seed: z.int(),
    quota: z.int().describe("Conversations per agent for the whole month"),
    drawn_through: day
        .nullable()
        .describe("The last day that has had its share"),
    auditor_ids: z.array(rowId).nullable(),
    created_at: instant,
    created_by: z.string(),
    drawn: z.int().describe("Without the skipped"),
    done: z.int(),
    skipped: z.int(),
    unassigned: z.int().describe("Open, with no auditor who can still take it"),
    held,
});
export type Sample = z.infer<typeof sample>;

const itemState = z.enum(["open", "done", "skipped"]);

export const sampleItem = z.object({
    conversation_id: z.string(),
    subject: text,
    day,
    language: text,
    agent_name: text,
    agent_email: text,
    state: itemState,
    auditor_name: text,
    auditor_email: text.describe(
        "Who audited it or, while it is open, whom it awaits",
    ),
    skipped_by: text,
    skip_reason: text,
});
export type SampleItem = z.infer<typeof sampleItem>;

export const sampleItemsQuery = pageQuery.extend({
    state: itemState.optional(),
    agent_id: rowIdParam.optional(),
    auditor_id: rowIdParam.optional(),
});
export type SampleItemsQuery = z.infer<typeof sampleItemsQuery>;

export const drawnSample = sample.extend({
    added: z.int().describe("How many this draw added"),
    items: z.array(sampleItem),
});
export type DrawnSample = z.infer<typeof drawnSample>;

export const drawPreview = z.object({
    seed: z.int(),
    days: z
        .object({ from: day, to: day })
        .nullable()
        .describe("The days that get their share now"),
    agents: z.int(),
    conversations: z.int(),
    held,
    already_audited: z.int(),
    unassigned: z.int(),
    seconds_per_audit: z
        .number()
        .nullable()
        .describe("The mean of the latest timed audits"),
    auditors: z.array(
        z.object({
            id: rowId,
            name: z.string(),
            waiting: z.int(),
            added: z.int(),
        }),
    ),
});
export type DrawPreview = z.infer<typeof drawPreview>;

export const auditorChoice = z.object({
    id: rowId,
    name: z.string(),
    email: z.string(),
    role: z.enum(ROLES),
    languages: z.array(z.string()).describe("Empty means all"),
});
export type AuditorChoice = z.infer<typeof auditorChoice>;

const agentCoverage = z.object({
    agent_id: rowId,
    name: z.string(),
    team: text,
    quota: z.int().describe("The share of the days drawn so far"),
    drawn: z.int(),
    done: z.int(),
    shortfall: z.int(),
    left_out: z
        .object({
            held,
            still_open: z.int(),
            no_reply: z.int(),
            erased: z.int(),
            skipped: z.int(),
            other_sample: z.int(),
            not_drawn: z.int(),
        })
        .describe(
            "Why their other conversations under this scorecard are not in the sample",
        ),
});
export type AgentCoverage = z.infer<typeof agentCoverage>;

const auditorWorkload = z.object({
    auditor_id: rowId.nullable().describe("Null for the work that nobody has"),
    name: text,
    can_audit: z.boolean(),
    open: z.int(),
    done: z.int(),
    skipped: z.int(),
});
export type AuditorWorkload = z.infer<typeof auditorWorkload>;

export const coverage = z.object({
    agents: z.array(agentCoverage),
    auditors: z.array(auditorWorkload),
});
export type Coverage = z.infer<typeof coverage>;

export const reassignment = z.object({
    auditor_ids: auditorIds.describe("Who shares the work"),
    from_auditor_id: rowId
        .nullish()
        .describe("Only this auditor's open work; null for the unassigned"),
    conversation_ids: z
        .array(conversationId)
        .min(1)
        .max(1000)
        .optional()
        .describe("Only these conversations"),
});
export type Reassignment = z.infer<typeof reassignment>;

export const reassignmentResult = z.object({
    moved: z.int(),
    kept: z
        .int()
        .describe(
            "Left as they were, because none of those auditors can take them",
        ),
});
export type ReassignmentResult = z.infer<typeof reassignmentResult>;

export const MAX_REASON_LENGTH = 500;

export const skipRequest = z.object({
    reason: z
        .string()
        .trim()
        .min(1, "Say why it is skipped")
        .max(MAX_REASON_LENGTH),
});
export type SkipRequest = z.infer<typeof skipRequest>;

export const skipResult = z.object({
    replacement_id: text.describe(
        "Null when the agent has no other eligible conversation",
    ),
});
export type SkipResult = z.infer<typeof skipResult>;

export const nextQuery = z.object({ after: conversationId.optional() });

const nextInQueue = z.object({
    conversation_id: text,
    scorecard_id: rowId.nullable(),
});
export type NextInQueue = z.infer<typeof nextInQueue>;

export const queuePlace = nextInQueue.extend({
    open: z.int().describe("How many await the caller"),
    after_is_queued: z.boolean().describe("Whether `after` is one of them"),
});
export type QueuePlace = z.infer<typeof queuePlace>;

export const queueProgress = z.object({
    open: z.int(),
    done: z
        .int()
        .describe(
            "In this month's samples, and in earlier ones that still have work for the caller",
        ),
    next: nextInQueue,
    drafts: z
        .array(unfinishedDraft)
        .describe("The caller's latest, drawn or not"),
});
export type QueueProgress = z.infer<typeof queueProgress>;
