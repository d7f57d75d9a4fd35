import type { Audit } from "@/lib/domain/audits/schemas";
import { disputeBarrier, disputeDeadline } from "@/lib/domain/disputes/rules";
import type { Feedback } from "@/lib/domain/feedback/schemas";

import { readAudit } from "../audits/read-audit";
import { messagesOf } from "../conversations/read-conversations";
import { selectDisputes } from "../disputes/dispute-rows";
import { auditInScope, conversationInScope } from "../people/scope";
import type { UserContext } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { isoTime, sql } from "../platform/sql";
import { asAgent } from "./as-agent";
import { lastCorrection } from "./last-correction";

/** Nothing, for a reader who may no longer open the conversation, as after a void. */
function evidenceOf(
    ctx: UserContext,
    audit: Audit,
): Pick<Feedback, "subject" | "pinned_messages"> {
    const conversation = ctx.db.get<{ key: number; subject: string | null }>(
        sql`SELECT c.key, c.subject FROM conversations c WHERE c.id = ${audit.conversation_id} AND ${conversationInScope(ctx)}`,
    );
    if (!conversation) return { subject: null, pinned_messages: [] };
    const pinned = new Set(
        audit.responses.flatMap((response) => response.message_ids),
    );
    return {
        subject: conversation.subject,
        pinned_messages:
            pinned.size > 0
                ? messagesOf(ctx, conversation.key).filter(({ id }) =>
                      pinned.has(id),
                  )
                : [],
    };
}

export function getFeedback(ctx: UserContext, auditId: number): Feedback {
    const { db, actor } = ctx;
    const found = db.get<Pick<Feedback, "acknowledged_at">>(sql`
        SELECT ${isoTime("k.acknowledged_at")} AS acknowledged_at
        FROM audits a LEFT JOIN acknowledgements k ON k.audit_id = a.id
        WHERE a.id = ${auditId} AND a.kind = 'official' AND (a.agent_id = ${actor.personId} OR ${auditInScope(ctx)})`);
    if (!found) throw new Refusal("not_found", "That audit does not exist.");

    const audit = readAudit(db, auditId);
    const is_own = audit.agent_id === actor.personId;
    const record = {
        audit,
        correction: lastCorrection(db, audit),
        disputes: selectDisputes(
            db,
            sql`d.audit_id = ${auditId} ORDER BY d.id`,
        ),
    };
    const parts = is_own
        ? [null, ...audit.responses.map((response) => response.metric_id)]
        : [];
    return {
        ...found,
        ...evidenceOf(is_own ? asAgent(ctx) : ctx, audit),
        ...record,
        is_own,
        dispute_until: new Date(disputeDeadline(record)).toISOString(),
        disputable: parts.filter(
            (metricId) => !disputeBarrier(record, metricId, ctx.now()),
        ),
    };
}

export function getOwnFeedback(ctx: UserContext, auditId: number): Feedback {
    const found = getFeedback(ctx, auditId);
    if (!found.is_own)
        throw new Refusal(
            "forbidden",
            "Only the person who was audited can acknowledge or dispute an audit.",
        );
    return found;
}
