import { dayStart, shiftDay, type Day } from "@/lib/domain/calendar";

import type { Context } from "../platform/context";
import { allOf, sql, type Sql } from "../platform/sql";
import {
    CONVERSATIONS_WITH_MEMBERS,
    preselectedScorecard,
} from "../scorecards/preselection";
import type { Days } from "./lottery";

/** A ticket of unknown status counts as closed. */
const IS_OPEN = sql`lower(c.ticket_status) IN ('new', 'open', 'pending', 'hold', 'on-hold', 'on hold', 'on_hold',
    'snoozed', 'nuevo', 'abierto', 'pendiente', 'en espera')`;

/** Why a row `c` of conversations cannot be drawn, or null if it can. */
export const EXCLUSION = sql`CASE
    WHEN c.erased_at IS NOT NULL THEN 'erased'
    WHEN ${IS_OPEN} THEN 'still_open'
    WHEN NOT c.has_agent_reply THEN 'no_reply'
END`;

export const IS_ELIGIBLE = sql`${EXCLUSION} IS NULL`;

/** True for a row `c` of conversations that won a place in the sample while its ticket was open. */
export function holdsPlaceIn(sampleId: number): Sql {
    return sql`c.key IN (SELECT conversation_key FROM held_places WHERE sample_id = ${sampleId})`;
}

/** What a row `p` of people is called in the lottery. An id would differ between two copies of the data. */
export const LOTTERY_NAME = sql`coalesce(p.email, p.name)`;

/** FROM and WHERE for a scorecard's conversations `c` on some days, with their agents `p` and sample items `i`. */
export function conversationsUnder(
    { db, timeZone }: Context,
    scorecardId: number,
    { from, to }: Days,
    among?: Sql,
): Sql {
    return sql`
        FROM ${CONVERSATIONS_WITH_MEMBERS}
        CROSS JOIN people p ON p.id = c.agent_id
        LEFT JOIN sample_items i ON i.conversation_key = c.key
        WHERE ${allOf(
            // Naming both statuses lets the index on status and time serve.
            sql`c.status IN ('pending', 'audited')`,
            sql`c.occurred_at >= ${dayStart(from, timeZone)}`,
            sql`c.occurred_at < ${dayStart(shiftDay(to, 1), timeZone)}`,
            among,
            sql`${preselectedScorecard(db)} = ${scorecardId}`,
        )}`;
}

export interface Ticket {
    key: number;
    id: string;
    is_open: 0 | 1;
}

interface Pool {
    agent_id: number;
    agent: string;
    last_day: Day;
    tickets: Ticket[];
}

/** Each agent's conversations that no sample has drawn yet, and that are eligible or still open. */
export function poolsOf(
    ctx: Context,
    scorecardId: number,
    days: Days,
    among: Sql,
): Pool[] {
    const rows = ctx.db.all<Omit<Pool, "tickets"> & { tickets: string }>(sql`
        SELECT p.id AS agent_id, ${LOTTERY_NAME} AS agent, max(c.day) AS last_day,
            json_group_array(json_object('key', c.key, 'id', c.id, 'is_open', (${IS_OPEN}) IS TRUE)) AS tickets
        ${conversationsUnder(ctx, scorecardId, days, among)}
            AND i.state IS NULL AND nullif(${EXCLUSION}, 'still_open') IS NULL
        GROUP BY +p.id ORDER BY agent`);
    return rows.map((row) => ({
        ...row,
        tickets: JSON.parse(row.tickets) as Ticket[],
    }));
}
