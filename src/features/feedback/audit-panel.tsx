"use client";

import type { ReactNode } from "react";
import { ArrowRight } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { QueryState } from "@/core/components/ui/query-state";
import { SidePanel } from "@/core/components/ui/side-panel";
import { DisputeThreads } from "@/features/disputes/dispute-threads";
import { useFeedback } from "@/lib/services/feedback/hooks";

import { AuditAnswers } from "./audit-answers";
import { AuditHeading } from "./audit-heading";
import { CorrectionNote } from "./correction-note";
import { FeedbackActions } from "./feedback-actions";
import { useOpenAudit } from "./use-open-audit";

export function AuditPanel({
    id,
    nextUnreadId,
}: {
    id: number;
    nextUnreadId?: number;
}): ReactNode {
    const [, open] = useOpenAudit();
    const query = useFeedback(id);
    const { data } = query;
    const toNext = nextUnreadId && (
        <Button icon={<ArrowRight />} onClick={() => open(nextUnreadId)}>
            Next audit
        </Button>
    );
    return (
        <SidePanel
            title={data ? `Audit of #${data.audit.conversation_id}` : "Audit"}
            onClose={() => open(null)}
            footer={
                data && (
                    <FeedbackActions
                        key={id}
                        feedback={data}
                        afterwards={toNext}
                    />
                )
            }>
            <QueryState query={query} errorText="The audit could not be loaded">
                {(feedback) => (
                    <div className="space-y-4">
                        <AuditHeading feedback={feedback} />
                        <CorrectionNote feedback={feedback} />
                        <DisputeThreads feedback={feedback} />
                        <AuditAnswers feedback={feedback} metricId={null} />
                    </div>
                )}
            </QueryState>
        </SidePanel>
    );
}
