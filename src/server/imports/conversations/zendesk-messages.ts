import { DESCRIPTION_ID } from "../../conversations/incoming";
import { field } from "../faults";
import type { ReadOptions } from "../reading";
import { readInstant } from "../values/dates";
import { isObject, objectsIn, textOf, type JsonObject } from "../values/json";
import { keyOf, readBoolean } from "../values/text";
import { splitTranscript } from "./zendesk-transcript";

const SYSTEM_AUTHOR = "-1";
const AUTHOR_TYPE_BY_ROLE = new Map([
    ["enduser", "user"],
    ["agent", "agent"],
    ["admin", "agent"],
]);

const NO_COMMENTS =
    "Some tickets come without comments, so only their opening message was read. The full JSON export has the rest.";

interface People {
    userOf: (id: unknown) => JsonObject | undefined;
    /** Those who may speak in a transcript, which gives names and no ids. */
    speakers: JsonObject[];
}

/** A ticket's messages in Quilate's field names, yet to be checked. */
export function messagesOf(
    ticket: JsonObject,
    { userOf, speakers }: People,
    { options, notices }: { options: ReadOptions; notices: Set<string> },
): JsonObject[] | undefined {
    const authorById = (id: unknown): JsonObject => {
        if (textOf(id) === SYSTEM_AUTHOR) return { author_type: "system" };
        const is = (other: unknown) =>
            textOf(id) !== "" && textOf(id) === textOf(other);
        const role = is(ticket.assignee_id)
            ? "agent"
            : is(ticket.requester_id)
              ? "end-user"
              : "";
        return authorOf({ role, ...userOf(id) });
    };
    const authorByName = (name: string | null): JsonObject => {
        if (name === null) return { author_type: "system" };
        const user = speakers.find(
            (speaker) => keyOf(textOf(speaker.name)) === keyOf(name),
        );
        return authorOf(
            user ?? {
                name,
                role: /^(visitor|web user)\b/i.test(name) ? "end-user" : "",
            },
        );
    };

    if (!Array.isArray(ticket.comments)) {
        if (!textOf(ticket.description)) return undefined;
        notices.add(NO_COMMENTS);
        const author = isObject(ticket.requester)
            ? authorOf(ticket.requester)
            : authorById(ticket.requester_id);
        return [
            {
                ...author,
                id: DESCRIPTION_ID,
                timestamp: ticket.created_at,
                body: ticket.description,
            },
        ];
    }

    return objectsIn(ticket.comments)
        .filter((comment) => !("error" in comment))
        .flatMap((comment): JsonObject[] => {
            const body =
                textOf(comment.body) ||
                textOf(comment.plain_body).replaceAll("&nbsp;", " ");
            const internal = !field(
                "public",
                comment.public ?? true,
                readBoolean,
            );
            const postedAt = () =>
                field("created_at", comment.created_at, (value) =>
                    readInstant(value, options),
                ) ?? null;
            const turns = mayBeTranscript(comment, ticket)
                ? splitTranscript(body, postedAt())
                : null;
            if (!turns)
                return [
                    {
                        ...authorById(comment.author_id),
                        id: comment.id,
                        timestamp: comment.created_at,
                        body,
                        internal,
                    },
                ];
            return turns.map(({ speaker, ...turn }, index) => ({
                ...authorByName(speaker),
                ...turn,
                id: textOf(comment.id) && `${textOf(comment.id)}/${index + 1}`,
                internal,
            }));
        });
}

function authorOf(user: JsonObject): JsonObject {
    return {
        author_type: AUTHOR_TYPE_BY_ROLE.get(keyOf(textOf(user.role))),
        author_name: user.name,
        author_email: user.email,
    };
}

/** A transcript that a customer pastes into an e-mail must not become the agent's words. */
function mayBeTranscript(comment: JsonObject, ticket: JsonObject): boolean {
    const via = comment.via ?? ticket.via;
    return (
        textOf(comment.author_id) === SYSTEM_AUTHOR ||
        (isObject(via) && /chat|messaging/i.test(textOf(via.channel)))
    );
}
