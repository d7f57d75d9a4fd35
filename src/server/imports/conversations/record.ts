import { IMPORT_LIMITS } from "@/lib/domain/imports/limits";

import type {
    IncomingConversation,
    IncomingMessage,
} from "../../conversations/incoming";
import { field, quoted, reasonOf, ValueFault } from "../faults";
import type { ReadOptions } from "../reading";
import { readInstant } from "../values/dates";
import { isObject, type JsonObject } from "../values/json";
import {
    isPlaceholder,
    keyOf,
    readAddress,
    readBoolean,
    readLabel,
    storable,
} from "../values/text";

type AuthorType = IncomingMessage["author_type"];

const { messageCharacters, messagesPerConversation } = IMPORT_LIMITS;
export const TOO_MANY_MESSAGES = `more than the limit of ${messagesPerConversation.toLocaleString("en")} messages`;
const MAX_TAGS = 1000;

const AUTHOR_WORDS: [AuthorType, string[]][] = [
    ["agent", ["agent", "agente", "admin", "staff", "operator", "teammate"]],
    [
        "user",
        [
            "user",
            "enduser",
            "customer",
            "client",
            "cliente",
            "usuario",
            "requester",
            "visitor",
            "contact",
        ],
    ],
    ["system", ["system", "sistema", "bot"]],
];
const AUTHOR_TYPES = new Map(
    AUTHOR_WORDS.flatMap(([type, words]) =>
        words.map((word) => [word, type] as const),
    ),
);

/** Checks a conversation written in Quilate's field names. Every format ends here. */
export function readConversation(
    raw: JsonObject,
    options: ReadOptions,
): IncomingConversation {
    const label = (name: string, maxLength?: number) =>
        field(name, raw[name], (value) => readLabel(value, maxLength));
    const instant = (name: string) =>
        field(name, raw[name], (value) => readInstant(value, options));
    return {
        id: field("id", raw.id, readId),
        subject: label("subject", 2000),
        started_at: instant("started_at"),
        updated_at: instant("updated_at"),
        agent_name: isPlaceholder(raw.agent_name) ? null : label("agent_name"),
        agent_email: field("agent_email", raw.agent_email, readAddress),
        channel: label("channel"),
        platform: label("platform"),
        language: label("language"),
        csat: label("csat"),
        ticket_url: label("ticket_url", 2000),
        ticket_status: label("ticket_status"),
        group: label("group"),
        tags: field("tags", raw.tags, readTags),
        messages: readMessages(raw.messages, options),
    };
}

export function readMessage(
    raw: JsonObject,
    options: ReadOptions,
): IncomingMessage {
    return {
        id: field("id", raw.id, readLabel),
        author_type: field("author_type", raw.author_type, readAuthorType),
        author_name: field("author_name", raw.author_name, readLabel),
        author_email: field("author_email", raw.author_email, readAddress),
        timestamp: field("timestamp", raw.timestamp, (value) =>
            readInstant(value, options),
        ),
        body: field("body", raw.body, readBody),
        internal: field("internal", raw.internal, readBoolean),
    };
}

function readId(value: unknown): string {
    if (typeof value === "number" && !Number.isSafeInteger(value)) {
        throw new ValueFault(
            "a number that is not whole or has lost digits; write it as text",
        );
    }
    const id = readLabel(value, 150);
    if (!id) throw new ValueFault("missing");
    if (/^\d([.,]\d+)?E\+\d+$/i.test(id)) {
        throw new ValueFault(
            `a spreadsheet shortened it to ${quoted(id)}; import the file as it was exported`,
        );
    }
    // A browser would take these for a step in the conversation's address.
    if (id === "." || id === "..") throw new ValueFault("cannot be only dots");
    return id;
}

function readTags(value: unknown): string[] | undefined {
    if (value === undefined) return undefined;
    const text = Array.isArray(value) ? "" : (readLabel(value, 20_000) ?? "");
    const tags: unknown[] = Array.isArray(value)
        ? value
        : text.split(/[,;|]/.test(text) ? /[,;|]/ : " ");
    if (tags.length > MAX_TAGS)
        throw new ValueFault(`more than the limit of ${MAX_TAGS}`);
    return tags.flatMap((tag) => readLabel(tag) ?? []);
}

function readMessages(
    value: unknown,
    options: ReadOptions,
): IncomingMessage[] | undefined {
    if (value === undefined || value === null) return undefined;
    if (!Array.isArray(value))
        throw new ValueFault("messages: expected a list");
    if (value.length > messagesPerConversation)
        throw new ValueFault(TOO_MANY_MESSAGES);
    return value.map((message: unknown, index) => {
        try {
            if (!isObject(message)) throw new ValueFault("expected an object");
            return readMessage(message, options);
        } catch (error) {
            throw new ValueFault(`message ${index + 1}, ${reasonOf(error)}`);
        }
    });
}

function readAuthorType(value: unknown): AuthorType {
    const word = readLabel(value) ?? "";
    return AUTHOR_TYPES.get(word) ?? AUTHOR_TYPES.get(keyOf(word)) ?? "other";
}

function readBody(value: unknown): string {
    if (typeof value !== "string") return readLabel(value) ?? "";
    if (value.length > messageCharacters) {
        throw new ValueFault(
            `longer than the limit of ${messageCharacters.toLocaleString("en")} characters`,
        );
    }
    return storable(value);
}
