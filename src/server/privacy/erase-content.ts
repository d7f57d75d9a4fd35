import type { ErasableContent } from "@/lib/domain/privacy/schemas";

import { recordActivity } from "../activity/record-activity";
import { findConversation } from "../conversations/find-conversation";
import type { Context } from "../platform/context";
import { anyOf, isoTime, sql } from "../platform/sql";
import { emptyWriteAheadLog } from "../platform/write-ahead-log";
import { clearFiles, isQuickToCompact, oweCompaction } from "./compact";

export function measureContent(ctx: Context, id: string): ErasableContent {
    const { key } = findConversation(ctx, id);
    const content = ctx.db.get<Omit<ErasableContent, "is_erasable">>(sql`
        SELECT subject, ${isoTime("erased_at")} AS erased_at,
            (SELECT count(*) FROM messages WHERE conversation_key = key) AS messages,
            (SELECT count(*) FROM audits WHERE conversation_key = key) AS audits,
            (SELECT count(*) FROM audits a CROSS JOIN disputes d ON d.audit_id = a.id
                WHERE conversation_key = key AND coalesce(reason, reply) IS NOT NULL) AS disputes,
            (SELECT count(DISTINCT plan_id) FROM plan_sources WHERE conversation_key = key) AS plans
        FROM conversations WHERE key = ${key}`)!;
    const { erased_at, disputes, plans } = content;
    return { ...content, is_erasable: !erased_at || disputes + plans > 0 };
}

/** Setting erased_at, even to what it was, fires a trigger beside each table that holds text about a conversation. */
export function eraseConversations(
    { db, now }: Context,
    keys: number[],
): number {
    const erased = db.run(sql`
        UPDATE conversations SET erased_at = coalesce(erased_at, ${now()}), subject = NULL, tags = '[]'
        WHERE key IN ${anyOf(keys)}`);
    if (erased > 0) oweCompaction(db);
    return erased;
}

export async function eraseContent(ctx: Context, id: string): Promise<void> {
    await ctx.db.transact(() => {
        if (!measureContent(ctx, id).is_erasable) return;
        eraseConversations(ctx, [findConversation(ctx, id).key]);
        recordActivity(
            ctx,
            "privacy",
            id,
            `Erased the content of conversation ${id}`,
        );
    });
    // A large database is left to the job, even at night: someone is waiting for this answer.
    if (isQuickToCompact(ctx.db)) await clearFiles(ctx);
    else await emptyWriteAheadLog(ctx.db);
}
