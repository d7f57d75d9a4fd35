import * as z from "zod";

import { instant } from "../schema-parts";

const DAYS_MESSAGE = "Enter a whole number of days, from 1 to 36,500";
const days = z.int(DAYS_MESSAGE).min(1, DAYS_MESSAGE).max(36_500, DAYS_MESSAGE);

export const erasableContent = z.object({
    subject: z.string().nullable(),
    messages: z.int(),
    audits: z
        .int()
        .describe("Human and AI audits, whose notes go and whose scores stay"),
    disputes: z.int().describe("Those that hold a reason or a reply"),
    plans: z
        .int()
        .describe("Coaching plans that have, or had, it as an example"),
    erased_at: instant.nullable(),
    is_erasable: z.boolean().describe("False once no text about it is left"),
});
export type ErasableContent = z.infer<typeof erasableContent>;

export const retentionPeriod = z.object({ days });
export const retentionChange = z.object({
    days: days.nullable().describe("Null turns it off"),
});
export const retentionQuery = z.object({
    days: z.coerce.number().pipe(days).optional(),
});

export const retention = retentionChange.extend({
    erases_before: instant.nullable(),
    due: z
        .int()
        .describe(
            "Conversations older than that which still have their content",
        ),
});
export type Retention = z.infer<typeof retention>;
