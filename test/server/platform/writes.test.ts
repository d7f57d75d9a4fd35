import { statSync } from "node:fs";
import { setTimeout as sleep } from "node:timers/promises";
import fc from "fast-check";
import {
    afterEach,
    beforeEach,
    expect,
    onTestFinished,
    test,
    vi,
} from "vitest";

import { openDatabase } from "@/server/platform/database";
import { readPreference, writePreference } from "@/server/platform/preferences";
import { sql } from "@/server/platform/sql";
import { checkpoint, isCheckpointDue } from "@/server/platform/write-ahead-log";
import { withoutAwaitingDisk } from "@/server/platform/writes/without-awaiting-disk";
import { writeInSlices } from "@/server/platform/writes/write-in-slices";
import {
    isRequestWaiting,
    withLongLock,
} from "@/server/platform/writes/write-lock";

import { World } from "../../support/world";

let world;
beforeEach(async () => {
    world = await World.create();
    world.db.connection.exec("CREATE TABLE marks (mark ANY)");
});
afterEach(() => world.close());

function connectAgain(use = {}) {
    const db = openDatabase(world.file, use);
    onTestFinished(() => db.close());
    return db;
}
const mark = (db, value) => db.run(sql`INSERT INTO marks VALUES (${value})`);
const marksIn = (db) => db.column(sql`SELECT mark FROM marks ORDER BY rowid`);

test("a transaction that fails leaves nothing, and no write runs outside one", async () => {
    const failing = world.db.transact(() => {
        writePreference(world.db, "colour", "apricot");
        throw new Error("at the last step");
    });
    await expect(failing).rejects.toThrow("at the last step");
    expect(readPreference(world.db, "colour")).toBeUndefined();
    expect(() => writePreference(world.db, "colour", "apricot")).toThrow(
        "inside transact",
    );
});

test("work that returns a promise is refused, and undone", async () => {
    await expect(
        world.db.transact(async () => mark(world.db, "half")),
    ).rejects.toThrow("cannot await");
    expect(marksIn(world.db)).toEqual([]);
});

test("a write waits for another connection's lock without blocking its thread", async () => {
    const other = openDatabase(world.file);
    other.connection.exec("BEGIN IMMEDIATE");
    const waiting = world.db.transact(() =>
        writePreference(world.db, "colour", "lilac"),
    );
    await sleep(20);
    other.connection.exec("COMMIT");
    await waiting;
    expect(readPreference(other, "colour")).toBe("lilac");
    other.close();
});

test("a write outwaits a compaction, but gives up on another program's lock", async () => {
    vi.useFakeTimers({ toFake: ["performance"] });
    onTestFinished(() => void vi.useRealTimers());
    const writeBehindALongLock = async () => {
        const other = openDatabase(world.file);
        other.connection.exec("BEGIN IMMEDIATE");
        const outcome = world.db
            .transact(() => "stored")
            .catch(({ code }) => code);
        await sleep(20);
        vi.advanceTimersByTime(60_000);
        await sleep(50);
        other.close();
        return outcome;
    };
    // Keeps the notice that a compaction puts up, as if it were still running.
    world.db.connection.exec(
        "CREATE TRIGGER unfinished BEFORE DELETE ON preferences BEGIN SELECT RAISE(IGNORE); END",
    );
    await withLongLock(world.db, () => {});
    expect(await writeBehindALongLock()).toBe("stored");

    world.db.connection.exec("DROP TRIGGER unfinished");
    await withLongLock(world.db, () => {});
    expect(await writeBehindALongLock()).toBe("SQLITE_BUSY");
});

test("writes asked for together keep their order, fail alone, and are answered only once all are committed", async () => {
    const other = connectAgain();
    await fc.assert(
        fc.asyncProperty(
            fc.array(fc.boolean(), { minLength: 1 }),
            async (succeeding) => {
                world.db.connection.exec("DELETE FROM marks");
                const stored = succeeding.flatMap((succeeds, index) =>
                    succeeds ? [index] : [],
                );
                const answers = succeeding.map((succeeds, index) =>
                    world.db
                        .transact(() => {
                            expect(marksIn(other)).toEqual([]);
                            mark(world.db, index);
                            if (!succeeds) throw new Error(`refused ${index}`);
                            return `stored ${index}`;
                        })
                        .catch(({ message }) => message)
                        .then((answer) => [answer, marksIn(other)]),
                );
                expect(await Promise.all(answers)).toEqual(
                    succeeding.map((succeeds, index) => [
                        `${succeeds ? "stored" : "refused"} ${index}`,
                        stored,
                    ]),
                );
            },
        ),
    );
});

test.for([
    [
        "one of them undoes the transaction",
        "CREATE TABLE trap (mark NOT NULL ON CONFLICT ROLLBACK)",
        null,
    ],
    [
        "the commit fails",
        "CREATE TABLE trap (mark REFERENCES users DEFERRABLE INITIALLY DEFERRED)",
        -1,
    ],
])("no write of a group is acknowledged when %s", async ([, trap, value]) => {
    const { db } = world;
    db.connection.exec(trap);
    const outcomes = await Promise.allSettled([
        db.transact(() => mark(db, "before")),
        db.transact(() => db.run(sql`INSERT INTO trap VALUES (${value})`)),
        db.transact(() => mark(db, "after")),
    ]);
    expect(outcomes.map(({ status }) => status)).toEqual([
        "rejected",
        "rejected",
        "rejected",
    ]);
    await db.transact(() => mark(db, "later"));
    expect(marksIn(db)).toEqual(["later"]);
});

test("a long write commits after every step while a request waits, and otherwise when its time is up", async () => {
    vi.useFakeTimers({ toFake: ["performance"] });
    onTestFinished(() => void vi.useRealTimers());
    async function stepsAtCommits() {
        const commits = [];
        let steps = 0;
        await writeInSlices(
            world.db,
            () => {
                vi.advanceTimersByTime(4);
                return ++steps < 6;
            },
            () => commits.push(steps),
        );
        return commits;
    }
    expect(await stepsAtCommits()).toEqual([4, 6]);

    const elsewhere = await World.create();
    const holder = openDatabase(elsewhere.file);
    holder.connection.exec("BEGIN IMMEDIATE");
    const request = elsewhere.db.transact(() => {});
    await expect.poll(isRequestWaiting).toBe(true);
    expect(await stepsAtCommits()).toEqual([1, 2, 3, 4, 5, 6]);
    holder.close();
    await request;
    elsewhere.close();
    expect(isRequestWaiting()).toBe(false);
});

test("commits await the disk again after work that did without, and always do where requests are served", async () => {
    const failing = () => Promise.reject(new Error("cut short"));
    const db = connectAgain();
    await expect(withoutAwaitingDisk(db, failing)).rejects.toThrow("cut short");
    expect(db.value(sql`PRAGMA synchronous`)).toBe(2);
    await expect(
        withoutAwaitingDisk(connectAgain({ servesRequests: true }), failing),
    ).rejects.toThrow("must reach the disk");
});

test("the log that requests write is left to a checkpoint, after which it is reused", async () => {
    const db = connectAgain({ servesRequests: true });
    const sizes = [];
    for (let round = 0; round < 3; round++) {
        await db.transact(() => mark(db, sql`zeroblob(5e6)`));
        expect(isCheckpointDue(db)).toBe(true);
        checkpoint(world.db);
        expect(isCheckpointDue(db)).toBe(false);
        sizes.push(statSync(`${world.file}-wal`).size);
    }
    expect(sizes.at(-1)).toBeLessThan(sizes[0] + 1e5);
});
