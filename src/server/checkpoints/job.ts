import type { Job } from "../platform/jobs/job";
import { inWorker } from "../platform/workers/in-worker";
import { isCheckpointDue } from "../platform/write-ahead-log";
import { checkpointTask } from "./tasks";

/** SQLite would do this inside every thirtieth submit or so, while all other requests wait. */
export const job: Job = {
    name: "checkpoints",
    pauseMs: 1000,
    async run(ctx) {
        if (isCheckpointDue(ctx.db))
            await inWorker(checkpointTask, ctx, undefined);
    },
};
