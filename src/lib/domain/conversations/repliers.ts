import { fold } from "../text";
import type { Conversation, Message } from "./schemas";

type Assignee = Pick<Conversation, "agent_name" | "agent_email">;

export interface Replier {
    name: string | null;
    email: string | null;
    messageIds: Set<number>;
}

/** An internal note never reaches the customer, so it is no reply. */
export function isReply({ author_type, internal }: Message): boolean {
    return author_type === "agent" && !internal;
}

/** Addresses decide where both have one, else names. An unsigned message is anybody's. */
function wrote(
    replier: Replier,
    { author_email, author_name }: Message,
): boolean {
    if (author_email && replier.email)
        return author_email.toLowerCase() === replier.email.toLowerCase();
    if (author_name) return fold(author_name) === fold(replier.name ?? "");
    return !author_email;
}

/** Who can be scored: the conversation's agent first, then every other agent who replied. */
export function repliersOf(
    conversation: Assignee,
    messages: readonly Message[],
): Replier[] {
    const repliers: Replier[] = [
        {
            name: conversation.agent_name,
            email: conversation.agent_email,
            messageIds: new Set(),
        },
    ];
    for (const message of messages.filter(isReply)) {
        const known = repliers.find((replier) => wrote(replier, message));
        if (known) known.messageIds.add(message.id);
        else
            repliers.push({
                name: message.author_name,
                email: message.author_email,
                messageIds: new Set([message.id]),
            });
    }
    return repliers;
}

/** What `scored_agent` calls an agent: their e-mail address, or their name if they have none. */
export function identityOf({
    agent_email,
    agent_name,
}: Assignee): string | null {
    return agent_email ?? agent_name;
}

/** With no identity, the conversation's own agent. */
export function findReplier(
    repliers: readonly Replier[],
    identity: string | null,
): Replier | undefined {
    return identity === null
        ? repliers[0]
        : repliers.find(
              ({ email, name }) => fold(email ?? name ?? "") === fold(identity),
          );
}
