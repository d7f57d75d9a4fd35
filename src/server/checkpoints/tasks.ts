import type { Context } from "../platform/context";
import { defineTask } from "../platform/workers/task";
import { checkpoint } from "../platform/write-ahead-log";

export const checkpointTask = defineTask("checkpoint", ({ db }: Context) =>
    checkpoint(db),
);
