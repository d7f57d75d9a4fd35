import { differsFromAudit } from "@/lib/domain/audits/draft-changes";
import type {
    Draft,
    DraftInput,
    UnfinishedDraft,
} from "@/lib/domain/audits/schemas";

import { findConversation } from "../conversations/find-conversation";
import { conversationInScope } from "../people/scope";
import type { Context, UserContext } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { isoTime, sql } from "../platform/sql";
import { readVersion, versionOpenForAudits } from "../scorecards/versions";
import {
    ALREADY_AUDITED_BY_YOU,
    refuseErased,
    refuseOwnWork,
} from "./auditability";
import { readAudit } from "./read-audit";

const DRAFTS_LISTED = 5;

/** The caller's own draft, with the scorecard version that it was begun under. */
export function getDraft(
    ctx: UserContext,
    conversationId: string,
): Draft | null {
    const { key } = findConversation(ctx, conversationId);
    const row = ctx.db.get<{ version_id: number; content: string }>(
        sql`SELECT version_id, content FROM audit_drafts WHERE conversation_key = ${key} AND auditor_id = ${ctx.actor.id}`,
    );
    if (!row) return null;
    return {
        ...(JSON.parse(row.content) as Omit<Draft, "scorecard">),
        scorecard: readVersion(ctx.db, row.version_id),
    };
}

/** The caller's latest drafts on conversations that still await an audit. */
export function listOwnDrafts(ctx: Context): UnfinishedDraft[] {
    return ctx.db.all<UnfinishedDraft>(sql`
        SELECT c.id AS conversation_id, c.subject, c.agent_name, ${isoTime("d.updated_at")} AS updated_at
        FROM audit_drafts d CROSS JOIN conversations c ON c.key = d.conversation_key
        WHERE d.auditor_id = ${ctx.actor.id} AND c.status = 'pending' AND ${conversationInScope(ctx)}
        ORDER BY d.updated_at DESC LIMIT ${DRAFTS_LISTED}`);
}

export function saveDraft(
    ctx: UserContext,
    conversationId: string,
    { scorecard_id, scorecard_version, ...content }: DraftInput,
): Promise<void> {
    const { db, actor } = ctx;
    return db.transact(() => {
        const conversation = findConversation(ctx, conversationId);
        refuseOwnWork(ctx, conversation.agent_id);
        refuseErased(conversation);
        // A save that its own submit overtook must not bring the draft back.
        const submittedId = db.value<number>(sql`
            SELECT id FROM audits INDEXED BY audits_by_conversation
            WHERE conversation_key = ${conversation.key} AND kind = 'official' AND voided_at IS NULL
                AND auditor_id = ${actor.id}`);
        if (submittedId) {
            if (!differsFromAudit(content, readAudit(db, submittedId))) return;
            throw new Refusal("conflict", ALREADY_AUDITED_BY_YOU);
        }
        const versionId = versionOpenForAudits(
            ctx,
            scorecard_id,
            scorecard_version,
        );
        db.run(sql`
            INSERT OR REPLACE INTO audit_drafts (conversation_key, auditor_id, version_id, updated_at, content)
            VALUES (${conversation.key}, ${actor.id}, ${versionId}, ${ctx.now()}, ${JSON.stringify(content)})`);
    });
}

/** Call it inside a transaction. */
export function deleteDraft(
    { db, actor }: UserContext,
    conversationKey: number,
): void {
    db.run(
        sql`DELETE FROM audit_drafts WHERE conversation_key = ${conversationKey} AND auditor_id = ${actor.id}`,
    );
}

export function discardDraft(
    ctx: UserContext,
    conversationId: string,
): Promise<void> {
    return ctx.db.transact(() =>
        deleteDraft(ctx, findConversation(ctx, conversationId).key),
    );
}
