import { expect, test } from "vitest";

import { DAY_MS } from "@/lib/domain/calendar";
import { decision } from "@/lib/domain/disputes/schemas";
import { submitAmendment, voidAudit } from "@/server/audits/corrections";
import { findAudit } from "@/server/audits/read-audit";
import { getConversation } from "@/server/conversations/read-conversations";
import { decideDispute } from "@/server/disputes/decide-dispute";
import { raiseDispute } from "@/server/disputes/raise-dispute";
import { getDispute, listDisputes } from "@/server/disputes/read-disputes";
import { withdrawDispute } from "@/server/disputes/withdraw-dispute";
import { whatAwaits } from "@/server/feedback/awaiting";
import { sql } from "@/server/platform/sql";
import { readQuality } from "@/server/reports/quality";

import {
    floor,
    floorPerTest,
    refused,
    world,
} from "../../support/floor-per-test";

floorPerTest();

const UPHOLD = { outcome: "upheld", reply: "It stands" } as const;
const metric = (index: number) => floor.scorecard.metrics[index].id;
const dispute = (
    auditId: number,
    metric_id: number | null,
    who = world.users.agent,
) =>
    raiseDispute(world.as(who), auditId, {
        metric_id,
        reason: "It was solved",
    });
const reportedMean = () => readQuality(world.ctx, { by: "agent" }).overall.mean;

async function disputedFailure(agent = world.users.agent) {
    const audit = await floor.audit(agent, [3, 3, 1]);
    return { audit, ...(await dispute(audit.id, metric(2), agent)) };
}

test("only the person audited can dispute, and only what is in the audit", async () => {
    const { id } = await floor.audit(world.users.agent, [2]);
    await refused(dispute(id, null, world.users.lead), "forbidden");
    await refused(dispute(id, null, world.users.admin), "forbidden");
    await refused(dispute(id, null, floor.teammate), "not_found");
    await refused(dispute(id, 999), "invalid");
    expect(await dispute(id, metric(0))).toMatchObject({
        status: "open",
        metric_name: "Empathy",
        value_before: 2,
        score_before: 93,
    });
});

test("the window closes 30 days after the audit was submitted, but a decision can come later", async () => {
    const audit = await floor.audit(world.users.agent, [2]);
    world.clock += 30 * DAY_MS;
    const { id } = await dispute(audit.id, metric(0));
    world.clock += 1;
    await refused(dispute(audit.id, null), "conflict");
    expect((await decideDispute(world.as("manager"), id, UPHOLD)).status).toBe(
        "upheld",
    );
});

test("the same thing is disputed once, unless it is corrected afterwards", async () => {
    const { audit, id } = await disputedFailure();
    await refused(dispute(audit.id, metric(2)), "conflict");
    await decideDispute(world.as("manager"), id, UPHOLD);
    await refused(dispute(audit.id, metric(2)), "conflict");
    expect(reportedMean()).toBe(0);

    await submitAmendment(world.as("auditor"), audit.id, {
        reason: "Reread",
        responses: [{ metric_id: metric(2), value: 2 }],
    });
    expect((await dispute(audit.id, metric(2))).value_before).toBe(2);
});

test("only its agent withdraws a dispute, only while it is open, and can then raise it again", async () => {
    const { audit, id } = await disputedFailure();
    await refused(withdrawDispute(world.as(floor.teammate), id), "not_found");
    await refused(withdrawDispute(world.as("admin"), id), "forbidden");
    const withdrawn = await withdrawDispute(world.as("agent"), id);
    expect(withdrawn).toMatchObject({ status: "withdrawn", decided_by: null });
    world.clock += 1000;
    expect(await withdrawDispute(world.as("agent"), id)).toEqual(withdrawn);
    await refused(decideDispute(world.as("manager"), id, UPHOLD), "conflict");
    for (const status of ["open", "decided"] as const)
        expect(
            listDisputes(world.as("manager"), { status, limit: 5 }).total,
        ).toBe(0);

    const again = await dispute(audit.id, metric(2));
    await decideDispute(world.as("manager"), again.id, UPHOLD);
    await refused(withdrawDispute(world.as("agent"), again.id), "conflict");

    const ofLead = await disputedFailure(world.users.lead);
    expect(await withdrawDispute(world.as("lead"), ofLead.id)).toMatchObject({
        status: "withdrawn",
    });
});

