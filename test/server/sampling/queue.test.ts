import { afterEach, beforeEach, expect, test } from "vitest";

import { draftInput } from "@/lib/domain/audits/schemas";
import { HOUR_MS } from "@/lib/domain/calendar";
import type { DrawRequest } from "@/lib/domain/sampling/schemas";
import type { Scorecard } from "@/lib/domain/scorecards/schemas";
import { saveDraft } from "@/server/audits/drafts";
import { listConversations } from "@/server/conversation-lists/list-conversations";
import { getConversation } from "@/server/conversations/read-conversations";
import type { User } from "@/server/platform/context";
import { sql } from "@/server/platform/sql";
import { drawSample } from "@/server/sampling/draw-sample";
import {
    getNextInQueue,
    getQueuePlace,
    getQueueProgress,
} from "@/server/sampling/queue";
import { getSample } from "@/server/sampling/read-samples";
import { reassign } from "@/server/sampling/reassign";
import { listSampleItems } from "@/server/sampling/sample-items";
import { skipConversation } from "@/server/sampling/skip";

import { submissionFor, World } from "../../support/world";

const tickets = (length: number, fields = {}) =>
    Array.from({ length }, (_, index) => ({
        started_at: Date.parse("2026-11-02") + index * HOUR_MS,
        ...fields,
    }));

let world: World;
let scorecard: Scorecard;
let first: User;
let second: User;
beforeEach(async () => {
    world = await World.create();
    world.clock = Date.parse("2026-12-10");
    scorecard = await world.addScorecard({ sampling_amount: 6 });
    first = world.users.auditor;
    second = await world.addUser("auditor", "second@example.com");
});
afterEach(() => world.close());

const draw = (request: Partial<DrawRequest> = {}) =>
    drawSample(world.ctx, {
        scorecard_id: scorecard.id,
        month: "2026-11",
        seed: 1,
        ...request,
    });
const queueOf = (user: User) =>
    listConversations(world.as(user), {
        view: "pending",
        queue: "mine",
        limit: 200,
    }).items;
const change = (statement: ReturnType<typeof sql>) =>
    world.db.transact(() => world.db.run(statement));

test("work is shared evenly among those who read its language, and never goes to its own agent", async () => {
    await change(
        sql`UPDATE users SET languages = iif(id = ${first.id}, '["es","pt"]', '["es"]')`,
    );
    await world.addConversations([
        ...tickets(3, { language: "pt-BR", agent_email: "rita@example.com" }),
        ...tickets(2, { agent_email: second.email }),
        ...tickets(1, { language: "de", agent_email: "jonas@example.com" }),
        ...tickets(5),
    ]);
    expect(await draw()).toMatchObject({ drawn: 11, unassigned: 1 });
    expect(queueOf(first)).toHaveLength(5);
    expect(queueOf(second).map(({ agent_email }) => agent_email)).toEqual(
        Array(5).fill("agent@example.com"),
    );
});

test("a chosen lead gets only their own people's conversations", async () => {
    await world.addMembers(
        { "Employee ID": 1, "Email": "lead@example.com" },
        {
            "Employee ID": 2,
            "Email": "agent@example.com",
            "Manager's email": "lead@example.com",
        },
    );
    await world.addConversations([
        ...tickets(2),
        ...tickets(6, { agent_email: "other@example.com" }),
    ]);
    await draw({ auditor_ids: [world.users.lead.id, first.id] });
    expect(
        [world.users.lead, first, second].map((user) => queueOf(user).length),
    ).toEqual([2, 6, 0]);
});

test("two auditors working through a sample never get the same conversation, and finish it", async () => {
    await world.addConversations([
        ...tickets(9),
        ...tickets(9, { agent_email: "other@example.com" }),
    ]);
    const { items } = await draw();
    const audited: string[] = [];
    for (let round = 0; round < 6; round++) {
        const offers = [first, second].map((user) => ({
            user,
            progress: getQueueProgress(world.as(user)),
        }));
        for (const { user, progress } of offers) {
            expect(progress).toMatchObject({
                open: 6 - round,
                done: round,
                next: { scorecard_id: scorecard.id },
            });
            audited.push(
                (
                    await world.audit(
                        progress.next.conversation_id!,
                        scorecard,
                        [],
                        user,
                    )
                ).conversation_id,
            );
        }
    }
    expect(audited.sort()).toEqual(
        items.map((item) => item.conversation_id).sort(),
    );
    expect(getNextInQueue(world.as(first))).toEqual({
        conversation_id: null,
        scorecard_id: null,
    });
});

test("the next one follows the list's order, goes round, and passes over what another has begun", async () => {
    await world.addConversations(tickets(3));
    await draw({ auditor_ids: [first.id] });
    const [top, middle, bottom] = queueOf(first).map(({ id }) => id);
    const nextAfter = (id?: string) =>
        getNextInQueue(world.as(first), id).conversation_id;
    expect([undefined, top, middle, bottom, "unknown"].map(nextAfter)).toEqual([
        top,
        middle,
        bottom,
        top,
        top,
    ]);

    await saveDraft(
        world.as(second),
        middle,
        draftInput.parse(submissionFor(scorecard, [])),
    );
    expect(nextAfter(top)).toBe(bottom);
});

