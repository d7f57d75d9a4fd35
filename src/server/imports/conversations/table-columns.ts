import {
    CONVERSATION_COLUMNS,
    type ConversationColumn,
} from "@/lib/domain/imports/names";
import type { ImportColumn } from "@/lib/domain/imports/schemas";

import { ChoiceNeeded, unreadable } from "../faults";
import type { Vocabulary } from "../files/header";
import { keyOf } from "../values/text";

export const CONVERSATION_VOCABULARY: Vocabulary<ConversationColumn> = {
    fields: CONVERSATION_COLUMNS,
    aliases: {
        id: ["Ticket ID", "Conversation ID", "ID del ticket"],
        subject: ["Asunto"],
        started_at: ["Created at", "Created time", "Fecha de creación"],
        agent_name: ["Assignee", "Agent", "Agente"],
        agent_email: [
            "Assignee email",
            "Email del agente",
            "Correo del agente",
        ],
        channel: ["Via", "Canal"],
        language: ["Idioma"],
        csat: ["Satisfaction Score"],
        ticket_status: ["Status", "Estado"],
        group: ["Grupo"],
        tags: ["Etiquetas"],
        author_type: ["Sender type"],
        author_name: ["Author", "Sender", "Autor"],
        timestamp: ["Sent at"],
        body: ["Message", "Mensaje"],
    },
};

/** What follows when a table has none of these fields. */
const GAPS: [ConversationColumn[], string][] = [
    [["body"], "the tickets have no messages"],
    [["started_at", "timestamp"], "new tickets count as today's"],
    [["agent_email"], "new tickets are linked to no member or account"],
];

export function gapsIn(columns: ImportColumn[]): string[] {
    const read = new Set(columns.map(({ field }) => field));
    return GAPS.filter(
        ([fields]) => !fields.some((name) => read.has(name)),
    ).map(
        ([fields, effect]) =>
            `No column is read as ${fields.join(" or ")}, so ${effect}.`,
    );
}

export function isZendeskTable(columns: ImportColumn[]): boolean {
    const headings = columns.map(({ heading }) => keyOf(heading));
    return (
        headings.includes("via") &&
        (headings.includes("requester") || headings.includes("assignee"))
    );
}

export function requireConversationColumns(columns: ImportColumn[]): void {
    const fields = columns.flatMap(({ field }) => field ?? []);
    if (fields.includes("id") && (fields.length > 1 || columns.length === 1))
        return;
    const headings = columns.map(({ heading }) => keyOf(heading));
    if (headings.includes("employeeid") && headings.includes("displayname")) {
        throw unreadable(
            "This is a list of the care team, not of conversations; import it as the team.",
        );
    }
    const problem = fields.includes("id")
        ? "none of a conversation's other columns, such as subject or body"
        : "no id column to tell conversations apart";
    throw new ChoiceNeeded(
        "columns",
        `This table has ${problem}; map or rename its headings.`,
    );
}
