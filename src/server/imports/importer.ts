import type { SampleRow } from "@/lib/domain/imports/schemas";

import type { SaveOutcome } from "../conversations/merge-conversation";
import type { Context } from "../platform/context";
import type { SourceFile } from "./files/source-file";
import type { Entry, FileFacts, ReadOptions } from "./reading";

/** Where records go: into the database, or in a dry run nowhere. */
export interface Destination<Row> {
    /** Calls `takeNext` until it returns false. */
    inBatch: (takeNext: () => boolean) => unknown;
    /** Throws a Refusal, having written nothing, to reject the record. */
    save: (record: Row) => SaveOutcome;
    close?: () => unknown;
}

/** What differs between importing conversations and importing the care team. */
export interface Importer<Row> {
    fields: readonly string[];
    read: (
        file: SourceFile,
        options: ReadOptions,
        facts: FileFacts,
    ) => AsyncIterable<Entry<Row>>;
    /** Roughly how long saving it takes, with 1 for a short message. */
    cost: (record: Row) => number;
    save: (ctx: Context, record: Row) => SaveOutcome;
    dryRun: (ctx: Context, notices: FileFacts["notices"]) => Destination<Row>;
    sample: (record: Row) => SampleRow;
}
