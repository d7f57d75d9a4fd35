"use client";

import type { ReactNode } from "react";
import { parseAsStringLiteral, useQueryState } from "nuqs";

import { SegmentedChoice } from "@/core/components/ui/segmented-choice";
import { useCan } from "@/core/providers/auth";
import type { Audit } from "@/lib/domain/audits/schemas";
import { useAudit } from "@/lib/services/audits/hooks";
import { useConversation } from "@/lib/services/conversations/hooks";

import { useStateFor } from "../use-state-for";
import { ConversationFrame } from "../workspace/conversation-frame";
import { useConversationId } from "../workspace/use-conversation-id";
import { AiReview, NoAiAudit } from "./ai-review";
import { AmendForm } from "./amend-form";
import { HumanReview } from "./human-review";

const SOURCES = [
    { value: "human", label: "Human" },
    { value: "ai", label: "AI", tone: "lilac" },
    { value: "both", label: "Compare" },
] as const;

export function ReviewPage(): ReactNode {
    const id = useConversationId();
    const { data: conversation } = useConversation(id);
    const [asked, setSource] = useQueryState(
        "source",
        parseAsStringLiteral(SOURCES.map(({ value }) => value)),
    );
    const hasAiAudit = conversation?.AI_audit;
    const source = useCan("ai:read")
        ? (asked ?? (hasAiAudit ? "ai" : "human"))
        : "human";
    const human = useAudit(id);
    // Held apart from the query, so that a reload of the audit cannot swap it under the form.
    const [amending, setAmending] = useStateFor<Audit | undefined>(
        id,
        () => undefined,
    );

    function panel(): ReactNode {
        if (amending)
            return (
                <AmendForm
                    audit={amending}
                    onClose={() => setAmending(undefined)}
                />
            );
        if (source === "human")
            return (
                <HumanReview
                    conversationId={id}
                    query={human}
                    onAmend={setAmending}
                />
            );
        if (!hasAiAudit) return <NoAiAudit />;
        return (
            <AiReview
                conversationId={id}
                comparedWith={source === "both" ? human.data : null}
            />
        );
    }

    return (
        <ConversationFrame
            key={id}
            leadsWithPanel
            id={id}
            title={
                source === "ai"
                    ? `Revisión de Auditoría AI - Conversación #${id}`
                    : `Revisión de Auditoría - Conversación #${id}`
            }
            actions={
                hasAiAudit &&
                !amending &&
                (human.data || source !== "ai") && (
                    <SegmentedChoice
                        label="Audit shown"
                        options={SOURCES.filter(
                            ({ value }) => human.data || value !== "both",
                        )}
                        value={source}
                        onChange={setSource}
                    />
                )
            }>
            {panel}
        </ConversationFrame>
    );
}
