import { DISPUTE_WINDOW_MS } from "@/lib/domain/disputes/rules";

import { recordActivity } from "../activity/record-activity";
import type { Context } from "../platform/context";
import { anyOf, sql } from "../platform/sql";
import { oweCompaction } from "../privacy/compact";

/**
 * An erased conversation's audit can still be disputed, which takes a reason and a reply.
 * They are kept for as long as a decision asks to be read, and then follow the conversation.
 */
export async function eraseLateText(ctx: Context): Promise<void> {
    const { db } = ctx;
    const ids = db.column<number>(sql`
        SELECT d.id FROM disputes d
        CROSS JOIN audits a ON a.id = d.audit_id CROSS JOIN conversations c ON c.key = a.conversation_key
        WHERE d.decided_at < ${ctx.now() - DISPUTE_WINDOW_MS} AND coalesce(d.reason, d.reply) IS NOT NULL
            AND c.erased_at IS NOT NULL`);
    if (ids.length === 0) return;
    await db.transact(() => {
        db.run(
            sql`UPDATE disputes SET reason = NULL, reply = NULL WHERE id IN ${anyOf(ids)}`,
        );
        oweCompaction(db);
        recordActivity(
            ctx,
            "privacy",
            "retention",
            `Erased the text of closed disputes about erased conversations: ${ids.length.toLocaleString("en")}`,
        );
    });
}
