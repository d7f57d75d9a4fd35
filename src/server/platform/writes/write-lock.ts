import { setTimeout as sleep } from "node:timers/promises";
import {
    getEnvironmentData,
    isMainThread,
    setEnvironmentData,
} from "node:worker_threads";

import { HOUR_MS } from "@/lib/domain/calendar";

import type { Database } from "../database";
import { readPreference, writePreference } from "../preferences";
import { singleton } from "../singleton";
import { storageFaultOf } from "../storage-fault";

export const LOCK_WAIT_MS = 5000;
/** A preference, so that other processes see it. It holds a time, so that it lapses after a crash. */
const LONG_LOCK_UNTIL = "vacuum_until";

const REQUEST_WAITING = "request-waiting";

/** One byte that every thread sees: 1 while the request thread waits for the lock. */
const requestWaiting = singleton(REQUEST_WAITING, () => {
    if (isMainThread)
        setEnvironmentData(REQUEST_WAITING, new SharedArrayBuffer(1));
    return new Uint8Array(
        getEnvironmentData(REQUEST_WAITING) as SharedArrayBuffer,
    );
});

export function isRequestWaiting(): boolean {
    return Atomics.load(requestWaiting, 0) === 1;
}

function isLongLockAnnounced(db: Database): boolean {
    return Number(readPreference(db, LONG_LOCK_UNTIL)) > Date.now();
}

/** Polls for the lock, because SQLite's own wait would block every request on this thread. */
export async function whenUnlocked<Result>(
    db: Database,
    write: () => Result,
): Promise<Result> {
    let waitingSince = performance.now();
    for (let isRetry = false; ; isRetry = true) {
        try {
            if (isRetry && isLongLockAnnounced(db))
                waitingSince = performance.now();
            return write();
        } catch (error) {
            const isOverdue = performance.now() > waitingSince + LOCK_WAIT_MS;
            if (isOverdue || storageFaultOf(error) !== "locked") throw error;
            if (isMainThread) Atomics.store(requestWaiting, 0, 1);
            await sleep(1);
            if (isMainThread) Atomics.store(requestWaiting, 0, 0);
        }
    }
}

/** Other writers wait for the end of `work`, however long it holds the lock. */
export async function withLongLock(
    db: Database,
    work: () => unknown,
): Promise<void> {
    const announce = (until: string | null): Promise<void> =>
        db.transact(() => writePreference(db, LONG_LOCK_UNTIL, until));
    await announce(String(Date.now() + HOUR_MS));
    await whenUnlocked(db, work).finally(() => announce(null));
}
