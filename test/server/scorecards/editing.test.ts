import { afterEach, beforeEach, expect, test } from "vitest";

import { TEMPLATES } from "@/features/scorecards/editor/templates";
import { DAY_MS } from "@/lib/domain/calendar";
import {
    newScorecard,
    scorecardChanges,
} from "@/lib/domain/scorecards/schemas";
import { sumOf } from "@/lib/domain/statistics/range";
import { readAudit } from "@/server/audits/read-audit";
import { getConversation } from "@/server/conversations/read-conversations";
import { raw } from "@/server/platform/sql";
import { listVersions } from "@/server/scorecards/history";
import { measureReach } from "@/server/scorecards/reach";
import { listScorecards } from "@/server/scorecards/read-scorecards";
import {
    deleteScorecard,
    updateScorecard,
} from "@/server/scorecards/save-scorecard";

import { World } from "../../support/world";

let world: World;
beforeEach(async () => {
    world = await World.create();
    await world.addMembers({
        "Employee ID": 1,
        "Email": "agent@example.com",
        "Team": "Pagos",
    });
});
afterEach(() => world.close());

const edit = (id: number, changes: object) =>
    updateScorecard(world.as("admin"), id, scorecardChanges.parse(changes));

test("an audit stays as it was through a rename, a reweighting, a removal and the deletion", async () => {
    const scorecard = await world.addScorecard();
    const ids = scorecard.metrics.map(({ id }) => ({ id }));
    const audit = await world.audit(
        await world.addConversation(),
        scorecard,
        [1, 2, 3],
    );

    for (const change of [
        () =>
            edit(scorecard.id, {
                name: "Otro",
                metrics: ids.map(({ id }) => ({
                    id,
                    name: `M${id}`,
                    rules: "",
                })),
            }),
        () =>
            edit(scorecard.id, {
                success_target: 5,
                metrics: ids.map(({ id }) => ({
                    id,
                    weight: 1,
                    is_critical: true,
                })),
            }),
        () => edit(scorecard.id, { metrics: [] }),
        () => deleteScorecard(world.ctx, scorecard.id),
    ]) {
        await change();
        expect(readAudit(world.db, audit.id)).toEqual(audit);
    }
    expect(listScorecards(world.ctx)).toEqual([]);
});

test("a form left open across an edit submits under the version it showed, for seven days", async () => {
    world.clock = Date.now();
    const shown = await world.addScorecard();
    const [first, second] = await world.addConversations([{}, {}]);
    await edit(shown.id, { metrics: [{ name: "Nueva" }] });

    world.clock += 7 * DAY_MS;
    expect(await world.audit(first, shown, [1, 2, 3])).toMatchObject({
        scorecard_version: 1,
        overall_score: 77,
    });
    world.clock += 1;
    await expect(world.audit(second, shown, [])).rejects.toMatchObject({
        code: "conflict",
    });
});

test("a save that fails at its last metric changes nothing", async () => {
    const { id, metrics } = await world.addScorecard();
    const other = await world.addScorecard();
    const stored = () =>
        [
            "scorecards",
            "scorecard_versions",
            "metrics",
            "version_metrics",
            "activity",
        ].map((table) => world.db.all(raw(`SELECT * FROM ${table}`)));
    const before = stored();
    world.db.connection.exec(`
        CREATE TEMP TRIGGER disk_fault BEFORE INSERT ON version_metrics WHEN NEW.name = 'Última'
        BEGIN SELECT RAISE(ABORT, 'disk fault'); END`);

    const saveEndingIn = (last: object) =>
        edit(id, {
            name: "Otro",
            metrics: [metrics[0], { name: "Nueva" }, last],
        });
    await expect(saveEndingIn({ name: "Última" })).rejects.toThrow(
        "disk fault",
    );
    await expect(saveEndingIn(other.metrics[0])).rejects.toThrow(
        "no pertenece",
    );
    await expect(saveEndingIn(metrics[0])).rejects.toThrow("repetida");
    await expect(
        world.addScorecard({
            metrics: [{ name: "Nueva" }, { name: "Última" }],
        }),
    ).rejects.toThrow("disk fault");
    expect(stored()).toEqual(before);
});

