import { parse } from "csv-parse/sync";
import { stringify } from "csv-stringify/sync";
import { encode } from "iconv-lite";
import { afterAll, beforeAll, describe, expect, test } from "vitest";
import writeWorkbook from "write-excel-file/node";

import { fixture, importInto, ndjson } from "../../support/imports";
import { World } from "../../support/world";

type Resave = (clean: string) => string | Uint8Array | Promise<Uint8Array>;

/** Holds the clean files. A re-saved one that is read alike changes nothing in it. */
let world: World;
beforeAll(async () => {
    world = await World.create("Europe/Madrid");
    await importInto(world, "conversations", fixture("conversations.ndjson"));
    await importInto(world, "conversations", fixture("zendesk-export.json"));
    await importInto(world, "team", fixture("team.csv"));
});
afterAll(() => world.close());

const ENCODINGS: Record<string, Resave> = {
    "a byte-order mark": (text) => `\ufeff${text}`,
    "UTF-16": (text) => encode(text, "utf-16le", { addBOM: true }),
    "big-endian UTF-16": (text) => encode(text, "utf-16be", { addBOM: true }),
    "UTF-16 without a mark": (text) => encode(text, "utf-16le"),
    "CRLF": (text) => text.replaceAll("\n", "\r\n"),
    "CR": (text) => text.replaceAll("\n", "\r"),
    "accents as separate characters": (text) => text.normalize("NFD"),
    "blank lines around it": (text) => `\n${text}\n  \n`,
};

const table =
    (change: (rows: string[][]) => unknown[][], options = {}): Resave =>
    (text) =>
        stringify(change(parse(text)), options);
const cells = (change: (cell: string) => string, options = {}): Resave =>
    table((rows) => rows.map((row) => row.map(change)), options);
const ISO_DAY = /^(\d{4})-(\d\d)-(\d\d)/;
/** The fixtures' times are in November, when Madrid is an hour ahead. */
const inMadrid = (cell: string) =>
    cell.replace(
        /T(\d\d)(.*)Z$/,
        (_, hour, rest) => ` ${Number(hour) + 1}${rest}`,
    );
const money =
    (locale: string, options = {}) =>
    (cell: string) =>
        /^\d+\.\d\d$|^1500$/.test(cell)
            ? Number(cell).toLocaleString(locale, options)
            : cell;

function typedCell(cell: string): object | null {
    if (ISO_DAY.test(cell))
        return {
            value: new Date(`${inMadrid(cell)}Z`),
            format: "dd/mm/yyyy hh:mm",
        };
    if (/^(true|false|[\d.]+)$/.test(cell)) return { value: JSON.parse(cell) };
    return cell === "" ? null : { value: cell };
}

const TABLES: Record<string, Resave> = {
    ...ENCODINGS,
    "Windows-1252": (text) => encode(text, "windows-1252"),
    "tabs": table((rows) => rows, { delimiter: "\t" }),
    "a space and quotes after each comma": table((rows) => rows, {
        delimiter: ", ",
        quoted: true,
    }),
    "a line that names the separator": (text) => `sep=,\n${text}`,
    "a title and empty rows": table(([header, ...rows]) => [
        ["Export", "8 January"],
        [],
        header,
        ...rows.flatMap((row) => [row, row.map(() => "")]),
    ]),
    "headings in another case and spacing": table(([header, ...rows]) => [
        header.map(
            (name) =>
                ` ${name.toUpperCase().replace("_", " ").replace("'", "’")} `,
        ),
        ...rows,
    ]),
    "columns reversed": table((rows) => rows.map((row) => row.toReversed())),
    "rows shuffled": table(([header, first, second, ...rows]) => [
        header,
        second,
        ...rows.toReversed(),
        first,
    ]),
    "the header repeated": table(([header, first, ...rows]) => [
        header,
        first,
        header,
        ...rows,
    ]),
    "Spanish Excel's spellings": cells(
        (cell) =>
            money("de")(inMadrid(cell))
                .replace(ISO_DAY, "$3/$2/$1")
                .replace(/^true$/, "Sí")
                .replace(/^false$/, "FALSO"),
        { delimiter: ";" },
    ),
    "American Excel's spellings": cells((cell) =>
        money("en")(inMadrid(cell))
            .replace(ISO_DAY, "$2/$3/$1")
            .replace(/^true$/, "TRUE"),
    ),
    "a currency format": cells(
        money("fr", { style: "currency", currency: "EUR" }),
    ),
    "XLSX, behind a cover sheet": (text) =>
        writeWorkbook([
            {
                sheet: "About",
                data: [[{ value: "Exported on" }, { value: "8 January" }]],
            },
            {
                sheet: "Data",
                data: [
                    [{ value: "Export" }],
                    [],
                    ...parse(text).map((row) => row.map(typedCell)),
                ],
            },
        ]).toBuffer(),
};

const records = (text: string) =>
    text
        .trim()
        .split("\n")
        .map((line) => JSON.parse(line));
const JSON_LAYOUTS: Record<string, Resave> = {
    ...ENCODINGS,
    "an array on one line": (text) => JSON.stringify(records(text)),
    "an array with an item a line": (text) =>
        `[\n${text.trim().replaceAll("\n", ",\n")}\n]`,
    "an indented array": (text) => JSON.stringify(records(text), null, 2),
    "indented records": (text) =>
        records(text)
            .map((record) => JSON.stringify(record, null, "\t"))
            .join("\n"),
};

describe.each([
    ["team.csv", "team", 3, TABLES],
    ["conversations.csv", "conversations", 2, TABLES],
    ["conversations.ndjson", "conversations", 2, JSON_LAYOUTS],
    ["zendesk-export.json", "conversations", 9, JSON_LAYOUTS],
] as const)(
    "%s gives the clean file's result",
    (name, kind, unchanged, resaves) => {
        test.each(Object.entries(resaves))("with %s", async (_, resave) => {
            const result = await importInto(
                world,
                kind,
                await resave(fixture(name)),
                { dry_run: true },
            );
            // No notice means that no column was left out.
            expect(result).toMatchObject({
                created: 0,
                updated: 0,
                unchanged,
                rejected: [],
                notices: [],
            });
        });
    },
);

test.each(["utf-8", "windows-1252"] as const)(
    "a lone accent above rows of figures in %s is read rightly",
    async (encoding) => {
        const figures = ",1001,a@example.com,2024-03-04\n".repeat(200);
        expect(
            await importInto(
                world,
                "team",
                encode(
                    `Employee ID,Display Name\n4001,Raúl Cañas\n${figures}`,
                    encoding,
                ),
                { dry_run: true },
            ),
        ).toMatchObject({ unchanged: 1 });
    },
);

test.each(["utf-8", "windows-1252"] as const)(
    "a lone accent far into a file in %s is read rightly",
    async (encoding) => {
        const text = ndjson(
            {
                id: "plain",
                messages: [
                    { body: "Thank you for the order. ".repeat(20_000) },
                ],
            },
            { id: "3101", agent_name: "Raúl Cañas" },
        );
        expect(
            await importInto(world, "conversations", encode(text, encoding), {
                dry_run: true,
            }),
        ).toMatchObject({ created: 1, unchanged: 1 });
    },
);
