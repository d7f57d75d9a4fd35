"use client";

import { useState, type ReactNode } from "react";
import Link from "next/link";
import { EyeOff } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { EmptyState } from "@/core/components/ui/empty-state";
import { QueryState } from "@/core/components/ui/query-state";
import { countOf } from "@/core/utils/numbers";
import { ConversationFrame } from "@/features/auditing/workspace/conversation-frame";
import { useConversationId } from "@/features/auditing/workspace/use-conversation-id";
import { WorkspacePanel } from "@/features/auditing/workspace/workspace-panel";
import { owedIn } from "@/lib/domain/calibration/progress";
import { calibrationPath } from "@/lib/domain/paths";
import { useCalibration } from "@/lib/services/calibration/hooks";

import { ANSWERS_TITLE, AnswersPanel } from "./answers-panel";
import { ScoringPanel } from "./scoring-panel";
import { SessionPager } from "./session-pager";
import type { TurnProps } from "./turn-props";

function TurnPanel(turn: TurnProps): ReactNode {
    const { session, conversationId } = turn;
    const owed = owedIn(session);
    // Settled on opening, so that a reload of the session cannot take the form away.
    const [isScoring] = useState(owed.includes(conversationId));
    if (isScoring) return <ScoringPanel {...turn} />;
    if (owed.length === 0) return <AnswersPanel {...turn} />;
    return (
        <WorkspacePanel title={ANSWERS_TITLE}>
            <EmptyState
                icon={<EyeOff />}
                title="Hidden until you finish"
                description={`You have ${countOf(owed.length, "conversation")} left in this session.`}
                action={
                    <Button asChild>
                        <Link
                            replace
                            href={calibrationPath(session.id, owed[0])}>
                            Score the next
                        </Link>
                    </Button>
                }
            />
        </WorkspacePanel>
    );
}

/** One conversation of a session: its form for someone who owes it, and later everyone's answers. */
export function TurnScreen({ id }: { id: number }): ReactNode {
    const conversationId = useConversationId();
    const query = useCalibration(id);
    return (
        <ConversationFrame
            key={conversationId}
            id={conversationId}
            title={`Calibrar Conversación #${conversationId}`}
            actions={
                query.data && (
                    <SessionPager
                        session={query.data}
                        conversationId={conversationId}
                    />
                )
            }>
            {() => (
                <QueryState
                    query={query}
                    errorText="The session could not be loaded">
                    {(session) => (
                        <TurnPanel
                            session={session}
                            conversationId={conversationId}
                        />
                    )}
                </QueryState>
            )}
        </ConversationFrame>
    );
}
