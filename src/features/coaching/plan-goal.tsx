import type { ReactNode } from "react";

import type { PlanSummary } from "@/lib/domain/coaching/schemas";

export function PlanGoal({ plan }: { plan: PlanSummary }): ReactNode {
    return (
        plan.goal ?? (
            <span className="text-ink-muted italic">
                This plan&apos;s text was erased along with one of its examples.
            </span>
        )
    );
}
