import { afterEach, beforeEach, expect, test } from "vitest";

import { DAY_MS } from "@/lib/domain/calendar";
import type { DrawRequest } from "@/lib/domain/sampling/schemas";
import type { Scorecard } from "@/lib/domain/scorecards/schemas";
import { voidAudit } from "@/server/audits/corrections";
import { getConversationAudit } from "@/server/audits/read-audit";
import { openDatabase } from "@/server/platform/database";
import { getCoverage } from "@/server/sampling/coverage";
import { drawSample, topUpSamples } from "@/server/sampling/draw-sample";
import { previewDraw } from "@/server/sampling/preview-draw";
import { quotaProgress } from "@/server/sampling/quota-progress";
import { getSample, listSamples } from "@/server/sampling/read-samples";

import { World } from "../../support/world";

const month = "2026-11";
const noonOf = (date: number) =>
    Date.parse(`${month}-01T12:00:00Z`) + (date - 1) * DAY_MS;
const oneADay = (days: number, fields = {}) =>
    Array.from({ length: days }, (_, index) => ({
        started_at: noonOf(index + 1),
        ...fields,
    }));

let world: World;
let scorecard: Scorecard;
beforeEach(async () => {
    world = await World.create("Europe/Madrid");
    world.clock = noonOf(40);
    scorecard = await world.addScorecard({ sampling_amount: 6 });
});
afterEach(() => world.close());

const draw = (request: Partial<DrawRequest> = {}, ctx = world.ctx) =>
    drawSample(ctx, { scorecard_id: scorecard.id, month, ...request });

test("the same seed on the same data gives the same sample, in whatever order it was imported", async () => {
    const tickets = oneADay(30).map((ticket, index) => ({
        ...ticket,
        id: `T-${index}`,
    }));
    const twin = await World.create("Europe/Madrid");
    await twin.addScorecard({ sampling_amount: 6 });
    await twin.addConversations(tickets.toReversed());
    await world.addConversations(tickets);

    const sample = await draw();
    expect(sample.items).toHaveLength(6);
    expect((await draw({ seed: sample.seed }, twin.ctx)).items).toEqual(
        sample.items,
    );
    expect(await draw({ seed: sample.seed + 1 })).toMatchObject({
        seed: sample.seed,
        added: 0,
        items: sample.items,
    });
    twin.close();
});

test("two draws at once make one sample", async () => {
    await world.addConversations(oneADay(30));
    const rivals = [1, 2].map((seed) => ({
        seed,
        db: openDatabase(world.file),
    }));
    // Holding the lock makes both finish planning before either can store.
    world.db.connection.exec("BEGIN IMMEDIATE");
    const draws = rivals.map(({ seed, db }) =>
        draw({ seed }, { ...world.ctx, db }),
    );
    world.db.connection.exec("COMMIT");

    const [first, second] = await Promise.all(draws);
    expect(first.items).toHaveLength(6);
    expect(second).toMatchObject({
        id: first.id,
        seed: first.seed,
        items: first.items,
    });
    for (const { db } of rivals) db.close();
});

test("a month's edges follow the time zone", async () => {
    const edges = [
        "2026-10-31T22:59:59Z",
        "2026-10-31T23:00:00Z",
        "2026-11-30T22:59:59Z",
        "2026-11-30T23:00:00Z",
    ];
    await world.addConversations(
        edges.map((id) => ({ id, started_at: Date.parse(id) })),
    );
    expect((await draw()).items.map((item) => item.conversation_id)).toEqual([
        edges[2],
        edges[1],
    ]);
});

test("a running month gives each stretch of whole days its share, once", async () => {
    await world.addConversations(oneADay(30));
    world.clock = noonOf(1);
    expect(await draw()).toMatchObject({ drawn: 0, drawn_through: null });

    world.clock = noonOf(11);
    const early = await draw();
    expect(early).toMatchObject({ drawn: 2, drawn_through: "2026-11-10" });
    expect(early.items.every(({ day }) => day <= "2026-11-10")).toBe(true);
    expect((await draw()).added).toBe(0);

    world.clock = noonOf(31);
    const [whole] = await topUpSamples(world.ctx);
    expect(whole.items.map(({ day }) => day > "2026-11-10")).toEqual([
        true,
        true,
        true,
        true,
        false,
        false,
    ]);

    world.clock = noonOf(70);
    expect(await topUpSamples(world.ctx)).toEqual([]);
});

test("an open ticket holds its place until it closes, or until the month is over", async () => {
    const ids = await world.addConversations(
        oneADay(10, { ticket_status: "open" }),
    );
    const setStatus = (ticket_status: string) =>
        world.addConversations(
            oneADay(10, { ticket_status }).map((ticket, index) => ({
                ...ticket,
                id: ids[index],
            })),
        );
    world.clock = noonOf(11);
    const { id, ...early } = await draw();
    expect(early).toMatchObject({ drawn: 0, held: 2 });
    expect(getCoverage(world.ctx, id).agents).toMatchObject([
        { quota: 2, shortfall: 0, left_out: { held: 2, still_open: 8 } },
    ]);

    await setStatus("solved");
    expect(await draw()).toMatchObject({ added: 2, held: 0 });

    await world.addConversations(
        oneADay(20, { ticket_status: "open" }).slice(10),
    );
    world.clock = noonOf(21);
    expect(await draw()).toMatchObject({ drawn: 2, held: 2 });
    world.clock = noonOf(31);
    expect(await draw()).toMatchObject({ drawn: 4, held: 0 });
});

