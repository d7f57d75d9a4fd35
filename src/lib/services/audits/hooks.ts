import { useState } from "react";
import {
    MutationObserver,
    useQuery,
    useQueryClient,
    type UseQueryResult,
} from "@tanstack/react-query";

import type {
    Audit,
    AuditAmendment,
    AuditSubmission,
    AuditVoiding,
    Correction,
} from "@/lib/domain/audits/schemas";
import type { List } from "@/lib/domain/schema-parts";

import { conversationRoute } from "../conversations/fetch";
import { conversationQuery } from "../conversations/hooks";
import { request, type ApiError } from "../http";
import { EVERY_QUERY, useWrite, type Write } from "../use-write";

function auditKey(conversationId: string): string[] {
    return ["conversations", conversationId, "audit"];
}

/** The official audit, or null where there is none that the user may read. */
export function useAudit(conversationId: string): UseQueryResult<Audit | null> {
    return useQuery({
        queryKey: auditKey(conversationId),
        async queryFn({ client }) {
            // This joins the page's own request for the conversation.
            const { status } = await client.fetchQuery(
                conversationQuery(conversationId),
            );
            if (status !== "audited") return null;
            return request<Audit>(
                `${conversationRoute(conversationId)}/audit`,
            ).catch((error: ApiError) => {
                if (error.status === 404) return null;
                throw error;
            });
        },
    });
}

export function useCorrections(
    conversationId: string,
): UseQueryResult<List<Correction>> {
    return useQuery({
        queryKey: ["conversations", conversationId, "corrections"],
        queryFn: () =>
            request<List<Correction>>(
                `${conversationRoute(conversationId)}/corrections`,
            ),
    });
}

/**
 * Every try from one form carries one key, so a repeat after a lost answer stores nothing more.
 * It is not a `useMutation`, whose changes of state would redraw the form while the answer waits.
 */
export function useSubmitAudit(
    conversationId: string,
): (submission: AuditSubmission) => Promise<void> {
    const client = useQueryClient();
    // randomUUID is missing on a site served over plain http.
    const [key] = useState(() =>
        crypto.getRandomValues(new Uint32Array(4)).join("-"),
    );

    async function mutationFn(body: AuditSubmission): Promise<void> {
        const audit = await request<Audit>(
            `${conversationRoute(conversationId)}/audit`,
            {
                method: "POST",
                headers: { "idempotency-key": key },
                body,
            },
        );
        client.setQueryData(auditKey(conversationId), audit);
        // Nearly everything rests on audits. The screen after the form reloads what it needs.
        void client.invalidateQueries({ refetchType: "none" });
    }

    return (body) => {
        const write = new MutationObserver(client, { mutationFn });
        return write.mutate(body).finally(() => write.reset());
    };
}

export function useAmendAudit(auditId: number): Write<Audit, AuditAmendment> {
    const client = useQueryClient();
    return useWrite(EVERY_QUERY, async (body) => {
        const audit = await request<Audit>(`/audits/${auditId}/amend`, {
            method: "POST",
            body,
        });
        client.setQueryData(auditKey(audit.conversation_id), audit);
        return audit;
    });
}

export function useVoidAudit(auditId: number): Write<Audit, AuditVoiding> {
    return useWrite(EVERY_QUERY, (body) =>
        request<Audit>(`/audits/${auditId}/void`, { method: "POST", body }),
    );
}
