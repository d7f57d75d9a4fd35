import { afterEach, beforeEach, describe, expect, test } from "vitest";

import type { ImportOptions } from "@/lib/domain/imports/schemas";
import {
    getConversation,
    listMessages,
} from "@/server/conversations/read-conversations";
import { readDailyVolume } from "@/server/imports/daily-volume";
import { getPastImport, listPastImports } from "@/server/imports/past-imports";

import { fixture, importInto, ndjson } from "../../support/imports";
import { World } from "../../support/world";

let world: World;
beforeEach(async () => void (world = await World.create("Europe/Madrid")));
afterEach(() => world.close());

const load = (content: string, options?: ImportOptions) =>
    importInto(world, "conversations", content, options);
const ticket = (id: string) => getConversation(world.ctx, id);
const thread = (id: string) =>
    listMessages(world.ctx, id).map(
        ({ timestamp, author_type, author_name, internal, body }) =>
            `${timestamp?.slice(11, 19)} ${author_type} ${author_name}${internal ? " (internal)" : ""}: ${body}`,
    );

describe("Quilate's own file", () => {
    const MIXED = [
        '{"id": "cut short", "messages": [',
        '{"id": 7}',
        "",
        '{"subject": "No id"}',
        '{"id": "8", "started_at": "Dear Berta"}',
        '{"id": "9", "messages": [{"body": {"html": "x"}}]}',
        '{"id": 9007199254740993}',
        '{"id": "10", "ticket_url": "javascript:alert(1)", "started_at": "2026-07-01 12:00"}',
        '{"id": "7", "subject": "Again", "status": "audited"}',
    ].join("\n");

    test("a faulty line is reported by number and cause, and the others are kept", async () => {
        expect(await load(MIXED)).toMatchObject({
            created: 2,
            updated: 1,
            incomplete: [
                { line: 8, reason: expect.stringContaining("ticket_url") },
            ],
            rejected: [
                { line: 1, reason: "Not valid JSON" },
                { line: 4, reason: "id: missing" },
                { line: 5, reason: "started_at: “Dear Berta” is not a date" },
                { line: 6, reason: "message 1, body: expected text" },
                { line: 7, reason: expect.stringContaining("lost digits") },
            ],
        });
        expect(ticket("7")).toMatchObject({
            subject: "Again",
            status: "pending",
            agent_name: null,
            language: null,
        });
        expect(ticket("10")).toMatchObject({
            ticket_url: null,
            started_at: "2026-07-01T10:00:00.000Z",
        });
    });

    test("a dry run gives the import's result and writes nothing", async () => {
        const rehearsed = await load(MIXED, { dry_run: true });
        expect(listPastImports(world.ctx, { limit: 5 }).total).toBe(0);
        expect(await load(MIXED)).toEqual(rehearsed);
    });

    test("the history keeps each cause without the file's own words", async () => {
        await load(MIXED, { file_name: "mixed.ndjson" });
        const [entry] = listPastImports(world.ctx, { limit: 5 }).items;
        expect(entry).toMatchObject({
            file_name: "mixed.ndjson",
            state: "finished",
            totals: { created: 2, rejected: 5 },
        });
        expect(getPastImport(world.ctx, entry.id).lines[2]).toEqual({
            line: 5,
            outcome: "rejected",
            reason: "started_at: the value is not a date",
        });
    });

    test("an array names a faulty item by line and place, and keeps what came before a break", async () => {
        const result = await load(
            '[\n  {"id": "1"},\n  {\n    "subject": "No id"\n  },\n  {"id": "2"},\n  {"id": "3", "subj',
        );
        expect(result).toMatchObject({
            created: 2,
            rejected: [
                { line: 3, reason: "Item 2, id: missing" },
                {
                    line: 7,
                    reason: "Not valid JSON, so the file was read no further",
                },
            ],
        });
    });

    test("an id prefix keeps another platform's ids apart", async () => {
        await load(ndjson({ id: "1", platform: "zendesk" }));
        const other = ndjson({ id: "1", platform: "intercom" });
        expect((await load(other)).rejected).toEqual([
            { line: 1, reason: expect.stringContaining("id prefix") },
        ]);
        await load(other, { id_prefix: "ic-" });
        expect([ticket("1").platform, ticket("ic-1").platform]).toEqual([
            "zendesk",
            "intercom",
        ]);
    });

    test("days are counted in the installation's zone, empty ones too", async () => {
        await load(
            ndjson(
                { id: "1", started_at: "2026-11-01T10:00:00Z" },
                { id: "2", started_at: "2026-11-02T23:30:00Z" },
            ),
        );
        const { first_day, items } = readDailyVolume(world.ctx, "2026-11-03");
        expect([
            first_day,
            ...items.slice(-3).map((day) => day.conversations),
        ]).toEqual(["2026-11-01", 1, 0, 1]);
    });
});

