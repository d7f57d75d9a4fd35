import {
    ACCOUNTS_PER_PAGE,
    MOST_INVITATIONS,
} from "@/lib/domain/accounts/limits";
import type {
    Account,
    AccountPage,
    AccountQuery,
    InvitableMembers,
} from "@/lib/domain/accounts/schemas";
import { fold } from "@/lib/domain/text";

import { hasAccess } from "../auth/active-users";
import { today, type Context } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { allOf, sql, type Sql, type Stored } from "../platform/sql";

function accountsWhere(ctx: Context, condition: Sql): Sql {
    return sql`
        SELECT u.id, u.email, u.name, u.role, u.languages, member.employee_id, member.team,
            (SELECT count(*) FROM care_team WHERE manager_email = member.email) AS direct_reports,
            (SELECT ends_on FROM access_endings WHERE person_id = u.person_id) AS access_ends_on,
            (SELECT count(*) FROM api_tokens WHERE user_id = u.id) AS api_tokens,
            CASE
                WHEN NOT u.is_active THEN 'deactivated'
                WHEN NOT ${hasAccess(ctx)} THEN 'ended'
                WHEN u.password_hash IS NOT NULL THEN 'active'
                WHEN EXISTS (SELECT 1 FROM password_links WHERE user_id = u.id AND expires_at > ${ctx.now()}) THEN 'invited'
                ELSE 'invitation_expired'
            END AS status
        FROM users u
        LEFT JOIN (SELECT person_id, employee_id, email, team FROM care_team) member ON member.person_id = u.person_id
        WHERE ${condition}`;
}

function toAccount(row: Stored<Account>): Account {
    return { ...row, languages: JSON.parse(row.languages) as string[] };
}

export function findAccount(ctx: Context, id: number): Account {
    const row = ctx.db.get<Stored<Account>>(
        accountsWhere(ctx, sql`u.id = ${id}`),
    );
    if (!row) throw new Refusal("not_found", "There is no such account.");
    return toAccount(row);
}

export function listAccounts(
    ctx: Context,
    { q, role, status, page }: AccountQuery,
): AccountPage {
    const matching = accountsWhere(
        ctx,
        allOf(
            q && sql`instr(fold(u.name || ' ' || u.email), ${fold(q)})`,
            role && sql`u.role = ${role}`,
            status && sql`status = ${status}`,
        ),
    );
    const rows = ctx.db.all<Stored<Account>>(sql`
        ${matching} ORDER BY fold(u.name), u.id
        LIMIT ${ACCOUNTS_PER_PAGE} OFFSET ${(page - 1) * ACCOUNTS_PER_PAGE}`);
    return {
        items: rows.map(toAccount),
        total:
            ctx.db.value<number>(sql`SELECT count(*) FROM (${matching})`) ?? 0,
    };
}

/** Current care-team members who have no account, as many as can be invited at once. */
export function listInvitableMembers(ctx: Context, q = ""): InvitableMembers {
    const members = ctx.db.all<InvitableMembers["items"][number]>(sql`
        SELECT m.email, coalesce(m.display_name, m.email) AS name, m.job_title, m.team
        FROM care_team m
        WHERE NOT EXISTS (SELECT 1 FROM users u WHERE u.person_id = m.person_id OR u.email = m.email)
            AND m.person_id NOT IN (SELECT person_id FROM access_endings WHERE ends_on <= ${today(ctx)})
            AND instr(fold(concat_ws(' ', m.display_name, m.email, m.job_title, m.team)), ${fold(q)})
        ORDER BY fold(name)`);
    return { items: members.slice(0, MOST_INVITATIONS), total: members.length };
}
