import type { UseQueryResult } from "@tanstack/react-query";

import type { Draft } from "@/lib/domain/audits/schemas";
import type { ConversationDetail } from "@/lib/domain/conversations/schemas";
import type { Scorecard } from "@/lib/domain/scorecards/schemas";
import { conversationRoute } from "@/lib/services/conversations/fetch";
import { useConversation } from "@/lib/services/conversations/hooks";
import { useScorecards } from "@/lib/services/scorecards/hooks";

import { useOpeningDraft } from "./drafts/use-opening-draft";

export interface AuditInputs {
    conversation: ConversationDetail;
    scorecards: Scorecard[];
    draft: Draft | null;
}

type AuditQueries = {
    [Name in keyof AuditInputs]: UseQueryResult<AuditInputs[Name]>;
};

type AuditLoad = { queries: AuditQueries } & (
    | { inputs: AuditInputs; awaited?: undefined }
    | { inputs?: undefined; awaited: keyof AuditInputs }
);

/** Loads, side by side, what an audit needs before it can begin. */
export function useAuditInputs(
    conversationId: string,
    { wasPreloaded = false } = {},
): AuditLoad {
    const queries = {
        conversation: useConversation(conversationId),
        scorecards: useScorecards(),
        draft: useOpeningDraft(conversationRoute(conversationId)),
    };
    const draft = queries.draft.data;
    // A form keeps the agent and version that it starts with, so a copy cached by an earlier page will not do.
    const conversation =
        (wasPreloaded || queries.conversation.isFetchedAfterMount) &&
        queries.conversation.data;
    const scorecards =
        queries.scorecards.isFetchedAfterMount && queries.scorecards.data;

    if (!scorecards) return { queries, awaited: "scorecards" };
    if (!conversation) return { queries, awaited: "conversation" };
    if (draft === undefined) return { queries, awaited: "draft" };
    return { queries, inputs: { conversation, scorecards, draft } };
}
