import { readdirSync } from "node:fs";
import nextEnv from "@next/env";
import { program, type Command } from "commander";

import { typedPath } from "./typed-path";

nextEnv.loadEnvConfig(process.cwd());

program
    .name("npm run ops --")
    .description("Operate Quilate. Every command works while the server runs.")
    .option("--database <file>", "the database, in place of DATABASE_PATH")
    .on(
        "option:database",
        (file: string) => (process.env.DATABASE_PATH = typedPath(file)),
    );

for (const file of readdirSync(new URL("./commands", import.meta.url))) {
    const { command } = (await import(`./commands/${file}`)) as {
        command: Command;
    };
    program.addCommand(command);
}

await program
    .parseAsync()
    .catch((error: Error) => program.error(`error: ${error.message}`));
