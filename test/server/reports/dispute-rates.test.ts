import fc from "fast-check";
import { expect, test } from "vitest";

import { decideDispute } from "@/server/disputes/decide-dispute";
import { raiseDispute } from "@/server/disputes/raise-dispute";
import { withdrawDispute } from "@/server/disputes/withdraw-dispute";
import { readDisputeRates } from "@/server/reports/dispute-rates";

import { Floor } from "../../support/floor";
import { World } from "../../support/world";

const story = fc.record({
    isStranger: fc.boolean(),
    auditor: fc.constantFrom("auditor", "manager"),
    values: fc.array(fc.nat(3), { minLength: 3, maxLength: 3 }),
    about: fc.constantFrom(0, 1, 2, "whole"),
    fate: fc.constantFrom(
        "undisputed",
        "withdrawn",
        "open",
        "upheld",
        "amended",
        "voided",
    ),
});

async function play(
    floor: Floor,
    { isStranger, auditor, values, about, fate },
) {
    const { world } = floor;
    const agent = isStranger ? floor.stranger : world.users.agent;
    const audit = await floor.audit(agent, values, 0, world.users[auditor]);
    if (fate === "undisputed") return;
    const metric_id = floor.scorecard.metrics[about]?.id;
    const { id } = await raiseDispute(world.as(agent), audit.id, {
        metric_id,
        reason: "No",
    });
    const changed = audit.responses[about] ?? audit.responses[0];
    if (fate === "withdrawn") await withdrawDispute(world.as(agent), id);
    else if (fate !== "open")
        await decideDispute(world.as("admin"), id, {
            outcome: fate,
            reply: "Decided",
            responses: [
                {
                    metric_id: changed.metric_id,
                    value: (changed.value + 1) % 4,
                },
            ],
        });
}

function recount(stories, isDisputed, wasScored) {
    const disputed = stories.filter(
        (told) =>
            !["undisputed", "withdrawn"].includes(told.fate) &&
            isDisputed(told),
    );
    const decided = disputed.filter(({ fate }) => fate !== "open");
    const overturned = decided.filter(({ fate }) => fate !== "upheld").length;
    const audits = stories.filter(
        (told) => disputed.includes(told) || wasScored(told),
    ).length;
    return {
        audits,
        disputed: disputed.length,
        decided: decided.length,
        overturned,
        dispute_rate: audits ? { rate: disputed.length / audits } : null,
        overturn_rate: decided.length
            ? { rate: overturned / decided.length }
            : null,
    };
}

function standingValues({ values, about, fate }): number[] {
    if (fate === "voided") return [];
    const changed = about === "whole" ? 0 : about;
    return values.map((value, index) =>
        fate === "amended" && index === changed ? (value + 1) % 4 : value,
    );
}

const ofAudits = (stories) =>
    recount(
        stories,
        () => true,
        (told) => standingValues(told).some(Boolean),
    );

test("dispute and overturn rates equal a plain count, within the reader's scope", () =>
    fc.assert(
        fc.asyncProperty(
            fc.array(story, { minLength: 12, maxLength: 24 }),
            async (stories) => {
                const floor = await Floor.create(await World.create());
                const { world } = floor;
                for (const told of stories) await play(floor, told);

                for (const reader of ["admin", "lead"] as const) {
                    const seen = stories.filter(
                        ({ isStranger }) => reader === "admin" || !isStranger,
                    );
                    const { overall, auditors, metrics } = readDisputeRates(
                        world.as(reader),
                        {},
                    );
                    expect(overall).toMatchObject(ofAudits(seen));
                    for (const role of ["auditor", "manager"]) {
                        const expected = ofAudits(
                            seen.filter(({ auditor }) => auditor === role),
                        );
                        expect(
                            auditors.filter(
                                ({ name }) => name === `Test ${role}`,
                            ),
                        ).toMatchObject(expected.audits ? [expected] : []);
                    }
                    floor.scorecard.metrics.forEach(({ id }, index) => {
                        const expected = recount(
                            seen,
                            ({ about }) => about === index,
                            (told) => standingValues(told)[index] > 0,
                        );
                        expect(
                            metrics.filter(({ metric_id }) => metric_id === id),
                        ).toMatchObject(expected.disputed ? [expected] : []);
                    });
                }
                world.close();
            },
        ),
        { numRuns: 8 },
    ));

test("a voided audit's disputes count as one audit, and follow a re-import of its conversation", async () => {
    const floor = await Floor.create(await World.create());
    const { world } = floor;
    const audit = await floor.audit(world.users.agent, [1]);
    await raiseDispute(world.as("agent"), audit.id, { reason: "No" });
    const { id } = await raiseDispute(world.as("agent"), audit.id, {
        metric_id: audit.responses[0].metric_id,
        reason: "No",
    });
    await decideDispute(world.as("admin"), id, {
        outcome: "voided",
        reply: "Decided",
    });

    for (const [fields, filters] of [
        [{ started_at: Date.parse("2025-03-04T12:00Z") }, { to: "2025-03-04" }],
        [{ csat: "bad" }, { csat: "bad" }],
    ]) {
        expect(readDisputeRates(world.ctx, filters).overall.audits).toBe(0);
        await world.addConversation({ id: audit.conversation_id, ...fields });
        expect(readDisputeRates(world.ctx, filters)).toMatchObject({
            overall: { audits: 1, disputed: 1, decided: 2, overturned: 2 },
            of_whole_audits: 1,
            metrics: [{ name: "Empathy", audits: 1, decided: 1 }],
        });
    }
    world.close();
});
