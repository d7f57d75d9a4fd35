"use client";

import type { ReactNode } from "react";

import { QueryState } from "@/core/components/ui/query-state";
import { toast, toastFailure } from "@/core/components/ui/toast";
import { countOf } from "@/core/utils/numbers";
import type { ErasableContent } from "@/lib/domain/privacy/schemas";
import {
    useErasableContent,
    useEraseContent,
} from "@/lib/services/privacy/hooks";

import { ErasureQuestion } from "./erasure-question";

function WhatGoes({ content }: { content: ErasableContent }): ReactNode {
    const { subject, messages, audits, disputes, plans, erased_at } = content;
    return (
        <>
            <p className="font-semibold">
                {erased_at
                    ? "It was erased before. What goes now"
                    : "What goes"}
            </p>
            <ul className="list-disc space-y-1 pl-5 text-ink-soft">
                {subject && <li>The subject, “{subject}”</li>}
                {messages > 0 && (
                    <li>
                        {countOf(messages, "message")}, with the names of those
                        who wrote them
                    </li>
                )}
                {!erased_at && (
                    <li>
                        {audits > 0
                            ? `The notes and comments of ${countOf(audits, "audit")}`
                            : "Any draft notes about it"}
                    </li>
                )}
                {disputes > 0 && (
                    <li>What was written in {countOf(disputes, "dispute")}</li>
                )}
                {plans > 0 && (
                    <li>
                        The goal, notes and action items of{" "}
                        {countOf(plans, "coaching plan")} that used it as an
                        example
                    </li>
                )}
            </ul>
        </>
    );
}

export function EraseDialog({
    conversationId,
    onClose,
}: {
    conversationId: string;
    onClose: () => void;
}): ReactNode {
    const content = useErasableContent(conversationId);
    const erasing = useEraseContent();

    function erase(): void {
        erasing.mutate(conversationId, {
            onSuccess() {
                toast({
                    title: "Content erased",
                    description: `Conversation #${conversationId} keeps only its scores.`,
                });
                onClose();
            },
            onError: toastFailure("The content was not erased"),
        });
    }

    return (
        <ErasureQuestion
            title={`Erase conversation #${conversationId}?`}
            confirmLabel="Erase content"
            onConfirm={content.data?.is_erasable ? erase : undefined}
            busy={erasing.isPending}
            onClose={onClose}>
            {content.error?.status === 404 ? (
                <p role="alert">
                    No conversation has this ID. Type what follows the # in the
                    lists, with any prefix that it was imported with.
                </p>
            ) : (
                <QueryState
                    query={content}
                    errorText="The conversation could not be loaded">
                    {(found) =>
                        found.is_erasable ? (
                            <WhatGoes content={found} />
                        ) : (
                            <p>Its content has already been erased.</p>
                        )
                    }
                </QueryState>
            )}
        </ErasureQuestion>
    );
}
