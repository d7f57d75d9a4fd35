"use client";

import type { ReactNode } from "react";
import Link from "next/link";

import { BackLink } from "@/core/components/system/back-link";
import { PageFrame } from "@/core/components/system/page-frame";
import { Card } from "@/core/components/ui/card";
import { DescriptionList } from "@/core/components/ui/description-list";
import { QueryState } from "@/core/components/ui/query-state";
import { useDates } from "@/core/hooks/use-dates";
import { AuditList } from "@/features/feedback/audit-list";
import { AuditPanel } from "@/features/feedback/audit-panel";
import { useOpenAudit } from "@/features/feedback/use-open-audit";
import { REPORT_PATHS } from "@/features/reporting/frame/addresses";
import type { Plan } from "@/lib/domain/coaching/schemas";
import { usePlan } from "@/lib/services/coaching/hooks";

import { ActionItems } from "./action-items";
import { PlanGoal } from "./plan-goal";
import { PlanMenu } from "./plan-menu";
import { PlanProgress } from "./plan-progress";
import { PlanStatus } from "./plan-status";

function Goal({ plan }: { plan: Plan }): ReactNode {
    const { format } = useDates();
    return (
        <Card
            title="Goal"
            actions={<PlanStatus plan={plan} />}
            bodyClassName="space-y-4">
            <p className="text-base">
                <PlanGoal plan={plan} />
            </p>
            {plan.notes && (
                <p className="whitespace-pre-wrap text-ink-soft">
                    {plan.notes}
                </p>
            )}
            <DescriptionList
                className="grid-cols-2 border-t pt-4"
                items={[
                    { label: "Coach", value: plan.coach_name },
                    { label: "Team", value: plan.team },
                    {
                        label: "Started",
                        value: format(plan.starts_on, "d MMM yyyy"),
                    },
                    { label: "Due", value: format(plan.due_on, "d MMM yyyy") },
                ]}
            />
            {plan.can_edit && (
                <Link
                    prefetch={false}
                    className="inline-block text-link"
                    href={`${REPORT_PATHS.agents}/${plan.agent_id}`}>
                    Their figures and audits in Reporting
                </Link>
            )}
        </Card>
    );
}

export function PlanScreen({ id }: { id: number }): ReactNode {
    const query = usePlan(id);
    const [auditId] = useOpenAudit();
    return (
        <PageFrame
            width="full"
            title={
                query.data
                    ? `Plan for ${query.data.agent_name}`
                    : "Coaching plan"
            }
            leading={<BackLink href="/coaching">All plans</BackLink>}
            actions={query.data?.can_edit && <PlanMenu plan={query.data} />}>
            <QueryState query={query} errorText="The plan could not be loaded">
                {(plan) => (
                    <div className="grid items-start gap-4 xl:grid-cols-[minmax(0,2fr)_minmax(0,3fr)]">
                        <div className="flex min-w-0 flex-col gap-4">
                            <Goal plan={plan} />
                            {plan.actions.length > 0 && (
                                <ActionItems plan={plan} />
                            )}
                            {plan.examples.length > 0 && (
                                <Card flush title="Example audits">
                                    <AuditList audits={plan.examples} />
                                </Card>
                            )}
                        </div>
                        <PlanProgress plan={plan} />
                    </div>
                )}
            </QueryState>
            {auditId !== null && <AuditPanel id={auditId} />}
        </PageFrame>
    );
}
