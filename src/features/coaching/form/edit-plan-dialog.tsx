"use client";

import { useState, type ReactNode } from "react";

import { toast } from "@/core/components/ui/toast";
import type { Plan } from "@/lib/domain/coaching/schemas";
import { useChangePlan } from "@/lib/services/coaching/hooks";

import { PlanDialog } from "./plan-dialog";

export function EditPlanDialog({
    plan,
    onClose,
}: {
    plan: Plan;
    onClose: () => void;
}): ReactNode {
    const change = useChangePlan(plan.id);
    // The plan may refresh behind the form, which still holds the revision that it was filled from.
    const [revision] = useState(plan.revision);
    return (
        <PlanDialog
            title="Edit coaching plan"
            submitLabel="Save plan"
            agentName={plan.agent_name}
            stored={plan}
            initial={{
                ...plan,
                goal: plan.goal ?? "",
                notes: plan.notes ?? "",
                metric_ids: plan.metrics.map(({ metric_id }) => metric_id),
                example_audit_ids: plan.examples.map(({ id }) => id),
            }}
            busy={change.isPending}
            onClose={onClose}
            onSave={async (values) => {
                await change.mutateAsync({ ...values, revision });
                toast({ title: "Plan saved" });
                onClose();
            }}
        />
    );
}