test("skipping keeps the reason and draws a replacement while there is one", async () => {
    await world.addConversations(tickets(7));
    const { id: sampleId } = await draw();
    const [skipped, another] = queueOf(first).map(({ id }) => id);
    const skip = (user: User, id: string) =>
        skipConversation(world.as(user), id, { reason: "Es spam" });
    await expect(skip(second, skipped)).rejects.toMatchObject({
        code: "forbidden",
    });

    const { replacement_id } = await skip(first, skipped);
    expect(queueOf(first).map(({ id }) => id)).toSatisfy(
        (ids: string[]) =>
            ids.length === 3 &&
            ids.includes(replacement_id!) &&
            !ids.includes(skipped),
    );
    await expect(skip(first, skipped)).rejects.toMatchObject({
        code: "conflict",
    });
    expect(await skip(world.users.manager, another)).toEqual({
        replacement_id: null,
    });
    expect(await draw()).toMatchObject({ added: 0, drawn: 5, skipped: 2 });
    expect((await world.audit(skipped, scorecard, [])).was_drawn).toBe(false);

    const firstPage = listSampleItems(world.ctx, {
        id: sampleId,
        state: "skipped",
        limit: 1,
    });
    expect(firstPage).toMatchObject({
        total: 2,
        items: [
            {
                conversation_id: skipped,
                skipped_by: first.name,
                skip_reason: "Es spam",
            },
        ],
    });
    expect(
        listSampleItems(world.ctx, {
            id: sampleId,
            state: "skipped",
            limit: 1,
            cursor: firstPage.next_cursor!,
        }),
    ).toMatchObject({
        next_cursor: null,
        items: [{ conversation_id: another }],
    });
});

test("a skipped conversation loses its draft, and is replaced by one of its own day", async () => {
    await world.addConversations(tickets(24 * 12));
    const daysOf = ({ items }) => items.map(({ day }) => day);
    const before = await draw({ auditor_ids: [first.id] });
    const ctx = world.as(first);
    for (const { id } of queueOf(first)) {
        await saveDraft(
            ctx,
            id,
            draftInput.parse(submissionFor(scorecard, [])),
        );
        expect(getQueuePlace(ctx, id)).toMatchObject({
            open: 6,
            after_is_queued: true,
        });
        await skipConversation(ctx, id, { reason: "Es spam" });
        expect(getQueuePlace(ctx, id).after_is_queued).toBe(false);
    }
    expect(daysOf(await draw())).toEqual(daysOf(before));
    expect(getQueueProgress(ctx).drafts).toEqual([]);
});

test("an auditor finds their own drafts days later, until the conversation is audited", async () => {
    const [older, newer, taken] = await world.addConversations(tickets(3));
    for (const id of [older, newer, taken]) {
        await saveDraft(
            world.as(first),
            id,
            draftInput.parse(submissionFor(scorecard, [])),
        );
        world.clock += 24 * HOUR_MS;
    }
    await world.audit(taken, scorecard, [], second);
    expect(getQueueProgress(world.as(first)).drafts).toMatchObject([
        { conversation_id: newer },
        { conversation_id: older },
    ]);
    expect(getQueueProgress(world.as(second)).drafts).toEqual([]);
});

test("erasure blanks a skip's reason and takes the conversation out of its queue", async () => {
    await world.addConversations(tickets(2));
    const { id } = await draw();
    await skipConversation(world.as(first), queueOf(first)[0].id, {
        reason: "Es de Ana Pérez",
    });
    await change(sql`UPDATE conversations SET erased_at = 1`);
    expect(listSampleItems(world.ctx, { id, limit: 9 }).items).toMatchObject(
        Array(2).fill({ state: "skipped", skip_reason: null }),
    );
    expect(queueOf(second)).toEqual([]);
});

test("work can be reassigned one by one or by auditor, but not to its own agent", async () => {
    const [own] = await world.addConversations([
        ...tickets(1, { agent_email: second.email }),
        ...tickets(5),
    ]);
    const { id } = await draw();
    const toSecond = { id, auditor_ids: [second.id] };
    await expect(
        reassign(world.ctx, { ...toSecond, conversation_ids: [own] }),
    ).rejects.toMatchObject({ code: "conflict" });
    expect(
        await reassign(world.ctx, { ...toSecond, from_auditor_id: first.id }),
    ).toEqual({ moved: 2, kept: 1 });
    expect(queueOf(first)).toMatchObject([
        { id: own, assigned_to: { id: first.id } },
    ]);
});

test("a top-up hands on the work of an auditor who has left, and deleting the scorecard withdraws it", async () => {
    await world.addConversations(tickets(6));
    const { id } = await draw();
    await change(sql`UPDATE users SET is_active = 0 WHERE id = ${second.id}`);
    expect(getSample(world.ctx, id).unassigned).toBe(3);
    expect(await draw()).toMatchObject({ added: 0, unassigned: 0 });
    expect(queueOf(first)).toHaveLength(6);

    await change(sql`UPDATE scorecards SET deleted_at = 1`);
    expect(queueOf(first)).toEqual([]);
});

test("a drawn conversation keeps the scorecard that it was drawn for", async () => {
    const [id] = await world.addConversations(tickets(1));
    await draw({ auditor_ids: [first.id] });
    await world.addScorecard({ name: "Chats", condition: 'channel = "chat"' });
    expect(getConversation(world.ctx, id).scorecard_id).toBe(scorecard.id);
    expect(getNextInQueue(world.as(first)).scorecard_id).toBe(scorecard.id);
});
