import { useEffect } from "react";
import {
    useMutation,
    useQuery,
    useQueryClient,
    type UseQueryResult,
} from "@tanstack/react-query";

import type { CheckProgress } from "@/lib/domain/ai/schemas";
import type { Audit } from "@/lib/domain/audits/schemas";
import type { Conversation } from "@/lib/domain/conversations/schemas";

import type { Write } from "../use-write";
import { fetchAiAudit, fetchCheckStates, postCheck } from "./fetch";

export const POLL_MS = 1000;
const FIRST_LOOK_MS = 300;

/** Fetching it ends the user's blindness to it, so use it only where it is shown. */
export function useAiAudit(conversationId: string): UseQueryResult<Audit> {
    return useQuery({
        queryKey: ["conversations", conversationId, "ai-audit"],
        queryFn: () => fetchAiAudit(conversationId),
    });
}

/** Settles once the auditor has answered, with whether it took the check. */
export function useStartCheck(conversationId: string): Write<boolean> {
    const client = useQueryClient();
    return useMutation({
        async mutationFn() {
            await postCheck(conversationId);
            for (let pause = FIRST_LOOK_MS; ; pause = POLL_MS) {
                await new Promise((resolve) => setTimeout(resolve, pause));
                const [check] = await client.fetchQuery({
                    queryKey: ["ai-checks", conversationId],
                    queryFn: () => fetchCheckStates([conversationId]),
                });
                if (check?.state !== "queued")
                    return (
                        check?.state === "running" || check?.state === "done"
                    );
            }
        },
        onSettled: () =>
            client.invalidateQueries({ queryKey: ["conversations"] }),
    });
}

/** The open checks on screen, with the state that each row shows. */
const shownStates = new Map<string, CheckProgress["state"]>();

/** While a row's check is open, reloads the list when it moves on. All rows share one small request. */
export function useCheckUpdates({
    id,
    ai_check,
}: Pick<Conversation, "id" | "ai_check">): void {
    const client = useQueryClient();
    const openState =
        ai_check?.state === "queued" || ai_check?.state === "running"
            ? ai_check.state
            : null;

    useEffect(() => {
        if (!openState) return;
        shownStates.set(id, openState);
        return () => void shownStates.delete(id);
    }, [id, openState]);

    useQuery({
        queryKey: ["ai-checks"],
        enabled: openState !== null,
        refetchInterval: POLL_MS,
        notifyOnChangeProps: [],
        async queryFn() {
            const checks = await fetchCheckStates([...shownStates.keys()]);
            const hasMoved = ({
                conversation_id,
                state,
            }: CheckProgress): boolean =>
                state !== (shownStates.get(conversation_id) ?? state);
            if (checks.some(hasMoved))
                await client.invalidateQueries({ queryKey: ["conversations"] });
            return checks;
        },
    });
}