test("amending rescores the audit through a correction, and only the first of two decisions counts", async () => {
    const { audit, id } = await disputedFailure();
    const amend = {
        outcome: "amended" as const,
        reply: "You are right",
        responses: [{ metric_id: metric(2), value: 3 }],
    };
    const [first, second] = await Promise.allSettled([
        decideDispute(world.as("manager"), id, amend),
        decideDispute(world.as("admin"), id, {
            outcome: "voided",
            reply: "No",
        }),
    ]);
    expect(first).toMatchObject({
        value: {
            status: "amended",
            decided_by: "Test manager",
            value_after: 3,
            score_after: 100,
        },
    });
    expect(second).toMatchObject({ reason: { code: "conflict" } });
    expect(reportedMean()).toBe(100);
    expect(
        world.db.all(
            sql`SELECT action, reason, score FROM audit_corrections WHERE audit_id = ${audit.id}`,
        ),
    ).toEqual([{ action: "amended", reason: "You are right", score: 0 }]);
});

test("a refused amendment leaves the dispute open and the audit as it was", async () => {
    const { audit, id } = await disputedFailure();
    for (const metric_id of [999, metric(2)])
        await refused(
            decideDispute(world.as("manager"), id, {
                outcome: "amended",
                reply: "Yes",
                responses: [{ metric_id, value: 1 }],
            }),
            "invalid",
        );
    expect(getDispute(world.as("manager"), id).status).toBe("open");
    expect(findAudit(world.ctx, audit.id)).toEqual(audit);
    expect(
        decision.safeParse({ outcome: "amended", reply: "Yes" }).success,
    ).toBe(false);
    expect(
        decision.safeParse({
            ...UPHOLD,
            responses: [{ metric_id: 1, value: 3 }],
        }).success,
    ).toBe(false);
});

test("voiding, by a decision or outside one, closes every open dispute of the audit", async () => {
    const { audit, id } = await disputedFailure();
    const whole = await dispute(audit.id, null);
    const decided = await decideDispute(world.as("manager"), id, {
        outcome: "voided",
        reply: "Not your ticket",
    });
    expect(decided).toMatchObject({
        status: "voided",
        reply: "Not your ticket",
        decided_by: "Test manager",
    });
    expect(getDispute(world.as("admin"), whole.id)).toMatchObject({
        status: "voided",
        decided_by: null,
    });
    expect(getConversation(world.ctx, audit.conversation_id).status).toBe(
        "pending",
    );
    expect(reportedMean()).toBeNull();
    await refused(dispute(audit.id, metric(0)), "conflict");

    const other = await disputedFailure();
    await world.db.transact(() =>
        voidAudit(world.as("admin"), other.audit.id, {
            reason: "Wrong scorecard",
        }),
    );
    expect(whatAwaits(world.as("admin")).disputes_to_decide).toBe(0);
});

test("an author who amends before the decision is counted as overturned, and the decider must have seen it", async () => {
    const { audit, id } = await disputedFailure();
    await submitAmendment(world.as("auditor"), audit.id, {
        reason: "Reread",
        responses: [{ metric_id: metric(2), value: 3 }],
    });
    await refused(
        decideDispute(world.as("manager"), id, { ...UPHOLD, revision: 1 }),
        "conflict",
    );
    expect(
        (
            await decideDispute(world.as("manager"), id, {
                ...UPHOLD,
                revision: 2,
            })
        ).status,
    ).toBe("amended");
});

