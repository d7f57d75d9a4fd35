import type { ReactNode } from "react";

import { Avatar } from "@/core/components/ui/avatar";
import { Badge } from "@/core/components/ui/badge";
import { Card } from "@/core/components/ui/card";
import { ProgressBar } from "@/core/components/ui/progress-bar";
import { ConversationLink } from "@/features/conversations/conversation-link";
import type { Calibration } from "@/lib/domain/calibration/schemas";
import { calibrationPath } from "@/lib/domain/paths";

export function SessionProgress({
    session,
}: {
    session: Calibration;
}): ReactNode {
    const { conversations, participants } = session;
    return (
        <div className="grid grid-cols-1 items-start gap-4 lg:grid-cols-[minmax(0,3fr)_minmax(0,2fr)]">
            <Card flush title="Conversations">
                <ul>
                    {conversations.map(
                        ({ submitted, own_turn, ...conversation }) => (
                            <ConversationLink
                                key={conversation.id}
                                href={calibrationPath(
                                    session.id,
                                    conversation.id,
                                )}
                                conversation={conversation}
                                detail={`${submitted} of ${participants.length} have scored it`}>
                                {own_turn === "owed" && (
                                    <Badge tone="apricot">To score</Badge>
                                )}
                                {own_turn === "submitted" && (
                                    <Badge tone="green">Scored</Badge>
                                )}
                            </ConversationLink>
                        ),
                    )}
                </ul>
            </Card>
            <Card flush title="Progress">
                <ul>
                    {participants.map(({ id, name, submitted }) => (
                        <li
                            key={id}
                            className="flex min-h-14 items-center gap-3 border-t px-4 py-2 sm:px-5">
                            <Avatar name={name} />
                            <div className="min-w-0 grow">
                                <p className="font-medium">{name}</p>
                                {id === session.reference_id && (
                                    <p className="text-xs text-apricot">
                                        Reference
                                    </p>
                                )}
                            </div>
                            <div className="w-20 shrink-0 space-y-1 text-right text-xs text-ink-muted">
                                <p>
                                    {submitted} of {conversations.length}
                                </p>
                                <ProgressBar
                                    label={`Scored by ${name}`}
                                    value={submitted}
                                    max={conversations.length}
                                    tone={
                                        submitted < conversations.length
                                            ? "apricot"
                                            : "green"
                                    }
                                />
                            </div>
                        </li>
                    ))}
                </ul>
            </Card>
        </div>
    );
}
