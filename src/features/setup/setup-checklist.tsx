"use client";

import type { ReactNode } from "react";
import Link from "next/link";
import { Check } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { Card } from "@/core/components/ui/card";
import { ProgressBar } from "@/core/components/ui/progress-bar";
import { toastFailure } from "@/core/components/ui/toast";
import { TINTED } from "@/core/components/ui/tones";
import { classes } from "@/core/utils/classes";
import type { SetupSteps } from "@/lib/domain/setup";
import { useHideSetup } from "@/lib/services/setup/hooks";

const STEPS = [
    {
        key: "conversations",
        title: "Import conversations",
        detail: "Your helpdesk's export works as it is.",
        action: "Choose a file",
        href: "/data?setup=true",
    },
    {
        key: "team",
        title: "Add the team",
        detail: "HR's spreadsheet gives each agent a team and a lead.",
        action: "Import the team",
        href: "/data?kind=team&setup=true",
    },
    {
        key: "scorecard",
        title: "Create a scorecard",
        detail: "Start from a template and make it your own.",
        action: "Pick a template",
        href: "/quality-control/scorecards?new=template",
    },
    {
        key: "auditors",
        title: "Invite auditors",
        detail: "Each gets a link to choose a password.",
        action: "Invite people",
        href: "/team/accounts?invite=auditor",
    },
] as const;

export function SetupChecklist({
    done,
}: {
    done: SetupSteps | null;
}): ReactNode {
    const hiding = useHideSetup();
    if (!done || hiding.isSuccess) return null;

    const left = STEPS.filter(({ key }) => !done[key]);
    const doneCount = STEPS.length - left.length;
    return (
        <Card
            title="Set up Quilate"
            description={`${doneCount} of ${STEPS.length} steps done`}
            actions={
                <Button
                    variant="ghost"
                    size="sm"
                    busy={hiding.isPending}
                    onClick={() =>
                        hiding.mutate(undefined, {
                            onError: toastFailure(
                                "The checklist was not hidden",
                            ),
                        })
                    }>
                    Dismiss
                </Button>
            }>
            <ProgressBar
                label="Steps done"
                value={doneCount}
                max={STEPS.length}
            />
            <ol className="mt-2 divide-y">
                {STEPS.map((step, index) => {
                    const isDone = done[step.key];
                    const isNext = step === left[0];
                    return (
                        <li
                            key={step.key}
                            className="flex flex-wrap items-center gap-x-3 gap-y-2 py-3 last:pb-0">
                            <span
                                aria-hidden
                                className={classes(
                                    "grid size-8 place-items-center rounded-full font-semibold",
                                    TINTED[
                                        isDone
                                            ? "green"
                                            : isNext
                                              ? "apricot"
                                              : "neutral"
                                    ],
                                )}>
                                {isDone ? <Check /> : index + 1}
                            </span>
                            <div className="min-w-0 grow basis-44">
                                <p
                                    className={classes(
                                        "font-semibold",
                                        isDone && "text-ink-muted",
                                    )}>
                                    {step.title}
                                </p>
                                <p className="text-ink-muted">
                                    {isDone ? "Done" : step.detail}
                                </p>
                            </div>
                            {!isDone && (
                                <Button
                                    asChild
                                    size="sm"
                                    variant={isNext ? "primary" : "neutral"}
                                    className="w-36 max-sm:ml-11">
                                    <Link href={step.href}>{step.action}</Link>
                                </Button>
                            )}
                        </li>
                    );
                })}
            </ol>
        </Card>
    );
}
