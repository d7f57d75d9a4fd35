import { setTimeout as sleep } from "node:timers/promises";

import type { Database } from "./database";
import { raw, sql } from "./sql";

const ATTEMPTS = 500;
const PAUSE_MS = 5;
const PAGES_PER_CHECKPOINT = 1000;

type Mode = "NOOP" | "PASSIVE" | "FULL" | "TRUNCATE";
type Pass = Record<"busy" | "log" | "checkpointed", number>;

function pass(db: Database, mode: Mode): Pass {
    return db.get<Pass>(sql`PRAGMA wal_checkpoint(${raw(mode)})`)!;
}

export function isCheckpointDue(db: Database): boolean {
    const { log, checkpointed } = pass(db, "NOOP");
    return log - checkpointed >= PAGES_PER_CHECKPOINT;
}

/**
 * Copies the log into the database, and says whether all of it went. Only the last pass keeps
 * writers waiting, and it has only what they wrote during the one before.
 */
export function checkpoint(db: Database, lastPass: Mode = "FULL"): boolean {
    return (["PASSIVE", "PASSIVE", lastPass] as const).every((mode) => {
        const { busy, log, checkpointed } = pass(db, mode);
        return !busy && checkpointed === log;
    });
}

/** The log keeps old copies of pages, erased text included. False if a long read, such as a backup, is in the way. */
export async function emptyWriteAheadLog(db: Database): Promise<boolean> {
    for (let attempt = 0; attempt < ATTEMPTS; attempt++) {
        // Another connection's checkpoint may take long, but it ends.
        while (pass(db, "PASSIVE").busy) await sleep(PAUSE_MS);
        if (checkpoint(db, "TRUNCATE")) return true;
        await sleep(PAUSE_MS);
    }
    return false;
}
