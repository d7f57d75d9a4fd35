import { existsSync, readFileSync, statSync, writeFileSync } from "node:fs";
import path from "node:path";
import { afterAll, beforeAll, expect, test } from "vitest";

import { sql } from "@/server/platform/sql";

import { App } from "../support/app";
import { Client } from "../support/client";
import { fixture, fixturePath, ndjson } from "../support/imports";
import { runOps } from "../support/ops";
import { startServer } from "../support/server";

const app = new App();
let admin: Client;
beforeAll(async () => {
    await app.start();
    admin = await app.as("admin");
});
afterAll(() => app.stop());

const scratch = (name: string) => path.join(app.world.folder, name);

test("the API and the command import alike, and what is exported imports unchanged", async () => {
    const { body: rehearsed } = await admin.post(
        "/imports/conversations?dry_run=true&id_prefix=zd-",
        fixture("zendesk-export.json"),
    );
    const command = await app.ops([
        "import-conversations",
        fixturePath("zendesk-export.json"),
        "--id-prefix",
        "zd-",
        "--json",
    ]);
    expect(rehearsed).toMatchObject({
        created: 9,
        updated: 0,
        unchanged: 0,
        skipped: [{ line: 5 }],
        rejected: [],
    });
    expect([command.code, JSON.parse(command.stdout)]).toEqual([0, rehearsed]);
    expect(
        (await admin.get("/conversations/zd-701/messages")).body.items,
    ).toHaveLength(3);

    expect(
        (await admin.post("/imports/team", fixture("team.csv"))).body.created,
    ).toBe(3);
    const exported = await admin.get("/exports/team.csv");
    expect(exported.headers.get("content-type")).toBe(
        "text/csv; charset=utf-8",
    );
    expect(
        (await admin.post("/imports/team", exported.text)).body,
    ).toMatchObject({ updated: 0, unchanged: 3 });
});

test("an unclear file gets 400 until its date order is given, and a rejected row ends the command with 1", async () => {
    const file =
        "Employee ID,Email,Start Date\n1,one@example.com,04/03/2024\n2,nobody,\n";
    expect(await admin.post("/imports/team", file)).toMatchObject({
        status: 400,
        text: expect.stringContaining("day first or month first"),
    });
    writeFileSync(scratch("team.csv"), file);
    expect(
        await app.ops([
            "import-team",
            scratch("team.csv"),
            "--date-order",
            "mdy",
        ]),
    ).toMatchObject({
        code: 1,
        stdout: expect.stringMatching(
            /Line 3 rejected\. Email.*\nImported: 1 created/,
        ),
    });
    expect(
        app.world.db.value(
            sql`SELECT start_date FROM care_team WHERE employee_id = 1`,
        ),
    ).toBe("2024-04-03");
});

test("a file sent as a form is refused, not read with its wrapping", async () => {
    const form =
        '--part\r\nContent-Disposition: form-data; name="file"\r\n\r\nEmployee ID,Email\r\n7,seven@example.com\r\n--part--';
    expect(
        await admin.post("/imports/team", form, {
            "content-type": "multipart/form-data; boundary=part",
        }),
    ).toMatchObject({
        status: 400,
        text: expect.stringContaining("--data-binary"),
    });
});

test("audits are saved during an import, and one that is killed leaves whole conversations and can be completed", async () => {
    const size = 8000;
    const messages = Array.from({ length: 8 }, (_, turn) => ({
        author_type: "user",
        body: `Message ${turn}`,
    }));
    const file = ndjson(
        ...Array.from({ length: size }, (_, id) => ({
            id: `big-${id}`,
            messages,
        })),
    );
    const threadLengths = () =>
        app.world.db.column<number>(
            sql`SELECT (SELECT count(*) FROM messages WHERE conversation_key = key) FROM conversations WHERE id GLOB 'big-*'`,
        );
    const scorecard = await app.world.addScorecard();
    const id = await app.world.addConversation();

    const killed = admin
        .post("/imports/conversations", file)
        .catch(() => "killed");
    await expect
        .poll(() => threadLengths().length, { interval: 5, timeout: 30_000 })
        .toBeGreaterThan(0);
    await app.world.audit(id, scorecard, []);
    await app.restart("SIGKILL");
    expect(await killed).toBe("killed");

    const kept = threadLengths();
    expect(kept.length).toBeLessThan(size);
    expect(new Set(kept)).toEqual(new Set([8]));
    expect(
        (await admin.get(`/conversations/${id}/audit`)).body.overall_score,
    ).toBe(100);
    expect(
        (await admin.post("/imports/conversations", file)).body,
    ).toMatchObject({
        created: size - kept.length,
        updated: 0,
        unchanged: kept.length,
    });
});

test("a backup taken while the server runs restores, and never overwrites", async () => {
    const id = await app.world.addConversation();
    const audit = await app.world.audit(
        id,
        await app.world.addScorecard(),
        [1, 2, 3],
    );
    const copy = scratch("backups/monday.db");
    expect((await app.ops(["backup", copy])).code).toBe(0);
    expect(statSync(copy).mode & 0o077).toBe(0);

    const bytes = readFileSync(copy);
    const [again, mistyped] = await Promise.all([
        app.ops(["backup", copy]),
        runOps(["backup", scratch("empty.db")], {
            DATABASE_PATH: scratch("typo.db"),
        }),
    ]);
    expect(again).toMatchObject({
        code: 1,
        stderr: expect.stringContaining("never overwrites"),
    });
    expect(readFileSync(copy).equals(bytes)).toBe(true);
    expect([mistyped.code, existsSync(scratch("empty.db"))]).toEqual([
        1,
        false,
    ]);

    const restored = await startServer({ DATABASE_PATH: copy });
    const reply = await new Client(restored.url, admin.headers)
        .get(`/conversations/${id}/audit`)
        .finally(() => restored.stop());
    expect(reply.body).toMatchObject({
        id: audit.id,
        overall_score: 77,
        responses: audit.responses,
    });
});

// Last, because reading the database's file drops this process's locks on it.
test("erasing through the running server leaves no text in its files", async () => {
    const holdsMarker = () =>
        ["", "-wal"].some((suffix) =>
            readFileSync(app.world.file + suffix).includes("a-marker"),
        );
    await admin.post(
        "/imports/conversations",
        ndjson({
            id: "a/b",
            subject: "a-marker",
            messages: [{ body: "a-marker" }],
        }),
    );
    expect((await admin.get("/conversations/a%2Fb/messages")).text).toContain(
        "a-marker",
    );
    expect(
        (await admin.send("DELETE", "/conversations/a%2Fb/content")).status,
    ).toBe(204);
    expect(holdsMarker()).toBe(false);
});
