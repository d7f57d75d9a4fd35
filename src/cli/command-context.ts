import { existsSync } from "node:fs";
import path from "node:path";

import { COMMAND_LINE, type Context } from "@/server/platform/context";
import { openDatabase } from "@/server/platform/database";
import { commandSettings } from "@/server/platform/settings";
import { storedTimeZone } from "@/server/platform/time-zone";

/**
 * Opens the database for one command. Without TIME_ZONE, it takes the zone that the server last ran in.
 * A missing database is most often a mistyped path, so only a command that can be the first may create it.
 */
export async function withContext<Result>(
    work: (ctx: Context) => Result | Promise<Result>,
    { mayCreate = false } = {},
): Promise<Result> {
    const { DATABASE_PATH, TIME_ZONE } = commandSettings();
    const file = path.resolve(DATABASE_PATH);
    if (!existsSync(file)) {
        if (!mayCreate)
            throw new Error(
                `There is no database at ${file}. Check DATABASE_PATH.`,
            );
        console.error(`Starting a new database at ${file}.`);
    }
    const db = openDatabase(file);
    try {
        return await work({
            db,
            actor: COMMAND_LINE,
            timeZone: TIME_ZONE ?? storedTimeZone(db),
            now: Date.now,
        });
    } finally {
        db.close();
    }
}
