import type { Month } from "@/lib/domain/calendar";
import type { Sample } from "@/lib/domain/sampling/schemas";

import type { Context } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { isoTime, join, sql, type Sql } from "../platform/sql";
import { auditorsWithOpenWork } from "./auditors";
import { isQueued } from "./queue";

/** True for a row `i` of sample_items that is open and in nobody's queue. */
export function isUnassigned(ctx: Context): Sql {
    const holders = auditorsWithOpenWork(ctx).map(
        (actor) =>
            sql`WHEN i.auditor_id = ${actor.id} THEN (${isQueued({ ...ctx, actor })}) IS NOT TRUE`,
    );
    return join(
        [sql`CASE WHEN i.state <> 'open' THEN 0`, ...holders, sql`ELSE 1 END`],
        " ",
    );
}

function selectSamples(ctx: Context, where: Sql): Sample[] {
    const rows = ctx.db.all<
        Omit<Sample, "auditor_ids"> & { auditor_ids: string | null }
    >(sql`
        SELECT s.id, s.scorecard_id, v.name AS scorecard_name, s.month, s.seed, s.quota, s.drawn_through,
            s.auditor_ids, ${isoTime("s.created_at")} AS created_at, s.created_by,
            count(*) FILTER (WHERE i.state <> 'skipped') AS drawn,
            count(*) FILTER (WHERE i.state = 'done') AS done,
            count(*) FILTER (WHERE i.state = 'skipped') AS skipped,
            count(*) FILTER (WHERE ${isUnassigned(ctx)}) AS unassigned,
            (SELECT count(*) FROM held_places WHERE sample_id = s.id) AS held
        FROM samples s
        JOIN scorecards ON scorecards.id = s.scorecard_id AND scorecards.deleted_at IS NULL
        JOIN scorecard_versions v ON v.scorecard_id = s.scorecard_id AND v.replaced_at IS NULL
        LEFT JOIN sample_items i ON i.sample_id = s.id
        WHERE ${where} GROUP BY s.id`);
    return rows.map((row) => ({
        ...row,
        auditor_ids: JSON.parse(
            row.auditor_ids ?? "null",
        ) as Sample["auditor_ids"],
    }));
}

export function listSamples(ctx: Context, month: Month): Sample[] {
    return selectSamples(ctx, sql`s.month = ${month}`);
}

export function findSample(
    ctx: Context,
    month: Month,
    scorecardId: number,
): Sample | undefined {
    return selectSamples(
        ctx,
        sql`s.month = ${month} AND s.scorecard_id = ${scorecardId}`,
    )[0];
}

export function getSample(ctx: Context, id: number): Sample {
    const [sample] = selectSamples(ctx, sql`s.id = ${id}`);
    if (!sample) throw new Refusal("not_found", "That sample does not exist.");
    return sample;
}
