import {
    useQuery,
    type FetchQueryOptions,
    type UseQueryResult,
} from "@tanstack/react-query";

import type {
    ConversationDetail,
    Message,
} from "@/lib/domain/conversations/schemas";

import { fetchConversation, fetchMessages } from "./fetch";

export function conversationQuery(
    id: string,
): FetchQueryOptions<ConversationDetail> {
    return {
        queryKey: ["conversations", id, "detail"],
        queryFn: () => fetchConversation(id),
    };
}

export function useConversation(
    id: string,
): UseQueryResult<ConversationDetail> {
    return useQuery(conversationQuery(id));
}

export function useMessages(id: string): UseQueryResult<Message[]> {
    return useQuery({
        queryKey: ["conversations", id, "messages"],
        queryFn: () => fetchMessages(id),
        retry: false,
        refetchOnWindowFocus: false,
    });
}
