import { isAscii } from "node:buffer";
import { analyse } from "chardet";
import { decode, getDecoder, type BuiltinEncoding } from "iconv-lite";

import { unreadable } from "../faults";
import { jsonLayoutOf } from "./json-values";
import { readBytes, readChunks, type SourceFile } from "./source-file";

export interface TextContent {
    kind: "json" | "csv";
    /** The beginning of the text, enough to tell its layout. */
    head: string;
    read: (onProgress: (share: number) => void) => Generator<string>;
}

export type Content = TextContent | { kind: "xlsx"; file: SourceFile };

const HEAD_BYTES = 256 * 1024;
const UNICODE_ENCODINGS = ["utf-16le", "utf-16be", "utf-8"] as const;

const OTHER_KINDS: Record<string, string> = {
    "25504446":
        "This is a PDF, which cannot be imported; export the data as CSV instead.",
    "1f8b": "This is a gzip archive; unpack it and import the file inside.",
    "d0cf11e0":
        "This is an old or password-protected Office file; save it as plain XLSX or CSV.",
};

/** Tells a file by what it holds, since helpdesks name theirs loosely. */
export function contentOf(file: SourceFile): Content {
    const signature = readBytes(file, 0, 4).toString("hex");
    if (signature === "504b0304") return { kind: "xlsx", file };
    for (const [start, message] of Object.entries(OTHER_KINDS)) {
        if (signature.startsWith(start)) throw unreadable(message);
    }

    const encoding = encodingOf(file);
    const head = decode(readBytes(file, 0, HEAD_BYTES), encoding);
    if (head.trim() === "") throw unreadable("The file is empty.");
    if (/^\s*</.test(head)) {
        throw unreadable(
            "This is XML or a web page, which cannot be imported; export the data as JSON or CSV instead.",
        );
    }
    if (isBinary(head))
        throw unreadable("This is not a JSON, CSV or XLSX file.");

    return {
        kind: jsonLayoutOf(head) ? "json" : "csv",
        head,
        *read(onProgress) {
            const decoder = getDecoder(encoding);
            for (const { position, bytes } of readChunks(file)) {
                onProgress(position / file.size);
                yield decoder.write(bytes);
            }
            yield decoder.end() ?? "";
        },
    };
}

/** Not chardet's first choice, which on a table's repetitive text can be a Central European code page. */
function encodingOf(file: SourceFile): BuiltinEncoding {
    const sample = readBytes(file, firstAccentAt(file), 4096);
    const possible = analyse(sample).map((match) => match.name.toLowerCase());
    return (
        UNICODE_ENCODINGS.find((name) => possible.includes(name)) ??
        "windows-1252"
    );
}

/** Plain ASCII says nothing about the encoding, and an export may open with megabytes of it. */
function firstAccentAt(file: SourceFile): number {
    for (const { position, bytes } of readChunks(file)) {
        if (bytes.includes(0)) return position;
        if (!isAscii(bytes))
            return position + bytes.findIndex((byte) => byte > 0x7f);
    }
    return 0;
}

function isBinary(head: string): boolean {
    const sample = head.slice(0, 4096);
    return (sample.match(/[^\P{Cc}\s]/gu)?.length ?? 0) > sample.length / 25;
}
