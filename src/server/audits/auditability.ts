import { findReplier, repliersOf } from "@/lib/domain/conversations/repliers";

import type { ConversationRef } from "../conversations/find-conversation";
import {
    getConversation,
    messagesOf,
} from "../conversations/read-conversations";
import { personForReplier } from "../people/people";
import { agentsInScope, isOwnWork } from "../people/scope";
import type { Context, UserContext } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { sql } from "../platform/sql";

export const ALREADY_AUDITED_BY_YOU =
    "You have already audited this conversation. To change its answers, amend that audit.";

export function refuseOwnWork(
    ctx: Context,
    agentId: number | null,
    message = "Nobody audits their own conversation.",
): void {
    if (ctx.db.value(sql`SELECT ${isOwnWork(ctx, sql`${agentId}`)}`))
        throw new Refusal("forbidden", message);
}

/** A form that was open during an erasure could put quoted text back. */
export function refuseErased({ erased_at }: ConversationRef): void {
    if (erased_at !== null)
        throw new Refusal(
            "conflict",
            "This conversation's content was erased, so it cannot be audited.",
        );
}

/** The person whom an audit scores: the conversation's agent, or the replier named. */
export function agentToScore(
    ctx: UserContext,
    conversation: ConversationRef,
    named: string | null | undefined,
): number | null {
    let agentId = conversation.agent_id;
    if (named) {
        const repliers = repliersOf(
            getConversation(ctx, conversation.id),
            messagesOf(ctx, conversation.key),
        );
        const replier = findReplier(repliers, named);
        if (!replier)
            throw new Refusal(
                "invalid",
                `${named} is not this conversation's agent and did not reply in it. Choose the agent to score.`,
            );
        if (replier !== repliers[0])
            agentId = personForReplier(ctx.db, conversation.key, replier);
        refuseOwnWork(ctx, agentId);
    }
    if (agentsInScope(ctx)?.every((id) => id !== agentId))
        throw new Refusal("forbidden", "That agent does not report to you.");
    return agentId;
}
