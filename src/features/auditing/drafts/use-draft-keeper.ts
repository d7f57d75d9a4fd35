import { useEffect, useSyncExternalStore } from "react";
import { useQueryClient } from "@tanstack/react-query";

import { useAuth } from "@/core/providers/auth";
import type { Draft } from "@/lib/domain/audits/schemas";

import { useStateFor } from "../use-state-for";
import { DraftKeeper, type DraftState } from "./draft-keeper";
import { draftKey } from "./use-opening-draft";

/** The keeper of the draft at `route`, which follows the user's activity while their form is open. */
export function useDraftKeeper(
    route: string,
    resumed: Draft | null,
): [DraftKeeper, DraftState] {
    const userId = useAuth().id;
    const [keeper] = useStateFor(
        route,
        () => new DraftKeeper({ userId, route }, resumed),
    );
    useEffect(() => keeper.watch(), [keeper]);

    // The next form may preload this one, which keeps the draft that it opened with in the cache.
    const client = useQueryClient();
    useEffect(
        () => () => {
            if (client.getQueryState(draftKey(route)))
                client.setQueryData(draftKey(route), keeper.latest);
        },
        [client, keeper, route],
    );
    return [keeper, useSyncExternalStore(keeper.subscribe, () => keeper.state)];
}
