import { dayStart, shiftDay } from "@/lib/domain/calendar";
import { sumOf } from "@/lib/domain/statistics/range";

import type { Context } from "../platform/context";
import { allOf, anyOf, sql, type Sql } from "../platform/sql";
import type { Member, Slice } from "./slice";

interface Volume {
    byAgent: Map<Member, number>;
    total: number;
}

function countByAgent({ timeZone }: Context, { from, to, only }: Slice): Sql {
    const { agent, channel, language } = only;
    if (!agent && !channel && !language) {
        return sql`
            SELECT agent_id AS agent, sum(conversations) AS count FROM conversation_volume
            WHERE day BETWEEN ${from} AND ${to} GROUP BY agent_id`;
    }
    const matches = allOf(
        // Either one opens an index that goes on by time.
        agent
            ? sql`agent_id IN ${anyOf(agent)}`
            : sql`status IN ('pending', 'audited')`,
        sql`occurred_at >= ${dayStart(from, timeZone)} AND occurred_at < ${dayStart(shiftDay(to, 1), timeZone)}`,
        channel && sql`channel_label IN ${anyOf(channel)}`,
        language && sql`coalesce(language, '') IN ${anyOf(language)}`,
    );
    return sql`SELECT coalesce(agent_id, 0) AS agent, count(*) AS count FROM conversations WHERE ${matches} GROUP BY agent_id`;
}

/**
 * A slice's conversations, audited or not. A conversation has no team, so a team's are those
 * of its members and of the agents who were `audited` while in it.
 */
export function conversationVolume(
    ctx: Context,
    slice: Slice,
    audited: { agent: Member }[],
): Volume {
    const { team } = slice.only;
    const rows = ctx.db.all<{ agent: number; count: number }>(sql`
        SELECT agent, count FROM (${countByAgent(ctx, slice)}) LEFT JOIN care_team ON person_id = agent
        WHERE ${allOf(team && sql`coalesce(team, '') IN ${anyOf(team)} OR agent IN ${anyOf(audited.map(({ agent }) => agent))}`)}`);
    return {
        byAgent: new Map(rows.map(({ agent, count }) => [agent, count])),
        total: sumOf(rows, ({ count }) => count),
    };
}
