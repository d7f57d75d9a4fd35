"use client";

import type { ReactNode } from "react";
import Link from "next/link";

import { useCan } from "@/core/providers/auth";
import { disputePath } from "@/lib/domain/feedback/paths";
import type { Feedback } from "@/lib/domain/feedback/schemas";

import { DisputeThread } from "./dispute-thread";
import { WithdrawButton } from "./withdraw-button";

/** An audit's disputes, each open one with what its reader can do about it. */
export function DisputeThreads({
    feedback: { disputes, is_own, dispute_until },
}: {
    feedback: Feedback;
}): ReactNode {
    const canOpenQueue = useCan("disputes:read");
    function actionOn(id: number): ReactNode {
        if (is_own)
            return <WithdrawButton disputeId={id} until={dispute_until} />;
        return (
            canOpenQueue && (
                <Link className="text-link" href={disputePath(id)}>
                    Open in Disputes
                </Link>
            )
        );
    }
    return disputes.map((dispute) => (
        <DisputeThread key={dispute.id} dispute={dispute}>
            {dispute.status === "open" && actionOn(dispute.id)}
        </DisputeThread>
    ));
}