test("only a new name, target or metrics make a version, and the history says what changed", async () => {
    const scorecard = await world.addScorecard({
        condition: 'csat = "bad"',
        team_groups: ["Pagos"],
    });
    const {
        id,
        metrics: [empathy, , resolved],
    } = scorecard;
    expect(
        await edit(id, { description: "Nueva", metrics: scorecard.metrics }),
    ).toEqual({
        ...scorecard,
        description: "Nueva",
        revision: 2,
        updated_at: expect.any(String),
    });
    await expect(
        edit(id, { description: "Tarde", revision: 1 }),
    ).rejects.toMatchObject({ code: "conflict" });

    await edit(id, { success_target: 90 });
    await edit(id, {
        metrics: [
            { id: resolved.id, weight: 60, is_critical: false },
            { id: empathy.id },
            { name: "Cierre" },
        ],
    });

    const newest = listVersions(world.ctx, id, { limit: 1 });
    expect(newest.items).toMatchObject([
        {
            id,
            version: 3,
            created_by: "Test admin",
            changes: [
                "Problem resolved: peso de 50 a 60, ya no es crítica",
                "Métrica añadida: Cierre",
                "Métrica eliminada: Response time",
                "Métricas reordenadas",
            ],
        },
    ]);
    expect(
        listVersions(world.ctx, id, { limit: 2, cursor: newest.next_cursor }),
    ).toMatchObject({
        total: 3,
        next_cursor: null,
        items: [
            { changes: ["Meta de éxito: de 80% a 90%"] },
            { changes: [], metrics: scorecard.metrics },
        ],
    });
});

test("the scorecard preselected is one with a condition, then one with team groups, then the oldest", async () => {
    const ids = await world.addConversations([
        { language: "en" },
        {},
        { agent_email: "other@example.com" },
    ]);
    const preselected = () =>
        ids.map((id) => getConversation(world.ctx, id).scorecard_id);
    await world.addScorecard({
        condition: 'channel = "chat"',
        is_active: false,
    });
    expect(preselected()).toEqual([null, null, null]);

    const oldest = await world.addScorecard();
    const newer = await world.addScorecard();
    const forTeam = await world.addScorecard({ team_groups: ["pagos"] });
    const forEnglish = await world.addScorecard({
        condition: 'language = "EN"',
    });
    expect(preselected()).toEqual([forEnglish.id, forTeam.id, oldest.id]);

    for (const { id } of [forEnglish, oldest])
        await deleteScorecard(world.ctx, id);
    expect(preselected()).toEqual([forTeam.id, forTeam.id, newer.id]);
});

test("reach counts what the condition and the team groups cover together", async () => {
    await world.addConversations([
        { csat: "bad" },
        {},
        { csat: "bad", agent_email: "other@example.com" },
    ]);
    expect(
        measureReach(world.ctx, {
            condition: 'csat = "bad"',
            team_groups: ["PAGOS", "Pagoss"],
        }),
    ).toEqual({
        matching: 1,
        examined: 3,
        taken_by: [],
        has_older: false,
        unknown_teams: ["Pagoss"],
    });
});

test("the reach names the scorecards that go first", async () => {
    await world.addConversations([{ csat: "bad" }, {}, {}]);
    const general = await world.addScorecard({ name: "General" });
    await world.addScorecard({ name: "Quejas", condition: 'csat = "bad"' });
    const quejas = { name: "Quejas", conversations: 1 };
    const takenFrom = (question) => measureReach(world.ctx, question).taken_by;
    expect(takenFrom({})).toEqual([
        { name: "General", conversations: 2 },
        quejas,
    ]);
    expect(takenFrom({ id: general.id })).toEqual([quejas]);
    expect(takenFrom({ condition: 'channel = "chat"' })).toEqual([quejas]);
    expect(
        takenFrom({ id: general.id, condition: 'channel = "chat"' }),
    ).toEqual([]);
});

test("every template saves as it is, with weights that add up to 100", async () => {
    for (const template of TEMPLATES.values()) {
        const { metrics } = await world.addScorecard(
            newScorecard.parse(template),
        );
        expect(sumOf(metrics, ({ weight }) => weight)).toBe(100);
    }
});
