import { afterEach, beforeEach, expect, test } from "vitest";

import { DAY_MS } from "@/lib/domain/calendar";
import {
    calibrationDraft,
    newCalibration,
} from "@/lib/domain/calibration/schemas";
import type { Scorecard } from "@/lib/domain/scorecards/schemas";
import { changeAccount } from "@/server/accounts/change-account";
import { listActivity } from "@/server/activity/list-activity";
import { submitAmendment } from "@/server/audits/corrections";
import { getDraft } from "@/server/audits/drafts";
import { getConversationAudit } from "@/server/audits/read-audit";
import {
    closeCalibration,
    createCalibration,
    deleteCalibration,
} from "@/server/calibration/manage-sessions";
import {
    getCalibrationResult,
    listCalibrationAudits,
} from "@/server/calibration/read-result";
import {
    getCalibration,
    listCalibrations,
} from "@/server/calibration/read-sessions";
import {
    getCalibrationDraft,
    saveCalibrationDraft,
    submitCalibrationAudit,
} from "@/server/calibration/turns";
import { whatAwaits } from "@/server/feedback/awaiting";
import { getOwnFeedback } from "@/server/feedback/read-feedback";
import { parseOrRefuse } from "@/server/platform/refusal";
import { raw, sql } from "@/server/platform/sql";
import { eraseContent } from "@/server/privacy/erase-content";
import { readQuality } from "@/server/reports/quality";
import { drawSample } from "@/server/sampling/draw-sample";
import { deleteScorecard } from "@/server/scorecards/save-scorecard";

import {
    startCalibration,
    type TestCalibration,
} from "../../support/calibration";
import { submissionFor, World } from "../../support/world";

let world: World;
let scorecard: Scorecard;
let session: TestCalibration;

beforeEach(async () => {
    world = await World.create();
    world.clock = Date.parse("2026-12-10T12:00:00Z");
    scorecard = await world.addScorecard();
    await world.addConversations([{ id: "A" }, { id: "B" }]);
    await world.audit("A", scorecard, [1, 2, 3], "admin");
    session = await startCalibration(
        world,
        scorecard,
        ["B", "A"],
        ["manager", "auditor"],
    );
});
afterEach(() => world.close());

const turn = (conversationId: string) => ({ id: session.id, conversationId });
const draft = () => calibrationDraft.parse(submissionFor(scorecard, [2]));
const status = () => getCalibration(world.as("admin"), session.id).status;
const owedByAuditor = () => whatAwaits(world.as("auditor")).calibration_audits;

test("each conversation's audit opens on scoring it, and the result on scoring them all", async () => {
    const auditor = world.as("auditor");
    const official = () => getConversationAudit(auditor, "A", "official");
    await session.score("manager", "A", [3, 2, 3]);
    await session.score("manager", "B");
    expect(official).toThrow("hidden until you score conversation #A");
    expect(owedByAuditor()).toBe(2);

    await session.score("auditor", "A", [2, 2, 3]);
    expect(official().overall_score).toBe(77);
    expect(() => getCalibrationResult(auditor, session.id)).toThrow("hidden");
    expect(() => listCalibrationAudits(auditor, turn("A"))).toThrow("hidden");
    expect(status()).toBe("open");

    await session.score("auditor", "B");
    expect([status(), owedByAuditor()]).toEqual(["finished", 0]);
    expect(getCalibrationResult(auditor, session.id)).toMatchObject({
        comparison: { overall: { same: 5, answers: 6 } },
        conversations: [
            { id: "B", official: null },
            {
                id: "A",
                audits: [{ values: [3, 2, 3] }, { values: [2, 2, 3] }],
                official: { values: [1, 2, 3] },
            },
        ],
    });
});

test("a participant's figures leave out just what is hidden, by whole weeks or by days", async () => {
    await world.audit(await world.addConversation(), scorecard, []);
    for (const period of [{}, { from: "2026-12-03", to: "2026-12-03" }]) {
        const overall = (who: "auditor" | "admin") =>
            readQuality(world.as(who), { ...period, by: "agent" }).overall;
        expect(overall("auditor")).toMatchObject({ audits: 1, mean: 100 });
        expect(overall("admin")).toMatchObject({ audits: 2, mean: 88.5 });
    }
});

