import { parse } from "csv-parse/sync";
import fc from "fast-check";
import { strFromU8, strToU8, unzipSync, zipSync } from "fflate";
import { afterEach, beforeEach, describe, expect, test } from "vitest";
import writeWorkbook from "write-excel-file/node";

import { newMember } from "@/lib/domain/team/schemas";
import { auditLinesAfter } from "@/server/exports/audit-lines";
import { exportAudits } from "@/server/exports/export-audits";
import { exportTeam } from "@/server/exports/export-team";
import { listPastImports } from "@/server/imports/past-imports";
import { findMemberRow, toMember } from "@/server/team/member-rows";

import { fixture, importInto } from "../../support/imports";
import { World } from "../../support/world";

let world: World;
beforeEach(async () => void (world = await World.create("Europe/Madrid")));
afterEach(() => world.close());

const SALARY = "Base salary (monthly) (EUR)";
const load = (content: string | Uint8Array, options = {}) =>
    importInto(world, "team", content, options);
const member = (id: number) => toMember(findMemberRow(world.db, id)!);
const bytesOf = async (response: Response) =>
    Buffer.from(await response.arrayBuffer());

describe("importing the care team", () => {
    test("stores each member as written, after a dry run that stores none", async () => {
        expect(
            (await load(fixture("team.csv"), { dry_run: true })).created,
        ).toBe(3);
        expect((await load(fixture("team.csv"))).created).toBe(3);
        expect(member(4001)).toMatchObject({
            "Is a manager": true,
            "Start Date": "2023-05-02",
            [SALARY]: 2780.25,
            "Manager ID": null,
        });
        expect(member(4002)).toMatchObject({
            "Is a manager": false,
            "Variable Pay/Bonus/Amount (EUR)": 0,
        });
        expect(member(4003)).toMatchObject({
            "Display Name": "D'Ávila, Inês",
            [SALARY]: null,
            "Termination Date": "2026-06-30",
        });
        expect(listPastImports(world.as("admin"), { limit: 5 }).total).toBe(1);
        expect(
            listPastImports(world.as("manager"), { limit: 5 }),
        ).toMatchObject({ total: 0, items: [] });
    });

    test("an absent column leaves its field alone, and an empty cell clears it", async () => {
        await load(fixture("team.csv"));
        const before = member(4002);
        expect(
            await load("Employee ID,Team,Site\n4002,Ventas,\n4009,Ventas,León"),
        ).toMatchObject({
            updated: 1,
            rejected: [{ line: 3, reason: "Email: needed for a new member" }],
        });
        expect(member(4002)).toEqual({
            ...before,
            Team: "Ventas",
            Site: null,
            revision: 2,
        });
    });

    test("a dry run names the fields that it would change and clear", async () => {
        await load(fixture("team.csv"));
        const { notices } = await load(
            `Employee ID,Team,${SALARY}\n4001,Ventas,\n4002,Posventa,\n4003,Posventa,`,
            { dry_run: true },
        );
        expect(notices).toEqual([
            "Of the stored members, it would change Team for 1.",
            `Of the stored members, it would clear ${SALARY} for 2.`,
        ]);
    });

    test("a faulty row is rejected with its cause", async () => {
        const rows = [
            "1;a@example.com;2500",
            "1;b@example.com;",
            "2;A@example.com;",
            "x;c@example.com;",
            "3;nobody;",
            "4;d@example.com;2.500",
            "5;e@example.com;$2500",
            "6;f@example.com;#N/A",
            "7;;",
            "Total;;5000",
        ];
        const { created, skipped, rejected } = await load(
            [`Employee ID;Email;${SALARY}`, ...rows].join("\n"),
        );
        expect([created, skipped]).toEqual([
            1,
            [{ line: 11, reason: "A row of totals" }],
        ]);
        const causes = [
            "Employee ID: the same as on line 2",
            "Email: the same as on line 2",
            "not a whole number",
            "valid e-mail",
            "can be read two ways",
            "“$2500” cannot be read",
            "“#N/A” is a spreadsheet's error",
            "Email: missing",
        ];
        expect(rejected).toEqual(
            causes.map((cause, index) => ({
                line: index + 3,
                reason: expect.stringContaining(cause),
            })),
        );
    });

    test("Spanish headings, dashes for nothing and other currencies' signs are read", async () => {
        const result = await load(
            [
                "Nº empleado;Correo electrónico;Fecha de baja;Email del responsable;Salario mensual;Base salary currency;Variable Pay;Salario",
                "1;Ana <ana@example.com>;-;N/A;£2.100,50;£; -   € ;25206",
            ].join("\n"),
        );
        expect(result).toMatchObject({
            created: 1,
            notices: ["Columns left out: Salario."],
        });
        expect(member(1)).toMatchObject({
            "Email": "ana@example.com",
            "Termination Date": null,
            "Manager's email": null,
            [SALARY]: 2100.5,
            "Variable Pay/Bonus/Amount (EUR)": null,
        });
    });

    test("a workbook's formula error does not clear a salary", async () => {
        await load(fixture("team.csv"));
        const rows = [
            ["Employee ID", SALARY],
            [4001, 7777],
            [4002, 2000 / 3],
        ];
        const parts = unzipSync(
            await writeWorkbook(
                rows.map((row) => row.map((value) => ({ value }))),
            ).toBuffer(),
        );
        const sheet = "xl/worksheets/sheet1.xml";
        parts[sheet] = strToU8(
            strFromU8(parts[sheet]).replace("><v>7777<", ' t="e"><v>#REF!<'),
        );
        expect((await load(zipSync(parts))).rejected).toEqual([
            { line: 2, reason: expect.stringContaining("#REF!") },
        ]);
        expect([member(4001)[SALARY], member(4002)[SALARY]]).toEqual([
            2780.25, 666.67,
        ]);
    });

    test("dates that contradict each other are asked about", async () => {
        await expect(
            load(
                "Employee ID,Email,Start Date\n1,a@example.com,25/03/2024\n2,b@example.com,03/25/2024",
            ),
        ).rejects.toThrow("choose the date order");
    });
});

