import { useQuery, type UseQueryResult } from "@tanstack/react-query";

import { useAuth } from "@/core/providers/auth";
import type { Draft } from "@/lib/domain/audits/schemas";

import { loadDraft } from "./draft-keeper";

export function draftKey(route: string): string[] {
    return ["drafts", route];
}

/** Read once by each form that opens: from then on the form is ahead of it. */
export function useOpeningDraft(route: string): UseQueryResult<Draft | null> {
    const userId = useAuth().id;
    return useQuery({
        queryKey: draftKey(route),
        queryFn: () => loadDraft({ userId, route }),
        staleTime: "static",
        gcTime: 0,
    });
}
