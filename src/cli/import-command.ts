import { open } from "node:fs/promises";
import path from "node:path";
import { Command, Option } from "commander";

import {
    DATE_ORDERS,
    type DateOrder,
    type ImportKind,
} from "@/lib/domain/imports/names";
import { importOptions } from "@/lib/domain/imports/schemas";
import { withScratchFile } from "@/server/imports/files/scratch-file";
import type { SourceFile } from "@/server/imports/files/source-file";
import { parseOrRefuse } from "@/server/platform/refusal";

import { withContext } from "./command-context";
import { progressPrinter, summaryOf } from "./import-output";
import { typedPath } from "./typed-path";

interface Flags {
    dryRun?: boolean;
    dateOrder?: DateOrder;
    idPrefix?: string;
    columns?: string;
    json?: boolean;
}

async function withFile<Result>(
    name: string,
    read: (file: SourceFile) => Promise<Result>,
): Promise<Result> {
    const handle = await open(name);
    try {
        const stats = await handle.stat();
        if (stats.isDirectory())
            throw new Error(`${name} is a folder, not a file.`);
        // A pipe can be read only once.
        if (!stats.isFile())
            return await withScratchFile(handle.createReadStream(), read);
        return await read({ fd: handle.fd, size: stats.size });
    } finally {
        await handle.close();
    }
}

export function importCommand(kind: ImportKind, description: string): Command {
    return new Command(`import-${kind}`)
        .description(description)
        .argument("<file>", "told by its content, whatever its name", typedPath)
        .option("--dry-run", "say what would happen, and write nothing")
        .addOption(
            new Option(
                "--date-order <order>",
                "how to read 04/03/2026",
            ).choices(DATE_ORDERS),
        )
        .option(
            "--id-prefix <prefix>",
            "put this before each conversation's id",
        )
        .option(
            "--columns <json>",
            'fields by heading, such as {"Ticket": "id"}',
        )
        .option("--json", "print the result as JSON")
        .action(async (name: string, flags: Flags) => {
            const given = {
                date_order: flags.dateOrder,
                id_prefix: flags.idPrefix,
                columns: flags.columns,
            };
            const options = {
                ...parseOrRefuse(importOptions, given),
                dry_run: flags.dryRun,
                file_name: path.basename(name),
            };
            // Loaded here, so that the other commands do not wait for the file readers.
            const { importFile } = await import("@/server/imports/import-file");
            const result = await withFile(name, (file) =>
                withContext(
                    (ctx) =>
                        importFile(ctx, {
                            kind,
                            file,
                            options,
                            onProgress: progressPrinter(),
                        }),
                    { mayCreate: true },
                ),
            );
            console.log(
                flags.json
                    ? JSON.stringify(result)
                    : summaryOf(result, flags.dryRun),
            );
            if (result.totals.rejected > 0) process.exitCode = 1;
        });
}
