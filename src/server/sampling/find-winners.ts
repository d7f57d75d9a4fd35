import { daysOfMonth, dayStart } from "@/lib/domain/calendar";
import type { Sample } from "@/lib/domain/sampling/schemas";

import { today, type Context } from "../platform/context";
import { sql, type Sql } from "../platform/sql";
import { holdsPlaceIn, IS_ELIGIBLE, poolsOf } from "./eligibility";
import {
    dueThrough,
    luckiest,
    shareOf,
    type Days,
    type Lottery,
} from "./lottery";

export interface Winner {
    key: number;
    agentId: number;
    /** It only holds its place, until a top-up finds it closed. */
    isOpen: boolean;
}

/** The agent of each conversation that the sample has drawn. */
function drawnAgents({ db }: Context, sample: Sample | undefined): number[] {
    return db.column<number>(
        sql`SELECT agent_id FROM sample_items WHERE sample_id = ${sample?.id} AND state <> 'skipped'`,
    );
}

/**
 * The conversations that fill a sample's free places, now that `days` get their share. Open tickets
 * and late imports compete like the rest, or daily top-ups would sample only the quickly solved.
 */
export function findWinners(
    ctx: Context,
    scorecardId: number,
    sample: Sample | undefined,
    lottery: Lottery,
    days: Days | null,
): Winner[] {
    const month = daysOfMonth(lottery.month);
    const to = days?.to ?? sample?.drawn_through;
    if (!to) return [];
    const soFar = { from: month.from, to };
    const isOver = month.to < today(ctx);
    const drawn = drawnAgents(ctx, sample);
    let winners: Winner[] = [];

    function giveShare(stretch: Days, among: Sql): void {
        const won = new Set(winners.map(({ key }) => key));
        const places = new Map<number, number>();
        for (const id of [...drawn, ...winners.map(({ agentId }) => agentId)])
            places.set(id, (places.get(id) ?? 0) + 1);

        for (const pool of poolsOf(ctx, scorecardId, soFar, among)) {
            const { agent_id: agentId, agent } = pool;
            // A few late imports would otherwise win the whole share of an agent's days off.
            if (pool.last_day < stretch.from) continue;
            const wanted = Math.min(
                shareOf(lottery, agent, stretch),
                dueThrough(lottery, agent, stretch.to) -
                    (places.get(agentId) ?? 0),
            );
            const rivals = pool.tickets.filter(({ key }) => !won.has(key));
            for (const { key, is_open } of luckiest(
                lottery.seed,
                rivals,
                wanted,
            ))
                winners.push({ key, agentId, isOpen: is_open === 1 });
        }
    }

    if (sample) giveShare(month, holdsPlaceIn(sample.id));
    if (days && (sample || !isOver))
        giveShare(
            days,
            sql`(c.occurred_at >= ${dayStart(days.from, ctx.timeZone)}
                OR c.key > (SELECT last_conversation_key FROM samples WHERE id = ${sample?.id}))`,
        );
    // A place still held or unfilled waits for the month's end, when every day can compete for it.
    if (isOver) {
        winners = winners.filter(({ isOpen }) => !isOpen);
        giveShare(soFar, IS_ELIGIBLE);
    }
    return winners;
}
