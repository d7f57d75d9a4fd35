import { execFileSync } from "node:child_process";
import { closeSync, openSync, readSync, writeSync } from "node:fs";

import { openDatabase } from "@/server/platform/database";
import { sql } from "@/server/platform/sql";
import { emptyWriteAheadLog } from "@/server/platform/write-ahead-log";

import type { App } from "../support/app";

/** Brings a fault about under a running server, and returns what takes its cause away. */
type Fault = (app: App) => Promise<() => unknown>;

export const holdTheLock: Fault = async ({ world }) => {
    const other = openDatabase(world.file);
    other.connection.exec("PRAGMA busy_timeout = 5000; BEGIN IMMEDIATE");
    return () => other.close();
};

/** The system refuses the server's writes, as on a full disk, which only root could make. It needs Linux. */
export const leaveNoRoom: Fault = async ({ server }) => {
    const limitFilesTo = (bytes: string) =>
        execFileSync("prlimit", [`--pid=${server.pid}`, `--fsize=${bytes}:`]);
    limitFilesTo("1000");
    return () => limitFilesTo("unlimited");
};

/** Writes into the file itself, then commits something so that the server drops the pages that it has cached. */
async function overwrite(
    { world }: App,
    offset: number,
    bytes: Buffer,
): ReturnType<Fault> {
    const other = openDatabase(world.file);
    await emptyWriteAheadLog(other);
    // Closing a descriptor would drop this process's locks, so it waits until no connection is open.
    const file = openSync(world.file, "r+");
    const original = Buffer.alloc(bytes.length);
    await other.transact(() => {
        other.run(sql`UPDATE sqlite_sequence SET seq = seq + 1`);
        readSync(file, original, 0, bytes.length, offset);
        writeSync(file, bytes, 0, bytes.length, offset);
    });
    other.close();
    return () =>
        world.whileClosed(() => {
            writeSync(file, original, 0, bytes.length, offset);
            closeSync(file);
        });
}

/** SQLite will not write a file whose header names a later format. Unlike chmod, that binds root and open connections. */
export const makeReadOnly: Fault = (app) =>
    overwrite(app, 18, Buffer.from([3]));

export function damage(table: string): Fault {
    return (app) => {
        const offset = app.world.db.value<number>(sql`
            SELECT (rootpage - 1) * page_size FROM sqlite_schema, pragma_page_size WHERE name = ${table}`);
        return overwrite(app, offset!, Buffer.alloc(512, "not a page"));
    };
}

export const damageTheHeader: Fault = (app) =>
    overwrite(app, 0, Buffer.from("not a database"));
