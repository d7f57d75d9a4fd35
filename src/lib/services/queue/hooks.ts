import {
    keepPreviousData,
    useMutation,
    useQuery,
    useQueryClient,
    type UseQueryResult,
} from "@tanstack/react-query";

import type {
    QueuePlace,
    QueueProgress,
    SkipRequest,
    SkipResult,
} from "@/lib/domain/sampling/schemas";

import { conversationRoute } from "../conversations/fetch";
import { request } from "../http";
import type { Write } from "../use-write";

export function useQueueProgress(): UseQueryResult<QueueProgress> {
    return useQuery({
        queryKey: ["queue", "progress"],
        queryFn: () => request<QueueProgress>("/queue"),
    });
}

export function useQueuePlace(afterId: string): UseQueryResult<QueuePlace> {
    return useQuery({
        queryKey: ["queue", "next", afterId],
        queryFn: () =>
            request<QueuePlace>("/queue/next", { query: { after: afterId } }),
        placeholderData: keepPreviousData,
    });
}

/** Reloads everything that shows who is to audit what. */
export function useRefreshQueues(): () => void {
    const client = useQueryClient();
    return () => {
        for (const subject of ["queue", "samples", "conversations"])
            void client.invalidateQueries({ queryKey: [subject] });
    };
}

export function useSkipConversation(
    id: string,
): Write<SkipResult, SkipRequest> {
    return useMutation({
        mutationFn: (body) =>
            request<SkipResult>(`${conversationRoute(id)}/skip`, {
                method: "POST",
                body,
            }),
        onSuccess: useRefreshQueues(),
    });
}
