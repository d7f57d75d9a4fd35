"use client";

import { useState, type ReactNode } from "react";
import { useRouter } from "next/navigation";
import { flushSync } from "react-dom";

import { KeyHint } from "@/core/components/ui/key-hint";
import { LoadingState } from "@/core/components/ui/loading-state";
import { QueryState } from "@/core/components/ui/query-state";
import { useIsMounted } from "@/core/hooks/use-is-mounted";
import { QUEUE_PATH } from "@/features/queue/queue-path";
import { SkipButton } from "@/features/queue/skip-button";
import { auditPagePath, reviewPagePath } from "@/lib/domain/paths";
import { useMessages } from "@/lib/services/conversations/hooks";
import { useQueuePlace } from "@/lib/services/queue/hooks";

import { FORM_TITLE } from "../form/audit-form";
import { useAuditInputs } from "../use-audit-inputs";
import { ConversationFrame } from "../workspace/conversation-frame";
import { useConversationId } from "../workspace/use-conversation-id";
import { WorkspacePanel } from "../workspace/workspace-panel";
import { AuditPanel } from "./audit-panel";

const KEY_HINTS = (
    <p className="flex items-center gap-1.5 text-xs text-ink-muted max-lg:hidden">
        <KeyHint>0</KeyHint>–<KeyHint>3</KeyHint> score
        <KeyHint className="ml-3">N</KeyHint> note
        <KeyHint className="ml-3">?</KeyHint> all keys
    </p>
);

/** Holds a conversation in the cache, so that opening it waits for no request. */
function Preload({ id }: { id: string }): ReactNode {
    useAuditInputs(id);
    useMessages(id);
    return null;
}

export function AuditPage(): ReactNode {
    const openedId = useConversationId();
    const [reachedId, setReachedId] = useState<string>();
    const id = reachedId ?? openedId;
    const router = useRouter();
    const { inputs, queries, awaited } = useAuditInputs(id, {
        wasPreloaded: reachedId !== undefined,
    });
    const isOpen = useIsMounted();
    const queue = useQueuePlace(id);
    const nextId = queue.isFetchedAfterMount
        ? queue.data?.conversation_id
        : undefined;

    // Within a queue, the button does not blink while the following one is looked up.
    const hasNext = Boolean(nextId === undefined ? reachedId : nextId);

    async function openNext(pathAtEnd: string): Promise<void> {
        const target = nextId ?? (await queue.refetch()).data?.conversation_id;
        if (!isOpen.current) return;
        // Replacing the address keeps the list one step back.
        if (!target) return router.replace(pathAtEnd);
        // Drawn from the cache at once: the router would first ask the server for the page.
        flushSync(() => setReachedId(target));
        history.replaceState(null, "", auditPagePath(target));
        scrollTo(0, 0);
    }

    const review = reviewPagePath(id, "human");
    const queueActions = queue.data?.after_is_queued && (
        <>
            <p className="mr-1 text-xs text-ink-muted lg:ml-2 lg:border-l lg:pl-4">
                {queue.data.open} left in your queue
            </p>
            <SkipButton
                // Or the closing dialog would take the focus back from the next form.
                key={id}
                conversationId={id}
                onSkipped={() => openNext(QUEUE_PATH)}
            />
        </>
    );

    return (
        <>
            <ConversationFrame
                id={id}
                title={`Auditar Conversación #${id}`}
                actions={
                    <>
                        {KEY_HINTS}
                        {queueActions}
                    </>
                }>
                {() =>
                    inputs ? (
                        <AuditPanel
                            {...inputs}
                            hasNext={hasNext}
                            onSubmitted={(wantsNext) =>
                                wantsNext
                                    ? openNext(review)
                                    : router.replace(review)
                            }
                            onOutdated={() =>
                                Promise.all([
                                    queries.conversation.refetch(),
                                    queries.scorecards.refetch(),
                                ])
                            }
                        />
                    ) : (
                        <WorkspacePanel title={FORM_TITLE}>
                            <QueryState<unknown>
                                query={queries[awaited]}
                                errorText={`Could not load the ${awaited}`}>
                                {() => <LoadingState />}
                            </QueryState>
                        </WorkspacePanel>
                    )
                }
            </ConversationFrame>
            {nextId && <Preload key={nextId} id={nextId} />}
        </>
    );
}
