"use client";

import type { ReactNode } from "react";
import type { ColumnDef } from "@tanstack/react-table";

import { DataTable } from "@/core/components/ui/data-table";
import { formatCount, formatRange, formatRate } from "@/core/utils/numbers";
import { queueAddress } from "@/features/disputes/queue-address";
import type {
    DisputeQuery,
    RatedDisputes,
} from "@/lib/domain/disputes/schemas";

import { FigureLink } from "../figures/figure-link";

interface RateRow extends RatedDisputes {
    name: string;
    scorecard_name?: string;
    /** What narrows the queue to this row's disputes. */
    filters: Partial<DisputeQuery>;
}

function Rate({ rate }: { rate: RatedDisputes["dispute_rate"] }): ReactNode {
    if (!rate) return <span className="text-ink-muted">None decided</span>;
    return (
        <div>
            <p className="font-semibold text-ink">{formatRate(rate.rate)}</p>
            <p className="text-xs text-ink-muted">
                {formatRange(rate, formatRate)}
            </p>
        </div>
    );
}

const FIGURE = {
    align: "right",
    className: "whitespace-nowrap sm:w-[15%]",
} as const;

const COLUMNS: ColumnDef<RateRow>[] = [
    {
        header: "Name",
        accessorKey: "name",
        cell: ({ row: { original } }) => (
            <div>
                <p className="font-medium text-ink">{original.name}</p>
                <p className="text-xs text-ink-muted">
                    {original.scorecard_name}
                </p>
            </div>
        ),
    },
    {
        header: "Audits disputed",
        accessorKey: "disputed",
        meta: FIGURE,
        cell: ({ row: { original } }) =>
            `${formatCount(original.disputed)} of ${formatCount(original.audits)}`,
    },
    {
        header: "Dispute rate",
        accessorFn: (row) => row.dispute_rate?.rate,
        meta: FIGURE,
        cell: ({ row }) => <Rate rate={row.original.dispute_rate} />,
    },
    {
        header: "Overturned",
        accessorKey: "overturned",
        meta: FIGURE,
        cell: ({ row: { original } }) => (
            <FigureLink
                href={queueAddress("/disputes", {
                    ...original.filters,
                    status: "decided",
                })}>
                {formatCount(original.overturned)} of{" "}
                {formatCount(original.decided)}
            </FigureLink>
        ),
    },
    {
        header: "Overturn rate",
        accessorFn: (row) => row.overturn_rate?.rate,
        sortUndefined: "last",
        meta: FIGURE,
        cell: ({ row }) => <Rate rate={row.original.overturn_rate} />,
    },
    {
        header: "Still open",
        accessorKey: "open",
        meta: FIGURE,
        cell: ({ row: { original } }) => (
            <FigureLink href={queueAddress("/disputes", original.filters)}>
                {formatCount(original.open)}
            </FigureLink>
        ),
    },
];

export function RateTable({
    label,
    rows,
}: {
    label: string;
    rows: RateRow[];
}): ReactNode {
    return (
        <DataTable
            stackOnPhone
            label={label}
            columns={COLUMNS}
            rows={rows}
            sorting={[]}
        />
    );
}
