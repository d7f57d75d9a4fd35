import type { Batch, BatchAction } from "@/lib/domain/ai/schemas";

import { recordActivity } from "../activity/record-activity";
import type { Context } from "../platform/context";
import type { Database } from "../platform/database";
import { Refusal } from "../platform/refusal";
import { anyOf, sql, type Sql } from "../platform/sql";
import { writeInChunks } from "./write-in-chunks";

const SUMMARIES: Record<BatchAction, string> = {
    "cancel": "Cancelled a batch of AI checks",
    "resume": "Resumed a batch of AI checks",
    "retry-failed": "Retried a batch's failed AI checks",
    "dismiss": "Dismissed a finished batch of AI checks",
};

function selectBatches({ db }: Context, where: Sql): Batch[] {
    return db.all<Batch>(sql`
        SELECT id, started_by, total, done, failed, iif(failed > 0, last_error, NULL) AS last_error,
            CASE WHEN done + failed = total THEN 'finished' WHEN state = 'paused' THEN 'paused' ELSE 'running' END AS state
        FROM ai_batches b WHERE b.state IN ('active', 'paused') AND ${where} ORDER BY id`);
}

/** Those not yet dismissed, in the order in which they run. */
export function listBatches(ctx: Context): Batch[] {
    return selectBatches(ctx, sql`total > 0`);
}

export function getBatch(ctx: Context, id: number): Batch {
    const [batch] = selectBatches(ctx, sql`id = ${id}`);
    if (!batch) throw new Refusal("not_found", "El lote no existe.");
    return batch;
}

function changeChecks(
    db: Database,
    batchId: number,
    stage: "waiting" | "failed",
    change: Sql,
): Promise<void> {
    const keys = db.column<number>(
        sql`SELECT conversation_key FROM ai_checks WHERE stage = ${stage} AND batch_id = ${batchId} ORDER BY conversation_key DESC`,
    );
    return writeInChunks(db, keys, (chunk) =>
        db.run(
            sql`${change} WHERE conversation_key IN ${anyOf(chunk)} AND stage = ${stage} AND batch_id = ${batchId}`,
        ),
    );
}

/** Cancelling drops the checks that are still waiting. Those already sent finish. */
export async function actOnBatch(
    ctx: Context,
    { id, action }: { id: number; action: BatchAction },
): Promise<void> {
    const { db } = ctx;
    if (action === "cancel")
        await changeChecks(db, id, "waiting", sql`DELETE FROM ai_checks`);
    // Before the batch goes on, or other checks would take their places.
    if (action === "retry-failed" && getBatch(ctx, id).failed > 0)
        await changeChecks(
            db,
            id,
            "failed",
            sql`UPDATE ai_checks SET stage = 'waiting', error = NULL`,
        );
    await db.transact(() => {
        if (getBatch(ctx, id).state !== "finished" && action === "dismiss")
            throw new Refusal("conflict", "El lote aún no ha terminado.");
        db.run(
            sql`UPDATE ai_batches SET state = ${action === "dismiss" ? "closed" : "active"}, failure_streak = 0 WHERE id = ${id}`,
        );
        recordActivity(ctx, "ai-batch", id, SUMMARIES[action]);
    });
}
