import { Command, Option } from "commander";

import { ROLES } from "@/lib/domain/access";
import { newUser } from "@/lib/domain/accounts/schemas";
import { addUser } from "@/server/accounts/add-user";
import { parseOrRefuse } from "@/server/platform/refusal";

import { withContext } from "../command-context";
import { readPassword } from "../read-password";

export const command = new Command("add-user")
    .description(
        "add an account; the password comes from a prompt or standard input",
    )
    .requiredOption("--email <address>")
    .requiredOption("--name <name>")
    .addOption(new Option("--role <role>").choices(ROLES).makeOptionMandatory())
    .action(async (options: object) => {
        const input = parseOrRefuse(newUser, {
            ...options,
            password: await readPassword(),
        });
        const user = await withContext((ctx) => addUser(ctx, input), {
            mayCreate: true,
        });
        console.log(`Added ${user.email} as ${user.role}.`);
    });
