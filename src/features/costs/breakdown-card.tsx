import type { ReactNode } from "react";
import type { ColumnDef } from "@tanstack/react-table";

import { Card } from "@/core/components/ui/card";
import { DataTable } from "@/core/components/ui/data-table";
import { SegmentedChoice } from "@/core/components/ui/segmented-choice";
import { useDates } from "@/core/hooks/use-dates";
import { formatCount } from "@/core/utils/numbers";
import { COST_GROUPINGS, GROUPING_NAMES } from "@/lib/domain/costs/groupings";
import type {
    CostFigures,
    CostReport,
    MonthQuery,
} from "@/lib/domain/costs/schemas";
import { useCostHistory } from "@/lib/services/costs/hooks";

import { Amounts, MEASURES } from "./amounts";
import { MonthCsv } from "./month-csv";
import { MonthQueryState } from "./month-query-state";
import { useCostView } from "./use-cost-view";

const meta = {
    align: "right",
    className: "whitespace-normal max-xl:px-2",
} as const;

const FIGURE_COLUMNS: ColumnDef<CostFigures>[] = [
    {
        header: "People",
        meta,
        cell: ({ row: { original } }) => (
            <div>
                {formatCount(original.people)}
                {original.people_without_pay > 0 && (
                    <p className="text-xs text-yellow">
                        {original.people_without_pay}&nbsp;without pay
                    </p>
                )}
            </div>
        ),
    },
    {
        header: "Conversations",
        meta,
        accessorFn: ({ conversations }) => formatCount(conversations),
    },
    ...Object.values(MEASURES).map((measure): ColumnDef<CostFigures> => ({
        header: measure.name,
        meta,
        cell: ({ row }) => <Amounts measure={measure} figures={row.original} />,
    })),
];

function CostRows({
    heading,
    rows,
}: {
    heading: string;
    rows: CostFigures[];
}): ReactNode {
    const nameColumn: ColumnDef<CostFigures> = {
        header: heading,
        accessorFn: ({ key }) => key ?? `No ${heading.toLowerCase()}`,
        meta: { className: "font-medium text-ink" },
    };
    return (
        <DataTable
            label={`Cost by ${heading.toLowerCase()}`}
            stackOnPhone
            columns={[nameColumn, ...FIGURE_COLUMNS]}
            rows={rows}
        />
    );
}

function RecentMonths(query: MonthQuery): ReactNode {
    const { format } = useDates();
    return (
        <MonthQueryState
            query={useCostHistory(query)}
            errorText="Earlier months could not be loaded">
            {({ items }) => (
                <CostRows
                    heading={GROUPING_NAMES.month}
                    rows={items.map((item) => ({
                        ...item,
                        key: item.key && format(item.key, "MMMM yyyy"),
                    }))}
                />
            )}
        </MonthQueryState>
    );
}

export function BreakdownCard({ report }: { report: CostReport }): ReactNode {
    const [{ by, selection }, setView] = useCostView();
    return (
        <Card
            flush
            title={`Cost by ${by}`}
            actions={
                <>
                    <SegmentedChoice
                        label="Group by"
                        className="max-sm:*:px-2"
                        options={COST_GROUPINGS.map((value) => ({
                            value,
                            label: GROUPING_NAMES[value],
                        }))}
                        value={by}
                        onChange={(next) => setView({ by: next })}
                    />
                    <MonthCsv
                        name={`Cost by ${by}`}
                        month={report.month}
                        table={by}
                    />
                </>
            }>
            {by === "month" ? (
                <RecentMonths month={report.month} selection={selection} />
            ) : (
                <CostRows heading={GROUPING_NAMES[by]} rows={report[by]} />
            )}
        </Card>
    );
}
