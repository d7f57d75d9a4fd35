"use client";

import type { ReactNode } from "react";
import Link from "next/link";
import { GraduationCap } from "lucide-react";
import { parseAsStringLiteral, useQueryState } from "nuqs";

import { ShowMore } from "@/core/components/system/show-more";
import { Avatar } from "@/core/components/ui/avatar";
import { Card } from "@/core/components/ui/card";
import { EmptyState } from "@/core/components/ui/empty-state";
import { ProgressBar } from "@/core/components/ui/progress-bar";
import { QueryState } from "@/core/components/ui/query-state";
import { SegmentedChoice } from "@/core/components/ui/segmented-choice";
import { countOf } from "@/core/utils/numbers";
import type { PlanSummary } from "@/lib/domain/coaching/schemas";
import { planPath } from "@/lib/domain/feedback/paths";
import { usePlans } from "@/lib/services/coaching/hooks";

import { PlanGoal } from "./plan-goal";
import { PlanStatus } from "./plan-status";

const VIEWS = [
    { value: "open", label: "Open" },
    { value: "completed", label: "Completed" },
] as const;

const VIEW = parseAsStringLiteral(VIEWS.map(({ value }) => value)).withDefault(
    "open",
);

function PlanTile({ plan }: { plan: PlanSummary }): ReactNode {
    const { actions } = plan;
    const done = actions.filter((action) => action.done).length;
    return (
        <Link
            href={planPath(plan.id)}
            prefetch={false}
            className="flex h-full flex-col gap-3 rounded-xl bg-surface-2 p-4 hover:brightness-115">
            <div className="flex flex-wrap items-center gap-x-3 gap-y-2">
                <Avatar name={plan.agent_name} />
                <h3 className="min-w-0 grow basis-20 font-semibold">
                    {plan.agent_name}
                </h3>
                <PlanStatus plan={plan} />
            </div>
            <div className="grow space-y-1">
                <p className="line-clamp-2 text-ink-soft">
                    <PlanGoal plan={plan} />
                </p>
                <p className="truncate text-xs text-ink-muted">
                    {plan.metrics.map(({ name }) => name).join(", ")} · with{" "}
                    {plan.coach_name}
                </p>
            </div>
            {actions.length > 0 && (
                <div className="flex items-center gap-3 text-xs whitespace-nowrap text-ink-muted">
                    <ProgressBar
                        label="Actions done"
                        value={done}
                        max={actions.length}
                    />
                    {done} of {countOf(actions.length, "action")}
                </div>
            )}
        </Link>
    );
}

export function PlansCard({ isCoach }: { isCoach: boolean }): ReactNode {
    const [status, setStatus] = useQueryState("plans", VIEW);
    const list = usePlans({ status });
    const howToStart = isCoach
        ? "Choose New plan to give an agent a goal and follow how their metrics move."
        : "When your lead makes a plan with you, it appears here.";
    return (
        <Card
            flush
            title={isCoach ? "Plans" : "Your plans"}
            actions={
                <SegmentedChoice
                    label="Show"
                    options={VIEWS}
                    value={status}
                    onChange={setStatus}
                />
            }>
            <QueryState query={list} errorText="The plans could not be loaded">
                {({ items }) =>
                    items.length > 0 ? (
                        <ul className="grid grid-cols-[repeat(auto-fill,minmax(min(21rem,100%),1fr))] gap-4 px-4 pb-4 sm:px-5">
                            {items.map((plan) => (
                                <li key={plan.id}>
                                    <PlanTile plan={plan} />
                                </li>
                            ))}
                        </ul>
                    ) : (
                        <EmptyState
                            icon={<GraduationCap />}
                            title={`No ${status} plans`}
                            description={
                                status === "open"
                                    ? howToStart
                                    : "A plan is kept here once its coach completes it."
                            }
                        />
                    )
                }
            </QueryState>
            {list.hasNextPage && <ShowMore list={list} />}
        </Card>
    );
}
