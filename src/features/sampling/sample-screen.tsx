"use client";

import type { ReactNode } from "react";
import Link from "next/link";
import { useQueryState } from "nuqs";

import { BackLink } from "@/core/components/system/back-link";
import { PageFrame } from "@/core/components/system/page-frame";
import { LinkTabs } from "@/core/components/ui/link-tabs";
import { Notice } from "@/core/components/ui/notice";
import { QueryState } from "@/core/components/ui/query-state";
import { StatCard } from "@/core/components/ui/stat-card";
import { useDates } from "@/core/hooks/use-dates";
import { countOf, formatCount } from "@/core/utils/numbers";
import type { Sample } from "@/lib/domain/sampling/schemas";
import { useSample } from "@/lib/services/sampling/hooks";

import { AgentCoverageCard } from "./agent-coverage-card";
import { AuditorWorkCard } from "./auditor-work-card";
import { DrawButton } from "./draw-button";
import { DaysBehind, DaysDrawn } from "./sample-days";
import { SampleItemsCard } from "./sample-items-card";

const TABS = [
    { name: "coverage", label: "Coverage", Content: AgentCoverageCard },
    { name: "auditors", label: "Auditors", Content: AuditorWorkCard },
    { name: "conversations", label: "Conversations", Content: SampleItemsCard },
] as const;

function Figures({ sample }: { sample: Sample }): ReactNode {
    const { format } = useDates();
    const { drawn, done, skipped, seed } = sample;
    return (
        <div className="grid grid-cols-2 gap-4 xl:grid-cols-4">
            <StatCard
                accent
                label="Audited"
                value={formatCount(done)}
                detail={`${formatCount(drawn - done)} still to do`}
            />
            <StatCard
                label="Drawn"
                value={formatCount(drawn)}
                detail={
                    <>
                        {sample.quota} per agent, <DaysDrawn sample={sample} />
                    </>
                }
            />
            <StatCard
                label="Skipped"
                value={formatCount(skipped)}
                detail={
                    skipped > 0 ? (
                        <Link
                            className="text-link"
                            href="?tab=conversations&state=skipped">
                            Read the reasons
                        </Link>
                    ) : (
                        "A skip needs a reason"
                    )
                }
            />
            <StatCard
                label="Seed"
                value={
                    <span className="font-mono text-lg select-all sm:text-2xl">
                        {seed}
                    </span>
                }
                detail={`${sample.created_by}, ${format(sample.created_at, "d MMMM")}`}
            />
        </div>
    );
}

function SampleTabs({ id }: { id: number }): ReactNode {
    const [name] = useQueryState("tab");
    const current = TABS.find((tab) => tab.name === name) ?? TABS[0];
    return (
        <>
            <LinkTabs
                label="Sample"
                tabs={TABS.map((tab) => ({
                    href: `?tab=${tab.name}`,
                    label: tab.label,
                    active: tab === current,
                }))}
            />
            <current.Content sampleId={id} />
        </>
    );
}

export function SampleScreen({ id }: { id: number }): ReactNode {
    const { format } = useDates();
    const query = useSample(id);
    const { data } = query;
    return (
        <PageFrame
            width="full"
            title={
                data
                    ? `${data.scorecard_name}, ${format(data.month, "MMMM yyyy")}`
                    : "Sample"
            }
            leading={
                <BackLink
                    href={data ? `/sampling?month=${data.month}` : "/sampling"}>
                    All samples
                </BackLink>
            }
            actions={
                data && (
                    <>
                        <DaysBehind sample={data} />
                        <DrawButton target={data} />
                    </>
                )
            }>
            <QueryState
                query={query}
                errorText="The sample could not be loaded">
                {(sample) => (
                    <>
                        {sample.unassigned > 0 && (
                            <Notice
                                tone="warning"
                                title={`${countOf(sample.unassigned, "conversation")} without an auditor`}>
                                Reassign them under Auditors, or top up with
                                someone who reads their language.
                            </Notice>
                        )}
                        <Figures sample={sample} />
                        <SampleTabs id={id} />
                    </>
                )}
            </QueryState>
        </PageFrame>
    );
}
