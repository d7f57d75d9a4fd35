import { dayStart, mondayOf, shiftDay, type Day } from "@/lib/domain/calendar";

import type { Context } from "../platform/context";
import { allOf, anyOf, sql, type Sql } from "../platform/sql";
import type { Member, Slice } from "./slice";

type Audited = { agent: Member }[];

/** From `first` up to, but not including, `end`. The status opens an index that goes on by time. */
function eachConversation({ timeZone }: Context, first: Day, end: Day): Sql {
    return sql`
        SELECT coalesce(agent_id, 0) AS agent, channel_label AS channel, coalesce(language, '') AS language, 1 AS conversations
        FROM conversations WHERE status IN ('pending', 'audited')
            AND occurred_at >= ${dayStart(first, timeZone)} AND occurred_at < ${dayStart(end, timeZone)}`;
}

/** Whole weeks come from their counts, and the odd days from the conversations themselves. */
function countsByKind(ctx: Context, { from, to }: Slice): Sql {
    const end = shiftDay(to, 1);
    const firstMonday = mondayOf(shiftDay(from, 6));
    const lastMonday = mondayOf(end);
    if (firstMonday >= lastMonday) return eachConversation(ctx, from, end);
    return sql`
        SELECT agent, channel, language, conversations FROM weekly_volume WHERE week >= ${firstMonday} AND week < ${lastMonday}
        UNION ALL ${eachConversation(ctx, from, firstMonday)}
        UNION ALL ${eachConversation(ctx, lastMonday, end)}`;
}

function countsInPeriod(ctx: Context, slice: Slice): Sql {
    const { channel, language } = slice.only;
    if (!channel && !language)
        return sql`SELECT agent_id AS agent, conversations FROM conversation_volume WHERE day BETWEEN ${slice.from} AND ${slice.to}`;
    const matches = allOf(
        channel && sql`channel IN ${anyOf(channel)}`,
        language && sql`language IN ${anyOf(language)}`,
    );
    return sql`SELECT agent, conversations FROM (${countsByKind(ctx, slice)}) WHERE ${matches}`;
}

/**
 * A slice's conversations, audited or not. A conversation has no team, so a team's are those
 * of its members and of the agents who were `audited` while in it.
 */
function countsInSlice(ctx: Context, slice: Slice, audited: Audited): Sql {
    const { agent, team } = slice.only;
    const matches = allOf(
        agent && sql`agent IN ${anyOf(agent)}`,
        team &&
            sql`coalesce((SELECT team FROM care_team WHERE person_id = agent), '') IN ${anyOf(team)}
                OR agent IN ${anyOf(audited.map((row) => row.agent))}`,
    );
    return sql`(${countsInPeriod(ctx, slice)}) WHERE ${matches}`;
}

export function conversationsByAgent(
    ctx: Context,
    slice: Slice,
    audited: Audited,
): Map<Member, number> {
    const rows = ctx.db.all<{ agent: number; count: number }>(
        sql`SELECT agent, sum(conversations) AS count FROM ${countsInSlice(ctx, slice, audited)} GROUP BY agent`,
    );
    return new Map(rows.map(({ agent, count }) => [agent, count]));
}

export function conversationsInSlice(
    ctx: Context,
    slice: Slice,
    audited: Audited,
): number {
    return ctx.db.value<number>(
        sql`SELECT total(conversations) FROM ${countsInSlice(ctx, slice, audited)}`,
    )!;
}
