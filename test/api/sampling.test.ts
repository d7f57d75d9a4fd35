import { afterAll, beforeAll, expect, test } from "vitest";

import {
    DAY_MS,
    dayOf,
    daysOfMonth,
    monthOf,
    shiftDay,
} from "@/lib/domain/calendar";
import type { DrawnSample } from "@/lib/domain/sampling/schemas";

import { App } from "../support/app";

const app = new App();
beforeAll(() => app.start());
afterAll(() => app.stop());

test("requests at once make one sample, which the command tops up and the queue serves", async () => {
    const lastDay = shiftDay(
        daysOfMonth(monthOf(dayOf(Date.now(), "UTC"))).from,
        -1,
    );
    const tickets = (agent_email: string) =>
        [1, 2, 3, 4, 5].map((age) => ({
            agent_email,
            started_at: Date.parse(lastDay) - age * DAY_MS,
        }));
    const { id: scorecard_id } = await app.world.addScorecard({
        sampling_amount: 2,
    });
    await app.world.addConversations(tickets("agent@example.com"));
    const admin = await app.as("admin");
    const request = { scorecard_id, month: monthOf(lastDay) };

    for (const fault of [
        { seed: 1.5 },
        { seed: "1" },
        { month: "2026-13" },
        { month: "2999-01" },
        { auditor_ids: [] },
    ])
        expect(
            (await admin.post("/samples", { ...request, ...fault })).status,
        ).toBe(400);

    const replies = await Promise.all(
        [1, 2].map(() => admin.post<DrawnSample>("/samples", request)),
    );
    const { seed, items } = replies[0].body;
    expect(items).toMatchObject(
        Array(2).fill({
            agent_email: "agent@example.com",
            auditor_email: "auditor@example.com",
        }),
    );
    expect(replies[1]).toMatchObject({ status: 200, body: { seed, items } });

    const next = await (
        await app.as("auditor")
    ).get(`/queue/next?after=${items[0].conversation_id}`);
    expect(next.body).toEqual({
        conversation_id: items[1].conversation_id,
        scorecard_id,
        open: 2,
        after_is_queued: true,
    });

    await app.world.addConversations(tickets("late@example.com"));
    expect((await app.ops(["draw-samples"])).stdout).toContain(
        `${request.month} Atención general: 2 added, 4 in all`,
    );
});
