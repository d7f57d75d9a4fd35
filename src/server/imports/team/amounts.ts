import { decimalMarkOf, readMoney, type DecimalMark } from "@/lib/domain/money";
import { currencyOf } from "@/lib/domain/team/currency";

import { quoted, ValueFault } from "../faults";
import type { Cell } from "../files/header";
import { isPlaceholder } from "../values/text";

const UNIT = /[A-Z]{3}|\p{Currency_Symbol}/u;

/** Drops the row's own currency from beside the figure. Any other stays, and is refused. */
function figureOf(cell: string, currency: string): string {
    return cell
        .normalize("NFKC")
        .toUpperCase()
        .replace(UNIT, (unit) =>
            currencyOf(unit) === currency ||
            (unit === "$" && currency === "USD")
                ? ""
                : unit,
        )
        .trim();
}

/** The decimal mark that a file's amounts agree on, if they do. */
export function commonDecimalMark(
    cells: (Cell | undefined)[],
): DecimalMark | null {
    const shown = cells.map((cell) =>
        typeof cell === "string"
            ? decimalMarkOf(cell.replace(/[^\d.,]/g, ""))
            : null,
    );
    const [mark = null, rival] = new Set(shown.filter(Boolean));
    return rival ? null : mark;
}

/** An amount in whole units. */
export function readAmount(
    cell: Cell,
    currency: string,
    mark: DecimalMark | null,
): number | null {
    const figure = typeof cell === "number" ? cell : figureOf(cell, currency);
    // A formula's result has more decimals than its cell shows.
    if (typeof figure === "number" || /^\d(\.\d+)?E\+?\d\d?$/.test(figure))
        return Number(Number(figure).toFixed(2));

    if (isPlaceholder(figure)) return null;
    if (UNIT.test(figure) && /\d/.test(figure))
        throw new ValueFault(
            `${quoted(cell)} cannot be read as ${currency}; name any other currency in its own column`,
        );

    const reading = readMoney(figure, mark);
    if ("cents" in reading)
        return reading.cents === null ? null : reading.cents / 100;
    const hasTwoReadings =
        "cents" in readMoney(figure, ".") || "cents" in readMoney(figure, ",");
    throw new ValueFault(
        hasTwoReadings
            ? `${quoted(cell)} can be read two ways; write it with two decimals or with no separator`
            : `${quoted(cell)} cannot be read. ${reading.problem}`,
    );
}
