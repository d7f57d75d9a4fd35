import type { Audit, AuditSubmission } from "@/lib/domain/audits/schemas";

import { recordActivity } from "../activity/record-activity";
import { findConversation } from "../conversations/find-conversation";
import type { UserContext } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { digestOf } from "../platform/secrets";
import { sql } from "../platform/sql";
import { versionOpenForAudits } from "../scorecards/versions";
import {
    agentToScore,
    ALREADY_AUDITED_BY_YOU,
    refuseErased,
    refuseOwnWork,
} from "./auditability";
import { deleteDraft } from "./drafts";
import { readAudit } from "./read-audit";
import { recordAudit } from "./record-audit";

/** Sending the same key with the same answers again returns the audit that the first request stored. */
export function submitAudit(
    ctx: UserContext,
    conversationId: string,
    submission: AuditSubmission,
    idempotencyKey?: string | null,
): Promise<Audit> {
    const { db, actor } = ctx;
    // The clock keeps running between two tries, so the time spent is no part of "the same".
    const submissionHash = idempotencyKey
        ? digestOf(
              JSON.stringify([
                  actor.id,
                  idempotencyKey,
                  { ...submission, active_seconds: undefined },
              ]),
          )
        : undefined;

    return db.transact(() => {
        const conversation = findConversation(ctx, conversationId);
        refuseOwnWork(ctx, conversation.agent_id);
        const earlier = db.all<{
            id: number;
            submission_hash: string | null;
            voided_at: number | null;
            auditor_id: number;
            name: string;
        }>(sql`
            SELECT a.id, a.submission_hash, a.voided_at, a.auditor_id, u.name
            FROM audits a JOIN users u ON u.id = a.auditor_id
            WHERE a.conversation_key = ${conversation.key} AND a.kind = 'official'`);
        const repeated = earlier.find(
            (audit) => audit.submission_hash === submissionHash,
        );
        if (repeated) return readAudit(db, repeated.id);
        const standing = earlier.find((audit) => audit.voided_at === null);
        if (standing)
            throw new Refusal(
                "conflict",
                standing.auditor_id === actor.id
                    ? ALREADY_AUDITED_BY_YOU
                    : `${standing.name} has already audited this conversation.`,
            );
        refuseErased(conversation);

        const auditId = recordAudit(ctx, {
            ...submission,
            kind: "official",
            conversationKey: conversation.key,
            versionId: versionOpenForAudits(
                ctx,
                submission.scorecard_id,
                submission.scorecard_version,
            ),
            agentId: agentToScore(ctx, conversation, submission.scored_agent),
            submissionHash,
        });
        deleteDraft(ctx, conversation.key);
        recordActivity(
            ctx,
            "audit",
            auditId,
            `Audited conversation #${conversation.id}`,
        );
        return readAudit(db, auditId);
    });
}
