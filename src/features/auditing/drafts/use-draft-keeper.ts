import { useEffect, useSyncExternalStore } from "react";

import { useAuth } from "@/core/providers/auth";
import type { Draft } from "@/lib/domain/audits/schemas";

import { useStateFor } from "../use-state-for";
import { DraftKeeper, type DraftState } from "./draft-keeper";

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
    return [keeper, useSyncExternalStore(keeper.subscribe, () => keeper.state)];
}
