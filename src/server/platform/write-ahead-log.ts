import { setTimeout as sleep } from "node:timers/promises";

import type { Database } from "./database";
import { sql } from "./sql";

const ATTEMPTS = 500;
const PAUSE_MS = 5;
const PAGES_PER_CHECKPOINT = 1000;
const PASSES = 4;

function pagesToCopy(db: Database): number {
    const { log, checkpointed } = db.get<{ log: number; checkpointed: number }>(
        sql`PRAGMA wal_checkpoint(NOOP)`,
    )!;
    return log - checkpointed;
}

export function isCheckpointDue(db: Database): boolean {
    return pagesToCopy(db) >= PAGES_PER_CHECKPOINT;
}

/**
 * Copies the log into the database, keeping no writer waiting. The log starts afresh only once all
 * of it is copied, so later passes take what was written during the first.
 */
export function checkpoint(db: Database): void {
    for (let pass = 0; pass < PASSES && pagesToCopy(db) > 0; pass++)
        db.get(sql`PRAGMA wal_checkpoint(PASSIVE)`);
}

/** The log keeps old copies of pages, erased text included. False if a long read, such as a backup, is in the way. */
export async function emptyWriteAheadLog({
    connection,
}: Database): Promise<boolean> {
    for (let attempt = 0; attempt < ATTEMPTS; attempt++) {
        const isBusy = connection.pragma("wal_checkpoint(TRUNCATE)", {
            simple: true,
        });
        if (!isBusy) return true;
        await sleep(PAUSE_MS);
    }
    return false;
}
