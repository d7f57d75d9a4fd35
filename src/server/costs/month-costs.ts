import { daysOfMonth } from "@/lib/domain/calendar";
import { addByCurrency, type Money } from "@/lib/domain/costs/pay";
import type {
    CostFigures,
    CountedMonth,
    CurrencyCost,
    MonthCosts,
} from "@/lib/domain/costs/schemas";
import { sumOf } from "@/lib/domain/statistics/range";

import type { Context } from "../platform/context";
import { sql } from "../platform/sql";
import { overallOf } from "../reports/quality";
import { priceAuditTime, readAuditTime, type AuditTime } from "./audit-time";
import {
    paidThrough,
    readPersonMonths,
    type PersonMonth,
} from "./person-months";

interface Group {
    people: PersonMonth[];
    times: AuditTime[];
}

/** What is paid in one currency, against the conversations and audits of those whose salary is in it. */
function costIn(
    { currency, cents }: Money,
    people: PersonMonth[],
): CurrencyCost {
    const paid = people.filter((person) => person.currency === currency);
    const conversations = sumOf(paid, (person) => person.conversations);
    const quality = overallOf(paid.flatMap((person) => person.auditTotals));
    const perConversation = (share: number): number =>
        Math.round(cents / (conversations * share)) / 100;
    return {
        currency,
        staff_cost: cents / 100,
        conversations,
        quality,
        per_conversation: conversations > 0 ? perConversation(1) : null,
        per_passing_conversation:
            conversations > 0 && quality.mean !== null && quality.passed > 0
                ? {
                      amount: perConversation(quality.pass_rate),
                      low: perConversation(quality.pass_range.high),
                      high: perConversation(quality.pass_range.low),
                  }
                : null,
    };
}

function figuresOf(
    { people, times }: Group,
    withoutAgent: number,
): Omit<CostFigures, "key"> {
    return {
        people: people.length,
        people_without_pay: people.filter((person) => person.missingPay).length,
        conversations:
            withoutAgent + sumOf(people, (person) => person.conversations),
        quality: overallOf(people.flatMap((person) => person.auditTotals)),
        costs: addByCurrency(people.flatMap((person) => person.cost)).map(
            (total) => costIn(total, people),
        ),
        auditing: priceAuditTime(times),
    };
}

/** By name, then whatever belongs to none, so that the rows add up to the month. */
function splitBy(
    field: "team" | "market" | "site",
    everyone: Group,
    withoutAgent: number,
): CostFigures[] {
    const keyOfAgent = new Map(
        everyone.people.map((person) => [
            person.agent_id as number | null,
            person[field],
        ]),
    );
    const names = [...new Set(keyOfAgent.values())]
        .filter((key) => key !== null)
        .sort((a, b) => a.localeCompare(b, "en", { numeric: true }));
    return [...names, null]
        .map((key) => {
            const people = everyone.people.filter(
                (person) => person[field] === key,
            );
            const times = everyone.times.filter(
                (time) => (keyOfAgent.get(time.agent_id) ?? null) === key,
            );
            return {
                key,
                ...figuresOf(
                    { people, times },
                    key === null ? withoutAgent : 0,
                ),
            };
        })
        .filter(
            ({ people, conversations, auditing }) =>
                people + conversations + auditing.seconds > 0,
        );
}

/** A month's figures from today's care team and audits. */
export function computeCosts(ctx: Context, query: CountedMonth): MonthCosts {
    const { from, to } = daysOfMonth(query.month);
    const everyone = {
        people: readPersonMonths(ctx, query),
        times: readAuditTime(ctx.db, query.month),
    };
    const withoutAgent = ctx.db.value<number>(
        sql`SELECT total(conversations) FROM conversation_volume WHERE day BETWEEN ${from} AND ${to} AND agent_id = 0`,
    )!;
    return {
        through: paidThrough(ctx, query.month),
        overall: { key: query.month, ...figuresOf(everyone, withoutAgent) },
        team: splitBy("team", everyone, withoutAgent),
        market: splitBy("market", everyone, withoutAgent),
        site: splitBy("site", everyone, withoutAgent),
        missing_pay: everyone.people.flatMap(
            ({
                employee_id,
                name,
                email,
                conversations,
                missingPay: reason,
            }) =>
                reason
                    ? { employee_id, name, email, conversations, reason }
                    : [],
        ),
    };
}
