import { afterAll, expect, test } from "vitest";

import {
    draftOf,
    enter,
    sheetFor,
    submissionOf,
} from "@/lib/domain/audits/sheet";
import { DAY_MS, MINUTE_MS } from "@/lib/domain/calendar";
import { discardDraft, getDraft, saveDraft } from "@/server/audits/drafts";
import { submitAudit } from "@/server/audits/submit-audit";
import { getConversation } from "@/server/conversations/read-conversations";
import { updateScorecard } from "@/server/scorecards/save-scorecard";

import { World } from "../../support/world";

const world = await World.create();
afterAll(() => world.close());
world.clock = Date.now();
const auditor = world.as("auditor");
const manager = world.as("manager");

async function beginAudit() {
    const scorecard = await world.addScorecard();
    const id = await world.addConversation();
    const draft = draftOf(
        enter(sheetFor(scorecard), scorecard.metrics[0].id, {
            value: 2,
            comments: "Half a sen",
        }),
        40,
    );
    await saveDraft(auditor, id, draft);
    return { scorecard, id, draft };
}

test("a draft holds its conversation for 30 idle minutes, stays after that, and is its author's alone", async () => {
    const { id, draft } = await beginAudit();
    world.clock += 29 * MINUTE_MS;
    expect(getConversation(manager, id)).toMatchObject({
        status: "in_progress",
        in_progress_by: "Test auditor",
    });
    world.clock += MINUTE_MS;
    expect(getConversation(manager, id)).toMatchObject({
        status: "pending",
        in_progress_by: null,
    });

    expect(getDraft(manager, id)).toBeNull();
    await discardDraft(manager, id);
    expect(getDraft(auditor, id)).toMatchObject({
        responses: draft.responses,
        active_seconds: 40,
    });
    await expect(saveDraft(world.as("lead"), id, draft)).rejects.toMatchObject({
        code: "not_found",
    });
});

test("a submit ends its author's draft for good, and leaves a rival's", async () => {
    const { id, scorecard, draft } = await beginAudit();
    await saveDraft(manager, id, draft);
    expect(getConversation(manager, id).in_progress_by).toBe("Test auditor");

    await submitAudit(auditor, id, submissionOf(sheetFor(scorecard, draft)));
    await saveDraft(auditor, id, draft);
    await expect(
        saveDraft(auditor, id, { ...draft, general_notes: "More" }),
    ).rejects.toThrow("You have already audited");
    expect(getDraft(auditor, id)).toBeNull();
    expect(getDraft(manager, id)?.responses).toEqual(draft.responses);
    expect(getConversation(auditor, id)).toMatchObject({
        status: "audited",
        in_progress_by: null,
    });
});

test("a draft keeps its scorecard version, and once that has closed its answers move to the new one", async () => {
    const { id, scorecard } = await beginAudit();
    const edited = await updateScorecard(manager, scorecard.id, {
        metrics: [{ name: "New" }, { id: scorecard.metrics[0].id }],
    });
    world.clock += 8 * DAY_MS;

    const draft = getDraft(auditor, id);
    expect(draft.scorecard.metrics).toEqual(scorecard.metrics);
    await expect(
        submitAudit(
            auditor,
            id,
            submissionOf(sheetFor(draft.scorecard, draft)),
        ),
    ).rejects.toMatchObject({ code: "conflict" });
    expect(
        await submitAudit(auditor, id, submissionOf(sheetFor(edited, draft))),
    ).toMatchObject({
        scorecard_version: 2,
        responses: [{ value: 0 }, { value: 2, comments: "Half a sen" }],
    });
});