test("a write gives no way round: a blind manager cannot amend the audit to read it back", async () => {
    const { id } = getConversationAudit(world.ctx, "A", "official");
    await expect(
        submitAmendment(world.as("manager"), id, {
            reason: "To look",
            responses: [],
            general_notes: "x",
        }),
    ).rejects.toMatchObject({ code: "not_found" });
});

test("drafts and audits of a calibration change no table but their own and the log", async () => {
    await drawSample(world.ctx, {
        scorecard_id: scorecard.id,
        month: "2026-12",
        seed: 1,
    });
    const tables = world.db.column<string>(sql`
        SELECT name FROM sqlite_schema
        WHERE type = 'table' AND name NOT IN ('calibration_turns', 'audits', 'audit_responses', 'activity', 'activity_counts')`);
    const contents = () =>
        [...tables, "counted_audits"].map((name) => [
            name,
            world.db.all(sql`SELECT * FROM ${raw(name)}`),
        ]);
    const before = contents();

    await saveCalibrationDraft(world.as("manager"), turn("B"), draft());
    await session.score("auditor", "A", [1, 1, 1]);
    await session.score("auditor", "B", [1, 1, 1]);
    expect(contents()).toEqual(before);
    expect((await world.audit("B", scorecard, [])).overall_score).toBe(100);
});

test("a draft belongs to one person, session and conversation, and ends with its submit", async () => {
    const auditor = world.as("auditor");
    await saveCalibrationDraft(auditor, turn("B"), draft());
    expect(getCalibrationDraft(auditor, turn("B"))).toMatchObject(draft());
    expect(getCalibrationDraft(auditor, turn("A"))).toBeNull();
    expect(getCalibrationDraft(world.as("manager"), turn("B"))).toBeNull();
    expect(getDraft(auditor, "B")).toBeNull();

    await session.score("auditor", "B");
    await expect(
        saveCalibrationDraft(auditor, turn("B"), draft()),
    ).rejects.toThrow("You have already scored");
    expect(getCalibrationDraft(auditor, turn("B"))).toBeNull();
});

test("answers are whole and final, and a repeat stores nothing more", async () => {
    const responses = submissionFor(scorecard, []).responses.slice(1);
    await expect(
        submitCalibrationAudit(world.as("auditor"), turn("A"), { responses }),
    ).rejects.toThrow("An answer is missing");
    const [first, second] = await Promise.all([
        session.score("auditor", "A", [2]),
        session.score("auditor", "A", [2]),
    ]);
    expect(second).toEqual(first);
    await expect(session.score("auditor", "A", [1])).rejects.toThrow("final");
    await expect(session.score("admin", "A")).rejects.toThrow("not asked");
    await expect(
        submitAmendment(world.as("auditor"), first.id, {
            reason: "Now I know",
            responses,
        }),
    ).rejects.toMatchObject({ code: "not_found" });
});

test("a session keeps its scorecard version long after the scorecard is gone", async () => {
    await deleteScorecard(world.ctx, scorecard.id);
    world.clock! += 30 * DAY_MS;
    expect(await session.score("auditor", "A", [1, 2])).toMatchObject({
        scorecard_version: 1,
        overall_score: 77,
    });
});

test("closing reveals what there is, drops drafts and takes no more audits", async () => {
    const auditor = world.as("auditor");
    await session.score("manager", "A");
    await session.score("auditor", "A");
    await saveCalibrationDraft(auditor, turn("B"), draft());
    await expect(
        deleteCalibration(world.as("admin"), session.id),
    ).rejects.toThrow("can only be closed");

    await closeCalibration(world.as("admin"), session.id);
    expect([status(), owedByAuditor()]).toEqual(["closed", 0]);
    expect(
        getCalibrationResult(auditor, session.id).comparison?.overall.audits,
    ).toBe(1);
    expect(getCalibrationDraft(auditor, turn("B"))).toBeNull();
    await expect(session.score("auditor", "B")).rejects.toThrow("closed");
    await expect(
        saveCalibrationDraft(auditor, turn("B"), draft()),
    ).rejects.toThrow("closed");
    await expect(
        closeCalibration(world.as("admin"), session.id),
    ).rejects.toThrow("already closed");
    expect(
        listActivity(world.ctx, {
            subject_type: "calibration",
            limit: 9,
        }).items.map(({ summary }) => summary),
    ).toEqual([
        'Closed calibration "Weekly" (2 not submitted)',
        "Scored conversation #A in a calibration",
        "Scored conversation #A in a calibration",
        'Started calibration "Weekly"',
    ]);
});

