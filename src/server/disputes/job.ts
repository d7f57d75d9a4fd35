import { HOUR_MS } from "@/lib/domain/calendar";

import type { Job } from "../platform/jobs/job";
import { inWorker } from "../platform/workers/in-worker";
import { lateTextTask } from "./tasks";

export const job: Job = {
    name: "late dispute text",
    pauseMs: HOUR_MS,
    run: (ctx) => inWorker(lateTextTask, ctx, undefined),
};
