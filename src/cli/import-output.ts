import type { ImportResult } from "@/lib/domain/imports/schemas";
import {
    countNotedLines,
    describeTotals,
    notedLines,
} from "@/lib/domain/imports/summary";

const LINES_PRINTED = 200;

/** A line for each tenth, which suits a terminal and a scheduler's log alike. */
export function progressPrinter(): (share: number) => void {
    let printed = 0;
    return (share) => {
        const percent = Math.floor(share * 10) * 10;
        if (percent > printed) console.error(`${(printed = percent)}%`);
    };
}

export function summaryOf(result: ImportResult, isDryRun = false): string {
    const lines = notedLines(result).slice(0, LINES_PRINTED);
    const unprinted = countNotedLines(result.totals) - lines.length;
    return [
        ...lines.map(
            ({ line, outcome, reason }) => `Line ${line} ${outcome}. ${reason}`,
        ),
        ...(unprinted > 0
            ? [
                  `And ${unprinted.toLocaleString("en")} more lines; --json lists them.`,
              ]
            : []),
        ...result.notices,
        `${isDryRun ? "Dry run, nothing written" : "Imported"}: ${describeTotals(result.totals)}.`,
    ].join("\n");
}
