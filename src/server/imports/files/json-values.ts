import { getManyValues, isMany, none } from "stream-chain/defs.js";
import { Assembler } from "stream-json/core/assembler.js";
import { jsonParser, type Token } from "stream-json/core/parser.js";

import { IMPORT_LIMITS, megabytes } from "@/lib/domain/imports/limits";

import { isObject } from "../values/json";

/** `item` is the place in an array, which may all be on one line. */
export type JsonValue = { line: number; item?: number } & (
    { value: unknown } | { fault: string }
);

const { nesting, recordCharacters, recordParts } = IMPORT_LIMITS;
export const TOO_LONG = `Larger than the limit of ${megabytes(recordCharacters)} for one record`;
const TOO_DEEP = `Nested deeper than the limit of ${nesting} levels`;
const TOO_MANY_PARTS = `Over the limit of ${recordParts.toLocaleString("en")} objects and arrays`;
const NOT_JSON = "Not valid JSON";

const startLines = new WeakMap<object, number>();

/** The line on which an object inside an indented document began. */
export function startLineOf(value: unknown): number | undefined {
    return isObject(value) ? startLines.get(value) : undefined;
}

/** Tells a record a line, where the first may be faulty, from a document. Null if the text is not JSON. */
export function jsonLayoutOf(head: string): "lines" | "document" | null {
    const lines = head
        .split(/[\r\n]/)
        .map((line) => line.trim())
        .filter(Boolean);
    const isRecord = (line: string, index: number): boolean =>
        /^\{\s*"/.test(line) &&
        line.endsWith("}") &&
        (index === 0 || (lines[index + 1] ?? "{").startsWith("{"));
    const [first = ""] = lines;
    if (!/^(\{|\[\s*([[\]{"]|$))/.test(first))
        return lines
            .slice(0, 3)
            .some((line, index) => line === "{" || isRecord(line, index))
            ? "lines"
            : null;
    const isOneObject = lines.length === 1 && first.startsWith("{");
    return isOneObject || lines.slice(0, 20).some(isRecord)
        ? "lines"
        : "document";
}

/** The records of a file that holds one a line, an array of them, or indented documents. */
export function readJsonValues(
    head: string,
    text: Iterable<string>,
): Generator<JsonValue> {
    return jsonLayoutOf(head) === "lines"
        ? lineValues(text)
        : documentValues(text);
}

/** Text cut after each line end, without ever holding a whole line. */
function* pieces(
    text: Iterable<string>,
): Generator<{ piece: string; line: number; endsLine: boolean }> {
    let line = 1;
    let afterReturn = false;
    for (const chunk of text) {
        const rest: string =
            afterReturn && chunk.startsWith("\n") ? chunk.slice(1) : chunk;
        afterReturn = chunk.endsWith("\r");
        const parts = rest.includes("\r")
            ? rest.split(/\r\n?|\n/)
            : rest.split("\n");
        const unfinished = parts.pop() ?? "";
        for (const piece of parts)
            yield { piece, line: line++, endsLine: true };
        yield { piece: unfinished, line, endsLine: false };
    }
    yield { piece: "", line, endsLine: true };
}

function* lineValues(text: Iterable<string>): Generator<JsonValue> {
    let held = "";
    let tooLong = false;
    for (const { piece, line, endsLine } of pieces(text)) {
        if (!tooLong) held += piece;
        if (held.length > recordCharacters) {
            [held, tooLong] = ["", true];
            yield { line, fault: TOO_LONG };
        }
        if (!endsLine) continue;
        const json = held.trim();
        if (json !== "") yield parseLine(line, json);
        [held, tooLong] = ["", false];
    }
}

function parseLine(line: number, json: string): JsonValue {
    const fault = json.startsWith("{") ? excessIn(json) : "Not a JSON object";
    if (fault) return { line, fault };
    try {
        return { line, value: JSON.parse(json) };
    } catch {
        // The parser's own message quotes the line, and so a customer's words.
        return { line, fault: NOT_JSON };
    }
}

/** Checked before parsing, because JSON.parse would build it all first. */
function excessIn(json: string): string | undefined {
    if (json.split(/[[{]/, nesting + 2).length < nesting + 2) return undefined;
    let [depth, parts, inText] = [0, 0, false];
    for (const [mark] of json.matchAll(/\\.|["[\]{}]/g)) {
        if (mark === '"') inText = !inText;
        else if (inText) continue;
        else if (mark === "]" || mark === "}") depth--;
        else if (++depth > nesting) return TOO_DEEP;
        else if (++parts > recordParts) return TOO_MANY_PARTS;
    }
    return undefined;
}

/** Gives the tokens in each piece of a document, or the fault that ends it. `none` marks the end. */
function tokenizer(): (piece: string | typeof none) => Token[] | string {
    const tokenize = jsonParser({
        streamValues: false,
        jsonStreaming: true,
        maxDepth: nesting,
    });
    return (piece) => {
        try {
            const tokens = tokenize(piece as string);
            return isMany(tokens) ? getManyValues<Token>(tokens) : [];
        } catch (error) {
            return error instanceof RangeError ? TOO_DEEP : NOT_JSON;
        }
    };
}

function* documentPieces(
    text: Iterable<string>,
): Generator<{ piece: string | typeof none; line: number }> {
    let line = 1;
    for (const next of pieces(text)) {
        if (next.piece !== "") line = next.line;
        yield { piece: next.endsLine ? `${next.piece}\n` : next.piece, line };
    }
    yield { piece: none, line };
}

function* documentValues(text: Iterable<string>): Generator<JsonValue> {
    const tokensIn = tokenizer();
    const assembler = new Assembler();
    let insideArray = false;
    let [item, startLine, size, parts] = [0, 1, 0, 0];
    const excess = (): string | false =>
        (size > recordCharacters && TOO_LONG) ||
        (parts > recordParts && TOO_MANY_PARTS);

    for (const { piece, line } of documentPieces(text)) {
        if (piece !== none) size += piece.length;
        const tokens = excess() || tokensIn(piece);
        // Unlike a faulty line, a faulty document leaves no safe place to go on from.
        if (typeof tokens === "string") {
            yield { line, fault: `${tokens}, so the file was read no further` };
            return;
        }
        for (const token of tokens) {
            if (assembler.done) {
                if (token.name === (insideArray ? "endArray" : "startArray")) {
                    insideArray = !insideArray;
                    continue;
                }
                startLine = line;
            }
            const { current, depth, done } = assembler.consume(token);
            if (token.name === "startObject" && depth <= 3 && isObject(current))
                startLines.set(current, line);
            if (token.name.startsWith("start")) parts++;
            if (!done) continue;
            [size, parts] = [0, 0];
            yield {
                line: startLine,
                item: insideArray ? ++item : undefined,
                value: current,
            };
        }
    }
}
