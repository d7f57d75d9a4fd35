import type { ColumnMapping } from "@/lib/domain/imports/names";
import type { ImportColumn } from "@/lib/domain/imports/schemas";

import { ChoiceNeeded, quoted, unreadable } from "../faults";
import { keyOf } from "../values/text";

/** Only a workbook has cells that are numbers for certain. */
export type Cell = string | number;

export interface Row {
    line: number;
    cells: Cell[];
}

/** One way to see a file as a table: a workbook's sheet, or text cut at one separator. */
export interface Grid {
    firstRows: Cell[][];
    rows: () => AsyncIterable<Row> | Iterable<Row>;
}

export const ROWS_SEARCHED_FOR_HEADER = 40;

export interface Vocabulary<Field extends string> {
    fields: readonly Field[];
    /** Other systems' headings. One counts only where the field's own name is absent. */
    aliases: Partial<Record<Field, string[]>>;
}

function fieldsByAlias({ aliases }: Vocabulary<string>): Map<string, string> {
    return new Map(
        Object.entries(aliases).flatMap(([name, headings = []]) =>
            headings.map((heading) => [keyOf(heading), name]),
        ),
    );
}

export function isBlank(cell: Cell | undefined): boolean {
    return String(cell ?? "").trim() === "";
}

/**
 * The header is the row that names the most fields. Where none does, so that the user has yet to
 * map them, it is the first well-filled row of the grid whose rows are most alike in width.
 */
export function findHeader(
    grids: Grid[],
    vocabulary: Vocabulary<string>,
): { grid: Grid; index: number } {
    const known = new Set([
        ...vocabulary.fields.map(keyOf),
        ...fieldsByAlias(vocabulary).keys(),
    ]);
    const candidates = grids.flatMap((grid) =>
        grid.firstRows.flatMap((cells, index) => {
            const filled = cells.filter((cell) => !isBlank(cell));
            if (filled.length === 0) return [];
            const named = new Set(
                filled.map(keyOf).filter((key) => known.has(key)),
            ).size;
            const alike = grid.firstRows.filter(
                (other) => other.length === cells.length,
            ).length;
            const isFull =
                filled.length > 1 && filled.length > cells.length / 2;
            return {
                grid,
                index,
                named: named > 1 ? named : 0,
                regularity: isFull ? alike * cells.length : 0,
            };
        }),
    );
    const [best] = candidates.sort(
        (a, b) => b.named - a.named || b.regularity - a.regularity,
    );
    if (!best) throw unreadable("The file is empty.");
    return best;
}

/** Which field each heading stands for: the user's choice, else its own name, else an alias. */
export function matchColumns(
    headings: string[],
    examples: Cell[],
    vocabulary: Vocabulary<string>,
    mapping: ColumnMapping = {},
): ImportColumn[] {
    const chosen = new Map(Object.entries(mapping));
    const byName = new Map(
        vocabulary.fields.map((name) => [keyOf(name), name]),
    );
    const byAlias = fieldsByAlias(vocabulary);
    for (const name of chosen.values()) {
        if (name && !byName.has(keyOf(name)))
            throw new ChoiceNeeded(
                "columns",
                `There is no field ${quoted(name)} to read a column as.`,
            );
    }

    const columns = headings.map((heading, index): ImportColumn => {
        const named = byName.get(keyOf(chosen.get(heading) ?? heading)) ?? null;
        const isGivenAway =
            !chosen.has(heading) &&
            headings.some((other) => chosen.get(other) === named);
        return {
            heading,
            field: isGivenAway ? null : named,
            example: String(examples[index] ?? "").slice(0, 80),
        };
    });
    for (const column of columns) {
        const alias = chosen.has(column.heading)
            ? undefined
            : byAlias.get(keyOf(column.heading));
        if (alias && !columns.some((other) => other.field === alias))
            column.field ??= alias;
    }

    const repeated = columns.find(
        ({ field }, index) =>
            field &&
            columns.findIndex((other) => other.field === field) < index,
    );
    if (repeated?.field) {
        throw new ChoiceNeeded(
            "columns",
            `Two columns would be read as ${quoted(repeated.field)}; keep only one.`,
        );
    }
    return columns;
}
