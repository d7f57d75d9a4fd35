import {
    useMutation,
    useQueryClient,
    type QueryKey,
    type UseMutationResult,
} from "@tanstack/react-query";

import type { ApiError } from "./http";

export const EVERY_QUERY: QueryKey = [];

/** A dialog is locked while its write is pending, so reads that fail must not prolong that. */
const LONGEST_RELOAD_MS = 10_000;

/** A conflict, no answer, or a proxy's word that it got none. */
const STATUSES_THAT_OUTDATE = [409, null, 502, 504];

export type Write<Result, Input = void> = UseMutationResult<
    Result,
    ApiError,
    Input
>;

/** An `onSettled` that reloads whenever what is stored may no longer be what is shown. */
export function thenReload(
    reload: () => unknown,
): (result: unknown, error: ApiError | null) => Promise<void> {
    return async (_result, error) => {
        if (error && !STATUSES_THAT_OUTDATE.includes(error.status)) return;
        const reloaded = reload();
        if (!error)
            await Promise.race([
                reloaded,
                new Promise((resolve) =>
                    setTimeout(resolve, LONGEST_RELOAD_MS),
                ),
            ]);
    };
}

/** A write that stays pending until the queries under `queryKey` show its outcome. */
export function useWrite<Result, Input = void>(
    queryKey: QueryKey,
    mutationFn: (input: Input) => Promise<Result>,
): Write<Result, Input> {
    const queryClient = useQueryClient();
    return useMutation({
        mutationFn,
        onSettled: thenReload(() =>
            queryClient.invalidateQueries({ queryKey }),
        ),
    });
}