describe("exports", () => {
    test("the team re-imports unchanged whatever its text, and no cell can act as a formula", async () => {
        const awkward = fc.string({
            unit: fc.constantFrom(..."=+-@'\",;\t\n ae1ñ€\u0301\u00a0"),
            maxLength: 8,
        });
        const people = fc.sample(fc.tuple(awkward, awkward, fc.nat(1e8)), {
            seed: 5,
            numRuns: 300,
        });
        await world.addMembers(
            ...people.map(([name, team, cents], id) =>
                newMember.parse({
                    "Employee ID": id + 1,
                    "Email": `m${id}@example.com`,
                    "Display Name": name,
                    "Team": team,
                    [SALARY]: cents / 100,
                }),
            ),
        );
        for (const [separator, delimiter] of [
            ["comma", ","],
            ["semicolon", ";"],
        ] as const) {
            const file = await bytesOf(exportTeam(world.ctx, separator));
            expect(file.toString()).toMatch(
                /^\ufeffEmployee ID.*Avatar URL\r\n/,
            );
            expect(
                parse(file, { delimiter })
                    .flat()
                    .filter((cell) => /^\s*[=+\-@]/.test(cell)),
            ).toEqual([]);
            expect(await load(file)).toMatchObject({
                updated: 0,
                unchanged: 300,
                rejected: [],
            });
        }
    });

    test("audits come a row per response, by local start day and within the caller's scope", async () => {
        await world.addMembers(
            { "Employee ID": 1, "Email": "lead@example.com" },
            {
                "Employee ID": 2,
                "Email": "ana@example.com",
                "Team": "Ventas",
                "Manager's email": "lead@example.com",
            },
        );
        const scorecard = await world.addScorecard();
        world.clock = Date.parse("2026-12-05T10:00:00Z");
        const ids = await world.addConversations([
            {
                agent_email: "ana@example.com",
                started_at: Date.parse("2026-12-03T23:30:00Z"),
            },
            ...Array(60).fill({}),
        ]);
        for (const id of ids)
            await world.audit(
                id,
                scorecard,
                id === ids[1] ? [0, 0, 0] : [1, 2, 3],
            );
        const rows = async (role: "auditor" | "lead", days = {}) =>
            parse(
                await bytesOf(
                    exportAudits(
                        { separator: "comma", ...days },
                        async (page) => auditLinesAfter(world.as(role), page),
                    ),
                ),
                { bom: true, columns: true },
            );

        const thirdOfDecember = await rows("auditor", {
            from: "2026-12-03",
            to: "2026-12-03",
        });
        expect(thirdOfDecember.map((row) => row.conversation_id)).toEqual(
            ids.slice(1).flatMap((id) => [id, id, id]),
        );
        expect(thirdOfDecember[0]).toMatchObject({
            overall_score: "",
            value: "0",
        });
        const audit = {
            conversation_date: "2026-12-04",
            team: "Ventas",
            overall_score: "77",
            audited_at: "2026-12-05 11:00:00",
        };
        expect(await rows("lead")).toMatchObject([
            { ...audit, metric_name: "Empathy", value: "1" },
            { ...audit, metric_name: "Response time", value: "2" },
            {
                ...audit,
                metric_name: "Problem resolved",
                value: "3",
                is_critical: "true",
            },
        ]);
    });
});
