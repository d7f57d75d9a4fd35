import {
    mkdtempSync,
    readdirSync,
    readFileSync,
    rmSync,
    writeFileSync,
} from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { gunzipSync } from "node:zlib";
import Sqlite from "better-sqlite3";
import { expect, onTestFinished, test } from "vitest";

import { COMMAND_LINE } from "@/server/platform/context";
import { openDatabase } from "@/server/platform/database";
import { storedTimeZone } from "@/server/platform/time-zone";

import { expectSoundDatabase } from "../../faults/soundness";

/** Each was written by the release that it is named after. */
const DATABASES = "test/fixtures/databases";
/** Worked out afresh in another shape. The soundness check covers them. */
const REBUILT_TABLES = ["conversation_counts", "answer_totals"];

test.for(readdirSync(DATABASES))(
    "%s opens with every stored value, and with totals that agree with them",
    async (name) => {
        const folder = mkdtempSync(path.join(tmpdir(), "quilate-"));
        onTestFinished(() => rmSync(folder, { recursive: true }));
        const file = path.join(folder, "quilate.db");
        writeFileSync(
            file,
            gunzipSync(readFileSync(path.join(DATABASES, name))),
        );

        const old = new Sqlite(file);
        const stored = old
            .prepare(
                `SELECT t.name, group_concat('"' || c.name || '"') AS columns
            FROM sqlite_schema t, pragma_table_info(t.name) c WHERE t.type = 'table' GROUP BY t.name`,
            )
            .all()
            .filter((table) => !REBUILT_TABLES.includes(table.name))
            .map(
                (table) =>
                    `SELECT ${table.columns} FROM ${table.name} ORDER BY ${table.columns}`,
            )
            .map((query) => ({ query, rows: old.prepare(query).all() }));
        old.close();
        expect(stored.flatMap(({ rows }) => rows).length).toBeGreaterThan(100);

        const db = openDatabase(file);
        onTestFinished(() => db.close());
        for (const { query, rows } of stored)
            expect(db.prepare(query).all(), query).toEqual(rows);
        await expectSoundDatabase({
            db,
            actor: COMMAND_LINE,
            timeZone: storedTimeZone(db),
            now: Date.now,
        });
    },
);
