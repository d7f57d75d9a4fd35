import fc from "fast-check";
import { afterAll, beforeAll, expect, test } from "vitest";

import { HOUR_MS } from "@/lib/domain/calendar";
import type { ConversationFilters } from "@/lib/domain/conversation-lists/schemas";
import type { Scorecard } from "@/lib/domain/scorecards/schemas";
import { amendAudit, voidAudit } from "@/server/audits/corrections";
import { recordAudit } from "@/server/audits/record-audit";
import {
    listConversations,
    matchingKeys,
} from "@/server/conversation-lists/list-conversations";
import { BLOCK_SIZE } from "@/server/conversation-lists/search/block";
import { packChanges } from "@/server/conversation-lists/search/store-blocks";
import { saveConversation } from "@/server/conversations/save-conversation";
import { personWithEmail } from "@/server/people/people";
import type { Context, UserContext } from "@/server/platform/context";
import { openDatabase } from "@/server/platform/database";
import { sql } from "@/server/platform/sql";

import { plainList } from "../../support/plain-list";
import { submissionFor, World } from "../../support/world";

const AGENTS = [
    { agent_name: "Lucía Ibáñez", agent_email: "lucia@example.com" },
    { agent_name: "Zoë O'Neil", agent_email: "zoe_o@example.com" },
    { agent_name: "Тарас", agent_email: "taras@example.com" },
    { agent_name: null, agent_email: null },
];
const LETTERS = [..."aáAnñÑzZ1 %_'\"\\\n€я語🙂"];
const BLOCKS = 3;
const PER_BLOCK = 300;

const text = (maxLength: number) =>
    fc.string({ unit: fc.constantFrom(...LETTERS), minLength: 1, maxLength });
const ticket = fc
    .record({
        subject: fc.option(text(12)),
        // Few distinct times, so that pages often end among equals.
        started_at: fc
            .nat(40)
            .map((step) => Date.parse("2026-12-01") + step * 5 * HOUR_MS),
        agent: fc.constantFrom(...AGENTS),
        channel: fc.constantFrom(
            "voice",
            "Correo electrónico",
            "whatsapp",
            null,
        ),
        platform: fc.constantFrom("zendesk", "Intercom", null),
        language: fc.constantFrom("es", "en", null),
        csat: fc.constantFrom("good", "bad", null),
    })
    .map(({ agent, ...fields }) => ({ ...fields, ...agent }));
const values = fc.array(fc.nat(3), { minLength: 3, maxLength: 3 });
const write = fc.record({
    kind: fc.constantFrom(
        "save",
        "official",
        "official",
        "ai",
        "amend",
        "void",
        "erase",
    ),
    target: fc.noBias(fc.nat(BLOCKS * PER_BLOCK + 100)),
    scored: fc.constantFrom("lucia@example.com", "taras@example.com"),
    ticket,
    values,
});

const sometimes = <Value>(value: fc.Arbitrary<Value>) =>
    fc.oneof(
        { arbitrary: fc.constant(undefined), weight: 7 },
        { arbitrary: value, weight: 1 },
    );
const day = fc.integer({ min: 1, max: 9 }).map((date) => `2026-12-0${date}`);
const filters = (): fc.Arbitrary<ConversationFilters> =>
    fc.record({
        view: fc.constantFrom("pending", "audited", "ai-audited"),
        q: fc.oneof(
            text(1),
            text(3),
            fc.constantFrom(
                undefined,
                "IBAÑEZ",
                "e-mail",
                "phone",
                "ТАР",
                "_o@",
                "inter",
                "t-12",
                "esz",
            ),
        ),
        from: sometimes(day),
        to: sometimes(day),
        agent_id: sometimes(
            fc.constantFrom(
                ...world.db.column<number>(
                    sql`SELECT person_id FROM care_team`,
                ),
            ),
        ),
        channel: sometimes(fc.constantFrom("Phone", "Unknown")),
        language: sometimes(fc.constant("es")),
        csat: sometimes(fc.constant("bad")),
        auditor_id: sometimes(
            fc.constantFrom(world.users.admin.id, world.users.auditor.id),
        ),
        min_score: sometimes(fc.nat(100)),
        max_score: sometimes(fc.nat(100)),
    });

let world: World;
let scorecard: Scorecard;
/** Makes every write, on a connection of its own. */
let writer: UserContext;

