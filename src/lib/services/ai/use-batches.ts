import {
    useMutation,
    useQuery,
    useQueryClient,
    type UseQueryResult,
} from "@tanstack/react-query";

import type {
    Batch,
    BatchAction,
    BatchPreview,
    BatchSelection,
    NewBatch,
} from "@/lib/domain/ai/schemas";
import type { List } from "@/lib/domain/schema-parts";

import { request } from "../http";
import { thenReload, type Write } from "../use-write";
import { POLL_MS } from "./hooks";

function countRunning(batches: Batch[] = []): number {
    return batches.filter(({ state }) => state === "running").length;
}

export function useBatches(enabled: boolean): UseQueryResult<Batch[]> {
    return useQuery({
        queryKey: ["ai-batches"],
        enabled,
        async queryFn({ client, queryKey }) {
            const { items } = await request<List<Batch>>("/ai-batches");
            const hasOneStopped =
                countRunning(items) <
                countRunning(client.getQueryData(queryKey));
            if (hasOneStopped)
                void client.invalidateQueries({ queryKey: ["conversations"] });
            return items;
        },
        refetchInterval: ({ state }) => countRunning(state.data) > 0 && POLL_MS,
    });
}

export function useBatchPreview(
    selection: BatchSelection,
): UseQueryResult<BatchPreview> {
    return useQuery({
        queryKey: ["ai-batches", "preview", selection],
        queryFn: () =>
            request<BatchPreview>("/ai-batches/preview", {
                method: "POST",
                body: selection,
            }),
        // The user confirms this count, so an old one is never shown.
        gcTime: 0,
        refetchOnWindowFocus: false,
    });
}

function useBatchWrite<Input>(
    write: (input: Input) => Promise<unknown>,
): Write<unknown, Input> {
    const client = useQueryClient();
    return useMutation({
        mutationFn: write,
        onSettled: thenReload(() =>
            Promise.all([
                client.invalidateQueries({
                    queryKey: ["ai-batches"],
                    exact: true,
                }),
                client.invalidateQueries({ queryKey: ["conversations"] }),
            ]),
        ),
    });
}

export function useStartBatch(): Write<unknown, NewBatch> {
    return useBatchWrite((body) =>
        request("/ai-batches", { method: "POST", body }),
    );
}

export function useBatchAction(id: number): Write<unknown, BatchAction> {
    return useBatchWrite((action) =>
        request(`/ai-batches/${id}/${action}`, { method: "POST" }),
    );
}
