import { mondayOf, shiftDay, type Day } from "@/lib/domain/calendar";
import { FACETS, type Facet } from "@/lib/domain/reports/facets";

import type { Database } from "../platform/database";
import { anyOf, join, raw, sql, type Sql } from "../platform/sql";
import { inSlice, matchesFilters, type Member, type Slice } from "./slice";

/** A table of weekly totals, and how to get the same measures from the facts behind it. */
export interface Ledger<Measure extends string> {
    totals: string;
    /** The facets that it is kept by, the one with the fewest members first. */
    facets: Facet[];
    facts: string;
    measures: Record<Measure | "count", string>;
}

type Column =
    Facet | "week" | "was_drawn" | "metric_id" | "answer" | "ai_answer";

export type Totals<
    Measure extends string,
    Group extends Column = never,
> = Record<Measure | "count", number> & {
    [Name in Group]: Name extends Facet | "week" ? Member : number;
};

/** The facet whose totals tell apart everything that is filtered or grouped by. */
function facetFor(
    facets: Facet[],
    slice: Slice,
    groups: Column[],
): Facet | undefined {
    const needed = FACETS.filter(
        (facet) => facet in slice.only || groups.includes(facet),
    );
    return facets.find((kept) =>
        needed.every(
            (facet) => facet === kept || (kept === "agent" && facet === "team"),
        ),
    );
}

/** The whole weeks of a period. A week that runs past its end is whole while those days have no facts. */
function wholeWeeks(
    db: Database,
    facts: string,
    { from, to }: Slice,
): { monday: Day; sunday: Day } {
    const lastSunday = shiftDay(mondayOf(to), 6);
    const overruns = db.value(
        sql`SELECT 1 FROM ${raw(facts)} WHERE day > ${to} AND day <= ${lastSunday}`,
    );
    return {
        monday: mondayOf(shiftDay(from, 6)),
        sunday: overruns ? shiftDay(lastSunday, -7) : lastSunday,
    };
}

/** Adds up a slice by `groups`: whole weeks from the totals where they can answer, the rest from the facts. */
export function addUp<Measure extends string, Group extends Column>(
    db: Database,
    ledger: Ledger<Measure>,
    slice: Slice,
    groups: [Group, ...Group[]],
): Totals<Measure, Group>[] {
    const measures = Object.entries<string>(ledger.measures);
    const sumsOfFacts = raw(
        measures.map(([name, amount]) => `sum(${amount}) AS ${name}`).join(),
    );
    const sumsOfTotals = raw(
        measures.map(([name]) => `sum(${name}) AS ${name}`).join(),
    );
    const grouped = raw(groups.join());

    function fromFacts(from: Day, to: Day): Sql {
        return sql`
            SELECT ${grouped}, ${sumsOfFacts} FROM ${raw(ledger.facts)}
            WHERE ${inSlice({ ...slice, from, to }, "f.audit_id")} GROUP BY ${grouped}`;
    }

    const facet = facetFor(ledger.facets, slice, groups);
    const { monday, sunday } = wholeWeeks(db, ledger.facts, slice);
    if (!facet || monday > sunday)
        return db.all(fromFacts(slice.from, slice.to));

    const columnOf = (name: string): string =>
        name === facet ? "member" : name;
    const parts = [
        sql`
            SELECT ${raw(groups.map((name) => `${columnOf(name)} AS ${name}`).join())}, ${sumsOfTotals}
            FROM ${raw(ledger.totals)}
            WHERE facet = ${facet} AND week BETWEEN ${monday} AND ${sunday} AND ${matchesFilters(slice, columnOf)}
            GROUP BY ${raw(groups.map(columnOf).join())}`,
    ];
    if (slice.without?.length) {
        // The weekly totals hold these audits, so their facts are subtracted.
        const negated = measures.map(([, amount]) => `-(${amount})`).join();
        parts.push(sql`
            SELECT ${grouped}, ${raw(negated)} FROM ${raw(ledger.facts)}
            WHERE f.audit_id IN ${anyOf(slice.without)} AND week BETWEEN ${monday} AND ${sunday} AND ${matchesFilters(slice, (name) => `+${name}`)}`);
    }
    if (slice.from < monday)
        parts.push(fromFacts(slice.from, shiftDay(monday, -1)));
    if (slice.to > sunday) parts.push(fromFacts(shiftDay(sunday, 1), slice.to));
    return db.all(sql`
        SELECT ${grouped}, ${sumsOfTotals} FROM (${join(parts, " UNION ALL ")})
        GROUP BY ${grouped} HAVING sum(count) > 0`);
}
