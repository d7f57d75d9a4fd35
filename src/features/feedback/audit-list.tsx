"use client";

import type { ReactNode } from "react";
import { ChevronRight } from "lucide-react";

import { Badge } from "@/core/components/ui/badge";
import type { Tone } from "@/core/components/ui/tones";
import { useDates } from "@/core/hooks/use-dates";
import { ScoreBadge } from "@/features/conversations/score-badge";
import type { ReceivedAudit } from "@/lib/domain/feedback/schemas";

import { useOpenAudit } from "./use-open-audit";

const STATES: Record<ReceivedAudit["state"], { children: string; tone: Tone }> =
    {
        new: { children: "Unread", tone: "apricot" },
        amended: { children: "Amended", tone: "apricot" },
        disputed: { children: "Disputed", tone: "yellow" },
        decided: { children: "Dispute decided", tone: "apricot" },
        acknowledged: { children: "Acknowledged", tone: "neutral" },
        voided: { children: "Voided", tone: "blue" },
    };

/** Each row opens its audit in the page's `AuditPanel`. */
export function AuditList({ audits }: { audits: ReceivedAudit[] }): ReactNode {
    const [, open] = useOpenAudit();
    const { format } = useDates();
    return (
        <ul>
            {audits.map((audit) => (
                <li key={audit.id} className="border-t">
                    <button
                        type="button"
                        onClick={() => open(audit.id)}
                        className="flex min-h-14 w-full items-center gap-3 px-4 py-3 text-left -outline-offset-2 hover:bg-surface-2 sm:px-5">
                        <span className="min-w-0 grow space-y-1">
                            <span className="block truncate font-medium">
                                {audit.subject ?? audit.scorecard_name}
                            </span>
                            <span className="flex flex-wrap items-center gap-x-2 gap-y-1 text-xs text-ink-muted">
                                <span className="min-w-0">
                                    #{audit.conversation_id} ·{" "}
                                    {format(audit.day, "d MMM")}
                                    {!audit.was_drawn && " · Hand-picked"}
                                </span>
                                <Badge size="sm" {...STATES[audit.state]} />
                            </span>
                        </span>
                        {audit.state !== "voided" && (
                            <ScoreBadge audit={audit} />
                        )}
                        <ChevronRight className="text-ink-muted max-sm:hidden" />
                    </button>
                </li>
            ))}
        </ul>
    );
}
