import { afterAll, beforeAll, expect, test, vi } from "vitest";

import type { Audit } from "@/lib/domain/audits/schemas";

import { App } from "../support/app";
import { Floor } from "../support/floor";
import { linkIn, startMailbox, type Mailbox } from "../support/mailbox";

const app = new App();
let mailbox: Mailbox;
let floor: Floor;
let audit: Audit;
let dispute;
let plan;

beforeAll(async () => {
    mailbox = await startMailbox();
    await app.start(mailbox.settings);
    floor = await Floor.create(app.world);
    audit = await floor.audit(floor.stranger, [3, 3, 1]);
    const metric_id = floor.scorecard.metrics[2].id;
    dispute = await (
        await app.as(floor.stranger)
    ).post(`/audits/${audit.id}/disputes`, {
        metric_id,
        reason: "Stranger's reason",
    });
    plan = await (
        await app.as(floor.otherLead)
    ).post("/coaching/plans", {
        agent_id: floor.stranger.personId,
        goal: "Stranger's goal",
        metric_ids: [metric_id],
        example_audit_ids: [audit.id],
        due_on: "2999-01-01",
        actions: [{ text: "Practise" }],
    });
});
afterAll(() => Promise.all([app.stop(), mailbox.stop()]));

test("a dispute and a plan are answered with 201, and bad input with the field at fault", async () => {
    expect(dispute).toMatchObject({
        status: 201,
        body: { audit_id: audit.id, status: "open" },
    });
    expect(plan).toMatchObject({
        status: 201,
        body: { agent_name: "Stranger", status: "active" },
    });
    const agent = await app.as(floor.stranger);
    for (const reason of [undefined, " ", "x".repeat(100_000)]) {
        const { status, body } = await agent.post(
            `/audits/${audit.id}/disputes`,
            { reason },
        );
        expect([status, Object.keys(body.error.fields)]).toEqual([
            400,
            ["reason"],
        ]);
    }
    expect((await agent.get("/my-quality/audits?cursor=x")).status).toBe(400);
});

test("dispute rates download as CSV", async () => {
    const lead = await app.as(floor.otherLead);
    expect(
        (await lead.get("/exports/report.csv?table=disputes")).text,
    ).toContain(
        "metric,Problem resolved,Atención general,1,1,1,0,0,1,0.2065,1,,,",
    );
});

test("the server sends a digest by itself, with links built from APP_URL", async () => {
    await app.restart();
    await vi.waitFor(() => expect(mailbox.received).toHaveLength(1), 10_000);
    expect(mailbox.received[0].to).toBe(floor.stranger.email);
    expect(linkIn(mailbox.received[0])).toBe(
        `${app.url}/coaching/plans/${plan.body.id}`,
    );
});
