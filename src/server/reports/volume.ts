import { dayStart, shiftDay } from "@/lib/domain/calendar";

import type { Context } from "../platform/context";
import { allOf, anyOf, sql, type Sql } from "../platform/sql";
import type { Member, Slice } from "./slice";

type Audited = { agent: Member }[];

/** The daily counts know no channel or language, so those filters read the conversations themselves. */
function countsInPeriod({ timeZone }: Context, { from, to, only }: Slice): Sql {
    const { channel, language } = only;
    if (!channel && !language)
        return sql`SELECT agent_id AS agent, conversations FROM conversation_volume WHERE day BETWEEN ${from} AND ${to}`;
    const matches = allOf(
        // It opens an index that goes on by time.
        sql`status IN ('pending', 'audited')`,
        sql`occurred_at >= ${dayStart(from, timeZone)} AND occurred_at < ${dayStart(shiftDay(to, 1), timeZone)}`,
        channel && sql`channel_label IN ${anyOf(channel)}`,
        language && sql`coalesce(language, '') IN ${anyOf(language)}`,
    );
    return sql`SELECT coalesce(agent_id, 0) AS agent, 1 AS conversations FROM conversations WHERE ${matches}`;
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

export function countConversations(
    ctx: Context,
    slice: Slice,
    audited: Audited,
): number {
    return ctx.db.value<number>(
        sql`SELECT total(conversations) FROM ${countsInSlice(ctx, slice, audited)}`,
    )!;
}
