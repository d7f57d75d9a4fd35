import { afterEach, beforeEach, expect, test } from "vitest";

import { DAY_MS } from "@/lib/domain/calendar";
import type { DrawnSample } from "@/lib/domain/sampling/schemas";
import { drawSample } from "@/server/sampling/draw-sample";
import { shareOf } from "@/server/sampling/lottery";

import { World } from "../../support/world";

const month = "2026-02";
const DAYS = 28;
const noonOf = (date: number) =>
    Date.parse(`${month}-01T12:00:00Z`) + (date - 1) * DAY_MS;
const range = (length: number) =>
    Array.from({ length }, (_, index) => index + 1);

let world: World;
beforeEach(async () => {
    world = await World.create();
});
afterEach(() => world.close());

/** Fails when counts that should be equal differ more than chance does once in a thousand times. */
function expectEven(draws: string[], outcomes: string[]): void {
    expect(new Set(draws)).toEqual(new Set(outcomes));
    const expected = draws.length / outcomes.length;
    const chiSquared = outcomes
        .map(
            (outcome) =>
                (draws.filter((draw) => draw === outcome).length - expected) **
                    2 /
                expected,
        )
        .reduce((sum, term) => sum + term);
    const freedom = outcomes.length - 1;
    expect(chiSquared).toBeLessThan(freedom + 4 * Math.sqrt(2 * freedom));
}

test("over many seeds each eligible conversation is drawn equally often, and no other ever", async () => {
    const { id: scorecard_id } = await world.addScorecard({
        sampling_amount: 3,
    });
    await world.addScorecard({ name: "Billing", team_groups: ["Billing"] });
    await world.addMembers({
        "Employee ID": 1,
        "Email": "billing@example.com",
        "Team": "Billing",
    });
    const started_at = noonOf(5);
    const eligible = await world.addConversations(
        range(12).map((index) => ({
            started_at: noonOf(2 * index),
            ticket_status: [null, "solved", "closed"][index % 3],
        })),
    );
    await world.addConversations([
        ...["new", "Open", "pending", "hold"].map((ticket_status) => ({
            started_at,
            ticket_status,
        })),
        { started_at, messages: [] },
        {
            started_at,
            messages: [
                { author_type: "user", body: "Hola" },
                { author_type: "agent", internal: true, body: "Nota" },
            ],
        },
        { started_at, agent_name: null, agent_email: null },
        { started_at, agent_email: "billing@example.com" },
        { started_at: noonOf(0) },
        { started_at: noonOf(DAYS + 1) },
    ]);

    const drawn = [];
    for (const seed of range(400)) {
        world.db.connection.exec("BEGIN");
        const { items } = await drawSample(world.ctx, {
            scorecard_id,
            month,
            seed,
        });
        world.db.connection.exec("ROLLBACK");
        drawn.push(...items.map((item) => item.conversation_id));
    }
    expect(drawn).toHaveLength(400 * 3);
    expectEven(drawn, eligible);
});

test.each([
    ["every day", () => true],
    [
        "weekdays only",
        (date: number) => ![0, 6].includes(new Date(noonOf(date)).getUTCDay()),
    ],
    ["in shifts", (date: number, agent: number) => (date + agent) % 7 > 1],
])(
    "daily top-ups favour no day of the month in a team that works %s",
    async (_, works) => {
        const AGENTS = 140;
        const { id: scorecard_id } = await world.addScorecard({
            sampling_amount: 5,
        });
        const tickets = range(AGENTS).flatMap((agent) =>
            range(DAYS)
                .filter((date) => works(date, agent))
                .map((date) => ({
                    agent_email: `agent${agent}@example.com`,
                    started_at: noonOf(date),
                    messages: [{ author_type: "agent" as const, body: "Hola" }],
                })),
        );

        let sample!: DrawnSample;
        for (const date of range(DAYS + 2)) {
            world.clock = noonOf(date);
            await world.addConversations(
                tickets.filter(
                    ({ started_at }) => started_at === noonOf(date - 1),
                ),
            );
            if (date === DAYS + 2)
                await world.addConversation({ started_at: noonOf(date) });
            sample = await drawSample(world.ctx, {
                scorecard_id,
                month,
                seed: 7,
            });
            if (date === 15)
                expect(sample.drawn / (AGENTS * 5)).toSatisfy(
                    (share) => share > 0.3 && share < 0.55,
                );
        }

        expect(sample.drawn).toBe(AGENTS * 5);
        const workedDays = new Set(
            tickets.map(({ started_at }) =>
                new Date(started_at).toISOString().slice(0, 10),
            ),
        );
        expectEven(
            sample.items.map(({ day }) => day),
            [...workedDays],
        );
    },
);

test("over many seeds a quota of one falls on every day equally often", async () => {
    const days = range(DAYS).map((date) =>
        new Date(noonOf(date)).toISOString().slice(0, 10),
    );
    const chosen = range(1400).flatMap((seed) =>
        days.filter(
            (day) =>
                shareOf({ seed, month, quota: 1 }, "agent@example.com", {
                    from: day,
                    to: day,
                }) === 1,
        ),
    );
    expect(chosen).toHaveLength(1400);
    expectEven(chosen, days);
});

test.each([
    ["are imported while open", true],
    ["are imported only once solved", false],
])(
    "daily top-ups give their share to slow tickets that %s",
    async (_, importsOpen) => {
        const AGENTS = 60;
        const { id: scorecard_id } = await world.addScorecard({
            sampling_amount: 8,
        });
        const ticketsOf = (pace: string, date: number, ticket_status: string) =>
            range(date >= 1 && date <= DAYS ? AGENTS : 0).map((agent) => ({
                id: `${pace}-${agent}-${date}`,
                agent_email: `agent${agent}@example.com`,
                started_at: noonOf(date),
                ticket_status,
                messages: [{ author_type: "agent" as const, body: "Hola" }],
            }));

        let sample!: DrawnSample;
        for (const date of range(DAYS + 1)) {
            world.clock = noonOf(date);
            await world.addConversations([
                ...ticketsOf("quick", date - 1, "solved"),
                ...(importsOpen ? ticketsOf("slow", date - 1, "open") : []),
                ...ticketsOf("slow", date - 3, "solved"),
            ]);
            sample = await drawSample(world.ctx, {
                scorecard_id,
                month,
                seed: 7,
            });
            const stillOpen = new RegExp(`^slow-.*-(${date - 1}|${date - 2})$`);
            expect(
                sample.items.filter((item) =>
                    stillOpen.test(item.conversation_id),
                ),
            ).toEqual([]);
        }

        expect(sample).toMatchObject({ drawn: AGENTS * 8, held: 0 });
        const slow = sample.items.filter((item) =>
            item.conversation_id.startsWith("slow"),
        );
        // By the month's end each agent has solved 28 quick tickets and 26 slow ones.
        const standardError = 0.5 / Math.sqrt(sample.drawn);
        expect(Math.abs(slow.length / sample.drawn - 26 / 54)).toBeLessThan(
            3 * standardError,
        );
    },
);
