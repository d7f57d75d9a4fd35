import { randomUUID } from "node:crypto";
import { statfsSync } from "node:fs";
import { TZDate } from "@date-fns/tz";

import { MINUTE_MS } from "@/lib/domain/calendar";

import { today, type Context } from "../platform/context";
import type { Database } from "../platform/database";
import { log } from "../platform/log";
import { readPreference, writePreference } from "../platform/preferences";
import { Refusal } from "../platform/refusal";
import { sql } from "../platform/sql";
import { emptyWriteAheadLog } from "../platform/write-ahead-log";
import { withLongLock } from "../platform/writes/write-lock";

// When SQLite moves a row between pages, it can leave a copy in the old page's unused space, which
// secure_delete does not reach. Only writing the database afresh from its live rows removes those.

const OWED = "compaction_owed";
const LAST_TRIED = "compaction_tried_on";
/** Writing this much afresh takes a second or two. */
const SMALL_BYTES = 100 * 1024 * 1024;
const NIGHT_HOURS = [1, 2, 3, 4];
const QUIET_MS = 10 * MINUTE_MS;
const NO_ROOM =
    "Compacting needs free disk space of twice the database's size.";

/** Call it in the transaction that erases. */
export function oweCompaction(db: Database): void {
    writePreference(db, OWED, randomUUID());
}

function sizeOf(db: Database): number {
    return db.value<number>(
        sql`SELECT page_count * page_size FROM pragma_page_count, pragma_page_size`,
    )!;
}

export function isQuickToCompact(db: Database): boolean {
    return sizeOf(db) <= SMALL_BYTES;
}

function hasRoom(db: Database): boolean {
    const { bavail, bsize } = statfsSync(db.connection.name);
    return bavail * bsize > 2 * sizeOf(db);
}

function isQuietNight({ db, now, timeZone }: Context): boolean {
    const lastAudit = sql`SELECT created_at FROM audits WHERE kind <> 'ai' ORDER BY id DESC LIMIT 1`;
    return (
        NIGHT_HOURS.includes(new TZDate(now(), timeZone).getHours()) &&
        (db.value<number>(lastAudit) ?? 0) < now() - QUIET_MS
    );
}

/** Saves wait meanwhile, so a large database gets one try a night. */
export function isCompactionDue(ctx: Context): boolean {
    const { db } = ctx;
    if (!readPreference(db, OWED)) return false;
    return (
        isQuickToCompact(db) ||
        (readPreference(db, LAST_TRIED) !== today(ctx) && isQuietNight(ctx))
    );
}

async function rewrite(ctx: Context): Promise<void> {
    const { db } = ctx;
    const owed = await db.transact(() => {
        writePreference(db, LAST_TRIED, today(ctx));
        return readPreference(db, OWED);
    });
    await withLongLock(db, () => db.connection.exec("VACUUM"));
    await db.transact(() => {
        // An erasure that came in between is owed a compaction of its own.
        if (readPreference(db, OWED) === owed) writePreference(db, OWED, null);
    });
}

/** Takes erased text out of the files, as far as is due now. False if a long read is in the way. */
export async function clearFiles(ctx: Context): Promise<boolean> {
    if (isCompactionDue(ctx)) {
        if (hasRoom(ctx.db)) await rewrite(ctx);
        else
            log.warn(
                { err: { message: NO_ROOM } },
                "stray copies of erased text may remain",
            );
    }
    return emptyWriteAheadLog(ctx.db);
}

/** The same at once, whatever the hour. */
export async function compact(ctx: Context): Promise<void> {
    if (!hasRoom(ctx.db)) throw new Refusal("unavailable", NO_ROOM);
    await rewrite(ctx);
    if (!(await emptyWriteAheadLog(ctx.db))) {
        throw new Refusal(
            "unavailable",
            "Another program is reading the database, so its log still holds the old pages. Try again later.",
        );
    }
}
