import { IMPORT_LIMITS } from "@/lib/domain/imports/limits";

import { overLimit } from "../faults";
import type { FileFacts, ReadOptions } from "../reading";
import type { Content } from "./content";
import { csvGrids } from "./csv-grids";
import {
    findHeader,
    isBlank,
    matchColumns,
    type Cell,
    type Vocabulary,
} from "./header";
import { xlsxGrids } from "./xlsx-grids";

export interface TableRow<Field extends string> {
    line: number;
    /** A field whose column is absent is undefined; an empty cell is "". */
    values: Partial<Record<Field, Cell>>;
    fault?: string;
}

/** Finds the header of a CSV or workbook, notes its columns in `facts`, and gives the rows below it. */
export async function openTable<Field extends string>(
    content: Content,
    vocabulary: Vocabulary<Field>,
    { columns: mapping, onProgress }: ReadOptions,
    facts: FileFacts,
): Promise<AsyncIterable<TableRow<Field>>> {
    // A table is read to its end before its first record is known, which is half of the work.
    const grids =
        content.kind === "xlsx"
            ? await xlsxGrids(content.file)
            : csvGrids(content, (share) => onProgress(share / 2));
    const { grid, index: headerIndex } = findHeader(grids, vocabulary);

    const [header = [], ...below] = grid.firstRows.slice(headerIndex);
    if (header.length > IMPORT_LIMITS.columns) {
        throw overLimit(
            `The table is wider than the limit of ${IMPORT_LIMITS.columns} columns.`,
        );
    }
    const headings = header.map((cell) => String(cell).trim().slice(0, 200));
    const examples = headings.map(
        (_, index) =>
            below.find((cells) => !isBlank(cells[index]))?.[index] ?? "",
    );
    const columns = matchColumns(headings, examples, vocabulary, mapping);
    const places = vocabulary.fields
        .map((name) => ({
            name,
            index: columns.findIndex((column) => column.field === name),
        }))
        .filter(({ index }) => index >= 0);

    facts.format = content.kind.toUpperCase();
    facts.columns = columns.filter(({ heading }) => heading !== "");
    const unread = facts.columns
        .filter((column) => column.field === null)
        .map(({ heading }) => heading);
    if (unread.length > 0) {
        facts.notices.add(
            `Columns left out: ${unread.slice(0, 12).join(", ")}${unread.length > 12 ? "…" : "."}`,
        );
    }

    return (async function* () {
        let rowsSeen = 0;
        for await (const { line, cells } of grid.rows()) {
            if (rowsSeen++ <= headerIndex || cells.every(isBlank)) continue;
            // Exports that were joined end to end repeat their header.
            if (
                places.every(
                    ({ index }) =>
                        String(cells[index]).trim() === headings[index],
                )
            )
                continue;

            const row: TableRow<Field> = { line, values: {} };
            for (const { name, index } of places)
                row.values[name] = cells[index];
            if (!cells.slice(header.length).every(isBlank)) {
                row.fault = `${cells.length} values under ${header.length} headings; put quotes around a value that holds the separator`;
            }
            yield row;
        }
    })();
}
