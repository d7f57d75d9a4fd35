import { afterEach, beforeEach, expect, test } from "vitest";

import { amendAudit, voidAudit } from "@/server/audits/corrections";
import { submitAudit } from "@/server/audits/submit-audit";
import { closeMonth } from "@/server/costs/close-month";
import { readPayroll } from "@/server/costs/payroll";
import { readCostHistory, readCosts } from "@/server/costs/read-costs";
import { readCostTable } from "@/server/costs/tables";
import { raiseDispute } from "@/server/disputes/raise-dispute";
import { drawSample } from "@/server/sampling/draw-sample";
import { deleteMember, updateMember } from "@/server/team/manage-members";

import { submissionFor, World } from "../../support/world";

const SALARY = "Base salary (monthly) (EUR)";
const BONUS = "Variable Pay/Bonus/Amount (EUR)";
const NOVEMBER = { month: "2026-11", selection: "all" } as const;
const started_at = Date.parse("2026-11-18T09:00:00Z");

/*
 * November has 30 days.
 *
 *          team     pay            days  cost       conversations  scores
 * agent    Madrid   2,000 + 100    30    2,100 EUR  6              100, 100, 67
 * joiner   Madrid   1,800          15      900 EUR  4              100
 * unpaid   Madrid   missing        30    missing    5              0 (critical)
 * leaver   London   2,400 GBP      20    1,600 GBP  8              100, 67
 * auditor  Quality  3,200          30    3,200 EUR
 *
 * The auditor costs 3,200 / 160 = 20 EUR an hour, and each audit takes six minutes: 2 EUR.
 */
const MEMBERS = {
    agent: { Team: "Madrid", Market: "ES", [SALARY]: 2000, [BONUS]: 100 },
    joiner: {
        "Team": "Madrid",
        "Market": "ES",
        [SALARY]: 1800,
        "Base salary currency": "eur",
        "Start Date": "2026-11-16",
    },
    unpaid: { Team: "Madrid", Market: "PT" },
    leaver: {
        "Team": "London",
        "Market": "UK",
        [SALARY]: 2400,
        "Base salary currency": "GBP",
        "Termination Date": "2026-11-20",
    },
    auditor: { Team: "Quality", [SALARY]: 3200 },
    future: { "Team": "Madrid", [SALARY]: 3100, "Start Date": "2026-12-01" },
};
const CONVERSATIONS = { agent: 6, joiner: 4, unpaid: 5, leaver: 8 };
const [FULL, LOW, CRITICAL] = [
    [3, 3, 3],
    [1, 1, 3],
    [3, 3, 1],
];
const AUDITS = {
    agent0: FULL,
    agent1: FULL,
    agent2: LOW,
    joiner0: FULL,
    unpaid0: CRITICAL,
    leaver0: FULL,
    leaver1: LOW,
};

let world: World;
let scorecard;
const audits = {};

beforeEach(async () => {
    world = await World.create();
    world.clock = Date.parse("2026-12-10T12:00:00Z");
    await world.addMembers(
        ...Object.entries(MEMBERS).map(([name, fields], index) => ({
            "Employee ID": index + 1,
            "Display Name": name,
            "Email": `${name}@example.com`,
            ...fields,
        })),
    );
    await world.addConversations(
        Object.entries(CONVERSATIONS).flatMap(([name, length]) =>
            Array.from({ length }, (_, index) => ({
                id: name + index,
                agent_email: `${name}@example.com`,
                started_at,
            })),
        ),
    );
    scorecard = await world.addScorecard({
        sampling_amount: 10,
        team_groups: ["London"],
    });
    for (const [id, values] of Object.entries(AUDITS))
        audits[id] = await submitAudit(world.as("auditor"), id, {
            ...submissionFor(scorecard, values),
            active_seconds: 360,
        });
});
afterEach(() => world.close());

