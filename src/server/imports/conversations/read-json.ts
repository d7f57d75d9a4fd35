import { TICKET_COLUMNS } from "@/lib/domain/imports/names";

import type { IncomingConversation } from "../../conversations/incoming";
import type { Refusal } from "../../platform/refusal";
import { overLimit, reasonOf, unreadable } from "../faults";
import type { TextContent } from "../files/content";
import {
    readJsonValues,
    startLineOf,
    TOO_LONG,
    type JsonValue,
} from "../files/json-values";
import type { Entry, FileFacts, ReadOptions } from "../reading";
import { isObject, type JsonObject } from "../values/json";
import { readConversation } from "./record";
import {
    isZendeskTicket,
    readTicket,
    sideLoadsOf,
    type SideLoads,
} from "./zendesk";

type ConversationEntry = Entry<IncomingConversation>;
type Place = Pick<JsonValue, "line" | "item">;

/** A file that opens with this many records that are no conversations is of another kind. */
const STRANGERS_BEFORE_REFUSAL = 100;
/** Records of any kind have these, so they tell nothing. */
const COMMON_KEYS = ["id", "updated_at", "tags", "status", "AI_audit"];
const OWN_KEYS = [...TICKET_COLUMNS, "messages"].filter(
    (key) => !COMMON_KEYS.includes(key),
);
const NOT_A_CONVERSATION = "Not a conversation";
const OWN_FORMAT = "Quilate conversation file";
const NO_SIDE_LOADS = sideLoadsOf({});

export function* readJsonConversations(
    content: TextContent,
    options: ReadOptions,
    facts: FileFacts,
): Generator<ConversationEntry> {
    const values = readJsonValues(
        content.head,
        content.read(options.onProgress),
    );

    function readOne(
        raw: unknown,
        place: Place,
        sideLoads?: SideLoads,
    ): ConversationEntry[] {
        if (!isObject(raw)) return [rejection(place, NOT_A_CONVERSATION)];
        try {
            if (isZendeskTicket(raw, sideLoads !== undefined)) {
                facts.format ||= "Zendesk JSON export";
                return readTicket(raw, {
                    ...(sideLoads ?? NO_SIDE_LOADS),
                    line: place.line,
                    options,
                    notices: facts.notices,
                });
            }
            facts.format ||= OWN_FORMAT;
            return [
                { line: place.line, record: readConversation(raw, options) },
            ];
        } catch (error) {
            return [rejection(place, reasonOf(error))];
        }
    }

    function* readPage(
        page: JsonObject,
        tickets: unknown[],
        line: number,
    ): Generator<ConversationEntry> {
        facts.format ||= "Zendesk API page";
        const sideLoads = sideLoadsOf(page);
        for (const [index, ticket] of tickets.entries()) {
            yield* readOne(
                ticket,
                { line: startLineOf(ticket) ?? line, item: index + 1 },
                sideLoads,
            );
        }
    }

    const strangers: JsonValue[] = [];
    let unfinishedPageLine: number | undefined;
    for (const next of values) {
        const raw =
            "value" in next && isObject(next.value) ? next.value : undefined;
        const tickets = raw && ticketsOf(raw);
        if (!raw || (!tickets && !isConversation(raw, facts))) {
            const stranger = {
                line: next.line,
                item: next.item,
                fault: faultOf(next),
            };
            if (facts.format) yield rejection(stranger, stranger.fault);
            else if (strangers.push(stranger) >= STRANGERS_BEFORE_REFUSAL)
                break;
            continue;
        }
        yield* strangers
            .splice(0)
            .map((stranger) => rejection(stranger, faultOf(stranger)));
        yield* tickets ? readPage(raw, tickets, next.line) : readOne(raw, next);
        if (tickets)
            unfinishedPageLine = hasMorePages(raw) ? next.line : undefined;
    }

    if (strangers[0]) throw wholeFileRefusal(strangers[0]);
    if (unfinishedPageLine) {
        yield {
            line: unfinishedPageLine,
            outcome: "incomplete",
            reason: "Zendesk has more pages after this one; save and import those too",
        };
    }
}

function rejection({ line, item }: Place, cause: string): ConversationEntry {
    return {
        line,
        outcome: "rejected",
        reason: item ? `Item ${item}, ${cause}` : cause,
    };
}

function ticketsOf(page: JsonObject): unknown[] | undefined {
    if ("id" in page) return undefined;
    const tickets = page.tickets ?? page.results;
    if (Array.isArray(tickets)) {
        // Other APIs have pages of results too.
        const holdsTickets =
            tickets.length === 0 ||
            tickets.filter(isObject).some(hasTicketFields);
        return holdsTickets ? (tickets as unknown[]) : undefined;
    }
    return isObject(page.ticket) ? [page.ticket] : undefined;
}

function hasTicketFields(raw: JsonObject): boolean {
    return OWN_KEYS.some((key) => key in raw) || isZendeskTicket(raw);
}

/** An id alone is a conversation, but not among foreign fields only: users and orders have ids too. */
function isConversation(raw: JsonObject, { format }: FileFacts): boolean {
    if (isCommentsPage(raw)) return false;
    if (format === OWN_FORMAT) return true;
    if (hasTicketFields(raw)) return true;
    return (
        "id" in raw &&
        Object.keys(raw).every((key) => COMMON_KEYS.includes(key))
    );
}

function wholeFileRefusal(first: JsonValue): Refusal {
    const fault = faultOf(first);
    const cause = `line ${first.line} is ${fault.charAt(0).toLowerCase()}${fault.slice(1)}`;
    if (fault === NOT_A_CONVERSATION) {
        return unreadable(
            `This is neither a Quilate conversation file nor a Zendesk ticket export: ${cause}.`,
        );
    }
    const refuse = fault.startsWith(TOO_LONG) ? overLimit : unreadable;
    return refuse(`The file cannot be read: ${cause}.`);
}

function isCommentsPage(raw: unknown): boolean {
    return (
        isObject(raw) &&
        "comments" in raw &&
        !("id" in raw) &&
        !("subject" in raw)
    );
}

function faultOf(next: JsonValue): string {
    if ("fault" in next) return next.fault;
    return isCommentsPage(next.value)
        ? "A page of Zendesk comments, which has no ticket id; export the tickets with their comments"
        : NOT_A_CONVERSATION;
}

function hasMorePages(page: JsonObject): boolean {
    if (typeof page.end_of_stream === "boolean") return !page.end_of_stream;
    if (isObject(page.meta) && typeof page.meta.has_more === "boolean")
        return page.meta.has_more;
    return Boolean(
        page.next_page ??
        page.after_url ??
        (isObject(page.links) && page.links.next),
    );
}
