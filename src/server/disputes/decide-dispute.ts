import type { Audit } from "@/lib/domain/audits/schemas";
import { disputedValue } from "@/lib/domain/disputes/rules";
import type {
    Decision,
    Dispute,
    QueuedDispute,
} from "@/lib/domain/disputes/schemas";

import { recordActivity } from "../activity/record-activity";
import { amendAudit, voidAudit } from "../audits/corrections";
import { findAudit } from "../audits/read-audit";
import type { UserContext } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { assignments, sql } from "../platform/sql";
import { refuseClosed } from "./dispute-rows";
import { getDispute } from "./read-disputes";

function carryOut(
    ctx: UserContext,
    auditId: number,
    { outcome, reply: reason, responses = [], revision }: Decision,
): Audit {
    const audit = findAudit(ctx, auditId);
    if ((revision ?? audit.revision) !== audit.revision)
        throw new Refusal(
            "conflict",
            "The audit was amended after you opened this dispute. Read it again, then decide.",
        );
    if (outcome === "amended")
        return amendAudit(ctx, auditId, { reason, responses });
    return outcome === "voided" ? voidAudit(ctx, auditId, { reason }) : audit;
}

function resultOf(
    dispute: Dispute,
    { outcome }: Decision,
    audit: Audit,
): Partial<Dispute> {
    if (outcome === "voided") return { status: outcome };
    const value_after = disputedValue(audit, dispute.metric_id);
    // An author who concedes by amending first must not come out as having been right.
    const wasConceded =
        dispute.metric_id === null
            ? audit.overall_score !== dispute.score_before
            : value_after !== dispute.value_before;
    return {
        status: wasConceded ? "amended" : outcome,
        value_after,
        score_after: audit.overall_score,
    };
}

export function decideDispute(
    ctx: UserContext,
    id: number,
    decision: Decision,
): Promise<QueuedDispute> {
    return ctx.db.transact(() => {
        const dispute = getDispute(ctx, id);
        if (dispute.decision_barrier)
            throw new Refusal("forbidden", dispute.decision_barrier);
        refuseClosed(dispute);

        const result = resultOf(
            dispute,
            decision,
            carryOut(ctx, dispute.audit_id, decision),
        );
        const columns = {
            ...result,
            reply: decision.reply,
            decided_by: ctx.actor.id,
            decided_at: ctx.now(),
        };
        ctx.db.run(
            sql`UPDATE disputes SET ${assignments(columns)} WHERE id = ${id}`,
        );
        recordActivity(
            ctx,
            "dispute",
            id,
            `Decided a dispute of conversation #${dispute.conversation_id}: audit ${result.status}`,
        );
        return getDispute(ctx, id);
    });
}
