import type { Draft, DraftInput } from "@/lib/domain/audits/schemas";

import { request } from "../http";

/** Short, because reopening or discarding a draft waits for its last write. */
const WRITE_TIMEOUT_MS = 15_000;

export async function fetchDraft(route: string): Promise<Draft | null> {
    return (await request<{ draft: Draft | null }>(`${route}/draft`)).draft;
}

/** `keepalive` lets a small draft outlive a tab that is closing. */
export function putDraft(
    route: string,
    body: DraftInput,
    keepalive: boolean,
): Promise<void> {
    return request(`${route}/draft`, {
        method: "PUT",
        body,
        keepalive,
        signal: AbortSignal.timeout(WRITE_TIMEOUT_MS),
    });
}

export function deleteDraft(route: string): Promise<void> {
    return request(`${route}/draft`, {
        method: "DELETE",
        signal: AbortSignal.timeout(WRITE_TIMEOUT_MS),
    });
}
