"use client";

import { useState, type ReactNode } from "react";
import { ArrowRight } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { Notice } from "@/core/components/ui/notice";
import { QueryState } from "@/core/components/ui/query-state";
import { SidePanel } from "@/core/components/ui/side-panel";
import { useLeaveGuard } from "@/core/components/ui/use-leave-guard";
import { AuditAnswers } from "@/features/feedback/audit-answers";
import { AuditHeading } from "@/features/feedback/audit-heading";
import { CorrectionNote } from "@/features/feedback/correction-note";
import { isDecidable } from "@/lib/domain/disputes/rules";
import type { QueuedDispute } from "@/lib/domain/disputes/schemas";
import { useDispute } from "@/lib/services/disputes/hooks";
import { useFeedback } from "@/lib/services/feedback/hooks";

import { AuditedMessages } from "./audited-messages";
import { DecisionForm } from "./decision-form";
import { DisputeThread } from "./dispute-thread";

function DisputeCase({
    dispute,
    onDirtyChange,
}: {
    dispute: QueuedDispute;
    onDirtyChange: (isDirty: boolean) => void;
}): ReactNode {
    return (
        <QueryState
            query={useFeedback(dispute.audit_id)}
            errorText="The audit could not be loaded">
            {(feedback) => (
                <div className="grid min-h-0 grow gap-6 lg:grid-cols-2 lg:grid-rows-1">
                    <div className="flex min-h-0 min-w-0 flex-col pb-4 max-lg:hidden">
                        <AuditedMessages audit={feedback.audit} />
                    </div>
                    <div className="relative min-w-0 space-y-4 pb-4 lg:-mr-6 lg:-ml-1 lg:overflow-y-auto lg:pr-6 lg:pl-1">
                        <AuditHeading feedback={feedback} />
                        <CorrectionNote feedback={feedback} />
                        <DisputeThread dispute={dispute} />
                        <AuditAnswers
                            feedback={feedback}
                            metricId={dispute.metric_id}
                        />
                        {isDecidable(dispute) ? (
                            <DecisionForm
                                dispute={dispute}
                                audit={feedback.audit}
                                onDirtyChange={onDirtyChange}
                            />
                        ) : (
                            dispute.status === "open" && (
                                <Notice>{dispute.decision_barrier}</Notice>
                            )
                        )}
                    </div>
                </div>
            )}
        </QueryState>
    );
}

interface DisputePanelProps {
    id: number;
    onClose: () => unknown;
    /** Opens the oldest other dispute that the viewer can decide. */
    onNext?: () => unknown;
}

export function DisputePanel({
    id,
    onClose,
    onNext,
}: DisputePanelProps): ReactNode {
    const query = useDispute(id);
    const [repliedId, setRepliedId] = useState<number | null>(null);
    const hasUnsentReply = repliedId === id && query.data?.status === "open";
    const { leave, question } = useLeaveGuard(hasUnsentReply, onClose);
    return (
        <SidePanel
            title={
                query.data ? `Dispute from ${query.data.agent_name}` : "Dispute"
            }
            className="lg:max-w-5xl"
            bodyClassName="pb-0 lg:flex lg:flex-col"
            onClose={leave}
            footer={
                onNext &&
                query.data?.decided_at && (
                    <Button icon={<ArrowRight />} onClick={() => onNext()}>
                        Next dispute
                    </Button>
                )
            }>
            <QueryState
                query={query}
                errorText="The dispute could not be loaded">
                {(dispute) => (
                    <DisputeCase
                        key={dispute.id}
                        dispute={dispute}
                        onDirtyChange={(isDirty) =>
                            setRepliedId(isDirty ? id : null)
                        }
                    />
                )}
            </QueryState>
            {question}
        </SidePanel>
    );
}