test("the author decides only where there is nobody else", async () => {
    const { id } = await disputedFailure();
    await refused(decideDispute(world.as("auditor"), id, UPHOLD), "forbidden");
    await refused(decideDispute(world.as("lead"), id, UPHOLD), "forbidden");
    expect(whatAwaits(world.as("auditor")).disputes_to_decide).toBe(0);
    expect(whatAwaits(world.as("manager")).disputes_to_decide).toBe(1);

    await world.db.transact(() => {
        world.db.run(sql`UPDATE users SET is_active = 0 WHERE role = 'admin'`);
        world.db.run(
            sql`UPDATE users SET password_hash = NULL WHERE role = 'manager'`,
        );
    });
    expect((await decideDispute(world.as("auditor"), id, UPHOLD)).status).toBe(
        "upheld",
    );
});

test("whoever amended an audit decides a later dispute of it only where there is no third person", async () => {
    const audit = await floor.audit(world.users.agent, [3]);
    const earlier = await dispute(audit.id, null);
    world.clock += 1;
    await submitAmendment(world.as("manager"), audit.id, {
        reason: "Too kind",
        responses: [{ metric_id: metric(0), value: 1 }],
    });
    const { id } = await dispute(audit.id, metric(0));
    await refused(decideDispute(world.as("manager"), id, UPHOLD), "forbidden");
    expect(
        getDispute(world.as("manager"), earlier.id).decision_barrier,
    ).toBeNull();

    await world.db.transact(() =>
        world.db.run(sql`UPDATE users SET is_active = 0 WHERE role = 'admin'`),
    );
    await refused(decideDispute(world.as("auditor"), id, UPHOLD), "forbidden");
    expect((await decideDispute(world.as("manager"), id, UPHOLD)).status).toBe(
        "upheld",
    );
});

test("a manager who was audited can dispute it but not decide it", async () => {
    const { id } = await disputedFailure(world.users.manager);
    await refused(decideDispute(world.as("manager"), id, UPHOLD), "forbidden");
});

test("the queue runs oldest first, the history newest first, and a lead reads only their own line", async () => {
    const ids = [];
    for (const agent of [world.users.agent, floor.stranger, floor.teammate])
        ids.push((await disputedFailure(agent)).id);
    function paged(who, status, filters = {}) {
        const seen = [];
        let cursor;
        do {
            const page = listDisputes(world.as(who), {
                status,
                cursor,
                limit: 1,
                ...filters,
            });
            seen.push(...page.items.map(({ id }) => id));
            cursor = page.next_cursor;
            if (!cursor) expect(page.total).toBe(seen.length);
        } while (cursor);
        return seen;
    }
    expect(paged("auditor", "open")).toEqual(ids);
    expect(paged("auditor", "open", { team: "South" })).toEqual([ids[1]]);
    expect(paged("lead", "open")).toEqual([ids[0], ids[2]]);
    expect(paged("lead", "open", { team: "South" })).toEqual([]);
    expect(() => getDispute(world.as("lead"), ids[1])).toThrow(
        "does not exist",
    );

    for (const id of [ids[1], ids[0]]) {
        world.clock += 1234;
        await decideDispute(world.as("manager"), id, UPHOLD);
    }
    expect(paged("auditor", "open")).toEqual([ids[2]]);
    expect(paged("auditor", "decided")).toEqual([ids[0], ids[1]]);
});

test("erasing the conversation blanks the reason and the reply, which the activity log never held", async () => {
    const { id } = await disputedFailure();
    await decideDispute(world.as("manager"), id, UPHOLD);
    await world.db.transact(() =>
        world.db.run(sql`UPDATE conversations SET erased_at = 1`),
    );
    expect(getDispute(world.as("admin"), id)).toMatchObject({
        reason: null,
        reply: null,
        status: "upheld",
    });
    expect(
        world.db.column(
            sql`SELECT summary FROM activity WHERE subject_type = 'dispute' ORDER BY id`,
        ),
    ).toEqual([
        "Disputed the audit of conversation #1001",
        "Decided a dispute of conversation #1001: audit upheld",
    ]);
});
