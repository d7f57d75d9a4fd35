import { afterAll, beforeAll, beforeEach, expect, test } from "vitest";

import { DAY_MS, HOUR_MS, MINUTE_MS } from "@/lib/domain/calendar";
import { submitAmendment } from "@/server/audits/corrections";
import { createPlan } from "@/server/coaching/save-plan";
import { sendDigests } from "@/server/digest/send-digests";
import { decideDispute } from "@/server/disputes/decide-dispute";
import { raiseDispute } from "@/server/disputes/raise-dispute";
import { withdrawDispute } from "@/server/disputes/withdraw-dispute";
import { acknowledgeAudit } from "@/server/feedback/acknowledge-audit";
import { sql } from "@/server/platform/sql";

import { floor, floorPerTest, world } from "../../support/floor-per-test";
import { startMailbox, type Mailbox } from "../../support/mailbox";

floorPerTest("Europe/Madrid");

let mailbox: Mailbox;
beforeAll(async () => {
    mailbox = await startMailbox();
});
afterAll(() => mailbox.stop());
beforeEach(() => {
    mailbox.refusing = false;
});

const send = () =>
    sendDigests(world.ctx, mailbox.mailer, "https://qa.example.com");

async function mailAfter(pause: number) {
    world.clock += pause;
    await send();
    return mailbox.received.splice(0);
}

test("a digest links to new and amended audits, decisions and plans, and holds nothing that anyone wrote", async () => {
    const agent = world.as("agent");
    const disputed = await floor.audit(agent.actor, [1]);
    const fresh = await floor.audit(agent.actor, [2]);
    await acknowledgeAudit(agent, (await floor.audit(agent.actor, [3])).id);
    const { id } = await raiseDispute(agent, disputed.id, {
        reason: "private reason",
    });
    await decideDispute(world.as("manager"), id, {
        outcome: "upheld",
        reply: "private reply",
    });
    const mistake = await raiseDispute(agent, fresh.id, { reason: "private" });
    await withdrawDispute(agent, mistake.id);
    const old = await floor.audit(agent.actor, [3], 60);
    await submitAmendment(world.as("auditor"), old.id, {
        reason: "private reason",
        responses: [{ ...old.responses[0], value: 1 }],
    });
    const plan = await createPlan(world.as("lead"), {
        agent_id: agent.actor.personId,
        goal: "private goal",
        metric_ids: [floor.scorecard.metrics[0].id],
        due_on: "2027-01-20",
    });

    const [mail, ...others] = await mailAfter(MINUTE_MS);
    expect(others).toEqual([]);
    expect(mail).toMatchObject({
        to: "agent@example.com",
        subject:
            "Quilate: New audits (1), Amended audits (1), Decided disputes (1), New coaching plans (1)",
    });
    expect(mail.text.match(/(?<=https:\/\/qa\.example\.com)\S+/g)).toEqual([
        `/my-quality?audit=${fresh.id}`,
        `/my-quality?audit=${old.id}`,
        `/my-quality?audit=${disputed.id}`,
        `/coaching/plans/${plan.id}`,
        "/profile",
    ]);
    expect(mail.text).not.toMatch(/private|Sample|Hola|Cliente/);
});

test("there is at most one a day, and later news waits for the next", async () => {
    await floor.audit(world.users.agent, [2]);
    world.clock += MINUTE_MS;
    await Promise.all([send(), send()]);
    expect(mailbox.received.splice(0)).toHaveLength(1);

    await floor.audit(world.users.agent, [2]);
    expect(await mailAfter(DAY_MS - 1)).toEqual([]);
    const [next] = await mailAfter(1);
    expect(next.text.match(/#\d+/g)).toEqual(["#1002"]);
    expect(await mailAfter(2 * DAY_MS)).toEqual([]);
});

test("the day on which clocks go back has only one too", async () => {
    world.clock = Date.parse("2026-10-25T00:05:00+02:00");
    await floor.audit(world.users.agent, [2]);
    expect(await mailAfter(MINUTE_MS)).toHaveLength(1);
    await floor.audit(world.users.agent, [2]);
    expect(await mailAfter(DAY_MS)).toEqual([]);
    expect(await mailAfter(HOUR_MS)).toHaveLength(1);
});

test("nobody gets one who turned it off or has lost access", async () => {
    for (const agent of [world.users.agent, floor.teammate, floor.stranger])
        await floor.audit(agent, [2]);
    await world.db.transact(() => {
        world.db.run(
            sql`UPDATE users SET wants_digest = 0 WHERE id = ${world.users.agent.id}`,
        );
        world.db.run(
            sql`UPDATE users SET is_active = 0 WHERE id = ${floor.teammate.id}`,
        );
    });
    expect(await mailAfter(MINUTE_MS)).toMatchObject([
        { to: floor.stranger.email },
    ]);
});

test("a refused digest loses nothing: it is composed afresh an hour later", async () => {
    mailbox.refusing = true;
    await floor.audit(world.users.agent, [2]);
    expect(await mailAfter(MINUTE_MS)).toEqual([]);

    await floor.auditMany(22, world.users.agent, [2]);
    mailbox.refusing = false;
    expect(await mailAfter(MINUTE_MS)).toEqual([]);
    const [mail] = await mailAfter(HOUR_MS);
    expect(mail.subject).toBe("Quilate: New audits (23)");
    expect(mail.text).toContain("- 3 more");
});
