import type { Reach, ReachQuestion } from "@/lib/domain/scorecards/schemas";
import { sumOf } from "@/lib/domain/statistics/range";
import { fold } from "@/lib/domain/text";

import type { Context } from "../platform/context";
import { sql } from "../platform/sql";
import { appliesTo } from "./condition-sql";
import {
    CONVERSATIONS_WITH_MEMBERS,
    goesBefore,
    preselectedScorecard,
} from "./preselection";

/** It is asked while someone types, and no index can serve every condition. */
const MOST_EXAMINED = 20_000;

/** How many of the conversations imported last a scorecard with these settings would cover. */
export function measureReach(
    { db }: Context,
    { id, condition = "", team_groups = [] }: ReachQuestion,
): Reach {
    return db.snapshot(() => {
        const newestLeftOut = db.value<number>(
            sql`SELECT key FROM conversations ORDER BY key DESC LIMIT 1 OFFSET ${MOST_EXAMINED}`,
        );
        const isExamined = sql`c.key > ${newestLeftOut ?? 0}`;
        const matches = db.all<{
            name: string | null;
            conversations: number;
        }>(sql`
            SELECT (SELECT name FROM scorecard_versions WHERE scorecard_id = rival AND replaced_at IS NULL) AS name, conversations
            FROM (
                SELECT ${preselectedScorecard(db, goesBefore(id, condition, team_groups))} AS rival, count(*) AS conversations
                FROM ${CONVERSATIONS_WITH_MEMBERS} WHERE ${isExamined} AND ${appliesTo(condition, team_groups)} GROUP BY rival)
            ORDER BY conversations DESC`);
        const teams = db.column<string | null>(
            sql`SELECT DISTINCT team FROM member_search`,
        );
        return {
            matching: sumOf(matches, ({ conversations }) => conversations),
            examined: db.value<number>(
                sql`SELECT count(*) FROM conversations c WHERE ${isExamined}`,
            )!,
            taken_by: matches.flatMap(({ name, conversations }) =>
                name ? { name, conversations } : [],
            ),
            has_older: newestLeftOut !== undefined,
            unknown_teams: team_groups.filter(
                (team) => !teams.includes(fold(team)),
            ),
        };
    });
}
