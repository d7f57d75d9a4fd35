import type { Database } from "../database";

/**
 * Commits in `work` free the lock without waiting for the disk. They reach it with the next
 * ordinary commit, so make one before telling anyone that they are stored.
 */
export async function withoutAwaitingDisk<Result>(
    db: Database,
    work: () => Promise<Result>,
): Promise<Result> {
    if (db.use.servesRequests)
        throw new Error(
            "Requests share this connection, and their commits must reach the disk",
        );
    const usual = db.connection.pragma("synchronous", {
        simple: true,
    }) as number;
    db.connection.pragma("synchronous = NORMAL");
    try {
        return await work();
    } finally {
        db.connection.pragma(`synchronous = ${usual}`);
    }
}
