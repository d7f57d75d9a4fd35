import {
    MutationCache,
    notifyManager,
    QueryClient,
} from "@tanstack/react-query";

import { ApiError } from "./http";

declare module "@tanstack/react-query" {
    interface Register {
        defaultError: ApiError;
    }
}

const MAX_RETRIES = 3;

// By default a component hears of a change on a timer, which a double click can beat.
notifyManager.setScheduler(queueMicrotask);

type OnFailure = (error: ApiError) => unknown;

/** A write outlives the screen that began it, but that screen's callbacks and error text do not. */
function createMutationCache(onUnseenFailure: OnFailure): MutationCache {
    const leftBehind = new WeakSet<object>();
    const cache = new MutationCache({
        onError(error, _input, _context, mutation) {
            if (leftBehind.has(mutation)) onUnseenFailure(error);
        },
    });
    cache.subscribe(({ type, mutation }) => {
        if (type === "observerRemoved") leftBehind.add(mutation);
    });
    return cache;
}

/** Only a read that got no answer is retried. The back-off and cache life are the library's own. */
export function createQueryClient(onUnseenFailure: OnFailure): QueryClient {
    return new QueryClient({
        mutationCache: createMutationCache(onUnseenFailure),
        defaultOptions: {
            queries: {
                // The browser may call itself offline while the server is one room away.
                networkMode: "always",
                retry: (failures, error) =>
                    failures < MAX_RETRIES &&
                    error instanceof ApiError &&
                    error.status === null,
            },
            mutations: { networkMode: "always" },
        },
    });
}
