import { setTimeout as sleep } from "node:timers/promises";

import type { Database } from "../database";
import { isRequestWaiting } from "./write-lock";

/** Another process cannot say that it wants the lock, so this is the longest that it waits. */
const SLICE_MS = 15;
/** Other writers try for the lock every millisecond. */
const LOCK_LEFT_FREE_MS = 3;

let nextSliceAt = 0;

/**
 * Repeats a short `step` while it returns true, in transactions that end as soon as a request
 * wants to write. What was committed stays if a later step fails.
 */
export async function writeInSlices(
    db: Database,
    step: () => boolean,
    beforeCommit?: () => void,
): Promise<void> {
    for (let hasMore = true; hasMore;) {
        const pause = nextSliceAt - performance.now();
        if (pause > 0) await sleep(pause);
        await db.transact(() => {
            const endAt = performance.now() + SLICE_MS;
            do hasMore = step();
            while (hasMore && performance.now() < endAt && !isRequestWaiting());
            beforeCommit?.();
        });
        nextSliceAt = performance.now() + LOCK_LEFT_FREE_MS;
    }
}
