import {
    useMutation,
    useQuery,
    useQueryClient,
    type UseQueryResult,
} from "@tanstack/react-query";

import type { ErasableContent, Retention } from "@/lib/domain/privacy/schemas";

import { conversationRoute } from "../conversations/fetch";
import { request } from "../http";
import { thenReload, useWrite, type Write } from "../use-write";

const ERASING_POLL_MS = 2000;

function contentPath(conversationId: string): string {
    return `${conversationRoute(conversationId)}/content`;
}

export function useErasableContent(
    conversationId: string,
): UseQueryResult<ErasableContent> {
    return useQuery({
        queryKey: ["conversations", conversationId, "content"],
        queryFn: () => request<ErasableContent>(contentPath(conversationId)),
        gcTime: 0,
    });
}

export function useEraseContent(): Write<void, string> {
    const queries = useQueryClient();
    return useMutation({
        mutationFn: (conversationId) =>
            request<void>(contentPath(conversationId), { method: "DELETE" }),
        onSettled: thenReload(() => void queries.invalidateQueries()),
    });
}

export function useRetention(): UseQueryResult<Retention> {
    return useQuery({
        queryKey: ["retention"],
        queryFn: () => request<Retention>("/retention"),
        refetchInterval: ({ state }) =>
            state.data?.due ? ERASING_POLL_MS : false,
    });
}

/** What a period would erase, without setting it. */
export function useRetentionTrial(days: number): UseQueryResult<Retention> {
    return useQuery({
        queryKey: ["retention", days],
        queryFn: () => request<Retention>("/retention", { query: { days } }),
        gcTime: 0,
    });
}

export function useSetRetention(): Write<void, number | null> {
    return useWrite(["retention"], (days) =>
        request("/retention", { method: "PUT", body: { days } }),
    );
}
