import { randomBytes } from "node:crypto";
import { existsSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import path from "node:path";

import { ROLES, type Role } from "@/lib/domain/access";
import { addUser } from "@/server/accounts/add-user";
import { COMMAND_LINE, type User } from "@/server/platform/context";
import { openDatabase } from "@/server/platform/database";
import { randomSecret } from "@/server/platform/secrets";
import { adoptTimeZone } from "@/server/platform/time-zone";

import { loadFolder } from "./load-folder";
import { SAMPLE_LOGINS } from "./sample/logins";
import type { SampleStep } from "./sample/step";

interface DevSecrets {
    authSecret: string;
    logins: { role: Role; email: string; password: string }[];
}

/** Loads the sample data on the first start, and afterwards only reads back the logins. */
export async function prepareDatabase(
    file: string,
    timeZone: string,
    settings: Record<string, string>,
    { withRoutine = false } = {},
): Promise<DevSecrets> {
    const secretsFile = path.join(path.dirname(file), "secrets.json");
    if (existsSync(secretsFile) && existsSync(file))
        return JSON.parse(readFileSync(secretsFile, "utf8")) as DevSecrets;

    console.log("Loading sample data...");
    // The secrets are written last, so a database without them is an interrupted first start.
    for (const stale of [secretsFile, file, `${file}-wal`, `${file}-shm`])
        rmSync(stale, { force: true });
    const db = openDatabase(file);
    // Thousands of small commits follow, and none has to survive a power cut.
    db.connection.pragma("synchronous = OFF");
    await adoptTimeZone(db, timeZone);
    const ctx = { db, actor: COMMAND_LINE, timeZone, now: Date.now };

    const accounts = ROLES.map((role) => ({
        ...SAMPLE_LOGINS[role],
        role,
        password: randomBytes(8).toString("hex"),
    }));
    const logins = {} as Record<Role, User>;
    for (const account of accounts)
        logins[account.role] = await addUser(ctx, account);

    const steps = await loadFolder<{ step: SampleStep }>(
        new URL("./sample/steps", import.meta.url),
    );
    for (const { step } of steps.values())
        await step({ ctx, logins, settings, withRoutine });
    db.close();

    const secrets = { authSecret: randomSecret(), logins: accounts };
    writeFileSync(secretsFile, JSON.stringify(secrets, null, 4), {
        mode: 0o600,
    });
    return secrets;
}
