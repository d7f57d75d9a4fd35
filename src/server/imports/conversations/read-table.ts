import {
    CONVERSATION_COLUMNS,
    TICKET_COLUMNS,
} from "@/lib/domain/imports/names";

import type {
    IncomingConversation,
    IncomingMessage,
} from "../../conversations/incoming";
import { reasonOf, ValueFault } from "../faults";
import type { Content } from "../files/content";
import { isBlank, type Cell } from "../files/header";
import { openTable } from "../files/table";
import type { Entry, FileFacts, ReadOptions } from "../reading";
import { DateOrderClues } from "../values/date-order";
import type { JsonObject } from "../values/json";
import { isPlaceholder, saysTotal, TOTALS_ROW } from "../values/text";
import { readConversation, readMessage } from "./record";
import { groupRows, type ConversationRow, type RowGroup } from "./row-groups";
import {
    CONVERSATION_VOCABULARY,
    gapsIn,
    isZendeskTable,
    requireConversationColumns,
} from "./table-columns";
import { isDeleted, ratingOf } from "./zendesk";

const FIELDS_WITH_PLACEHOLDERS = CONVERSATION_COLUMNS.filter(
    (name) => !["id", "subject", "body"].includes(name),
);

const STRAY_TEXT =
    "Not a row of the table; if it continues the text above, put quotes around that text";
const UNKNOWN_AUTHORS =
    "Some messages have no author_type of agent, user or system, so they do not count as an agent's reply.";

/** A CSV or workbook with a row per message, or a row per ticket. */
export async function* readTableConversations(
    content: Content,
    options: ReadOptions,
    facts: FileFacts,
): AsyncGenerator<Entry<IncomingConversation>> {
    const rows = await openTable(
        content,
        CONVERSATION_VOCABULARY,
        options,
        facts,
    );
    requireConversationColumns(facts.columns);

    const fromZendesk = isZendeskTable(facts.columns);
    const hasMessages = facts.columns.some(({ field }) => field === "body");
    facts.format = `${fromZendesk ? "Zendesk " : ""}${facts.format}, a row per ${hasMessages ? "message" : "ticket"}`;
    for (const gap of gapsIn(facts.columns)) facts.notices.add(gap);

    const clues = new DateOrderClues();
    async function* tidiedRows(): AsyncGenerator<ConversationRow> {
        for await (const row of rows) {
            if (isStrayText(row)) row.fault = STRAY_TEXT;
            blankPlaceholders(row);
            clues.note(row.line, [
                row.values.started_at,
                row.values.updated_at,
                row.values.timestamp,
            ]);
            yield row;
        }
    }

    let settled: ReadOptions | undefined;
    for await (const group of groupRows(tidiedRows(), (share) =>
        options.onProgress((1 + share) / 2),
    )) {
        settled ??= {
            ...options,
            dateOrder: options.dateOrder ?? clues.conclude(),
        };
        const entry = readGroup(group, settled, fromZendesk);
        if (
            "record" in entry &&
            entry.record.messages?.some(
                ({ author_type }) => author_type === "other",
            )
        )
            facts.notices.add(UNKNOWN_AUTHORS);
        yield entry;
    }
    if (!hasMessages && fromZendesk) {
        yield {
            line: 1,
            outcome: "incomplete",
            reason: "Zendesk's CSV export has no messages; import its JSON export to add them",
        };
    }
}

/** A cell that says NULL is empty. As a message's id, it would make one message of them all. */
function blankPlaceholders({ values }: ConversationRow): void {
    for (const name of FIELDS_WITH_PLACEHOLDERS) {
        if (isPlaceholder(values[name])) values[name] = "";
    }
}

/** A note under the table, or the rest of a text that broke its line, must not become a conversation. */
function isStrayText({ values: { id, ...others } }: ConversationRow): boolean {
    const cells: (Cell | undefined)[] = Object.values(others);
    return (
        /^[^\p{L}\p{N}#]|\s/u.test(String(id).trim()) &&
        cells.length > 0 &&
        (cells.includes(undefined) || cells.every(isBlank))
    );
}

/** One faulty row rejects its whole conversation: a thread with a gap would be audited unfairly. */
function readGroup(
    rows: RowGroup,
    options: ReadOptions,
    fromZendesk: boolean,
): Entry<IncomingConversation> {
    const raw: JsonObject = {};
    for (const name of TICKET_COLUMNS)
        raw[name] = rows.find(({ values }) => !isBlank(values[name]))?.values[
            name
        ];
    // Tools that hold a column as floats write 48213 as 48213.0.
    if (typeof raw.id === "string") raw.id = raw.id.replace(/^(\d+)\.0$/, "$1");

    let { line } = rows[0];
    if (saysTotal(rows[0].values.id))
        return { line, outcome: "skipped", reason: TOTALS_ROW };
    if (fromZendesk) {
        if (isDeleted(raw.ticket_status))
            return {
                line,
                outcome: "skipped",
                reason: "The ticket is deleted",
            };
        raw.platform ??= "zendesk";
        raw.csat &&= ratingOf(raw.csat);
    }

    try {
        const messages: IncomingMessage[] = [];
        for (const { values, fault, line: rowLine } of rows) {
            line = rowLine;
            if (fault) throw new ValueFault(fault);
            const isMessage =
                values.body !== undefined &&
                ![values.body, values.author_type].every(isBlank);
            if (isMessage)
                messages.push(
                    readMessage({ ...values, id: values.message_id }, options),
                );
        }
        if (messages.every(({ timestamp }) => timestamp))
            messages.sort((a, b) => Number(a.timestamp) - Number(b.timestamp));
        line = rows[0].line;
        return {
            line,
            record: { ...readConversation(raw, options), messages },
        };
    } catch (error) {
        const others =
            rows.length > 1
                ? ` (all ${rows.length} rows of its conversation are left out)`
                : "";
        return { line, outcome: "rejected", reason: reasonOf(error) + others };
    }
}
