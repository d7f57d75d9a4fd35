import { IMPORT_LIMITS, tooLargeMessage } from "@/lib/domain/imports/limits";
import type { ImportKind } from "@/lib/domain/imports/names";
import type {
    ImportOptions,
    ImportPreview,
    ImportResult,
    SampleRow,
} from "@/lib/domain/imports/schemas";

import type { Context } from "../platform/context";
import { withoutAwaitingDisk } from "../platform/writes/without-awaiting-disk";
import { writeInSlices } from "../platform/writes/write-in-slices";
import { conversationImporter } from "./conversations/conversation-importer";
import { ChoiceNeeded, overLimit, reasonOf } from "./faults";
import type { SourceFile } from "./files/source-file";
import { HistoryEntry } from "./history-entry";
import type { Destination, Importer } from "./importer";
import type { Entry, FileFacts, ReadOptions } from "./reading";
import { Tally } from "./tally";
import { teamImporter } from "./team/team-importer";

export interface ImportRequest {
    kind: ImportKind;
    file: SourceFile;
    options: ImportOptions;
    onProgress?: ReadOptions["onProgress"];
}

/** What is read ahead, without the write lock: about 60 ordinary conversations. */
const BATCH_COST = 1100;
const FIRST_ROWS_SHOWN = 5;

class ImportRun<Row> {
    readonly facts: FileFacts = { format: "", columns: [], notices: new Set() };
    readonly firstRows: SampleRow[] = [];
    private readonly tally = new Tally();

    constructor(
        private readonly ctx: Context,
        readonly importer: Importer<Row>,
        private readonly request: ImportRequest,
    ) {}

    dryRun(): Promise<ImportResult> {
        return this.sendTo(this.importer.dryRun(this.ctx, this.facts.notices));
    }

    async write(): Promise<ImportResult> {
        const { ctx, request } = this;
        const history = new HistoryEntry(
            ctx,
            request.kind,
            request.options.file_name,
        );
        const result = await withoutAwaitingDisk(ctx.db, () =>
            this.sendTo({
                inBatch: (takeNext) =>
                    writeInSlices(ctx.db, takeNext, () =>
                        history.advance(this.facts.format, this.tally.totals),
                    ),
                save: (record) => this.importer.save(ctx, record),
            }),
        );
        await ctx.db.transact(() => history.finish(result));
        return result;
    }

    private async sendTo(destination: Destination<Row>): Promise<ImportResult> {
        try {
            for await (const batch of this.batches()) {
                await destination.inBatch(() => {
                    const entry = batch.shift();
                    if (entry) this.take(entry, destination);
                    return batch.length > 0;
                });
            }
        } finally {
            destination.close?.();
        }
        return this.tally.result(this.facts.notices);
    }

    private async *batches(): AsyncGenerator<Entry<Row>[]> {
        const { file, options, onProgress = () => {} } = this.request;
        const reading = {
            timeZone: this.ctx.timeZone,
            dateOrder: options.date_order,
            columns: options.columns,
            idPrefix: options.id_prefix,
            onProgress,
        };
        let batch: Entry<Row>[] = [];
        let cost = 0;
        for await (const entry of this.importer.read(
            file,
            reading,
            this.facts,
        )) {
            batch.push(entry);
            cost += "record" in entry ? this.importer.cost(entry.record) : 1;
            if (cost < BATCH_COST) continue;
            yield batch;
            [batch, cost] = [[], 0];
        }
        yield batch;
    }

    private take(entry: Entry<Row>, destination: Destination<Row>): void {
        if (!("record" in entry)) return this.tally.note(entry);
        try {
            this.tally.totals[destination.save(entry.record)]++;
        } catch (error) {
            return this.tally.note({
                line: entry.line,
                outcome: "rejected",
                reason: reasonOf(error),
            });
        }
        if (this.firstRows.length < FIRST_ROWS_SHOWN)
            this.firstRows.push(this.importer.sample(entry.record));
    }
}

function prepareRun(ctx: Context, request: ImportRequest) {
    const { kind, file } = request;
    if (file.size > IMPORT_LIMITS.fileBytes[kind])
        throw overLimit(tooLargeMessage(kind));
    return kind === "team"
        ? new ImportRun(ctx, teamImporter, request)
        : new ImportRun(ctx, conversationImporter, request);
}

/** Each transaction holds whole records, so an import that is cut short can simply be run again. */
export async function importFile(
    ctx: Context,
    request: ImportRequest,
): Promise<ImportResult> {
    const run = prepareRun(ctx, request);
    return request.options.dry_run ? run.dryRun() : run.write();
}

/** A dry run that also shows how the file is read, and asks where it would otherwise refuse. */
export async function previewImport(
    ctx: Context,
    request: ImportRequest,
): Promise<ImportPreview> {
    const run = prepareRun(ctx, request);
    const verdict = await run.dryRun().then(
        (result) => ({ result, question: null }),
        (error: unknown) => {
            if (!(error instanceof ChoiceNeeded)) throw error;
            return {
                result: null,
                question: { about: error.about, message: error.message },
            };
        },
    );
    const { format, columns } = run.facts;
    return {
        ...verdict,
        format,
        columns,
        fields: run.importer.fields,
        first_rows: run.firstRows,
    };
}