describe("Zendesk", () => {
    const EXPORT = fixture("zendesk-export.json");
    const PAGE = fixture("zendesk-page.json");
    const FULL_THREAD = [
        "10:01:00 user Berta Muñoz: La lámpara llegó rota",
        "10:02:00 agent Raúl Cañas (internal): Pedir foto al transportista",
        "10:03:00 agent Raúl Cañas: Le enviamos otra mañana",
    ];

    test("the full export", async () => {
        expect(await load(EXPORT)).toMatchObject({
            created: 9,
            skipped: [{ line: 5, reason: "Ticket 705 is deleted" }],
            incomplete: [
                {
                    line: 8,
                    reason: expect.stringContaining("messages are missing"),
                },
                { line: 10, reason: expect.stringContaining("WhatsApp") },
            ],
            rejected: [],
        });
        expect(ticket("701")).toMatchObject({
            subject: "Consulta 701",
            status: "pending",
            ticket_status: "solved",
            started_at: "2026-11-17T10:00:00.000Z",
            agent_name: "Raúl Cañas",
            agent_email: "raul@example.com",
            channel: "email",
            platform: "zendesk",
            language: "es",
            ticket_url: "https://support.example.com/agent/tickets/701",
            group: "Posventa",
            tags: ["tienda"],
        });
        expect(
            ["701", "702", "703", "704"].map((id) => ticket(id).csat),
        ).toEqual(["good", "bad", null, null]);
        expect(ticket("706")).toMatchObject({
            subject: null,
            agent_name: null,
            agent_email: null,
        });
        expect(
            ["701", "702", "703", "704", "52000000000707", "708", "709"].map(
                thread,
            ),
        ).toEqual([
            FULL_THREAD,
            [
                "10:00:02 system null: Berta Muñoz joined the chat",
                "10:00:07 user Berta Muñoz: Pregunta: ¿hay stock?\nEn azul",
                "10:00:31 agent Raúl Cañas: Quedan dos",
            ],
            ["10:01:00 agent Raúl Cañas: Llamada entrante, 3 min"],
            ["10:01:00 user Berta Muñoz: Recibido 🎉"],
            ["10:01:00 other null: Me sumo al hilo"],
            [],
            [
                "10:01:00 agent Raúl Cañas: Cuesta 35 €",
                "10:02:00 system null: Ticket fusionado",
            ],
        ]);
    });

    test("an API page, whose description gives way to the comments when they come", async () => {
        expect(await load(PAGE)).toMatchObject({
            created: 2,
            incomplete: [],
            rejected: [],
        });
        expect(ticket("801")).toMatchObject({
            agent_name: null,
            language: "es",
        });
        expect(thread("701")).toEqual([
            "10:00:00 user Berta Muñoz: La lámpara llegó rota",
        ]);
        const [opening] = listMessages(world.ctx, "701");
        await load(EXPORT);
        expect(thread("701")).toEqual(FULL_THREAD);
        expect(listMessages(world.ctx, "701")[0].id).toBe(opening.id);
    });

    test("a single ticket, search results and further pages", async () => {
        const [first] = JSON.parse(PAGE).tickets;
        expect(
            (
                await load(
                    JSON.stringify({
                        ticket: { ...first, via: { channel: 4 } },
                    }),
                )
            ).created,
        ).toBe(1);
        expect(ticket("701").channel).toBe("4");
        const results = [
            { ...first, id: 702, result_type: "ticket" },
            { id: 5, name: "Berta", result_type: "user" },
        ];
        expect(
            await load(
                JSON.stringify({
                    results,
                    next_page:
                        "https://support.example.com/api/v2/search?page=2",
                }),
            ),
        ).toMatchObject({
            created: 1,
            skipped: [{ reason: "Search result 5 is not a ticket" }],
            incomplete: [{ reason: expect.stringContaining("more pages") }],
        });
    });

    test("the CSV export, which says that messages need the JSON one", async () => {
        expect(await load(fixture("zendesk-tickets.csv"))).toMatchObject({
            created: 2,
            skipped: [{ line: 3 }],
            incomplete: [{ reason: expect.stringContaining("JSON export") }],
        });
        expect(ticket("701")).toMatchObject({
            platform: "zendesk",
            channel_label: "E-mail",
            csat: "good",
            tags: ["tienda", "urgente"],
            started_at: "2026-11-17T09:00:00.000Z",
        });
        expect(ticket("901")).toMatchObject({
            agent_name: null,
            csat: null,
            status: "pending",
        });
    });

    test("a file without comments leaves stored messages alone", async () => {
        for (const file of [EXPORT, PAGE, fixture("zendesk-tickets.csv")])
            await load(file);
        expect(thread("701")).toEqual(FULL_THREAD);
    });

    test("a transcript may cross midnight, and one pasted into an e-mail stays the customer's", async () => {
        const body = "(23:59:50) Ana: Hola\n(00:00:10) Raúl: Dígame";
        const withComment = (
            id: number,
            channel: string,
            author_id: number,
        ) => ({
            id,
            via: { channel },
            requester_id: 5,
            comments: [{ author_id, body, created_at: "2026-11-18T00:01:00Z" }],
        });
        await load(
            ndjson(withComment(1, "chat", -1), withComment(2, "email", 5)),
        );
        expect(
            listMessages(world.ctx, "1").map(({ timestamp }) => timestamp),
        ).toEqual(["2026-11-17T23:59:50.000Z", "2026-11-18T00:00:10.000Z"]);
        expect(thread("2")).toEqual([`00:01:00 user null: ${body}`]);
    });
});

