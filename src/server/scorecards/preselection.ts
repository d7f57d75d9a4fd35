import type { Database } from "../platform/database";
import { join, sql, type Sql } from "../platform/sql";
import { appliesTo } from "./condition-sql";

/** The tables that `preselectedScorecard` reads, for a FROM clause. */
export const CONVERSATIONS_WITH_MEMBERS = sql`conversations c LEFT JOIN care_team m ON m.person_id = c.agent_id`;

const PRECEDENCE = sql`condition = '', team_groups = '[]', id`;

/** True for a row of scorecards that goes before one with these settings. One with no id is the newest. */
export function goesBefore(
    id: number | undefined,
    condition: string,
    teamGroups: string[],
): Sql {
    return sql`id IS NOT ${id} AND (${PRECEDENCE}) <
        (${condition === ""}, ${teamGroups.length === 0}, ${id ?? Number.MAX_SAFE_INTEGER})`;
}

/** An SQL expression for the id of the scorecard that applies to a conversation, or null. */
export function preselectedScorecard(db: Database, among: Sql = sql`1`): Sql {
    const byPrecedence = db.all<{
        id: number;
        condition: string;
        team_groups: string;
    }>(sql`
        SELECT id, condition, team_groups FROM scorecards WHERE is_active AND deleted_at IS NULL AND ${among}
        ORDER BY ${PRECEDENCE}`);
    const cases = byPrecedence.map(({ id, condition, team_groups }) => {
        const teams = JSON.parse(team_groups) as string[];
        return sql`WHEN ${appliesTo(condition, teams)} THEN ${id}`;
    });
    return cases.length > 0 ? sql`CASE ${join(cases, " ")} END` : sql`NULL`;
}

export function scorecardFor(
    db: Database,
    conversationKey: number,
): number | null {
    const query = sql`SELECT ${preselectedScorecard(db)} FROM ${CONVERSATIONS_WITH_MEMBERS} WHERE c.key = ${conversationKey}`;
    return db.value<number | null>(query) ?? null;
}
