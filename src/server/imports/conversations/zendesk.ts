import {
    DESCRIPTION_ID,
    type IncomingConversation,
} from "../../conversations/incoming";
import type { Entry, ReadOptions } from "../reading";
import { isObject, objectsIn, textOf, type JsonObject } from "../values/json";
import { keyOf } from "../values/text";
import { readConversation } from "./record";
import { messagesOf } from "./zendesk-messages";

/** The users and groups that an API page lists beside its tickets, by id. */
export interface SideLoads {
    users: Map<string, JsonObject>;
    groups: Map<string, JsonObject>;
}

interface TicketContext extends SideLoads {
    line: number;
    options: ReadOptions;
    notices: Set<string>;
}

const TICKET_KEYS = [
    "via",
    "comments",
    "requester",
    "requester_id",
    "assignee",
    "assignee_id",
    "result_type",
];
const NO_USERS =
    "Some tickets name an assignee who is not in the file, so they have no agent. Save API pages with include=users.";

const byId = (items: JsonObject[]) =>
    new Map(
        items
            .filter(({ id }) => textOf(id))
            .map((item) => [textOf(item.id), item]),
    );

export function isZendeskTicket(raw: JsonObject, isOnApiPage = false): boolean {
    if ("messages" in raw || "started_at" in raw || "agent_email" in raw)
        return false;
    return (
        isOnApiPage ||
        TICKET_KEYS.some((key) => key in raw) ||
        textOf(raw.url).includes("/api/v2/tickets/")
    );
}

export function sideLoadsOf(page: JsonObject): SideLoads {
    return {
        users: byId(objectsIn(page.users)),
        groups: byId(objectsIn(page.groups)),
    };
}

/** Zendesk also records that a survey was offered, which is no rating. */
export function ratingOf(score: unknown): "good" | "bad" | null {
    const key = keyOf(textOf(score));
    return (
        (["good", "bad"] as const).find((rating) => key.startsWith(rating)) ??
        null
    );
}

export function isDeleted(status: unknown): boolean {
    return keyOf(textOf(status)) === "deleted";
}

export function readTicket(
    ticket: JsonObject,
    context: TicketContext,
): Entry<IncomingConversation>[] {
    const { line, options, notices } = context;
    const id = textOf(ticket.id).slice(0, 40);
    if (ticket.result_type !== undefined && ticket.result_type !== "ticket") {
        return [
            {
                line,
                outcome: "skipped",
                reason: `Search result ${id} is not a ticket`,
            },
        ];
    }
    if (isDeleted(ticket.status))
        return [
            { line, outcome: "skipped", reason: `Ticket ${id} is deleted` },
        ];

    const embedded = byId(
        objectsIn(
            [
                ticket.requester,
                ticket.submitter,
                ticket.assignee,
                ticket.collaborator,
                ticket.collaborators,
                ticket.users,
            ].flat(),
        ),
    );
    const userOf = (userId: unknown) =>
        embedded.get(textOf(userId)) ?? context.users.get(textOf(userId));
    const assignee = related(ticket, "assignee", userOf);
    const requester = related(ticket, "requester", userOf);
    const group = related(ticket, "group", (groupId) =>
        context.groups.get(textOf(groupId)),
    );
    if (assignee === undefined && textOf(ticket.assignee_id))
        notices.add(NO_USERS);

    const rating = ticket.satisfaction_rating;
    const record = readConversation(
        {
            id: ticket.id,
            subject: ticket.subject,
            started_at: ticket.created_at,
            updated_at: ticket.updated_at,
            agent_name: assignee && assignee.name,
            agent_email: assignee && assignee.email,
            channel: isObject(ticket.via) ? ticket.via.channel : undefined,
            platform: "zendesk",
            language: /^[a-z]+/.exec(
                textOf(requester?.locale).toLowerCase(),
            )?.[0],
            csat: isObject(rating)
                ? ratingOf(rating.score)
                : rating && ratingOf(rating),
            ticket_url: agentUrlOf(ticket),
            ticket_status: ticket.status,
            group: group && group.name,
            tags: ticket.tags,
            messages: messagesOf(
                ticket,
                {
                    userOf,
                    speakers: objectsIn([
                        assignee,
                        requester,
                        ...embedded.values(),
                    ]),
                },
                context,
            ),
        },
        options,
    );
    const gap = gapIn(ticket, record);
    return gap
        ? [
              { line, record },
              { line, outcome: "incomplete", reason: `Ticket ${id}: ${gap}` },
          ]
        : [{ line, record }];
}

/** A related object, embedded or by id. Null when there is none; undefined when the file does not say who. */
function related(
    ticket: JsonObject,
    name: string,
    find: (id: unknown) => JsonObject | undefined,
): JsonObject | null | undefined {
    const embedded = ticket[name];
    if (isObject(embedded)) return embedded;
    const id = ticket[`${name}_id`];
    if (textOf(id)) return find(id);
    return id === null || embedded === null ? null : undefined;
}

function agentUrlOf(ticket: JsonObject): string | undefined {
    const origin = /^https?:\/\/[^/?#]+/i.exec(textOf(ticket.url))?.[0];
    return origin && `${origin}/agent/tickets/${textOf(ticket.id)}`;
}

function gapIn(
    ticket: JsonObject,
    { channel, messages = [] }: IncomingConversation,
): string | undefined {
    if (objectsIn(ticket.comments).some((comment) => "error" in comment)) {
        return "messages are missing, because Zendesk left them out of the export for their size";
    }
    const hasCustomerComment = messages.some(
        ({ id, author_type }) =>
            author_type === "user" && id !== DESCRIPTION_ID,
    );
    if (keyOf(channel ?? "") === "whatsapp" && !hasCustomerComment) {
        return "WhatsApp messages may be missing, because Zendesk does not always export them as comments";
    }
    return undefined;
}
