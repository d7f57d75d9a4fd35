"use client";

import type { ReactNode } from "react";
import { CheckCheck, Gavel } from "lucide-react";
import { useQueryState, useQueryStates } from "nuqs";

import { PageFrame } from "@/core/components/system/page-frame";
import { ShowMore } from "@/core/components/system/show-more";
import { Button } from "@/core/components/ui/button";
import { Card } from "@/core/components/ui/card";
import { DataTable } from "@/core/components/ui/data-table";
import { EmptyState } from "@/core/components/ui/empty-state";
import { Notice } from "@/core/components/ui/notice";
import { QueryState } from "@/core/components/ui/query-state";
import { Tabs } from "@/core/components/ui/tabs";
import { useLazyModule } from "@/core/components/ui/use-lazy-module";
import { DISPUTE_WINDOW_DAYS, isDecidable } from "@/lib/domain/disputes/rules";
import type { QueuedDispute } from "@/lib/domain/disputes/schemas";
import { useDisputes } from "@/lib/services/disputes/hooks";
import type { Query } from "@/lib/services/http";
import type { PagedList } from "@/lib/services/use-paged-list";

import { DISPUTE_COLUMNS } from "./dispute-columns";
import { FIGURE_FILTERS, STATUS } from "./queue-address";
import { useOpenDispute } from "./use-open-dispute";

const loadPanel = () => import("./dispute-panel");

function DisputeTable({
    list,
    label,
    empty,
}: {
    list: PagedList<QueuedDispute>;
    label: string;
    empty: ReactNode;
}): ReactNode {
    const [, open] = useOpenDispute();
    return (
        <Card flush>
            <QueryState
                query={list}
                errorText="The disputes could not be loaded">
                {({ items }) =>
                    items.length === 0 ? (
                        empty
                    ) : (
                        <DataTable
                            stackOnPhone
                            label={label}
                            columns={DISPUTE_COLUMNS}
                            rows={items}
                            rowId={({ id }) => id}
                            onRowClick={({ id }) => open(id)}
                        />
                    )
                }
            </QueryState>
            <ShowMore list={list} />
        </Card>
    );
}

function DecidedDisputes({ filters }: { filters: Query }): ReactNode {
    return (
        <DisputeTable
            label="Decided disputes, newest first"
            list={useDisputes({ ...filters, status: "decided" })}
            empty={
                <EmptyState
                    title="Nothing has been decided yet"
                    description="Each decision is kept here with its reply."
                />
            }
        />
    );
}

export function DisputesScreen(): ReactNode {
    const [status, setStatus] = useQueryState("status", STATUS);
    const [{ selection, ...narrowing }, setFilters] =
        useQueryStates(FIGURE_FILTERS);
    const isNarrowed = Object.values(narrowing).some((value) => value !== null);
    const filters = isNarrowed ? { ...narrowing, selection } : {};
    const [openId, open] = useOpenDispute();
    const close = (): unknown => open(null);
    const lazy = useLazyModule(loadPanel, openId !== null, close);
    const queue = useDisputes(filters);
    const next = queue.data?.items.find(
        (dispute) => dispute.id !== openId && isDecidable(dispute),
    );

    const waiting = (
        <DisputeTable
            label="Open disputes, oldest first"
            list={queue}
            empty={
                <EmptyState
                    icon={<CheckCheck />}
                    tone="green"
                    title="No dispute is waiting"
                    description={`Agents can dispute an audit from My Quality for ${DISPUTE_WINDOW_DAYS} days. It then appears here.`}
                />
            }
        />
    );
    return (
        <PageFrame
            width="full"
            title="Disputes"
            description="The audits that agents contest, oldest first."
            actions={
                next && (
                    <Button icon={<Gavel />} onClick={() => open(next.id)}>
                        Decide the oldest
                    </Button>
                )
            }>
            {isNarrowed && (
                <Notice
                    action={
                        <Button
                            variant="neutral"
                            size="sm"
                            onClick={() => setFilters(null)}>
                            Show all
                        </Button>
                    }>
                    These are only the disputes behind a figure in Reporting.
                </Notice>
            )}
            <Tabs
                label="Disputes"
                value={status}
                onChange={setStatus}
                tabs={[
                    {
                        value: "open",
                        label: "Open",
                        count: queue.data?.total,
                        content: waiting,
                    },
                    {
                        value: "decided",
                        label: "Decided",
                        content: <DecidedDisputes filters={filters} />,
                    },
                ]}
            />
            {openId !== null && lazy && (
                <lazy.DisputePanel
                    id={openId}
                    onClose={close}
                    onNext={next && (() => open(next.id))}
                />
            )}
        </PageFrame>
    );
}
