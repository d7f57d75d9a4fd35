import { daysOfMonth, type Day, type Month } from "@/lib/domain/calendar";
import {
    addByCurrency,
    paidShare,
    shareOfPay,
    type Employment,
    type Money,
    type Pay,
} from "@/lib/domain/costs/pay";
import type {
    AgentRow,
    CountedMonth,
    MissingPay,
} from "@/lib/domain/costs/schemas";

import { today, type Context } from "../platform/context";
import { sql } from "../platform/sql";
import { AUDITS, type overallOf } from "../reports/quality";
import { addUp } from "../reports/totals";

interface Person extends Pick<
    AgentRow,
    "agent_id" | "employee_id" | "name" | "email" | "team"
> {
    market: string | null;
    site: string | null;
}

export interface PersonMonth extends Person {
    cost: Money[];
    /** The currency of the base salary, under which alone their work counts. Null without pay. */
    currency: string | null;
    missingPay: MissingPay["reason"] | undefined;
    conversations: number;
    auditTotals: Parameters<typeof overallOf>[0];
}

type PersonRow = Person &
    Pay &
    Employment & { is_member: number; conversations: number };

/** A running month is paid up to today, or a whole month's pay would be set against a few days' work. */
export function paidThrough(ctx: Context, month: Month): Day {
    const { to } = daysOfMonth(month);
    return today(ctx).startsWith(month) ? today(ctx) : to;
}

function whyNoPay(
    person: PersonRow,
    paidDays: number,
): PersonMonth["missingPay"] {
    if (!person.is_member) return "no_record";
    if (paidDays === 0) return "not_employed";
    return person.base_salary_cents === null ? "no_salary" : undefined;
}

/** Everyone who was employed in a month or has work in it, by name. */
export function readPersonMonths(
    ctx: Context,
    { month, selection }: CountedMonth,
): PersonMonth[] {
    const { from, to } = daysOfMonth(month);
    const through = paidThrough(ctx, month);
    const totalsByAgent = new Map(
        addUp(ctx.db, AUDITS, { from, to, selection, only: {} }, ["agent"]).map(
            (totals) => [totals.agent, [totals]],
        ),
    );
    const people = ctx.db.all<PersonRow>(sql`
        SELECT p.id AS agent_id, coalesce(m.employee_id, p.former_employee_id) AS employee_id, p.name, p.email,
            m.team, m.market, m.site, m.start_date, m.termination_date, m.person_id IS NOT NULL AS is_member,
            m.base_salary_cents, m.base_salary_currency, m.variable_pay_cents, m.variable_pay_currency,
            coalesce(volume.conversations, 0) AS conversations
        FROM people p LEFT JOIN care_team m ON m.person_id = p.id
        LEFT JOIN (
            SELECT agent_id, sum(conversations) AS conversations FROM conversation_volume
            WHERE day BETWEEN ${from} AND ${to} GROUP BY +agent_id
        ) volume ON volume.agent_id = p.id
        ORDER BY fold(p.name), p.id`);

    return people.flatMap((person) => {
        const { days, of } = paidShare(person, through);
        const auditTotals = totalsByAgent.get(person.agent_id) ?? [];
        const isEmployed = person.is_member && days > 0;
        if (!isEmployed && person.conversations + auditTotals.length === 0)
            return [];
        const pay = isEmployed ? shareOfPay(person, days, of) : [];
        return {
            ...person,
            auditTotals,
            cost: addByCurrency(pay),
            currency: pay[0]?.currency ?? null,
            missingPay: whyNoPay(person, days),
        };
    });
}
