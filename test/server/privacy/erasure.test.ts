import { statSync } from "node:fs";
import fc from "fast-check";
import { afterEach, beforeEach, expect, test } from "vitest";

import { DAY_MS } from "@/lib/domain/calendar";
import { conversationListQuery } from "@/lib/domain/conversation-lists/schemas";
import { getConversationAudit } from "@/server/audits/read-audit";
import { listConversations } from "@/server/conversation-lists/list-conversations";
import { packChanges } from "@/server/conversation-lists/search/store-blocks";
import { listMessages } from "@/server/conversations/read-conversations";
import { decideDispute } from "@/server/disputes/decide-dispute";
import { eraseLateText } from "@/server/disputes/erase-late-text";
import { raiseDispute } from "@/server/disputes/raise-dispute";
import { emptyWriteAheadLog } from "@/server/platform/write-ahead-log";
import { clearFiles, compact, isCompactionDue } from "@/server/privacy/compact";
import {
    eraseContent,
    eraseConversations,
    measureContent,
} from "@/server/privacy/erase-content";
import {
    eraseExpired,
    reportRetention,
    setRetention,
} from "@/server/privacy/retention";

import { importInto, ndjson } from "../../support/imports";
import { World } from "../../support/world";
import {
    markedConversation,
    marker,
    markersInFiles,
    writeAllAbout,
} from "./markers";

let world: World;
beforeEach(async () => {
    world = await World.create();
    world.clock = Date.parse("2026-12-10T12:00:00Z");
});
afterEach(() => world.close());

test("erased text leaves the database files and search for good, while the scores stay", async () => {
    const planted = new Set<string>();
    const mark = (field: string) => {
        planted.add(field);
        const longText =
            field === "message-reply" ? "A long reply. ".repeat(1000) : "";
        return longText + marker(field).repeat(2);
    };
    const file = ndjson(markedConversation("1", mark));
    await importInto(world, "conversations", file);
    await writeAllAbout(world, ["1"], mark);
    // Enough neighbours for search to pack its own copy of the subject.
    await world.addConversations(Array(520).fill({}));
    await packChanges(world.ctx);

    const found = () =>
        listConversations(
            world.ctx,
            conversationListQuery.parse({ view: "audited", q: "qq-subject" }),
        ).total;
    expect(markersInFiles(world)).toEqual([...planted].sort());
    expect(found()).toBe(1);
    expect(measureContent(world.ctx, "1")).toMatchObject({
        messages: 2,
        audits: 3,
        disputes: 1,
        plans: 1,
        erased_at: null,
    });

    await eraseContent(world.as("admin"), "1");
    expect(markersInFiles(world)).toEqual([]);
    expect(found()).toBe(0);
    expect(
        getConversationAudit(world.as("admin"), "1", "official"),
    ).toMatchObject({
        overall_score: 77,
        responses: [{ value: 1 }, { value: 2 }, { value: 3 }],
    });
    expect(listMessages(world.ctx, "1001")).toHaveLength(2);

    expect(await importInto(world, "conversations", file)).toMatchObject({
        updated: 0,
        unchanged: 1,
    });
    expect(markersInFiles(world)).toEqual([]);
});

test("a dispute written after the erasure goes 30 days after it is closed, or on erasing again", async () => {
    const id = await world.addConversation();
    const audit = await world.audit(id, await world.addScorecard(), [1]);
    await eraseContent(world.ctx, id);
    const { erased_at, is_erasable } = measureContent(world.ctx, id);
    expect(is_erasable).toBe(false);

    const { metric_id } = audit.responses[0];
    await raiseDispute(world.as("agent"), audit.id, { reason: marker("open") });
    const decided = await raiseDispute(world.as("agent"), audit.id, {
        metric_id,
        reason: marker("reason"),
    });
    await decideDispute(world.as("manager"), decided.id, {
        outcome: "amended",
        reply: marker("reply"),
        responses: [{ metric_id, value: 3, comments: marker("comment") }],
    });
    async function leftAfter(pause: number) {
        world.clock += pause;
        await eraseLateText(world.ctx);
        await clearFiles(world.ctx);
        return markersInFiles(world);
    }
    expect(await leftAfter(30 * DAY_MS)).toEqual(["open", "reason", "reply"]);
    expect(await leftAfter(1)).toEqual(["open"]);

    expect(measureContent(world.ctx, id)).toMatchObject({
        disputes: 1,
        is_erasable: true,
    });
    await eraseContent(world.ctx, id);
    expect(markersInFiles(world)).toEqual([]);
    expect(measureContent(world.ctx, id)).toMatchObject({
        erased_at,
        is_erasable: false,
    });
});

