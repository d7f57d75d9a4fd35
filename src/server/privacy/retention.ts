import { DAY_MS } from "@/lib/domain/calendar";
import type { Retention } from "@/lib/domain/privacy/schemas";

import { recordActivity } from "../activity/record-activity";
import type { Context } from "../platform/context";
import { readPreference, writePreference } from "../platform/preferences";
import { sql, type Sql } from "../platform/sql";
import { writeInSlices } from "../platform/writes/write-in-slices";
import { eraseConversations } from "./erase-content";

const PREFERENCE = "retention_days";
const BATCH = 20;

function retentionDays({ db }: Context): number | null {
    return Number(readPreference(db, PREFERENCE)) || null;
}

function expired({ now }: Context, days: number): Sql {
    return sql`FROM conversations WHERE erased_at IS NULL AND occurred_at < ${now() - days * DAY_MS}`;
}

/** The period in force, or with `days` what that period would do. */
export function reportRetention(
    ctx: Context,
    days: number | null = retentionDays(ctx),
): Retention {
    if (days === null) return { days, erases_before: null, due: 0 };
    return {
        days,
        erases_before: new Date(ctx.now() - days * DAY_MS).toISOString(),
        due:
            ctx.db.value<number>(sql`SELECT count(*) ${expired(ctx, days)}`) ??
            0,
    };
}

export function setRetention(ctx: Context, days: number | null): Promise<void> {
    return ctx.db.transact(() => {
        if (days === retentionDays(ctx)) return;
        writePreference(
            ctx.db,
            PREFERENCE,
            days === null ? null : String(days),
        );
        recordActivity(
            ctx,
            "privacy",
            "retention",
            days === null
                ? "Turned the retention period off"
                : `Set the retention period to ${days} days`,
        );
    });
}

/** The oldest conversations that have outlived the retention period. */
export function expiredKeys(ctx: Context, limit: number): number[] {
    const days = retentionDays(ctx);
    return days === null
        ? []
        : ctx.db.column(
              sql`SELECT key ${expired(ctx, days)} ORDER BY occurred_at LIMIT ${limit}`,
          );
}

/** Reads the period again for each batch, so that turning it off stops the erasing at once. */
export async function eraseExpired(ctx: Context): Promise<void> {
    let total = 0;
    await writeInSlices(ctx.db, () => {
        const erased = eraseConversations(ctx, expiredKeys(ctx, BATCH));
        total += erased;
        return erased === BATCH;
    });
    if (total === 0) return;
    await ctx.db.transact(() =>
        recordActivity(
            ctx,
            "privacy",
            "retention",
            `Erased the content of conversations past the retention period: ${total.toLocaleString("en")}`,
        ),
    );
}