test("the month's costs match the worked example", () => {
    const { overall, team, market, missing_pay } = readCosts(
        world.ctx,
        NOVEMBER,
    );
    expect(overall).toMatchObject({
        people: 5,
        people_without_pay: 1,
        conversations: 23,
        costs: [
            {
                currency: "EUR",
                staff_cost: 6200,
                conversations: 10,
                per_conversation: 620,
                per_passing_conversation: { amount: 826.67 },
            },
            {
                currency: "GBP",
                staff_cost: 1600,
                conversations: 8,
                per_conversation: 200,
                per_passing_conversation: { amount: 400, low: 220.88 },
            },
        ],
        auditing: { seconds: 2520, costs: [{ currency: "EUR", amount: 14 }] },
    });
    expect(team).toMatchObject([
        {
            key: "London",
            quality: { mean: 83.5 },
            costs: [{ currency: "GBP" }],
            auditing: { costs: [{ currency: "EUR", amount: 4 }] },
        },
        {
            key: "Madrid",
            quality: { mean: 73.4 },
            conversations: 15,
            costs: [
                {
                    staff_cost: 3000,
                    per_conversation: 300,
                    per_passing_conversation: { amount: 400 },
                },
            ],
        },
        {
            key: "Quality",
            costs: [
                {
                    staff_cost: 3200,
                    per_conversation: null,
                    per_passing_conversation: null,
                },
            ],
        },
    ]);
    expect(market.map(({ key, costs }) => [key, costs.length])).toEqual([
        ["ES", 1],
        ["PT", 0],
        ["UK", 1],
        [null, 1],
    ]);
    expect(missing_pay).toEqual([
        {
            employee_id: 3,
            name: "unpaid",
            email: "unpaid@example.com",
            conversations: 5,
            reason: "no_salary",
        },
    ]);
});

test("the export has a line for each currency, and leaves missing pay empty", () => {
    const { columns, rows } = readCostTable(world.ctx, {
        ...NOVEMBER,
        table: "market",
    });
    const wanted = [
        "Market",
        "Currency",
        "Staff cost",
        "Auditing cost",
        "Conversations",
    ];
    expect(
        rows.map((row) =>
            wanted.map((name) => row[columns.indexOf(name)]).join(),
        ),
    ).toEqual([
        "ES,EUR,3000,8,10",
        "PT,EUR,,2,5",
        "UK,GBP,1600,,8",
        "UK,EUR,,4,",
        ",EUR,3200,,0",
    ]);
});

test("work that nobody's pay covers is counted and named, and makes nothing look cheaper", async () => {
    const before = readCosts(world.ctx, NOVEMBER).overall;
    const [stranger, , nobody] = await world.addConversations([
        {
            started_at,
            agent_email: "stranger@example.com",
            agent_name: "stranger",
        },
        { started_at, agent_email: "future@example.com" },
        { started_at, agent_email: null, agent_name: null },
    ]);
    await submitAudit(world.as("manager"), stranger, {
        ...submissionFor(scorecard, FULL),
        active_seconds: 100,
    });
    await world.audit(nobody, scorecard, FULL);

    const { overall, team, missing_pay } = readCosts(world.ctx, NOVEMBER);
    expect(overall).toMatchObject({
        conversations: 26,
        costs: before.costs,
        auditing: {
            unpriced_seconds: 100,
            untimed_audits: 1,
            costs: before.auditing.costs,
        },
    });
    expect(team.at(-1)).toMatchObject({
        key: null,
        conversations: 2,
        costs: [],
    });
    expect(missing_pay.map(({ reason }) => reason)).toEqual([
        "not_employed",
        "no_record",
        "no_salary",
    ]);
});

test("a running month is paid up to today, and a bonus keeps its own currency", async () => {
    await updateMember(world.ctx, 6, {
        [BONUS]: 62,
        "Variable Pay currency": "USD",
        "Site": "Vigo",
    });
    const { through, site } = readCosts(world.ctx, {
        ...NOVEMBER,
        month: "2026-12",
    });
    expect(through).toBe("2026-12-10");
    expect(site[0].costs).toMatchObject([
        { currency: "EUR", staff_cost: 1000 },
        { currency: "USD", staff_cost: 20 },
    ]);
});