test("days wait for their import, even past the month's end", async () => {
    await world.addConversations(oneADay(20));
    world.clock = noonOf(21);
    await draw();
    world.clock = noonOf(31);
    expect(await draw()).toMatchObject({
        drawn: 4,
        drawn_through: "2026-11-20",
    });

    await world.addConversations(oneADay(30).slice(20));
    expect(
        (await draw()).items.filter(({ day }) => day > "2026-11-20"),
    ).toHaveLength(2);
});

test("the preview stores nothing and tells what the draw then does", async () => {
    const second = await world.addUser("auditor", "second@example.com");
    const [audited] = await world.addConversations([
        ...oneADay(3),
        ...oneADay(20, { agent_email: "busy@example.com" }),
    ]);
    await world.audit(audited, scorecard, []);

    const preview = previewDraw(world.ctx, {
        scorecard_id: scorecard.id,
        month,
    });
    expect(preview).toMatchObject({
        days: { from: "2026-11-01", to: "2026-11-30" },
        agents: 2,
        conversations: 9,
        already_audited: 1,
        unassigned: 0,
        auditors: [
            { id: second.id, added: 4 },
            { id: world.users.auditor.id, added: 4 },
        ],
    });
    expect(listSamples(world.ctx, month)).toEqual([]);
    expect(await draw({ seed: preview.seed })).toMatchObject({
        drawn: 9,
        done: 1,
    });
});

test("an audit is marked as drawn whether it came before or after the draw, and a void reopens the work", async () => {
    const [before, after, handPicked] = await world.addConversations([
        ...oneADay(2),
        { started_at: noonOf(3), ticket_status: "open" },
    ]);
    await world.audit(before, scorecard, []);
    const { id } = await draw();
    const late = await world.audit(after, scorecard, []);
    const picked = await world.audit(handPicked, scorecard, []);
    expect(
        [getConversationAudit(world.ctx, before, "official"), late, picked].map(
            (audit) => audit.was_drawn,
        ),
    ).toEqual([true, true, false]);
    expect(getSample(world.ctx, id)).toMatchObject({ drawn: 2, done: 2 });

    await world.db.transact(() =>
        voidAudit(world.as("admin"), late.id, { reason: "Wrong scorecard" }),
    );
    const november = { from: "2026-11-01", to: "2026-11-30" };
    expect(quotaProgress(world.ctx, november)).toEqual({ drawn: 2, done: 1 });
    expect(
        quotaProgress(world.ctx, { ...november, from: "2026-11-02" }),
    ).toEqual({ drawn: 1, done: 0 });
    expect(quotaProgress(world.as("lead"), november)).toEqual({
        drawn: 0,
        done: 0,
    });
});

test("coverage names each agent's shortfall and its causes", async () => {
    const member = (id: number, name: string, fields = {}) => ({
        "Employee ID": id,
        "Display Name": name,
        "Email": `${name}@example.com`,
        "Team": "Care",
        ...fields,
    });
    await world.addMembers(
        member(1, "busy"),
        member(2, "quiet"),
        member(3, "away"),
        member(4, "left", { "Termination Date": "2026-10-15" }),
        member(5, "boss", { "Is a manager": true }),
    );
    const quiet = { agent_email: "quiet@example.com" };
    const [audited] = await world.addConversations([
        ...oneADay(2, quiet),
        ...oneADay(3, { ...quiet, ticket_status: "open" }),
        ...oneADay(1, { ...quiet, messages: [] }),
        ...oneADay(9, { agent_email: "busy@example.com" }),
    ]);
    const { id } = await draw();
    await world.audit(audited, scorecard, [], "admin");
    await world.addConversations(oneADay(1, quiet));

    expect(getCoverage(world.ctx, id)).toMatchObject({
        agents: [
            { name: "away", quota: 6, drawn: 0, shortfall: 6 },
            { name: "busy", quota: 6, drawn: 6, done: 0, shortfall: 0 },
            {
                name: "quiet",
                drawn: 2,
                done: 1,
                shortfall: 4,
                left_out: { still_open: 3, no_reply: 1, not_drawn: 1 },
            },
        ],
        auditors: [
            { name: "Test admin", open: 0, done: 1 },
            { name: "Test auditor", open: 7, done: 0 },
        ],
    });
    expect((await draw()).added).toBe(1);
});

test("a future month, an inactive or unknown scorecard and an unfit auditor are refused", async () => {
    const inactive = await world.addScorecard({
        name: "Old",
        is_active: false,
    });
    await expect(draw({ month: "2027-01" })).rejects.toMatchObject({
        code: "invalid",
    });
    await expect(draw({ scorecard_id: inactive.id })).rejects.toMatchObject({
        code: "conflict",
    });
    await expect(draw({ scorecard_id: 99 })).rejects.toMatchObject({
        code: "not_found",
    });
    await expect(
        draw({ auditor_ids: [world.users.agent.id] }),
    ).rejects.toMatchObject({ code: "invalid" });
    expect(listSamples(world.ctx, month)).toEqual([]);
});
