import type { DecimalMark } from "@/lib/domain/money";
import { currencyOf } from "@/lib/domain/team/currency";
import { CURRENCY_FIELDS, isAmount, isDay } from "@/lib/domain/team/fields";
import {
    memberChanges,
    type MemberChanges,
    type MemberField,
} from "@/lib/domain/team/schemas";

import { withoutFormulaGuard } from "../../exports/csv";
import { parseOrRefuse } from "../../platform/refusal";
import { field, quoted, ValueFault } from "../faults";
import type { Cell } from "../files/header";
import type { TableRow } from "../files/table";
import type { ReadOptions } from "../reading";
import { readDay } from "../values/dates";
import {
    isPlaceholder,
    readAddress,
    readBoolean,
    readLabel,
} from "../values/text";
import { readAmount } from "./amounts";

export type MemberRecord = MemberChanges & { "Employee ID": number };
export type MemberCells = TableRow<MemberField>["values"];
type Spelling = ReadOptions & { decimalMark: DecimalMark | null };

const FORMULA_ERROR = /^#(N\/[AD]|\S+[!?])$/;

export function readMember(
    values: MemberCells,
    spelling: Spelling,
): MemberRecord {
    function readCell(name: MemberField, cell: Cell): unknown {
        if (FORMULA_ERROR.test(String(cell)))
            throw new ValueFault(
                `${quoted(cell)} is a spreadsheet's error, not a value`,
            );
        if (isAmount(name)) {
            const currency = currencyOf(
                readLabel(values[CURRENCY_FIELDS[name]]) ?? null,
            );
            return readAmount(cell, currency, spelling.decimalMark);
        }
        if (name === "Is a manager") return readBoolean(cell);
        if (isDay(name))
            return isPlaceholder(cell) ? null : readDay(cell, spelling);
        const label = readLabel(withoutFormulaGuard(String(cell)), 2000);
        if (name === "Email") return required(readAddress(label));
        if (name === "Manager's email") return readAddress(label);
        if (name === "Employee ID") return readEmployeeId(required(label));
        return name === "Manager ID" ? label && plainDigits(label) : label;
    }

    const given = Object.entries({
        ...values,
        "Employee ID": values["Employee ID"] ?? "",
    }).filter(([, cell]) => cell !== undefined);
    const member = given.map(([name, cell]) => [
        name,
        field(name, cell, (value) => readCell(name as MemberField, value)),
    ]);
    return parseOrRefuse(
        memberChanges,
        Object.fromEntries(member),
    ) as MemberRecord;
}

/** A spreadsheet may show the id 1001 as 1001.0 or 1,001. */
function plainDigits(id: string): string {
    const number = /^(\d+|\d{1,3}(?:[., ]\d{3})+)(?:[.,]00?)?$/.exec(id)?.[1];
    return number?.replace(/\D/g, "") ?? id;
}

function required(label: string | null | undefined): string {
    if (!label) throw new ValueFault("missing");
    return label;
}

function readEmployeeId(label: string): number {
    const digits = plainDigits(label);
    if (!/^\d+$/.test(digits))
        throw new ValueFault(`${quoted(label)} is not a whole number`);
    return Number(digits);
}
