import fc from "fast-check";
import { expect, test } from "vitest";

import { countDays, shiftDay } from "@/lib/domain/calendar";
import { FILTER_OF_FACET } from "@/lib/domain/reports/facets";
import { readAiReport } from "@/server/reports/ai-agreement";
import { pairsByAgent } from "@/server/reports/ai-estimate";
import { listReportedAudits } from "@/server/reports/audit-list";
import { readCoverage } from "@/server/reports/coverage";
import { readHeatMap } from "@/server/reports/heat-map";
import { readMetrics } from "@/server/reports/metrics";
import { readOverview } from "@/server/reports/overview";
import { readQuality } from "@/server/reports/quality";
import { report } from "@/server/reports/slice";

import { Floor } from "../../support/floor";
import { World } from "../../support/world";
import { anyDay, history, replay } from "./history";
import {
    answersOf,
    auditsOf,
    average,
    blindPairs,
    byField,
    figuresOf,
    filtered,
    metricScoreOf,
    near,
    total,
} from "./recompute";

// prettier-ignore
const NARROWINGS = [
    { selection: "drawn" }, { team: "North" }, { team: "(none)" }, { scorecard_id: 1 }, { channel: "Chat" },
    { language: "es" }, { language: "(none)" }, { csat: "5" }, { auditor_id: 3 }, { agent_id: 5 },
];

const question = fc.record({
    role: fc.constantFrom("manager", "manager", "lead", "agent"),
    filters: fc
        .tuple(
            fc.option(fc.tuple(anyDay, anyDay), { freq: 3 }),
            fc.subarray(NARROWINGS, { maxLength: 2 }),
        )
        .map(([days, narrowings]) =>
            Object.assign(
                { from: days?.toSorted()[0], to: days?.toSorted()[1] },
                ...narrowings,
            ),
        ),
});

function expectSameGroups(items, field: string, expected): void {
    expect(items).toHaveLength(Object.keys(expected).length);
    expect(byField(items, field, ([item]) => item)).toMatchObject(expected);
}

function checkScores(ctx, filters, audits): void {
    for (const [by, field] of Object.entries({
        ...FILTER_OF_FACET,
        week: "week",
    })) {
        const { overall, items } = readQuality(ctx, { ...filters, by });
        expect(overall).toMatchObject(figuresOf(audits));
        expectSameGroups(items, "id", byField(audits, field, figuresOf));
    }
}

function checkMetrics(ctx, filters, audits): void {
    const answers = answersOf(audits);
    const { items } = readMetrics(ctx, filters);
    expectSameGroups(
        items,
        "metric_id",
        byField(answers, "metric_id", (own) => ({
            ...metricScoreOf(own),
            points_lost: near(
                total(own.map(({ lost }) => lost)) / audits.length,
            ),
        })),
    );
    expect(
        total(items.map((metric) => metric.points_lost * audits.length)),
    ).toBeCloseTo(total(audits.map(({ score }) => 100 - score)), 3);

    const map = readHeatMap(ctx, { ...filters, page: 1, limit: 50 });
    expect(map.total).toBe(new Set(audits.map((audit) => audit.agent_id)).size);
    for (const { id, cells } of map.items) {
        expectSameGroups(
            cells.flatMap((cell, index) =>
                cell ? { ...cell, ...map.metrics[index] } : [],
            ),
            "metric_id",
            byField(
                answers.filter(({ agent_id }) => agent_id === Number(id)),
                "metric_id",
                metricScoreOf,
            ),
        );
    }
}

function checkLists(ctx, filters, audits, pairs): void {
    const lists = [
        [{}, audits],
        [
            { outcome: "passed" },
            audits.filter(({ score, target }) => score >= target),
        ],
        [
            { outcome: "critical" },
            audits.filter((audit) => audit.critical_failed),
        ],
        [
            { metric_id: 2 },
            audits.filter(({ responses }) =>
                responses.some(
                    ({ metric_id, value }) =>
                        metric_id === 2 && [1, 2].includes(value),
                ),
            ),
        ],
        [
            { outcome: "ai_missed" },
            pairs.filter(
                (pair) => pair.critical_failed && !pair.ai.critical_failed,
            ),
        ],
        [
            { outcome: "ai_differs" },
            pairs.filter(({ responses, ai }) =>
                responses.some(
                    ({ value }, index) => value !== ai.responses[index].value,
                ),
            ),
        ],
    ];
    for (const [part, expected] of lists) {
        const listed = [];
        let cursor;
        do {
            const page = listReportedAudits(ctx, {
                ...filters,
                ...part,
                cursor,
                limit: 7,
            });
            expect(page.total).toBe(expected.length);
            listed.push(...page.items.map((audit) => audit.audit_id));
            cursor = page.next_cursor;
        } while (cursor);
        expect(listed).toEqual(
            expected
                .toSorted((a, b) => b.day.localeCompare(a.day) || b.id - a.id)
                .map(({ id }) => id),
        );
    }
}

