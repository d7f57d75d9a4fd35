import { expect, test } from "vitest";

import { DAY_MS } from "@/lib/domain/calendar";
import { readNeeds } from "@/server/coaching/needs";
import { readPlanProgress } from "@/server/coaching/progress";
import { getPlan, listPlans } from "@/server/coaching/read-plans";
import {
    createPlan,
    deletePlan,
    markAction,
    updatePlan,
} from "@/server/coaching/save-plan";
import { whatAwaits } from "@/server/feedback/awaiting";
import { sql } from "@/server/platform/sql";
import { eraseContent } from "@/server/privacy/erase-content";

import {
    floor,
    floorPerTest,
    refused,
    world,
} from "../../support/floor-per-test";

floorPerTest();

const planFor = (agent, fields = {}, coach = world.users.lead) =>
    createPlan(world.as(coach), {
        agent_id: agent.personId,
        goal: "Name the feeling first",
        metric_ids: [floor.scorecard.metrics[0].id],
        due_on: "2027-01-20",
        ...fields,
    });
const needs = (who, team?) => readNeeds(world.as(who), { page: 1, team }).items;

test("help is called for by a settled shortfall, a real drop or a recent critical failure, never by noise", async () => {
    const [low, fallen, unlucky, mended] = await Promise.all(
        ["Low", "Fallen", "Unlucky", "Mended"].map((name) =>
            floor.addAgent(name),
        ),
    );
    await floor.auditMany(20, low, [1, 1], 40);
    await floor.auditMany(30, fallen, [3], 30);
    await floor.auditMany(10, fallen, [1, 1], 29);
    await floor.auditMany(2, unlucky, [2, 1], 5);
    await floor.audit(unlucky, [3], 40);
    for (const agent of [mended, world.users.agent])
        await floor.auditMany(8, agent, [3], 10);
    await floor.audit(mended, [3, 3, 1], 30);
    await floor.audit(world.users.agent, [3, 3, 2], 29);
    await floor.audit(floor.stranger, [3, 3, 1]);
    const plan = await planFor(low);

    expect(needs("lead")).toMatchObject([
        {
            name: "Low",
            score: { verdict: "below", mean: 67, audits: 20 },
            drop: null,
            weakest_metric: { name: "Response time" },
            open_plan_id: plan.id,
        },
        {
            name: "Fallen",
            drop: { before: 100, after: 67 },
            critical_failures: 0,
            open_plan_id: null,
        },
        {
            name: "Test agent",
            critical_failures: 1,
            weakest_metric: { name: "Problem resolved" },
        },
    ]);
    expect(needs("lead", "South")).toEqual([]);
    expect(needs("manager", "South")).toMatchObject([{ name: "Stranger" }]);

    await world.db.transact(() =>
        world.db.run(
            sql`UPDATE care_team SET termination_date = '2026-12-19' WHERE team = 'South'`,
        ),
    );
    expect(needs("manager", "South")).toEqual([]);
});

test("a loop in the reporting line widens nobody's view beyond the loop", async () => {
    await world.db.transact(() =>
        world.db.run(
            sql`UPDATE care_team SET manager_email = 'agent@example.com' WHERE email = 'lead@example.com'`,
        ),
    );
    for (const person of [world.users.lead, world.users.agent, floor.stranger])
        await floor.audit(person, [3, 3, 1]);
    const ofLead = await planFor(world.users.lead, {}, world.users.manager);
    expect(needs("lead")).toMatchObject([{ name: "Test agent" }]);
    expect(() => getPlan(world.as("agent"), ofLead.id)).toThrow(
        "does not exist",
    );
    expect(getPlan(world.as("lead"), ofLead.id).can_edit).toBe(false);
    await refused(deletePlan(world.as("lead"), ofLead.id), "forbidden");
});

test("a plan is refused whole when its agent, metric, example or due day is wrong", async () => {
    const { agent } = world.users;
    const colleagues = await floor.audit(floor.teammate, [3]);
    await refused(planFor(floor.stranger), "not_found");
    await refused(planFor(agent, { metric_ids: [999] }), "invalid");
    await refused(
        planFor(agent, { example_audit_ids: [colleagues.id] }),
        "invalid",
    );
    await refused(planFor(agent, { due_on: "2026-12-19" }), "invalid");
    await refused(
        planFor(agent, { actions: [{ id: 7, text: "Another plan's" }] }),
        "invalid",
    );
    expect(
        listPlans(world.as("admin"), { status: "open", limit: 50 }).total,
    ).toBe(0);
});

test("an edit keeps what the agent ticked, and cannot overwrite a newer one", async () => {
    const lead = world.as("lead");
    const example = await floor.audit(world.users.agent, [1]);
    const { id, actions } = await planFor(world.users.agent, {
        example_audit_ids: [example.id],
        notes: "Weekly",
        actions: [{ text: "Shadow" }, { text: "Read" }],
    });
    await markAction(world.as("agent"), id, actions[1].id, true);
    await refused(
        markAction(world.as(floor.teammate), id, actions[0].id, true),
        "not_found",
    );

    const edited = await updatePlan(lead, id, {
        revision: 1,
        actions: [{ id: actions[1].id, text: "Reread" }, { text: "Practise" }],
    });
    expect(edited).toMatchObject({
        notes: "Weekly",
        examples: [{ id: example.id }],
        actions: [
            { text: "Reread", done: true },
            { text: "Practise", done: false },
        ],
    });
    await refused(
        updatePlan(world.as("manager"), id, { revision: 1, goal: "Other" }),
        "conflict",
    );
    await deletePlan(lead, id);
    expect(() => getPlan(lead, id)).toThrow("does not exist");
});

