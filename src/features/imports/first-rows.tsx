import { useMemo, type ReactNode } from "react";
import type { ColumnDef } from "@tanstack/react-table";

import { DataTable } from "@/core/components/ui/data-table";
import { useDates } from "@/core/hooks/use-dates";
import { formatAmount } from "@/features/team/format-amount";
import type { SampleRow } from "@/lib/domain/imports/schemas";
import { isAmount, isDay } from "@/lib/domain/team/fields";

import { TableSection } from "./table-section";
import { TIME_PATTERN } from "./texts";

const TITLE = "First rows, as they will be read";

/** A member's fields are already named for people. */
const HEADINGS: Record<string, string> = {
    id: "ID",
    started_at: "Started",
    subject: "Subject",
    agent: "Agent",
    channel: "Channel",
    language: "Language",
    messages: "Messages",
    first_message: "First message",
};

function SampleValue({
    field,
    value,
}: {
    field: string;
    value: SampleRow[string];
}): ReactNode {
    const { format } = useDates();
    if (value === null || value === undefined)
        return <span className="text-ink-muted">N/A</span>;
    if (typeof value === "boolean") return value ? "Yes" : "No";
    // The month by name, so that a wrong date order shows.
    if (field === "started_at") return format(value, TIME_PATTERN);
    if (isDay(field)) return format(value, "d MMM yyyy");
    if (isAmount(field)) return formatAmount(Number(value));
    return <span className="block max-w-52 truncate">{value}</span>;
}

export function FirstRows({ rows }: { rows: SampleRow[] }): ReactNode {
    const columns = useMemo(() => {
        const fields = [...new Set(rows.flatMap(Object.keys))];
        return fields
            .filter((field) =>
                rows.some((row) => (row[field] ?? null) !== null),
            )
            .map((field): ColumnDef<SampleRow> => ({
                id: field,
                header: HEADINGS[field] ?? field,
                meta: { className: "whitespace-nowrap" },
                cell: ({ row }) => (
                    <SampleValue field={field} value={row.original[field]} />
                ),
            }));
    }, [rows]);
    if (rows.length === 0) return null;
    return (
        <TableSection title={TITLE}>
            <DataTable label={TITLE} columns={columns} rows={rows} dense />
        </TableSection>
    );
}
