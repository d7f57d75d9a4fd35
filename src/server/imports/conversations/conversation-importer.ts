import Sqlite from "better-sqlite3";

import { CONVERSATION_COLUMNS } from "@/lib/domain/imports/names";
import { isWebAddress } from "@/lib/domain/text";

import type { IncomingConversation } from "../../conversations/incoming";
import {
    mergeConversation,
    type ConversationState,
} from "../../conversations/merge-conversation";
import {
    findStoredConversation,
    saveConversation,
} from "../../conversations/save-conversation";
import type { Context } from "../../platform/context";
import { contentOf } from "../files/content";
import type { Destination, Importer } from "../importer";
import { readJsonConversations } from "./read-json";
import { readTableConversations } from "./read-table";

/** Keeps what it would have written in a temporary database, since a file may hold an id twice. */
function dryRun({ db }: Context): Destination<IncomingConversation> {
    const scratch = new Sqlite("");
    scratch.exec(
        "CREATE TABLE unwritten (id TEXT PRIMARY KEY, state TEXT); BEGIN",
    );
    const recall = scratch
        .prepare<[string], string>("SELECT state FROM unwritten WHERE id = ?")
        .pluck();
    const remember = scratch.prepare("REPLACE INTO unwritten VALUES (?, ?)");
    return {
        inBatch: (takeNext) =>
            db.snapshot(() => {
                while (takeNext());
            }),
        save(record) {
            const unwritten = recall.get(record.id);
            const before = unwritten
                ? (JSON.parse(unwritten) as ConversationState)
                : findStoredConversation(db, record.id)?.state;
            const { outcome, state } = mergeConversation(before, record);
            if (outcome !== "unchanged")
                remember.run(record.id, JSON.stringify(state));
            return outcome;
        },
        close: () => scratch.close(),
    };
}

export const conversationImporter: Importer<IncomingConversation> = {
    fields: CONVERSATION_COLUMNS,
    async *read(file, options, facts) {
        const content = contentOf(file);
        const entries =
            content.kind === "json"
                ? readJsonConversations(content, options, facts)
                : readTableConversations(content, options, facts);
        for await (const entry of entries) {
            if ("record" in entry) {
                const { line, record } = entry;
                record.id = (options.idPrefix ?? "") + record.id;
                if (record.messages?.some(({ body }) => body === ""))
                    facts.notices.add(
                        "Some messages have no text in their body.",
                    );
                if (record.ticket_url && !isWebAddress(record.ticket_url)) {
                    yield {
                        line,
                        outcome: "incomplete",
                        reason: "ticket_url: left out, as it is not an http or https address",
                    };
                }
            }
            yield entry;
        }
    },
    cost: ({ messages = [] }) =>
        messages.reduce((cost, { body }) => cost + 1 + body.length / 2000, 10),
    save: saveConversation,
    dryRun,
    sample: ({
        id,
        started_at,
        subject,
        agent_name,
        agent_email,
        channel,
        language,
        messages = [],
    }) => ({
        id,
        started_at: started_at ?? messages[0]?.timestamp,
        subject,
        agent: agent_name ?? agent_email,
        channel,
        language,
        messages: messages.length,
        first_message: messages[0]?.body.slice(0, 200),
    }),
};
