import { monthBefore, monthOf } from "@/lib/domain/calendar";
import type { DrawnSample, DrawRequest } from "@/lib/domain/sampling/schemas";

import { recordActivity } from "../activity/record-activity";
import { today, type Context } from "../platform/context";
import { insertInto, sql } from "../platform/sql";
import { getScorecard } from "../scorecards/read-scorecards";
import { storeAssignment } from "./assignment";
import { planDraw, type DrawPlan } from "./plan-draw";
import { getSample, listSamples } from "./read-samples";
import { addItems, selectItems } from "./sample-items";

function revisionOf(
    { db }: Context,
    { month, scorecard_id }: DrawRequest,
): number | undefined {
    return db.value<number>(
        sql`SELECT revision FROM samples WHERE month = ${month} AND scorecard_id = ${scorecard_id}`,
    );
}

/** Returns the sample's id. */
function storePlan(ctx: Context, scorecardId: number, plan: DrawPlan): number {
    const { month, seed, quota, picks } = plan;
    const { id, revision } = ctx.db.get<{ id: number; revision: number }>(sql`
        ${insertInto("samples", {
            month,
            scorecard_id: scorecardId,
            seed,
            quota,
            drawn_through: plan.drawnThrough,
            auditor_ids: plan.auditorIds && JSON.stringify(plan.auditorIds),
            last_conversation_key: plan.lastConversationKey,
            created_at: ctx.now(),
            created_by: ctx.actor.name,
        })}
        ON CONFLICT DO UPDATE SET quota = excluded.quota, drawn_through = excluded.drawn_through,
            auditor_ids = excluded.auditor_ids, revision = revision + 1,
            last_conversation_key = coalesce(excluded.last_conversation_key, last_conversation_key)
        RETURNING id, revision`)!;
    addItems(
        ctx,
        id,
        picks.map(({ key }) => key),
    );
    ctx.db.run(sql`DELETE FROM held_places WHERE sample_id = ${id}`);
    for (const { key } of plan.held)
        ctx.db.run(
            insertInto("held_places", { sample_id: id, conversation_key: key }),
        );
    const assigned = storeAssignment(ctx, plan.assignment);
    if (revision === 1 || picks.length + assigned > 0) {
        const { name } = getScorecard(ctx, scorecardId);
        recordActivity(
            ctx,
            "sample",
            id,
            `${revision === 1 ? "Drew" : "Topped up"} the ${month} sample of "${name}" with seed ${seed}: ${picks.length} drawn, ${assigned} assigned`,
        );
    }
    return id;
}

/**
 * Draws a month's sample or tops it up. Reading the month takes too long to hold the write lock,
 * so the draw is planned first, and planned again if another got in between.
 */
export async function drawSample(
    ctx: Context,
    request: DrawRequest,
): Promise<DrawnSample> {
    const { db } = ctx;
    const [revision, plan] = db.snapshot(
        () => [revisionOf(ctx, request), planDraw(ctx, request)] as const,
    );
    const id = await db.transact(
        () =>
            revisionOf(ctx, request) === revision &&
            storePlan(ctx, request.scorecard_id, plan),
    );
    if (!id) return drawSample(ctx, request);
    return db.snapshot(() => ({
        ...getSample(ctx, id),
        added: plan.picks.length,
        items: selectItems(
            ctx,
            sql`i.sample_id = ${id} AND i.state <> 'skipped'`,
        ),
    }));
}

/** Tops up every sample of last month and this one whose scorecard is still active. */
export async function topUpSamples(ctx: Context): Promise<DrawnSample[]> {
    const thisMonth = monthOf(today(ctx));
    const toppedUp = [];
    for (const month of [monthBefore(thisMonth), thisMonth]) {
        for (const { scorecard_id } of listSamples(ctx, month)) {
            if (getScorecard(ctx, scorecard_id).is_active)
                toppedUp.push(await drawSample(ctx, { scorecard_id, month }));
        }
    }
    return toppedUp;
}