test("a bonus in another currency does not count its earner's conversations twice", async () => {
    await updateMember(world.ctx, 4, { [BONUS]: 30 });
    expect(readCosts(world.ctx, NOVEMBER).overall.costs).toMatchObject([
        {
            currency: "EUR",
            staff_cost: 6220,
            conversations: 10,
            per_conversation: 622,
            quality: { audits: 4 },
        },
        { currency: "GBP", staff_cost: 1600, conversations: 8 },
    ]);
});

test("a closed month ignores a raise, a deletion, later audits and corrections, and lists the score changes", async () => {
    await raiseDispute(world.as("agent"), audits.agent2.id, {
        metric_id: null,
        reason: "I did apologise.",
    });
    const open = {
        costs: readCosts(world.ctx, NOVEMBER),
        payroll: readPayroll(world.ctx, NOVEMBER),
    };
    expect(open.payroll.items).toMatchObject([
        {
            employee_id: 1,
            team: "Madrid",
            audits: 3,
            mean: 89,
            low: expect.closeTo(35.3, 1),
            high: 100,
            critical_failures: 0,
            open_disputes: 1,
        },
        { employee_id: 2, audits: 1, open_disputes: 0 },
        { employee_id: 4, team: "London", mean: 83.5 },
        { employee_id: 3, mean: 0, critical_failures: 1 },
    ]);
    const closing = await closeMonth(world.as("admin"), NOVEMBER);
    expect(readPayroll(world.ctx, NOVEMBER)).toEqual(open.payroll);

    const manager = world.as("manager");
    await updateMember(world.ctx, 1, {
        [SALARY]: 2500,
        "Team": "London",
        "Employee ID": 11,
    });
    await deleteMember(world.ctx, 4);
    await world.audit("leaver2", scorecard, FULL);
    await world.addConversation({
        id: "joiner0",
        agent_email: "joiner@example.com",
        started_at: Date.parse("2026-12-01T09:00:00Z"),
    });
    await world.db.transact(() => {
        amendAudit(manager, audits.agent2.id, {
            reason: "Misread",
            responses: submissionFor(scorecard, FULL).responses,
        });
        amendAudit(manager, audits.agent0.id, {
            reason: "Typo",
            responses: [],
            general_notes: "Good",
        });
        voidAudit(manager, audits.unpaid0.id, { reason: "Wrong agent" });
    });

    expect(readCosts(world.ctx, NOVEMBER)).toEqual({ ...open.costs, closing });
    const { items, adjustments } = readPayroll(world.ctx, NOVEMBER);
    expect(items).toEqual(open.payroll.items);
    expect(adjustments).toMatchObject([
        {
            conversation_id: "agent2",
            change: "amended",
            score_at_close: 67,
            score_now: 100,
            mean_at_close: 89,
            mean_now: 100,
        },
        { conversation_id: "joiner0", change: "removed", score_now: null },
        {
            conversation_id: "leaver2",
            change: "added",
            employee_id: 4,
            score_at_close: null,
            mean_now: 89,
            audits_now: 3,
        },
        {
            conversation_id: "unpaid0",
            change: "voided",
            score_at_close: 0,
            mean_now: null,
            audits_now: 0,
        },
    ]);

    // October is still open, so it takes the raise: 2,600 + 3,200.
    const [november, october] = readCostHistory(world.ctx, NOVEMBER).items;
    expect([november, october].map(({ costs }) => costs[0].staff_cost)).toEqual(
        [6200, 5800],
    );
});

test("a month closes once, after its end, and keeps to the audits that it was closed on", async () => {
    await expect(
        closeMonth(world.ctx, { ...NOVEMBER, month: "2026-12" }),
    ).rejects.toThrow("once it has ended");
    await drawSample(world.as("manager"), {
        scorecard_id: scorecard.id,
        month: NOVEMBER.month,
        seed: 1,
    });
    await closeMonth(world.ctx, { ...NOVEMBER, selection: "auto" });
    await expect(closeMonth(world.ctx, NOVEMBER)).rejects.toThrow(
        "already closed",
    );

    await world.audit("agent3", scorecard, LOW);
    const { items, adjustments } = readPayroll(world.ctx, NOVEMBER);
    expect(items.map(({ mean }) => mean)).toEqual([null, null, 83.5, null]);
    expect(adjustments).toEqual([]);
});
