import { expect, test } from "vitest";

import { DAY_MS } from "@/lib/domain/calendar";
import { submitAmendment, voidAudit } from "@/server/audits/corrections";
import { decideDispute } from "@/server/disputes/decide-dispute";
import { raiseDispute } from "@/server/disputes/raise-dispute";
import { acknowledgeAudit } from "@/server/feedback/acknowledge-audit";
import { whatAwaits } from "@/server/feedback/awaiting";
import { readOwnFigures } from "@/server/feedback/own-figures";
import { getFeedback } from "@/server/feedback/read-feedback";
import { listOwnAudits } from "@/server/feedback/received-audits";

import {
    floor,
    floorPerTest,
    refused,
    world,
} from "../../support/floor-per-test";

floorPerTest();

const states = (show = "all") =>
    listOwnAudits(world.as("agent"), { show, limit: 50 }).items.map(
        ({ state }) => state,
    );
const amend = (auditId: number, answer: object) =>
    submitAmendment(world.as("auditor"), auditId, {
        reason: "Reread",
        responses: [
            { metric_id: floor.scorecard.metrics[0].id, value: 1, ...answer },
        ],
    });

test("an audit asks to be read until it is acknowledged, and again after it changes", async () => {
    const agent = world.as("agent");
    const { id } = await floor.audit(agent.actor, [2]);
    expect([states(), whatAwaits(agent).unread_audits]).toEqual([["new"], 1]);

    const { acknowledged_at } = await acknowledgeAudit(agent, id, 1);
    world.clock += 1000;
    expect(await acknowledgeAudit(agent, id, 1)).toMatchObject({
        acknowledged_at,
    });
    expect([states(), states("unread")]).toEqual([["acknowledged"], []]);

    await amend(id, {});
    expect(states("unread")).toEqual(["amended"]);
    await refused(acknowledgeAudit(agent, id, 1), "conflict");
    await refused(acknowledgeAudit(world.as("lead"), id), "forbidden");
});

test("a late amendment asks to be read, says what it changed, and can be disputed for 30 days", async () => {
    const agent = world.as("agent");
    const { id } = await floor.audit(agent.actor, [3], 100);
    expect(states("unread")).toEqual([]);
    await refused(raiseDispute(agent, id, { reason: "No" }), "conflict");

    await amend(id, {});
    world.clock += 30 * DAY_MS;
    expect(states("unread")).toEqual(["amended"]);
    expect(getFeedback(agent, id).correction).toMatchObject({
        corrected_by: "Test auditor",
        reason: "Reread",
        score_before: 100,
        changes: [{ name: "Empathy", value_before: 3, value: 1 }],
    });
    expect(await raiseDispute(agent, id, { reason: "No" })).toMatchObject({
        score_before: 87,
    });
    world.clock += 1;
    expect(getFeedback(agent, id).disputable).toEqual([]);
});

test("acknowledging keeps the right to dispute, and a late decision still asks to be read", async () => {
    const agent = world.as("agent");
    await floor.audit(agent.actor, [3], 1);
    const audit = await floor.audit(agent.actor, [2]);
    await acknowledgeAudit(agent, audit.id);
    const { id } = await raiseDispute(agent, audit.id, { reason: "No" });
    expect([states(), states("disputed"), states("unread")]).toEqual([
        ["disputed", "new"],
        ["disputed"],
        ["new"],
    ]);
    expect(getFeedback(agent, audit.id).disputable).toEqual(
        floor.scorecard.metrics.map((metric) => metric.id),
    );

    world.clock += 40 * DAY_MS;
    await decideDispute(world.as("manager"), id, {
        outcome: "upheld",
        reply: "It stands",
    });
    expect(states("unread")).toEqual(["decided"]);
    expect(getFeedback(agent, audit.id).disputable).toEqual([]);
});

test("pinned messages come with an audit, until a void takes the conversation away", async () => {
    const agent = world.as("agent");
    const { id } = await floor.audit(agent.actor, [2]);
    await amend(id, { message_ids: [2] });
    expect(getFeedback(agent, id)).toMatchObject({
        subject: "Sample 1001",
        pinned_messages: [{ body: "¿En qué puedo ayudarte?" }],
    });

    await world.db.transact(() =>
        voidAudit(world.as("admin"), id, { reason: "Another agent's" }),
    );
    expect(getFeedback(agent, id)).toMatchObject({
        subject: null,
        pinned_messages: [],
        disputable: [],
    });
    expect(
        listOwnAudits(agent, { show: "all", limit: 50 }).items,
    ).toMatchObject([{ subject: null, state: "voided" }]);
});

test("everyone gets their own audits and figures and nobody else's, a lead included", async () => {
    const ids = [];
    for (const daysAgo of [0, 0, 2])
        ids.push((await floor.audit(world.users.agent, [3], daysAgo)).id);
    await floor.audit(floor.teammate, [1]);
    const ofLead = await floor.audit(world.users.lead, [3, 3, 1]);

    const first = listOwnAudits(world.as("agent"), { show: "all", limit: 1 });
    const rest = listOwnAudits(world.as("agent"), {
        show: "all",
        limit: 5,
        cursor: first.next_cursor,
    });
    expect([...first.items, ...rest.items].map(({ id }) => id)).toEqual([
        ids[1],
        ids[0],
        ids[2],
    ]);
    expect(first.total).toBe(3);
    expect(readOwnFigures(world.as("agent"), {}).overall).toMatchObject({
        audits: 3,
        mean: 100,
    });
    expect(readOwnFigures(world.as("lead"), {}).overall).toMatchObject({
        audits: 1,
        mean: 0,
    });
    expect(readOwnFigures(world.as("admin"), {}).overall.audits).toBe(0);
    expect(() =>
        readOwnFigures(world.as("lead"), { agent_id: floor.teammate.personId }),
    ).toThrow("does not exist");
    expect(getFeedback(world.as("lead"), ofLead.id).is_own).toBe(true);
});
