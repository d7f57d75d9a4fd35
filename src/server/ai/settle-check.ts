import { aiResult } from "@/lib/domain/ai/contract";

import { recordAudit } from "../audits/record-audit";
import type { Context } from "../platform/context";
import type { Database } from "../platform/database";
import { isRefusal, parseOrRefuse } from "../platform/refusal";
import { sql, type Sql } from "../platform/sql";

const FAILURES_BEFORE_PAUSE = 10;

export interface SentCheck {
    check_id: string;
    conversation_key: number;
    batch_id: number | null;
    version_id: number;
}

/** The checks that have been sent and can still take an answer. */
export function checksUnderWay(db: Database, where: Sql): SentCheck[] {
    return db.all<SentCheck>(sql`
        SELECT check_id, conversation_key, batch_id, version_id FROM ai_checks
        WHERE stage IN ('sending', 'accepted') AND ${where}`);
}

export function markFailed(db: Database, where: Sql, cause: string): void {
    db.run(
        sql`UPDATE ai_checks SET stage = 'failed', error = ${cause} WHERE ${where}`,
    );
}

/** For the auditor's own failures. Enough of them in a row pause the batch. */
export function failCheck(db: Database, check: SentCheck, cause: string): void {
    markFailed(db, sql`conversation_key = ${check.conversation_key}`, cause);
    db.run(sql`
        UPDATE ai_batches
        SET failure_streak = failure_streak + 1, state = iif(failure_streak + 1 >= ${FAILURES_BEFORE_PAUSE}, 'paused', state)
        WHERE id = ${check.batch_id} AND state = 'active'`);
}

function storeAudit(ctx: Context, check: SentCheck, result: unknown): void {
    const { db } = ctx;
    const key = check.conversation_key;
    db.run(
        sql`UPDATE audits SET voided_at = ${ctx.now()} WHERE conversation_key = ${key} AND kind = 'ai' AND voided_at IS NULL`,
    );
    recordAudit(ctx, {
        ...parseOrRefuse(aiResult, result),
        kind: "ai",
        conversationKey: key,
        versionId: check.version_id,
        agentId:
            db.value<number>(
                sql`SELECT agent_id FROM conversations WHERE key = ${key}`,
            ) ?? null,
    });
    db.run(
        sql`UPDATE ai_checks SET stage = 'done' WHERE conversation_key = ${key}`,
    );
    db.run(
        sql`UPDATE ai_batches SET failure_streak = 0 WHERE id = ${check.batch_id}`,
    );
}

/** Stores a result whole, or fails the check and returns why. Call it inside a transaction. */
export function settleCheck(
    ctx: Context,
    check: SentCheck,
    result: unknown,
): string | null {
    try {
        // A faulty result is undone while the failure is kept.
        ctx.db.atomically(() => storeAudit(ctx, check, result));
        return null;
    } catch (error) {
        if (!isRefusal(error)) throw error;
        const cause = `El resultado del auditor no es válido: ${error.message}`;
        failCheck(ctx.db, check, cause);
        return cause;
    }
}
