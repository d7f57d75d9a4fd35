import { Command } from "commander";

import { backUp } from "@/server/backup/back-up";

import { withContext } from "../command-context";
import { typedPath } from "../typed-path";

export const command = new Command("backup")
    .description("write a checked, consistent copy of the database")
    .argument("<file>", "where to write it; never overwritten", typedPath)
    .action(async (file: string) => {
        await withContext((ctx) => backUp(ctx, file));
        console.log(`Backed up to ${file} and checked.`);
    });
