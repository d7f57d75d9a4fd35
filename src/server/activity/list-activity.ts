import type {
    ActivityEntry,
    ActivityQuery,
} from "@/lib/domain/activity/schemas";
import { dayStart, shiftDay } from "@/lib/domain/calendar";
import type { Page } from "@/lib/domain/schema-parts";

import { notBlindTo } from "../people/scope";
import type { Context } from "../platform/context";
import { readCursor, toPage } from "../platform/paging";
import { allOf, isoTime, join, sql } from "../platform/sql";

/** Newest first. */
export function listActivity(
    ctx: Context,
    query: ActivityQuery,
): Page<ActivityEntry> {
    const { db, timeZone } = ctx;
    const { subject_type, actor_id, from, to, cursor, limit } = query;
    // With both filters the person's index is the narrower one; "+" keeps SQLite off the subject's.
    const subject = actor_id ? sql`+subject_type` : sql`subject_type`;
    const older =
        cursor && sql`(a.at, a.id) < (${join(readCursor(cursor, 2))})`;
    const matching = allOf(
        subject_type && sql`${subject} = ${subject_type}`,
        actor_id && sql`actor_id = ${actor_id}`,
        from && sql`a.at >= ${dayStart(from, timeZone)}`,
        to && sql`a.at < ${dayStart(shiftDay(to, 1), timeZone)}`,
    );
    // A correction's entry states the score.
    const summary = sql`iif(subject_type <> 'audit' OR ${notBlindTo(ctx, "CAST(subject_id AS INTEGER)")},
        summary, 'Hidden until you score this conversation in Calibration')`;
    const rows = db.all<ActivityEntry>(sql`
        SELECT id, ${isoTime("a.at")} AS at, actor_id, actor_name, subject_type, subject_id, ${summary} AS summary,
            (SELECT c.id FROM audits JOIN conversations c ON c.key = conversation_key
                WHERE subject_type = 'audit' AND audits.id = CAST(subject_id AS INTEGER)) AS conversation_id
        FROM activity a
        WHERE ${allOf(older, matching)}
        ORDER BY a.at DESC, a.id DESC LIMIT ${limit + 1}`);
    const total =
        db.value<number>(
            (from ?? to)
                ? sql`SELECT count(*) FROM activity a WHERE ${matching}`
                : sql`SELECT sum(entries) FROM activity_counts WHERE ${matching}`,
        ) ?? 0;
    return toPage(rows, limit, total, ({ at, id }) => [Date.parse(at), id]);
}
