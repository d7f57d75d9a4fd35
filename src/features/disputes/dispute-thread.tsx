import type { ReactNode } from "react";

import { Remark, scoreChange } from "@/features/feedback/remark";
import type { Dispute } from "@/lib/domain/disputes/schemas";

import { DisputeStatus, WHOLE_AUDIT } from "./dispute-status";

/** The agent's reason, and the reply once there is one. */
export function DisputeThread({
    dispute,
    children,
}: {
    dispute: Dispute;
    children?: ReactNode;
}): ReactNode {
    const { status, decided_by, decided_at, score_before, score_after } =
        dispute;
    return (
        <article className="space-y-3 rounded-xl bg-surface-2 p-4">
            <div className="flex flex-wrap items-center justify-between gap-2">
                <h3 className="min-w-0 font-semibold">
                    Disputed: {dispute.metric_name ?? WHOLE_AUDIT}
                </h3>
                <DisputeStatus status={status} />
            </div>
            <Remark
                author={dispute.agent_name}
                at={dispute.raised_at}
                text={dispute.reason}
            />
            {decided_by && decided_at && (
                <Remark
                    author={decided_by}
                    at={decided_at}
                    text={dispute.reply}
                />
            )}
            {status !== "open" && status !== "withdrawn" && (
                <p className="border-t pt-3 text-ink-soft">
                    {scoreChange(score_before, score_after)}
                </p>
            )}
            {children}
        </article>
    );
}
