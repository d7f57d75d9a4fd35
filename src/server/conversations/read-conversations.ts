import { can } from "@/lib/domain/access";
import type {
    Conversation,
    ConversationDetail,
    Message,
} from "@/lib/domain/conversations/schemas";

import { aiCheckOf } from "../ai/check-state";
import { draftHolderOf } from "../audits/draft-holder";
import type { Context } from "../platform/context";
import { isoTime, sql, type Stored } from "../platform/sql";
import { scorecardToAudit } from "../sampling/scorecard-to-audit";
import { findConversation } from "./find-conversation";

/** In the order of `keys`, which the caller has already limited to its scope. */
export function readConversations(
    ctx: Context,
    keys: number[],
): Conversation[] {
    // As JSON, because the driver takes longer to hand over each cell than SQLite takes to find it.
    const rows = ctx.db.column<string>(sql`
        SELECT json_object(
            'id', c.id, 'subject', c.subject, 'status', c.status, 'started_at', ${isoTime("c.started_at")},
            'agent_id', c.agent_id, 'agent_name', c.agent_name, 'agent_email', c.agent_email,
            'channel', c.channel, 'channel_label', c.channel_label, 'platform', c.platform,
            'language', c.language, 'csat', c.csat, 'ticket_url', c.ticket_url,
            'ticket_status', c.ticket_status, 'group', c.group_name, 'tags', json(c.tags),
            'AI_audit', json(iif(c.ai_audited, 'true', 'false')),
            'updated_at', ${isoTime("c.updated_at")}, 'erased_at', ${isoTime("c.erased_at")},
            'in_progress_by', ${draftHolderOf(ctx)}, 'ai_check', json(${aiCheckOf(ctx)}))
        FROM json_each(${JSON.stringify(keys)}) wanted CROSS JOIN conversations c ON c.key = wanted.value
        ORDER BY wanted.rowid`);
    return rows.map((row) => {
        const conversation = JSON.parse(row) as Conversation;
        if (conversation.in_progress_by) conversation.status = "in_progress";
        return conversation;
    });
}

export function getConversation(ctx: Context, id: string): ConversationDetail {
    const { key } = findConversation(ctx, id);
    const [conversation] = readConversations(ctx, [key]) as [Conversation];
    return {
        ...conversation,
        ...(!can(ctx.actor.role, "ai:read") && {
            AI_audit: false,
            ai_check: null,
        }),
        scorecard_id: scorecardToAudit(ctx.db, key),
    };
}

export function messagesOf(
    { db }: Context,
    conversationKey: number,
): Message[] {
    const rows = db.all<Stored<Message>>(sql`
        SELECT id, author_type, author_name, author_email, internal, ${isoTime("timestamp")} AS timestamp,
            ${isoTime("added_at")} AS added_at, body
        FROM messages WHERE conversation_key = ${conversationKey} ORDER BY position`);
    return rows.map((row) => ({ ...row, internal: row.internal === 1 }));
}

export function listMessages(ctx: Context, id: string): Message[] {
    return messagesOf(ctx, findConversation(ctx, id).key);
}
