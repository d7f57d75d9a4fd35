"use client";

import type { ReactNode } from "react";
import type { ColumnDef } from "@tanstack/react-table";

import { Avatar } from "@/core/components/ui/avatar";
import { Badge } from "@/core/components/ui/badge";
import { Button } from "@/core/components/ui/button";
import { useDates } from "@/core/hooks/use-dates";
import { countOf } from "@/core/utils/numbers";
import { ERASED } from "@/features/feedback/remark";
import { countDays } from "@/lib/domain/calendar";
import { isDecidable } from "@/lib/domain/disputes/rules";
import type { QueuedDispute } from "@/lib/domain/disputes/schemas";

import { DisputeStatus, WHOLE_AUDIT } from "./dispute-status";
import { useOpenDispute } from "./use-open-dispute";

const LONG_WAIT_DAYS = 7;

function Standing({ dispute }: { dispute: QueuedDispute }): ReactNode {
    const { today, format } = useDates();
    if (dispute.status !== "open")
        return <DisputeStatus status={dispute.status} />;
    const days = countDays(format(dispute.raised_at, "yyyy-MM-dd"), today) - 1;
    return (
        <Badge tone={days >= LONG_WAIT_DAYS ? "orange" : "yellow"}>
            {days > 0 ? `Waiting ${countOf(days, "day")}` : "Raised today"}
        </Badge>
    );
}

function OpenButton({ dispute }: { dispute: QueuedDispute }): ReactNode {
    const [, open] = useOpenDispute();
    const verb = isDecidable(dispute) ? "Decide" : "Read";
    return (
        <Button
            size="sm"
            variant={isDecidable(dispute) ? "tinted" : "neutral"}
            aria-label={`${verb} ${dispute.agent_name}'s dispute of #${dispute.conversation_id}`}
            className="max-sm:h-10 max-sm:w-full sm:w-20"
            onClick={() => open(dispute.id)}>
            {verb}
        </Button>
    );
}

export const DISPUTE_COLUMNS: ColumnDef<QueuedDispute>[] = [
    {
        header: "Agent",
        cell: ({ row: { original } }) => (
            <div className="flex items-center gap-3 sm:w-44">
                <Avatar name={original.agent_name} />
                <div className="min-w-0 *:truncate">
                    <p className="font-medium text-ink">
                        {original.agent_name}
                    </p>
                    <p className="font-mono text-xs text-ink-muted">
                        #{original.conversation_id}
                    </p>
                </div>
            </div>
        ),
    },
    {
        id: "reason",
        header: () => "Dispute",
        meta: { className: "sm:w-full sm:max-w-0 sm:min-w-40" },
        cell: ({ row: { original } }) => (
            <div className="min-w-0 whitespace-normal">
                <p className="truncate font-medium text-ink">
                    {original.metric_name ?? WHOLE_AUDIT}
                </p>
                <p className="line-clamp-2 text-xs text-ink-muted sm:line-clamp-1">
                    {original.reason ?? <i>{ERASED}</i>}
                </p>
            </div>
        ),
    },
    {
        header: "Auditor",
        accessorKey: "auditor_name",
        meta: { hideBelow: "xl", className: "max-w-44 truncate" },
    },
    {
        header: "Score",
        meta: { className: "whitespace-nowrap tabular-nums" },
        accessorFn: ({ status, score_before, score_after }) =>
            status === "amended"
                ? `${score_before}% → ${score_after}%`
                : `${score_before}%`,
    },
    {
        header: "Status",
        cell: ({ row }) => <Standing dispute={row.original} />,
    },
    {
        id: "actions",
        header: () => <span className="sr-only">Actions</span>,
        cell: ({ row }) => <OpenButton dispute={row.original} />,
    },
];