test("open plans run by due day and become overdue; completed ones are listed apart", async () => {
    const late = await planFor(world.users.agent);
    const soon = await planFor(floor.teammate, { due_on: "2026-12-20" });
    await planFor(floor.stranger, {}, floor.otherLead);
    const listed = (who, status = "open", rest = {}) =>
        listPlans(world.as(who), { status, limit: 50, ...rest });
    world.clock += DAY_MS;
    const first = listed("lead", "open", { limit: 1 });
    expect(first).toMatchObject({
        total: 2,
        items: [{ id: soon.id, status: "overdue" }],
    });
    expect(
        listed("lead", "open", { cursor: first.next_cursor }).items,
    ).toMatchObject([{ id: late.id, status: "active" }]);
    expect(listed("agent").items).toMatchObject([{ id: late.id }]);
    expect(
        ["lead", "manager", "agent"].map((who) => whatAwaits(world.as(who))),
    ).toMatchObject([
        { open_plans: 0, overdue_plans: 1 },
        { open_plans: 0, overdue_plans: 0 },
        { open_plans: 1, overdue_plans: 0 },
    ]);

    await updatePlan(world.as("lead"), soon.id, { is_completed: true });
    expect(listed("lead", "completed").items).toMatchObject([
        { id: soon.id, completed_on: "2026-12-21" },
    ]);
});

test("progress sets the agent's change beside the rest of the team's", async () => {
    const { agent } = world.users;
    const { id } = await planFor(agent);
    await floor.audit(agent, [3], 91);
    await floor.auditMany(3, agent, [1], 90);
    await floor.audit(agent, [2], 1);
    await floor.audit(agent, [0], 1);
    await floor.auditMany(4, floor.teammate, [2], 1);
    await floor.auditMany(4, floor.stranger, [1], 1);
    await floor.auditMany(4, agent, [3]);
    await floor.auditMany(4, floor.teammate, [3]);
    await updatePlan(world.as("lead"), id, { is_completed: true });
    world.clock += DAY_MS;
    await floor.audit(agent, [1]);

    const [empathy] = readPlanProgress(world.as("lead"), id).items;
    expect(empathy.agent).toMatchObject({
        before: {
            answers: 4,
            mean: expect.closeTo(41.67),
            low: expect.closeTo(16.9),
            high: expect.closeTo(71.99),
        },
        after: { answers: 4, mean: 100 },
        change: { points: expect.closeTo(58.33), is_clear: true },
    });
    expect(empathy.team.change.points).toBeCloseTo(33.33);
    expect(empathy.beyond_team).toEqual({
        points: expect.closeTo(25),
        is_clear: false,
    });
});

test("an agent sees the team's change only once it no longer gives a colleague away", async () => {
    const { id } = await planFor(world.users.agent);
    const teamSeenByAgent = () =>
        readPlanProgress(world.as("agent"), id).items[0].team;
    for (const colleague of [floor.teammate, await floor.addAgent("Second")]) {
        await floor.audit(colleague, [2], 1);
        expect(teamSeenByAgent()).toBeNull();
    }
    await floor.audit(await floor.addAgent("Third"), [2], 1);
    expect(teamSeenByAgent()).toMatchObject({
        before: { answers: 3 },
        after: null,
    });
    await floor.audit(floor.teammate, [1]);
    expect(teamSeenByAgent()).toBeNull();
});

test("an auditor who is coached reads their own plan, and no other", async () => {
    const { auditor, manager, agent } = world.users;
    const own = await planFor(auditor, {}, manager);
    const other = await planFor(agent);
    const ctx = world.as("auditor");
    expect(listPlans(ctx, { status: "open", limit: 50 }).items).toMatchObject([
        { id: own.id },
    ]);
    expect(() => getPlan(ctx, other.id)).toThrow("does not exist");
});

test("erasing an example, even a dropped one, takes the plan's text for good and leaves other plans alone", async () => {
    const { agent } = world.users;
    const lead = world.as("lead");
    const [erased, kept] = [
        await floor.audit(agent, [1]),
        await floor.audit(agent, [2]),
    ];
    const text = { notes: "She was upset", actions: [{ text: "Call her" }] };
    const { id } = await planFor(agent, {
        ...text,
        example_audit_ids: [erased.id, kept.id],
    });
    const other = await planFor(agent, {
        ...text,
        example_audit_ids: [kept.id],
    });
    const { revision, examples } = await updatePlan(lead, id, {
        example_audit_ids: [kept.id],
    });
    expect(examples).toMatchObject([{ id: kept.id }]);

    await eraseContent(world.ctx, erased.conversation_id);
    expect(getPlan(lead, id)).toMatchObject({
        goal: null,
        notes: null,
        actions: [],
        metrics: [{ name: "Empathy" }],
        examples,
    });
    expect(getPlan(lead, other.id)).toEqual(other);
    await refused(updatePlan(lead, id, { ...text, revision }), "conflict");
    await refused(
        updatePlan(lead, id, { example_audit_ids: [erased.id] }),
        "invalid",
    );
    expect(await updatePlan(lead, id, { is_completed: true })).toMatchObject({
        status: "completed",
    });
});
