import { setImmediate as nextTurn } from "node:timers/promises";

import type { Database } from "../database";
import { whenUnlocked } from "./write-lock";

interface Write {
    work: () => unknown;
    resolve: (result: unknown) => void;
    reject: (error: unknown) => void;
}

/** Writes that are asked for together are made in that order, and share one wait for the disk. */
export class WriteQueue {
    private readonly waiting: Write[] = [];

    constructor(
        private readonly db: Database,
        private readonly commit: <Result>(work: () => Result) => Result,
    ) {}

    add(work: () => unknown): Promise<unknown> {
        return new Promise((resolve, reject) => {
            const isFirst = this.waiting.push({ work, resolve, reject }) === 1;
            if (isFirst) void this.flush();
        });
    }

    private async flush(): Promise<void> {
        await nextTurn();
        const group: Write[] = [];
        try {
            const answers = await whenUnlocked(this.db, () =>
                this.commit(() => {
                    group.push(...this.waiting.splice(0));
                    return group.map((write) =>
                        this.perform(write, group.length === 1),
                    );
                }),
            );
            for (const answer of answers) answer();
        } catch (error) {
            for (const { reject } of [...group, ...this.waiting.splice(0)])
                reject(error);
        }
    }

    /** Returns what answers the caller. Even a refusal waits for the commit, since it may rest on another's write. */
    private perform(
        { work, resolve, reject }: Write,
        isAlone: boolean,
    ): () => void {
        try {
            // A savepoint copies each page that changes, which a lone write can do without.
            const result = isAlone ? work() : this.db.atomically(work);
            if (result instanceof Promise)
                throw new TypeError("A transaction cannot await anything");
            return () => resolve(result);
        } catch (error) {
            // On a fault such as a full disk, SQLite has undone the others too.
            if (isAlone || !this.db.connection.inTransaction) throw error;
            return () => reject(error);
        }
    }
}
