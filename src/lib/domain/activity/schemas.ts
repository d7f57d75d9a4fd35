import * as z from "zod";

import { day, instant, pageQuery, rowId, rowIdParam } from "../schema-parts";
import { ACTIVITY_SUBJECTS } from "./subjects";

export const activityEntry = z.object({
    id: rowId,
    at: instant,
    actor_id: rowId
        .nullable()
        .describe("Null for the command line and for Quilate itself"),
    actor_name: z.string(),
    subject_type: z.enum(ACTIVITY_SUBJECTS),
    subject_id: z.string(),
    conversation_id: z
        .string()
        .nullable()
        .describe("Where the subject is an audit, its conversation"),
    summary: z.string(),
});
export type ActivityEntry = z.infer<typeof activityEntry>;

export const activityQuery = pageQuery.extend({
    subject_type: z.enum(ACTIVITY_SUBJECTS).optional(),
    actor_id: rowIdParam.optional(),
    from: day.optional(),
    to: day.optional(),
});
export type ActivityQuery = z.infer<typeof activityQuery>;
