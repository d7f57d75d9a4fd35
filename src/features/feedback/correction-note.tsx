import type { ReactNode } from "react";
import { ArrowRight } from "lucide-react";

import { ValueBadge } from "@/features/auditing/value-badge";
import type { Feedback } from "@/lib/domain/feedback/schemas";

import { Remark, scoreChange } from "./remark";

/** Who last corrected an audit, why, and what that changed, unless a dispute's decision says it. */
export function CorrectionNote({
    feedback: { audit, correction, disputes },
}: {
    feedback: Feedback;
}): ReactNode {
    if (!correction) return null;
    const { action, corrected_by, corrected_at, score_before } = correction;
    const wasDecision = disputes.some(
        ({ status, decided_by, decided_at }) =>
            status === action &&
            decided_by === corrected_by &&
            decided_at! >= corrected_at,
    );
    if (wasDecision) return null;
    return (
        <article className="space-y-3 rounded-xl bg-surface-2 p-4">
            <h3 className="font-semibold">This audit was {action}</h3>
            <Remark
                author={corrected_by}
                at={corrected_at}
                text={correction.reason}
            />
            {correction.changes.map(
                ({ metric_id, name, value_before, value }) => (
                    <p key={metric_id} className="flex items-center gap-2">
                        <span className="min-w-0 grow font-medium">{name}</span>
                        <ValueBadge value={value_before} />
                        <ArrowRight
                            role="img"
                            aria-label="became"
                            className="text-ink-muted"
                        />
                        <ValueBadge value={value} />
                    </p>
                ),
            )}
            <p className="border-t pt-3 text-ink-soft">
                {scoreChange(
                    score_before,
                    audit.voided_at ? null : audit.overall_score,
                )}
            </p>
        </article>
    );
}
