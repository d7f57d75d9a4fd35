"use client";

import type { ReactNode } from "react";
import Link from "next/link";
import { ChevronRight } from "lucide-react";

import { Card } from "@/core/components/ui/card";
import { QueryState } from "@/core/components/ui/query-state";
import { SECTIONS, type Section } from "@/core/config/sections";
import { countOf } from "@/core/utils/numbers";
import type { Awaiting } from "@/lib/domain/feedback/schemas";
import { useAwaiting } from "@/lib/services/feedback/hooks";

interface Errand {
    noun: string;
    verb: string;
    section: Section;
    query?: string;
}

const ERRANDS: Record<keyof Awaiting, Errand> = {
    unread_audits: {
        noun: "audit",
        verb: "to read",
        section: SECTIONS.myQuality,
        query: "?show=unread",
    },
    open_plans: {
        noun: "coaching plan",
        verb: "to work on",
        section: SECTIONS.coaching,
    },
    overdue_plans: {
        noun: "overdue plan",
        verb: "to complete or extend",
        section: SECTIONS.coaching,
    },
    disputes_to_decide: {
        noun: "dispute",
        verb: "to decide",
        section: SECTIONS.disputes,
    },
    calibration_audits: {
        noun: "calibration audit",
        verb: "to score",
        section: SECTIONS.calibration,
    },
};

function ErrandLink({
    errand: { noun, verb, section, query = "" },
    count,
}: {
    errand: Errand;
    count: number;
}): ReactNode {
    return (
        <Link
            href={section.href + query}
            className="flex h-14 items-center gap-3 border-t px-4 font-medium -outline-offset-2 hover:bg-surface-2 sm:px-5">
            <section.Icon className="text-apricot" />
            <span className="grow">
                {countOf(count, noun)} {verb}
            </span>
            <ChevronRight className="text-ink-muted" />
        </Link>
    );
}

/** It shows nothing while nothing awaits. */
export function AwaitingSummary(): ReactNode {
    return (
        <QueryState
            query={useAwaiting()}
            loading={null}
            errorText="What awaits you could not be loaded">
            {(awaiting) => {
                const due = Object.entries(awaiting).filter(
                    ([, count]) => count > 0,
                );
                return (
                    due.length > 0 && (
                        <Card flush title="Waiting for you">
                            {due.map(([kind, count]) => (
                                <ErrandLink
                                    key={kind}
                                    errand={ERRANDS[kind as keyof Awaiting]}
                                    count={count}
                                />
                            ))}
                        </Card>
                    )
                );
            }}
        </QueryState>
    );
}
