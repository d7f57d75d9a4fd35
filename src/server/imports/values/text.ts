import { quoted, ValueFault } from "../faults";

/** A heading or keyword without its case, accents, spacing and punctuation. */
export function keyOf(text: string | number): string {
    return String(text)
        .normalize("NFKD")
        .toLowerCase()
        .replace(/[^\p{L}\p{N}]/gu, "");
}

/** Text as SQLite will give it back, so that a second import finds it unchanged. */
export function storable(text: string): string {
    if (!/[^\t-\u02ff]/.test(text)) return text;
    return text
        .replaceAll("\0", "")
        .replace(/\p{Surrogate}/gu, "\ufffd")
        .normalize("NFC");
}

/** One line of text, tidied. Absent stays undefined, and empty is null. */
export function readLabel(
    value: unknown,
    maxLength = 500,
): string | null | undefined {
    if (value === undefined || value === null) return value;
    if (typeof value !== "string" && typeof value !== "number")
        throw new ValueFault("expected text");
    const label = storable(String(value))
        .replace(/[\s\p{Cc}]{2,}|[^\S ]|\p{Cc}/gu, " ")
        .trim();
    if (label.length > maxLength)
        throw new ValueFault(
            `longer than the limit of ${maxLength} characters`,
        );
    return label === "" ? null : label;
}

const PLACEHOLDER =
    /^\s*([-–—]+|n\/a|null|\(?none\)?|unassigned|no agent|sin asignar)\s*$/i;

/** What people and programs write where there is no value. */
export function isPlaceholder(value: unknown): boolean {
    return typeof value === "string" && PLACEHOLDER.test(value);
}

/** An address, also as a mail program copies it: Ana Ruiz <ana@example.com>. */
export function readAddress(value: unknown): string | null | undefined {
    const label = isPlaceholder(value) ? null : readLabel(value);
    return label && (/<([^<>]+)>$/.exec(label)?.[1] ?? label);
}

export const TOTALS_ROW = "A row of totals";

export function saysTotal(cell: string | number = ""): boolean {
    return /^(grand)?total(e?s|general)?$/.test(keyOf(cell));
}

const YES = new Set([
    "true",
    "yes",
    "y",
    "1",
    "x",
    "si",
    "s",
    "verdadero",
    "sim",
    "verdadeiro",
    "oui",
    "vrai",
    "ja",
    "wahr",
    "vero",
]);
const NO = new Set([
    "false",
    "no",
    "n",
    "0",
    "falso",
    "nao",
    "non",
    "faux",
    "nein",
    "falsch",
    "",
]);

export function readBoolean(value: unknown): boolean | undefined {
    if (value === undefined || typeof value === "boolean") return value;
    const label = readLabel(value) ?? "";
    const key = keyOf(label);
    if (YES.has(key) || NO.has(key)) return YES.has(key);
    throw new ValueFault(`${quoted(label)} is neither yes nor no`);
}
