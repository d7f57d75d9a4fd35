import { findConversation } from "../conversations/find-conversation";
import type { Context } from "../platform/context";
import type { Database } from "../platform/database";
import { Refusal } from "../platform/refusal";
import { anyOf, sql } from "../platform/sql";
import { scorecardFor } from "../scorecards/preselection";
import { versionToScore } from "../scorecards/versions";

export function currentVersionOf(db: Database, scorecardId: number): number {
    const versionId = versionToScore(db, scorecardId);
    if (versionId === undefined)
        throw new Refusal(
            "invalid",
            "El scorecard no existe o no tiene métricas.",
        );
    return versionId;
}

/** The scorecard version to check a conversation under. Refuses a check that cannot be made. */
export function versionToCheck(
    db: Database,
    conversationKey: number,
    chosenId: number | null,
): number {
    if (
        db.value(
            sql`SELECT erased_at FROM conversations WHERE key = ${conversationKey}`,
        )
    ) {
        throw new Refusal(
            "conflict",
            "El contenido de la conversación se ha borrado.",
        );
    }
    const scorecardId = chosenId ?? scorecardFor(db, conversationKey);
    if (scorecardId === null)
        throw new Refusal(
            "invalid",
            "No se le aplica ningún scorecard. Seleccione la conversación y elija uno.",
        );
    return currentVersionOf(db, scorecardId);
}

/** An open check stays as it is, except that one waiting in a batch may leave it to go ahead. */
export function queueChecks(
    db: Database,
    conversationKeys: number[],
    batchId: number | null,
    scorecardId: number | null,
): void {
    db.run(sql`
        INSERT INTO ai_checks (conversation_key, batch_id, scorecard_id)
        SELECT key, ${batchId}, ${scorecardId} FROM conversations WHERE key IN ${anyOf(conversationKeys)}
        ON CONFLICT (conversation_key) DO UPDATE
        SET stage = 'waiting', error = NULL, batch_id = excluded.batch_id, scorecard_id = excluded.scorecard_id
        WHERE stage IN ('done', 'failed') OR (stage = 'waiting' AND excluded.batch_id IS NULL)`);
}

/** A retry that names no scorecard keeps the one chosen before. */
export function startCheck(
    ctx: Context,
    conversationId: string,
    chosenId?: number | null,
): Promise<void> {
    const { db } = ctx;
    return db.transact(() => {
        const { key } = findConversation(ctx, conversationId);
        const earlierChoice = db.value<number>(sql`
            SELECT s.id FROM ai_checks k JOIN scorecards s ON s.id = k.scorecard_id
            WHERE k.conversation_key = ${key} AND k.stage <> 'done' AND s.deleted_at IS NULL`);
        const scorecardId = chosenId ?? earlierChoice ?? null;
        // What cannot be checked is refused now, not failed later.
        versionToCheck(db, key, scorecardId);
        queueChecks(db, [key], null, scorecardId);
    });
}