test("deleting an unused session frees its participants", async () => {
    await deleteCalibration(world.as("manager"), session.id);
    expect(owedByAuditor()).toBe(0);
    expect(status).toThrow("does not exist");
});

test("a conversation that is erased, or becomes one's own work, is no longer owed", async () => {
    await eraseContent(world.as("admin"), "A");
    await expect(session.score("auditor", "A")).rejects.toThrow("erased");
    await world.addConversation({
        id: "B",
        agent_email: "auditor@example.com",
    });
    await expect(session.score("auditor", "B")).rejects.toThrow("their own");
    const audit = await world.audit("B", scorecard, [], "admin");
    expect(getOwnFeedback(world.as("auditor"), audit.id).audit).toEqual(audit);

    await session.score("manager", "B");
    expect([status(), owedByAuditor()]).toEqual(["finished", 0]);
});

test.each([{ role: "lead" }, { is_active: false }] as const)(
    "a participant whose account changes to %o owes nothing, even on coming back",
    async (change) => {
        const { id } = world.users.auditor;
        for (const conversation of ["A", "B"])
            await session.score("manager", conversation);
        await changeAccount(world.ctx, id, change);
        expect(getCalibration(world.as("manager"), session.id).status).toBe(
            "finished",
        );
        await changeAccount(world.ctx, id, {
            role: "auditor",
            is_active: true,
        });
        await expect(session.score("auditor", "A")).rejects.toMatchObject({
            code: "conflict",
        });
    },
);

test("an auditor finds only their own sessions, and a manager pages through all", async () => {
    const other = await startCalibration(
        world,
        scorecard,
        ["B"],
        ["manager", "admin"],
    );
    expect(listCalibrations(world.as("auditor"), { limit: 9 })).toMatchObject({
        total: 1,
        items: [{ id: session.id }],
    });
    expect(() => getCalibrationResult(world.as("auditor"), other.id)).toThrow(
        "does not exist",
    );

    const first = listCalibrations(world.as("admin"), { limit: 1 });
    expect(first).toMatchObject({ total: 2, items: [{ id: other.id }] });
    expect(
        listCalibrations(world.as("admin"), {
            limit: 1,
            cursor: first.next_cursor!,
        }),
    ).toMatchObject({ items: [{ id: session.id }], next_cursor: null });
});

test("a faulty session is refused at its field, and nothing of it is kept", async () => {
    const { manager, auditor, lead, admin } = world.users;
    await world.addConversation({ id: "own", agent_email: auditor.email });
    await eraseContent(world.as("admin"), "B");
    const sound = {
        name: "Next",
        scorecard_id: scorecard.id,
        conversation_ids: ["A"],
        auditor_ids: [manager.id, auditor.id],
        reference_id: manager.id,
    };
    const create = async (fault: object) =>
        createCalibration(
            world.as("admin"),
            parseOrRefuse(newCalibration, { ...sound, ...fault }),
        );

    for (const fault of [
        { name: " " },
        { scorecard_id: 99 },
        { scorecard_id: (await world.addScorecard({ metrics: [] })).id },
        { conversation_ids: [] },
        { conversation_ids: ["A", "A"] },
        { conversation_ids: ["A", "B"] },
        { conversation_ids: ["A", "own"] },
        { conversation_ids: ["A", "missing"] },
        { auditor_ids: [manager.id] },
        { auditor_ids: [manager.id, manager.id] },
        { auditor_ids: [manager.id, lead.id] },
        { reference_id: admin.id },
    ])
        await expect(create(fault)).rejects.toMatchObject({
            code: "invalid",
            fields: { [Object.keys(fault)[0]!]: expect.any(String) },
        });
    expect(listCalibrations(world.as("admin"), { limit: 9 }).total).toBe(1);
});
