import { spawn } from "node:child_process";
import { once } from "node:events";
import path from "node:path";
import { fileURLToPath } from "node:url";
import { parseArgs } from "node:util";
import getPort, { portNumbers } from "get-port";

import { loadFolder } from "./load-folder";
import { prepareDatabase } from "./prepare-database";
import type { StandIn } from "./stand-in";

const { values: options } = parseArgs({
    options: {
        data: { type: "string", default: "data/dev" },
        port: { type: "string", short: "p", default: process.env.PORT },
        // Serves the last `npm run build` in place of compiling on demand.
        built: { type: "boolean" },
    },
});

const port =
    options.port ?? String(await getPort({ port: portNumbers(3000, 3100) }));
const address = `http://localhost:${port}`;
const database = path.posix.join(options.data, "quilate.db");
const timeZone =
    process.env.TIME_ZONE ?? Intl.DateTimeFormat().resolvedOptions().timeZone;

const starters = await loadFolder<{ start: () => Promise<StandIn> }>(
    new URL("./stand-ins", import.meta.url),
);
const standIns = await Promise.all(
    [...starters.values()].map(({ start }) => start()),
);
const settings = Object.fromEntries(
    standIns.flatMap((standIn) => Object.entries(standIn.settings)),
);
const { authSecret, logins } = await prepareDatabase(
    database,
    timeZone,
    settings,
    { withRoutine: true },
);

console.log(`
Quilate, with sample data: ${address}

${logins.map(({ role, email, password }) => `  ${role.padEnd(8)} ${email.padEnd(32)} ${password}`).join("\n")}

Import your own conversations into this database:
  npm run ops -- --database ${database} import-conversations FILE

Delete ${options.data} to start afresh. Ctrl-C stops everything.
`);

const app = spawn(
    process.execPath,
    [
        fileURLToPath(import.meta.resolve("next/dist/bin/next")),
        options.built ? "start" : "dev",
        "-H",
        "127.0.0.1",
        "-p",
        port,
    ],
    {
        stdio: "inherit",
        env: {
            ...process.env,
            ...settings,
            DATABASE_PATH: database,
            AUTH_SECRET: authSecret,
            APP_URL: address,
            TIME_ZONE: timeZone,
            // React's development build rebuilds the server's call stacks with eval.
            CSP_ALLOW_EVAL: String(!options.built),
            NEXT_TELEMETRY_DISABLED: "1",
        },
    },
);
for (const signal of ["SIGINT", "SIGTERM"] as const)
    process.on(signal, () => app.kill(signal));

await once(app, "exit");
await Promise.all(standIns.map((standIn) => standIn.stop()));
process.exit(app.exitCode ?? 0);
