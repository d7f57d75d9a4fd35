import { monthOf } from "@/lib/domain/calendar";
import type {
    NextInQueue,
    QueuePlace,
    QueueProgress,
} from "@/lib/domain/sampling/schemas";

import { isDraftOpen } from "../audits/draft-holder";
import { listOwnDrafts } from "../audits/drafts";
import { conversationInScope, inScope, isOwnWork } from "../people/scope";
import { today, type Context } from "../platform/context";
import { sql, type Sql } from "../platform/sql";
import { scorecardToAudit } from "./scorecard-to-audit";

/** True for a row `i` of sample_items that awaits the caller. */
export function isQueued(ctx: Context): Sql {
    return sql`i.auditor_id = ${ctx.actor.id} AND i.state = 'open' AND ${inScope(ctx, "i.agent_id")}
        AND NOT ${isOwnWork(ctx, sql`i.agent_id`)}`;
}

export function queuedKeys(ctx: Context): number[] {
    return ctx.db.column<number>(
        sql`SELECT conversation_key FROM sample_items i WHERE ${isQueued(ctx)}`,
    );
}

/**
 * The conversation below `afterId` in the caller's queue, going round to the top at the end. One
 * that somebody else has begun is passed over.
 */
export function getNextInQueue(ctx: Context, afterId?: string): NextInQueue {
    const next = ctx.db.get<{ key: number; id: string }>(sql`
        SELECT c.key, c.id
        FROM sample_items i
        CROSS JOIN conversations c ON c.key = i.conversation_key
        WHERE ${isQueued(ctx)} AND c.id IS NOT ${afterId} AND NOT EXISTS (
            SELECT 1 FROM audit_drafts d
            WHERE d.conversation_key = c.key AND d.auditor_id <> i.auditor_id AND ${isDraftOpen(ctx)})
        ORDER BY
            (c.occurred_at, c.key) <
                (SELECT c.occurred_at, c.key FROM conversations c WHERE c.id = ${afterId} AND ${conversationInScope(ctx)}) DESC,
            c.occurred_at DESC, c.key DESC
        LIMIT 1`);
    if (!next) return { conversation_id: null, scorecard_id: null };
    return {
        conversation_id: next.id,
        scorecard_id: scorecardToAudit(ctx.db, next.key),
    };
}

export function getQueuePlace(ctx: Context, afterId?: string): QueuePlace {
    const { open, matches } = ctx.db.get<{ open: number; matches: number }>(sql`
        SELECT count(*) AS open,
            count(*) FILTER (WHERE conversation_key = (SELECT key FROM conversations WHERE id = ${afterId})) AS matches
        FROM sample_items i WHERE ${isQueued(ctx)}`)!;
    return {
        ...getNextInQueue(ctx, afterId),
        open,
        after_is_queued: matches > 0,
    };
}

export function getQueueProgress(ctx: Context): QueueProgress {
    const counts = ctx.db.get<Pick<QueueProgress, "open" | "done">>(sql`
        WITH waiting AS (SELECT sample_id FROM sample_items i WHERE ${isQueued(ctx)})
        SELECT (SELECT count(*) FROM waiting) AS open, count(*) AS done
        FROM sample_items
        WHERE auditor_id = ${ctx.actor.id} AND state = 'done' AND ${inScope(ctx, "agent_id")}
            AND sample_id IN (SELECT sample_id FROM waiting UNION SELECT id FROM samples WHERE month = ${monthOf(today(ctx))})`)!;
    return { ...counts, next: getNextInQueue(ctx), drafts: listOwnDrafts(ctx) };
}