function apply({
    kind,
    target,
    scored,
    ticket,
    values,
}: typeof write extends fc.Arbitrary<infer Write> ? Write : never): void {
    const { db } = writer;
    const id = `T-${target}`;
    const key = db.value<number>(
        sql`SELECT key FROM conversations WHERE id = ${id}`,
    );
    if (kind === "save" || !key)
        return void saveConversation(writer, {
            ...ticket,
            id,
            platform: undefined,
        });
    if (kind === "erase")
        return void db.run(
            sql`UPDATE conversations SET subject = NULL, erased_at = 1 WHERE key = ${key} AND status = 'pending'`,
        );

    const { responses } = submissionFor(scorecard, values);
    if (kind === "official" || kind === "ai") {
        const isTaken = db.value(
            sql`SELECT 1 FROM audits WHERE conversation_key = ${key} AND kind = ${kind} AND voided_at IS NULL`,
        );
        const actor = world.user(target % 2 ? "admin" : "auditor");
        if (!isTaken)
            recordAudit(
                { ...writer, actor },
                {
                    kind,
                    conversationKey: key,
                    versionId: 1,
                    agentId: personWithEmail(db, scored, null),
                    responses,
                },
            );
        return;
    }
    const auditId = db.value<number>(sql`
        SELECT a.id FROM audits a JOIN conversations c ON c.key = a.conversation_key
        WHERE kind = 'official' AND voided_at IS NULL AND erased_at IS NULL ORDER BY abs(c.key - ${key})`)!;
    if (kind === "void") voidAudit(writer, auditId, { reason: "Wrong ticket" });
    else
        amendAudit(writer, auditId, {
            reason: "Misread",
            responses,
            general_notes: crypto.randomUUID(),
        });
}

beforeAll(async () => {
    world = await World.create("America/Bogota");
    writer = { ...world.as("admin"), db: openDatabase(world.file) };
    writer.db.connection.pragma("synchronous = OFF");
    scorecard = await world.addScorecard();
    await world.addMembers(
        { "Employee ID": 1, "Email": "lead@example.com" },
        {
            "Employee ID": 2,
            "Email": "lucia@example.com",
            "Manager's email": "lead@example.com",
        },
        { "Employee ID": 3, "Email": "taras@example.com" },
    );
    await writer.db.transact(() => {
        fc.sample(ticket, BLOCKS * PER_BLOCK).forEach((fields, index) => {
            saveConversation(writer, { ...fields, id: `T-${index}` });
            // A gap in the keys brings the edge of the next block within a few rows.
            if (index % PER_BLOCK === PER_BLOCK - 10) {
                writer.db.run(sql`
                    INSERT INTO conversations (key, id, occurred_at, day, channel_label, has_agent_reply, imported_at)
                    VALUES (${Math.ceil(index / PER_BLOCK) * BLOCK_SIZE - 5}, ${`gap-${index}`}, 0, '1969-12-31', 'Unknown', 0, 0)`);
            }
        });
        for (const change of fc.sample(write, 700))
            apply({ ...change, kind: change.target % 3 ? "official" : "ai" });
    });
});

afterAll(() => {
    writer.db.close();
    world.close();
});

function everyPage(
    ctx: Context,
    query: ConversationFilters,
    limit: number,
    pages: number,
) {
    const seen = { totals: new Set<number>(), ids: [] as string[] };
    let cursor: string | null | undefined;
    for (let turn = 0; turn < pages && cursor !== null; turn++) {
        const page = listConversations(ctx, { ...query, limit, cursor });
        seen.totals.add(page.total);
        seen.ids.push(...page.items.map(({ id }) => id));
        cursor = page.next_cursor;
    }
    return seen;
}

test("pages and totals equal a plain scan, whatever another connection writes and whenever blocks are packed", async () => {
    let answersWithRows = 0;
    const question = fc.record({
        query: filters(),
        role: fc.constantFrom("auditor", "lead"),
        limit: fc.integer({ min: 1, max: 30 }),
    });
    const round = fc.asyncProperty(
        fc.array(write, { maxLength: 8 }),
        fc.boolean(),
        fc.array(question, { minLength: 5, maxLength: 5 }),
        async (writes, repacks, questions) => {
            if (repacks) {
                await writer.db.transact(() =>
                    writer.db.run(sql`
                    INSERT INTO search_changes (conversation_key)
                    SELECT key FROM (SELECT min(key) AS key FROM conversations GROUP BY key - key % ${BLOCK_SIZE}), (SELECT 1 FROM conversations LIMIT 600)`),
                );
                await packChanges(world.ctx);
            }
            await writer.db.transact(() => writes.forEach(apply));

            const unfiltered = questions.slice(0, 2).map((asked) => ({
                ...asked,
                query: { view: asked.query.view },
            }));
            for (const { query, role, limit } of [
                ...questions,
                ...unfiltered,
            ]) {
                const ctx = world.as(role);
                const { total, ids } = plainList(ctx, query, 3 * limit);
                expect(everyPage(ctx, query, limit, 3)).toEqual({
                    totals: new Set([total]),
                    ids,
                });
                expect(matchingKeys(ctx, query)).toHaveLength(total);
                if (total > 0) answersWithRows++;
            }
        },
    );
    await fc.assert(round, { numRuns: 50, endOnFailure: true });
    expect(answersWithRows).toBeGreaterThan(180);
    expect(
        world.db.value(sql`SELECT count(*) FROM search_blocks`),
    ).toBeGreaterThan(0);
});