test("among thousands of conversations, the stray copies that secure_delete misses go too", async () => {
    const lengths = fc.sample(fc.noBias(fc.nat(400)), 1009);
    let marks = 0;
    const mark = (field: string, id: string) =>
        marker(`${id}_${field}`) +
        ".".repeat(
            /body|reply|comment|notes/.test(field)
                ? lengths[marks++ % lengths.length]!
                : 0,
        );
    const keys = Array.from({ length: 2000 }, (_, index) => index + 1);
    const importMarked = (some: number[]) =>
        importInto(
            world,
            "conversations",
            ndjson(...some.map((key) => markedConversation(String(key), mark))),
        );
    await importMarked(keys.slice(0, 250));
    await writeAllAbout(world, keys.slice(0, 250).map(String), mark);
    await importMarked(keys.slice(250));
    await packChanges(world.ctx);

    const isErased = (key: number) => key % 4 > 0;
    const strays = () =>
        markersInFiles(world).filter((name) => isErased(parseInt(name)));
    await world.db.transact(() =>
        eraseConversations(world.ctx, keys.filter(isErased)),
    );
    await emptyWriteAheadLog(world.db);
    expect(strays()).not.toEqual([]);

    await clearFiles(world.ctx);
    expect(strays()).toEqual([]);
    expect(markersInFiles(world)).toContain("4_subject");
});

test("a large database is compacted once a night, when nobody is auditing", async () => {
    const [first, second, third] = await world.addConversations([{}, {}, {}]);
    world.db.connection.exec(
        "CREATE TABLE ballast AS SELECT zeroblob(101 * 1024 * 1024)",
    );
    const isDueAt = (time: string) => {
        world.clock = Date.parse(`2026-12-${time}Z`);
        return isCompactionDue(world.ctx);
    };
    expect(isDueAt("10T03:00")).toBe(false);

    expect(isDueAt("10T12:00")).toBe(false);
    await eraseContent(world.ctx, first!);
    expect(isDueAt("11T00:59")).toBe(false);
    await world.audit(third!, await world.addScorecard(), []);
    expect(isDueAt("11T01:05")).toBe(false);
    expect(isDueAt("11T01:10")).toBe(true);

    await clearFiles(world.ctx);
    expect(isDueAt("12T01:00")).toBe(false);
    expect(isDueAt("11T02:00")).toBe(false);
    await eraseContent(world.ctx, second!);
    expect(isDueAt("12T01:00")).toBe(true);
});

test("retention is off until set, says how much it would erase, and erases only what is older", async () => {
    const aged = (days: number, name: string) => ({
        started_at: world.clock! - days * DAY_MS,
        messages: [
            {
                author_type: "user" as const,
                body: marker(name).repeat(50),
            },
        ],
    });
    await world.addConversations([
        ...Array(250).fill(aged(31, "old")),
        aged(30, "recent"),
    ]);
    await compact(world.ctx);
    const fullSize = statSync(world.file).size;

    await eraseExpired(world.ctx);
    expect(reportRetention(world.ctx)).toEqual({
        days: null,
        erases_before: null,
        due: 0,
    });
    expect(reportRetention(world.ctx, 30).due).toBe(250);

    await setRetention(world.as("admin"), 30);
    await eraseExpired(world.ctx);
    await compact(world.ctx);
    expect(reportRetention(world.ctx)).toMatchObject({ days: 30, due: 0 });
    expect(markersInFiles(world)).toEqual(["recent"]);
    expect(statSync(world.file).size).toBeLessThan(fullSize);
});
