import { IMPORT_LIMITS } from "@/lib/domain/imports/limits";
import { AMOUNT_FIELDS, DAY_FIELDS } from "@/lib/domain/team/fields";
import type { MemberField } from "@/lib/domain/team/schemas";

import {
    ChoiceNeeded,
    overLimit,
    reasonOf,
    unreadable,
    ValueFault,
} from "../faults";
import { contentOf } from "../files/content";
import type { SourceFile } from "../files/source-file";
import { openTable, type TableRow } from "../files/table";
import type { Entry, FileFacts, ReadOptions } from "../reading";
import { DateOrderClues } from "../values/date-order";
import { saysTotal, TOTALS_ROW } from "../values/text";
import { commonDecimalMark } from "./amounts";
import { readMember, type MemberCells, type MemberRecord } from "./read-member";
import { TEAM_VOCABULARY } from "./vocabulary";

export async function* readTeam(
    file: SourceFile,
    options: ReadOptions,
    facts: FileFacts,
): AsyncGenerator<Entry<MemberRecord>> {
    const rows = await readRows(file, options, facts);
    const clues = new DateOrderClues();
    for (const { line, values } of rows)
        clues.note(
            line,
            DAY_FIELDS.map((name) => values[name]),
        );
    const spelling = {
        ...options,
        dateOrder: options.dateOrder ?? clues.conclude(),
        decimalMark: commonDecimalMark(
            rows.flatMap(({ values }) =>
                AMOUNT_FIELDS.map((name) => values[name]),
            ),
        ),
    };
    if (options.idPrefix)
        facts.notices.add(
            "The id prefix is for conversations, so Employee IDs were read without it.",
        );

    const firstLines = new Map<unknown, number>();
    function readRow({
        line,
        values,
        fault,
    }: TableRow<MemberField>): Entry<MemberRecord> {
        if (fault) throw new ValueFault(fault);
        if (isTotalsRow(values))
            return { line, outcome: "skipped", reason: TOTALS_ROW };
        const record = readMember(values, spelling);
        for (const name of ["Employee ID", "Email"] as const) {
            const first =
                record[name] !== undefined && firstLines.get(record[name]);
            if (first)
                throw new ValueFault(`${name}: the same as on line ${first}`);
        }
        firstLines.set(record["Employee ID"], line).set(record.Email, line);
        return { line, record };
    }

    for (const row of rows) {
        try {
            yield readRow(row);
        } catch (error) {
            yield {
                line: row.line,
                outcome: "rejected",
                reason: reasonOf(error),
            };
        }
    }
}

async function readRows(
    file: SourceFile,
    options: ReadOptions,
    facts: FileFacts,
): Promise<TableRow<MemberField>[]> {
    const content = contentOf(file);
    if (content.kind === "json")
        throw unreadable(
            "This is a JSON file, but the care team is imported from CSV or XLSX.",
        );
    const table = await openTable(content, TEAM_VOCABULARY, options, facts);
    if (!facts.columns.some((column) => column.field === "Employee ID")) {
        throw new ChoiceNeeded(
            "columns",
            "This table has no Employee ID column to tell members apart; map or rename its headings.",
        );
    }
    const rows = [];
    for await (const row of table) {
        if (rows.push(row) > IMPORT_LIMITS.teamRows) {
            throw overLimit(
                `The table is over the limit of ${IMPORT_LIMITS.teamRows.toLocaleString("en")} members.`,
            );
        }
    }
    return rows;
}

function isTotalsRow(values: MemberCells): boolean {
    const hasEmail = String(values.Email).includes("@");
    return !hasEmail && Object.values(values).some(saysTotal);
}
