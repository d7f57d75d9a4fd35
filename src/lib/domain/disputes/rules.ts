import type { Audit } from "../audits/schemas";
import { DAY_MS } from "../calendar";
import type { Feedback } from "../feedback/schemas";
import { FULL_MARK, NOT_APPLICABLE } from "../score";
import type { QueuedDispute } from "./schemas";

export const DISPUTE_WINDOW_DAYS = 30;
export const DISPUTE_WINDOW_MS = DISPUTE_WINDOW_DAYS * DAY_MS;

/** What a decision does to the audit. The last two overturn it. */
export const OUTCOMES = ["upheld", "amended", "voided"] as const;
export type Outcome = (typeof OUTCOMES)[number];

type AuditRecord = Pick<Feedback, "audit" | "correction" | "disputes">;

/** An amendment starts the window again, so that no score changes beyond recourse. */
export function disputeDeadline({ audit, correction }: AuditRecord): number {
    return (
        Date.parse(correction?.corrected_at ?? audit.created_at) +
        DISPUTE_WINDOW_MS
    );
}

/** The answer that a dispute is about; null for a dispute of the whole audit. */
export function disputedValue(
    audit: Audit,
    metricId: number | null,
): number | null {
    return (
        audit.responses.find((response) => response.metric_id === metricId)
            ?.value ?? null
    );
}

/** Why the agent cannot dispute a metric (null for the whole audit) now, or null if they can. */
export function disputeBarrier(
    record: AuditRecord,
    metricId: number | null,
    now: number,
): string | null {
    const { audit, disputes } = record;
    if (audit.voided_at) return "This audit was voided and no longer counts.";
    if (now > disputeDeadline(record))
        return `An audit can be disputed for ${DISPUTE_WINDOW_DAYS} days after it is submitted or amended, and that time has passed.`;
    const last = disputes.findLast(
        ({ metric_id, status }) =>
            metric_id === metricId && status !== "withdrawn",
    );
    if (!last) return null;
    if (last.status === "open")
        return "You have already disputed this, and it awaits a decision.";
    // A correction after the decision is something new to disagree with.
    const standsAsDecided =
        metricId === null
            ? last.score_after === audit.overall_score
            : last.value_after === disputedValue(audit, metricId);
    return standsAsDecided
        ? "Your dispute of this has already been decided."
        : null;
}

export function isDecidable(dispute: QueuedDispute): boolean {
    return dispute.status === "open" && dispute.decision_barrier === null;
}

export function disputedResponses(
    audit: Audit,
    metricId: number | null,
): Audit["responses"] {
    return audit.responses.filter(
        ({ metric_id }) => (metricId ?? metric_id) === metric_id,
    );
}

export function losesPoints({ value }: { value: number }): boolean {
    return value > NOT_APPLICABLE && value < FULL_MARK;
}
