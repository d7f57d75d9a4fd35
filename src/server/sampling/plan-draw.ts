import { randomInt } from "node:crypto";

import {
    daysOfMonth,
    shiftDay,
    type Day,
    type Month,
} from "@/lib/domain/calendar";
import type { DrawRequest, Sample } from "@/lib/domain/sampling/schemas";

import { today, type Context } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { sql } from "../platform/sql";
import { getScorecard } from "../scorecards/read-scorecards";
import { planAssignment, type Assignment } from "./assignment";
import { auditorsAmong, refuseUnfitAuditors } from "./auditors";
import { findWinners, type Winner } from "./find-winners";
import type { Days, Lottery } from "./lottery";
import { findSample, isUnassigned } from "./read-samples";

export interface DrawPlan extends Lottery {
    /** The days that get their share now. */
    days: Days | null;
    drawnThrough: Day | null;
    auditorIds: number[] | null;
    /** The newest conversation that could compete for the share of `days`. */
    lastConversationKey: number | null;
    picks: Winner[];
    held: Winner[];
    assignment: Assignment;
}

/**
 * The whole days not yet sampled. They wait until something from them has been imported. A top-up
 * leaves out the days without conversations that it starts with, or a team that closes at
 * weekends would have three days' share fall on every Monday.
 */
function daysToDraw(
    ctx: Context,
    month: Month,
    sample: Sample | undefined,
): Days | null {
    const drawnThrough = sample?.drawn_through;
    const whole = daysOfMonth(month);
    const yesterday = shiftDay(today(ctx), -1);
    const unsampled = drawnThrough ? shiftDay(drawnThrough, 1) : whole.from;
    const to = yesterday < whole.to ? yesterday : whole.to;
    const nextBusyDay = ctx.db.value<Day | null>(
        sql`SELECT min(day) FROM conversation_volume WHERE day >= ${unsampled}`,
    );
    if (!nextBusyDay || unsampled > to) return null;
    return {
        from: sample && nextBusyDay <= to ? nextBusyDay : unsampled,
        to,
    };
}

/** Works out a draw or a top-up without storing anything. */
export function planDraw(ctx: Context, request: DrawRequest): DrawPlan {
    const { month, scorecard_id } = request;
    const scorecard = getScorecard(ctx, scorecard_id);
    if (!scorecard.is_active)
        throw new Refusal(
            "conflict",
            "This scorecard is inactive, so it applies to no conversation.",
        );
    if (daysOfMonth(month).from > today(ctx))
        throw new Refusal("invalid", "month: That month has not begun.");
    if (request.auditor_ids) refuseUnfitAuditors(ctx, request.auditor_ids);

    const sample = findSample(ctx, month, scorecard_id);
    const { auditor_ids: auditorIds = sample?.auditor_ids ?? null } = request;
    const lottery = {
        month,
        seed: sample?.seed ?? request.seed ?? randomInt(1e9),
        quota: scorecard.sampling_amount,
    };
    const days = daysToDraw(ctx, month, sample);
    const winners = findWinners(ctx, scorecard_id, sample, lottery, days);
    const picks = winners.filter(({ isOpen }) => !isOpen);
    const unassigned = ctx.db.column<number>(
        sql`SELECT conversation_key FROM sample_items i WHERE sample_id = ${sample?.id} AND ${isUnassigned(ctx)}`,
    );
    return {
        ...lottery,
        days,
        drawnThrough: days?.to ?? sample?.drawn_through ?? null,
        auditorIds,
        lastConversationKey:
            days &&
            ctx.db.value<number>(sql`SELECT max(key) FROM conversations`)!,
        picks,
        held: winners.filter(({ isOpen }) => isOpen),
        assignment: planAssignment(
            ctx,
            sample?.id ?? null,
            auditorsAmong(ctx, auditorIds),
            [...picks.map(({ key }) => key), ...unassigned],
        ),
    };
}
