import { DAY_MS, type Day } from "@/lib/domain/calendar";
import type { Outcome } from "@/lib/domain/disputes/rules";

import { findActiveUsers } from "../auth/active-users";
import { amendedAudits, FEEDBACK_STATE } from "../feedback/received-audits";
import type { Context, User } from "../platform/context";
import { allOf, join, sql, type Sql } from "../platform/sql";

/** Bounds a first digest, and the one after a long pause. */
const NEWS_LIFE_MS = 7 * DAY_MS;

interface NamedAudit {
    audit_id: number;
    conversation_id: string;
}

export interface News {
    audits: NamedAudit[];
    amendments: NamedAudit[];
    decisions: (NamedAudit & { status: Outcome })[];
    plans: { id: number; due_on: Day }[];
}

/** For a row `u` of users: what happened before `until` that they have not been told. */
function newsQueries(until: number): Record<keyof News, Sql> {
    const untold = sql`BETWEEN max(${until - NEWS_LIFE_MS}, coalesce((SELECT told_until FROM digest_marks WHERE user_id = u.id), 0)) AND ${until - 1}`;
    return {
        audits: sql`
            SELECT json_object('audit_id', a.id, 'conversation_id', c.id) AS item
            FROM audits a INDEXED BY official_audits_by_submission JOIN conversations c ON c.key = a.conversation_key
            WHERE a.kind = 'official' AND a.agent_id = u.person_id AND a.created_at ${untold} AND ${FEEDBACK_STATE} = 'new'
            ORDER BY a.created_at`,
        amendments: sql`
            SELECT json_object('audit_id', a.id, 'conversation_id', c.id) AS item
            FROM audits a NOT INDEXED JOIN conversations c ON c.key = a.conversation_key
            WHERE a.id IN (${amendedAudits(sql`u.person_id`, untold)}) AND ${FEEDBACK_STATE} = 'amended'
            ORDER BY a.id`,
        decisions: sql`
            SELECT json_object('audit_id', a.id, 'conversation_id', c.id, 'status', d.status) AS item
            FROM standing_disputes d JOIN audits a ON a.id = d.audit_id JOIN conversations c ON c.key = a.conversation_key
            WHERE d.raised_by = u.id AND d.decided_at ${untold} ORDER BY d.decided_at`,
        plans: sql`
            SELECT json_object('id', p.id, 'due_on', p.due_on) AS item
            FROM coaching_plans p WHERE p.agent_id = u.person_id AND p.created_at ${untold} ORDER BY p.id`,
    };
}

/** Those who want a digest, may have one by now, and have news; or just one of them, if they still do. */
export function usersOwedDigest(ctx: Context, userId?: number): User[] {
    const now = ctx.now();
    const hasNews = Object.values(newsQueries(now)).map(
        (query) => sql`EXISTS (${query})`,
    );
    return findActiveUsers(
        ctx,
        allOf(
            userId && sql`u.id = ${userId}`,
            sql`u.wants_digest AND u.password_hash IS NOT NULL`,
            sql`NOT EXISTS (SELECT 1 FROM digest_marks WHERE user_id = u.id AND next_at > ${now})`,
            join(hasNews, " OR "),
        ),
    );
}

export function newsFor({ db }: Context, userId: number, until: number): News {
    function items<Item>(query: Sql): Item[] {
        const list = db.value<string>(
            sql`SELECT (SELECT json_group_array(json(item)) FROM (${query})) FROM users u WHERE u.id = ${userId}`,
        );
        return JSON.parse(list ?? "[]") as Item[];
    }
    const { audits, amendments, decisions, plans } = newsQueries(until);
    return {
        audits: items(audits),
        amendments: items(amendments),
        decisions: items(decisions),
        plans: items(plans),
    };
}
