import type { ReactNode } from "react";

import type { PlanSummary } from "@/lib/domain/coaching/schemas";

export function PlanGoal({ plan }: { plan: PlanSummary }): ReactNode {
    return (
        plan.goal ?? (
            <span className="text-ink-muted italic">
                Its text was erased with the conversation of an example.
            </span>
        )
    );
}