function checkVolume(ctx, { from, to }, conversations): void {
    for (const kind of [
        {},
        { channel: "Chat" },
        { language: "(none)" },
        { channel: "E-mail", language: "es" },
    ]) {
        const asked = { from, to, ...kind };
        expect(readCoverage(ctx, asked).conversations).toBe(
            filtered(conversations, asked).length,
        );
    }
}

function checkAgreement(ctx, filters, pairs): void {
    const { items, ...summary } = readAiReport(ctx, filters);
    expect(summary).toMatchObject({
        pairs: pairs.length,
        bias: pairs.length
            ? near(average(pairs.map(({ score, ai }) => ai.score - score)))
            : null,
        critical_failures: total(pairs.map((pair) => pair.critical_failed)),
        critical_found: total(
            pairs.map((pair) => pair.critical_failed * pair.ai.critical_failed),
        ),
    });
    const answers = pairs.flatMap(({ responses, ai }) =>
        responses.map(({ metric_id, value }, index) => ({
            metric_id,
            human: value,
            ai: ai.responses[index].value,
        })),
    );
    const values = [0, 1, 2, 3];
    expectSameGroups(
        items,
        "metric_id",
        byField(answers, "metric_id", (own) => ({
            agreement: near(
                average(own.map(({ human, ai }) => Number(human === ai))),
            ),
            confusion: values.map((row) =>
                values.map(
                    (column) =>
                        own.filter(
                            ({ human, ai }) => human === row && ai === column,
                        ).length,
                ),
            ),
        })),
    );
}

/** These histories are too short for an estimate, so this checks the sums that it is made from. */
function checkEstimateSums(ctx, filters, pairs, aiAudits): void {
    const scored = byField(aiAudits, "agent_id", (own) => ({
        conversations: own.length,
        aiSumOverAll: total(own.map(({ score }) => score)),
    }));
    expectSameGroups(
        report(ctx, filters, (slice) => pairsByAgent(ctx.db, slice)),
        "agent",
        byField(
            pairs.filter((pair) => pair.was_drawn && scored[pair.agent_id]),
            "agent_id",
            (own) => ({
                ...scored[own[0].agent_id],
                count: own.length,
                squares: total(own.map(({ score }) => score ** 2)),
                aiSquares: total(own.map(({ ai }) => ai.score ** 2)),
                products: total(own.map(({ score, ai }) => score * ai.score)),
            }),
        ),
    );
}

test("after any history, every figure equals a plain recomputation from the audits in scope", async () => {
    const seen = { audits: 0, drawn: 0, pairs: 0 };
    await fc.assert(
        fc.asyncProperty(
            fc.constantFrom("Europe/Madrid", "America/New_York"),
            history,
            fc.array(question, { minLength: 16, maxLength: 16 }),
            async (timeZone, past, questions) => {
                const world = await World.create(timeZone);
                world.clock = Date.parse("2026-12-15");
                try {
                    const floor = await Floor.create(world);
                    await replay(world, floor.scorecard, past);
                    const [official, ai] = [
                        auditsOf(world, "official"),
                        auditsOf(world, "ai"),
                    ];
                    const conversations = world.db
                        .prepare(
                            "SELECT agent_id, day, channel_label AS channel, coalesce(language, '(none)') AS language FROM conversations",
                        )
                        .all();
                    const own = world.users.agent.personId;
                    const scopes = {
                        agent: [own],
                        lead: [own, floor.teammate.personId],
                    };

                    for (const { role, filters } of [
                        { role: "manager", filters: {} },
                        ...questions,
                    ]) {
                        const ctx = world.as(role);
                        const inScope = ({ agent_id }) =>
                            scopes[role]?.includes(agent_id) ?? true;
                        const visible = official.filter(inScope);
                        const audits = filtered(visible, filters);
                        const pairs = blindPairs(audits, ai);
                        checkScores(ctx, filters, audits);
                        checkMetrics(ctx, filters, audits);
                        checkLists(ctx, filters, audits, pairs);
                        checkVolume(
                            ctx,
                            filters,
                            conversations.filter(inScope),
                        );
                        if (!filters.csat) checkAgreement(ctx, filters, pairs);
                        if (!(
                            filters.csat ||
                            filters.selection ||
                            filters.auditor_id
                        ))
                            checkEstimateSums(
                                ctx,
                                filters,
                                pairs,
                                filtered(ai, filters),
                            );

                        const { from, to } = filters;
                        const before = from
                            ? filtered(visible, {
                                  ...filters,
                                  from: shiftDay(from, -countDays(from, to)),
                                  to: shiftDay(from, -1),
                              })
                            : [];
                        expect(readOverview(ctx, filters)).toMatchObject({
                            overall: figuresOf(audits),
                            previous: figuresOf(before),
                        });
                        seen.audits += audits.length;
                        seen.pairs += pairs.length;
                        seen.drawn += filters.selection ? audits.length : 0;
                    }
                } finally {
                    world.close();
                }
            },
        ),
        { numRuns: 15, endOnFailure: true },
    );
    // The histories are worth little unless they leave something of each kind to compare.
    expect(Math.min(...Object.values(seen))).toBeGreaterThan(10);
});
