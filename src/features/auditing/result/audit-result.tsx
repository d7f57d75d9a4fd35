"use client";

import { useMemo, type ReactNode } from "react";

import { CollapsibleSection } from "@/core/components/ui/collapsible-section";
import { groupByCategory } from "@/lib/domain/audits/categories";
import type { Audit } from "@/lib/domain/audits/schemas";
import { identityOf } from "@/lib/domain/conversations/repliers";

import { OverallScore } from "../overall-score";
import { MessageLinks } from "../workspace/message-links";
import { useThreadMarks } from "../workspace/thread-context";
import { AnswerResult } from "./answer-result";
import { AuditFacts } from "./audit-facts";
import { Comments } from "./comments";

/** A saved audit: its score, who made it, and every answer. It brings no card of its own. */
export function AuditResult({ audit }: { audit: Audit }): ReactNode {
    const isAi = audit.kind === "ai";
    useThreadMarks(
        useMemo(
            () => ({
                audit,
                metrics: audit.responses,
                scoredAgent: identityOf(audit),
            }),
            [audit],
        ),
    );

    return (
        <div className="space-y-2">
            <div className="space-y-3 rounded-xl bg-surface-2 p-4">
                <OverallScore score={audit} target={audit.success_target} />
                <AuditFacts audit={audit} />
            </div>
            <Comments
                label="General Comments"
                text={audit.general_notes}
                isAi={isAi}
            />
            {groupByCategory(audit.responses).map(({ name, metrics }) => (
                <CollapsibleSection key={name} title={name}>
                    <ul className="space-y-4">
                        {metrics.map((response) => (
                            <li key={response.metric_id} className="space-y-2">
                                <AnswerResult response={response} isAi={isAi} />
                                <MessageLinks ids={response.message_ids} />
                            </li>
                        ))}
                    </ul>
                </CollapsibleSection>
            ))}
        </div>
    );
}
