import { statSync } from "node:fs";
import { afterEach, beforeEach, expect, test } from "vitest";

import { openDatabase } from "@/server/platform/database";
import { sql } from "@/server/platform/sql";
import { adoptTimeZone } from "@/server/platform/time-zone";

import { World } from "../../support/world";

let world;
beforeEach(async () => void (world = await World.create()));
afterEach(() => world.close());

test("the files are the owner's alone, and commits reach the disk", () => {
    const db = openDatabase(world.file);
    for (const file of [world.file, `${world.file}-wal`])
        expect(statSync(file).mode & 0o777).toBe(0o600);
    expect(
        ["journal_mode", "synchronous", "foreign_keys"].map((name) =>
            db.connection.pragma(name, { simple: true }),
        ),
    ).toEqual(["wal", 2, 1]);
    db.close();
});

test("a database from a newer release is refused", () => {
    world.db.connection.pragma("user_version = 9999");
    expect(() => openDatabase(world.file)).toThrow("newer release");
});

test("a new time zone moves conversations, their audits and the volume to the right day", async () => {
    const id = await world.addConversation({
        started_at: Date.parse("2026-11-30T23:30:00Z"),
    });
    await world.audit(id, await world.addScorecard(), []);
    await adoptTimeZone(world.db, "Europe/Madrid");
    const days = world.db.column(
        sql`SELECT day FROM conversations UNION ALL SELECT day FROM audits UNION ALL SELECT day FROM conversation_volume`,
    );
    expect(days).toEqual(["2026-12-01", "2026-12-01", "2026-12-01"]);
});