describe("a table of messages", () => {
    test("one faulty row leaves its whole conversation out, by its line in the file", async () => {
        const result = await load(
            'id,timestamp,body\r\n1,2026-11-04,"Two\r\nlines"\r\n2,2026-11-04,Fine\r\n1,soon,Faulty\r\n3,2026-11-04,Hola, Ana\r\n"5,2E+13",,Hola',
        );
        expect(result).toMatchObject({
            created: 1,
            rejected: [
                {
                    line: 5,
                    reason: "timestamp: “soon” is not a date (all 2 rows of its conversation are left out)",
                },
                {
                    line: 6,
                    reason: expect.stringContaining(
                        "4 values under 3 headings",
                    ),
                },
                {
                    line: 7,
                    reason: expect.stringContaining(
                        "a spreadsheet shortened it",
                    ),
                },
            ],
        });
    });

    test("usual headings need no mapping, and a dash or NULL is no value", async () => {
        const result = await load(
            [
                "Ticket ID,Agent,Agent email,Message ID,Sender type,Sender,Sent at,Message",
                "1,Raúl,Raúl <raul@example.com>,NULL,Contact,Ana,2026-11-04 10:00,Hola",
                "1,Raúl,Raúl <raul@example.com>,NULL,Staff,Raúl,2026-11-04 10:05,-",
                "2,Inés,-,NULL,Bot,NULL,NULL,Hola",
                "3,Iker,-,NULL,Bot,NULL,NULL,Hola",
                "4,No Agent,N/A,NULL,Partner,NULL,NULL,Hola",
            ].join("\n"),
        );
        expect(result).toMatchObject({
            created: 4,
            notices: [expect.stringContaining("no author_type")],
        });
        expect(thread("1")).toEqual([
            "09:00:00 user Ana: Hola",
            "09:05:00 agent Raúl: -",
        ]);
        expect(
            world.db
                .prepare(
                    "SELECT p.lookup FROM conversations c LEFT JOIN people p ON p.id = c.agent_id ORDER BY c.id",
                )
                .pluck()
                .all(),
        ).toEqual(["raul@example.com", "name:ines", "name:iker", null]);
    });

    test("totals, notes and broken lines do not become conversations", async () => {
        expect(
            await load(
                "id,subject,body\n1,Talla,Le mando otra.\nEs gratis, claro\n2,,\nTotal,2,\nExported on 8 January,,\n-----",
            ),
        ).toMatchObject({
            created: 2,
            skipped: [{ line: 5, reason: "A row of totals" }],
            rejected: [{ line: 3 }, { line: 6 }, { line: 7 }],
            notices: expect.arrayContaining([
                "No column is read as started_at or timestamp, so new tickets count as today's.",
                "No column is read as agent_email, so new tickets are linked to no member or account.",
            ]),
        });
    });

    test("other headings and an unclear date order are asked about, never guessed", async () => {
        const table =
            "Informe de tickets\n\nNº;Quién;Cuándo;Texto\n1;Cliente;04/03/2026 10:00;Hola, buenas, una duda, por favor, gracias\n";
        const columns = {
            Nº: "id",
            Quién: "author_type",
            Cuándo: "timestamp",
            Texto: "body",
        };
        await expect(load(table)).rejects.toThrow("no id column");
        await expect(
            load(table, { columns: { ...columns, Texto: "text" } }),
        ).rejects.toThrow("no field “text”");
        await expect(load(table, { columns })).rejects.toThrow(
            "“04/03/2026” on line 4 could be day first or month first",
        );
        await load(table, { columns, date_order: "mdy" });
        expect(listMessages(world.ctx, "1")).toMatchObject([
            { author_type: "user", timestamp: "2026-04-03T08:00:00.000Z" },
        ]);
    });
});

test("importing any file twice changes nothing", async () => {
    const stored = () =>
        ["conversations", "messages"].map((table) =>
            world.db.prepare(`SELECT * FROM ${table}`).all(),
        );
    for (const name of [
        "zendesk-tickets.csv",
        "zendesk-page.json",
        "zendesk-export.json",
        "conversations.csv",
        "conversations.ndjson",
    ]) {
        const { created, updated, unchanged } = await load(fixture(name));
        const before = stored();
        expect(await load(fixture(name)), name).toMatchObject({
            created: 0,
            updated: 0,
            unchanged: created + updated + unchanged,
        });
        expect(stored(), name).toEqual(before);
    }
});
