import { expect } from "vitest";

import { conversationFilters } from "@/lib/domain/conversation-lists/schemas";
import { actOnBatch, getBatch, listBatches } from "@/server/ai/batches";
import { startCheck } from "@/server/ai/queue-check";
import { runChecks } from "@/server/ai/run-checks";
import { previewBatch, startBatch } from "@/server/ai/start-batch";

import { answering, resultFor } from "../../support/ai-auditor";
import type { World } from "../../support/world";
import { checkOf, test } from "./fixture";

async function batchOf(
    world: World,
    size: number,
): Promise<{ id: number; ids: string[] }> {
    const ids = await world.addConversations(Array(size).fill({}));
    return {
        ids,
        id: (await startBatch(world.as("auditor"), { selection: { ids } })).id,
    };
}

test("a filter's batch sends what its preview counted, and repeats an audit only when asked", async ({
    world,
    auditor,
}) => {
    const [audited, open, fresh] = await world.addConversations([
        { subject: "Reembolso" },
        { subject: "Reembolso" },
        { subject: "Reembolso" },
        { subject: "Entrega" },
    ]);
    await startCheck(world.ctx, audited!);
    await runChecks(world.ctx, auditor.config);
    await startCheck(world.ctx, open!);
    const selection = {
        filters: conversationFilters.parse({ view: "pending", q: "reembolso" }),
    };

    expect(previewBatch(world.ctx, selection)).toEqual({
        unaudited: 1,
        audited: 1,
        excluded: 1,
    });
    expect(await startBatch(world.as("auditor"), { selection })).toMatchObject({
        total: 1,
        state: "running",
        started_by: "Test auditor",
    });
    await runChecks(world.ctx, auditor.config);
    expect(auditor.receivedIds.toSorted()).toEqual([audited, open, fresh]);

    await expect(startBatch(world.ctx, { selection })).rejects.toMatchObject({
        code: "conflict",
    });
    await expect(
        startBatch(world.ctx, { selection, repeat: true, scorecard_id: 99 }),
    ).rejects.toMatchObject({ code: "invalid" });
    expect(
        await startBatch(world.ctx, { selection, repeat: true }),
    ).toMatchObject({ total: 3 });
});

test("a batch holds only as many checks open as the concurrency, and a single check goes ahead", async ({
    world,
    auditor,
}) => {
    const { id, ids } = await batchOf(world, 10);
    auditor.answer = answering(202);
    await runChecks(world.ctx, auditor.config);
    expect(auditor.received).toHaveLength(4);

    await startCheck(world.ctx, ids[0]!);
    await runChecks(world.ctx, auditor.config);
    expect(auditor.receivedIds.slice(4)).toEqual([ids[0]]);

    await expect(
        actOnBatch(world.ctx, { id, action: "dismiss" }),
    ).rejects.toMatchObject({ code: "conflict" });
    await actOnBatch(world.ctx, { id, action: "cancel" });
    expect(getBatch(world.ctx, id).total).toBe(4);
    expect(ids.filter((one) => checkOf(world, one) === null)).toHaveLength(5);
});

test("ten failures in a row pause a batch until it is resumed or retried", async ({
    world,
    auditor,
}) => {
    const { id } = await batchOf(world, 25);
    const oneAtATime = { ...auditor.config, concurrency: 1 };
    auditor.answer = answering(503);
    await runChecks(world.ctx, oneAtATime);
    expect(getBatch(world.ctx, id)).toMatchObject({
        state: "paused",
        total: 25,
        done: 0,
        failed: 10,
        last_error: expect.stringContaining("HTTP 503"),
    });

    // One success breaks the run, so the fourteen failures around it do not pause it again.
    auditor.answer = (request, response) =>
        answering(auditor.received.length === 18 ? 200 : 503, resultFor)(
            request,
            response,
        );
    await actOnBatch(world.ctx, { id, action: "resume" });
    await runChecks(world.ctx, oneAtATime);
    expect(getBatch(world.ctx, id)).toMatchObject({
        state: "finished",
        done: 1,
        failed: 24,
    });

    auditor.answer = answering(200, resultFor);
    await actOnBatch(world.ctx, { id, action: "retry-failed" });
    await runChecks(world.ctx, auditor.config);
    expect(getBatch(world.ctx, id)).toMatchObject({
        state: "finished",
        done: 25,
        failed: 0,
        last_error: null,
    });
    expect(auditor.received).toHaveLength(25 + 24);

    await actOnBatch(world.ctx, { id, action: "dismiss" });
    expect(listBatches(world.ctx)).toEqual([]);
});

test("a paused batch goes on only once its failed checks are back in line", async ({
    world,
    auditor,
}) => {
    const { id } = await batchOf(world, 25);
    auditor.answer = answering(503);
    await runChecks(world.ctx, { ...auditor.config, concurrency: 1 });

    const retried = actOnBatch(world.ctx, { id, action: "retry-failed" });
    while (getBatch(world.ctx, id).state === "paused")
        await new Promise(setImmediate);
    expect(getBatch(world.ctx, id).failed).toBe(0);
    await retried;
});

test("only new conversations whose own scorecard asks for it are checked on import", async ({
    world,
    auditor,
}) => {
    await world.addMembers({
        "Employee ID": 1,
        "Email": "pia@example.com",
        "Team": "Pagos",
    });
    const pia = { agent_email: "pia@example.com" };
    await world.addConversation({ id: "earlier", ...pia });
    await world.addScorecard({
        name: "Pagos",
        team_groups: ["Pagos"],
        auto_ai_check: true,
    });

    await world.addConversations([
        { id: "earlier", subject: "Edited", ...pia },
        { id: "new", ...pia },
        { id: "other team" },
    ]);
    await runChecks(world.ctx, auditor.config);
    await world.addConversation({ id: "newer", ...pia });
    await runChecks(world.ctx, auditor.config);

    expect(auditor.receivedIds).toEqual(["new", "newer"]);
    expect(listBatches(world.ctx)).toMatchObject([
        { started_by: null, state: "finished", done: 2 },
    ]);
});
