"use client";

import type { ReactNode } from "react";

import { LanguageRegion } from "@/core/components/ui/language";
import { QueryState } from "@/core/components/ui/query-state";
import { FeedbackActions } from "@/features/feedback/feedback-actions";
import type { Audit } from "@/lib/domain/audits/schemas";
import { useFeedback } from "@/lib/services/feedback/hooks";

import { DisputeThreads } from "./dispute-threads";

/** For an official audit's review: what its agent made of it, and their way to answer. */
export function AuditDisputes({
    audit,
}: {
    audit: Pick<Audit, "id">;
}): ReactNode {
    return (
        <LanguageRegion lang="en">
            <QueryState
                query={useFeedback(audit.id)}
                loading={null}
                errorText="The agent's response could not be loaded">
                {(feedback) => (
                    <section className="space-y-3 border-t pt-4">
                        <h3 className="font-semibold">Agent&apos;s response</h3>
                        <DisputeThreads feedback={feedback} />
                        <FeedbackActions feedback={feedback} />
                    </section>
                )}
            </QueryState>
        </LanguageRegion>
    );
}
