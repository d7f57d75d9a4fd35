"use client";

import type { MouseEvent, ReactNode } from "react";
import {
    flexRender,
    functionalUpdate,
    getCoreRowModel,
    getSortedRowModel,
    useReactTable,
    type Column,
    type Header,
    type RowData,
    type SortingState,
    type TableOptions,
} from "@tanstack/react-table";
import { ArrowDown, ArrowUp } from "lucide-react";

import { classes } from "@/core/utils/classes";

import { ScrollArea } from "./scroll-area";
import { Table, TableCell, TableHeader, TableHeading, TableRow } from "./table";

const HIDDEN_BELOW = {
    sm: "max-sm:hidden!",
    md: "max-md:hidden!",
    lg: "max-lg:hidden!",
    xl: "max-xl:hidden!",
};

declare module "@tanstack/react-table" {
    // eslint-disable-next-line @typescript-eslint/no-unused-vars -- a merged interface must repeat its parameters
    interface ColumnMeta<TData extends RowData, TValue> {
        className?: string;
        align?: "right";
        hideBelow?: keyof typeof HIDDEN_BELOW;
    }
}

interface DataTableProps<Row> {
    label: string;
    /** Keep these stable (a constant, or `useMemo`): new columns remount every cell. */
    columns: TableOptions<Row>["columns"];
    rows: Row[];
    rowId?: (row: Row) => string | number;
    /** Sorts in the browser, starting in this order (`[]` for the order given). */
    sorting?: SortingState;
    /** Leaves `sorting` to the caller, who can keep it in the address. */
    onSort?: (sorting: SortingState) => unknown;
    /** A shortcut for the mouse. Give the row a link or button that does the same. */
    onRowClick?: (row: Row) => unknown;
    /** Below 640 px each row becomes a block of labelled lines. */
    stackOnPhone?: boolean;
    dense?: boolean;
    /** Draws only so many rows, after sorting them all. */
    rowLimit?: number;
    /** Shown under the headings when there are no rows. */
    empty?: ReactNode;
    /** Follows the last row inside the scrolling area. */
    footer?: ReactNode;
    /** Sets the height, such as `max-h-[600px]`. */
    className?: string;
}

export function DataTable<Row>(props: DataTableProps<Row>): ReactNode {
    const { label, columns, rows, rowId, sorting, onSort, onRowClick } = props;
    const table = useReactTable<Row>({
        columns,
        data: rows,
        getRowId: rowId && ((row) => String(rowId(row))),
        getCoreRowModel: getCoreRowModel(),
        getSortedRowModel: getSortedRowModel(),
        enableSorting: sorting !== undefined,
        enableSortingRemoval: false,
        initialState: { sorting: sorting ?? [] },
        manualPagination: true,
        ...(onSort && {
            state: { sorting },
            onSortingChange: (update) =>
                void onSort(functionalUpdate(update, sorting ?? [])),
        }),
    });

    const shownRows = table.getRowModel().rows.slice(0, props.rowLimit);

    function clickRow(event: MouseEvent, row: Row): void {
        const target = event.target as Element;
        // Clicks in a cell's menu or dialog arrive here too, through React's portals.
        if (
            event.currentTarget.contains(target) &&
            !target.closest("a, button, label, input")
        )
            onRowClick?.(row);
    }

    return (
        <ScrollArea
            label={label}
            // Keeps a row that is scrolled to clear of the sticky headings.
            className={classes("*:scroll-pt-10", props.className)}>
            <Table
                aria-label={label}
                className={classes(
                    props.stackOnPhone && "max-sm:table-stacked",
                )}>
                <TableHeader>
                    {table.getFlatHeaders().map((header) => (
                        <ColumnHeading key={header.id} header={header} />
                    ))}
                </TableHeader>
                <tbody>
                    {shownRows.map((row) => (
                        <TableRow
                            key={row.id}
                            onClick={
                                onRowClick &&
                                ((event) => clickRow(event, row.original))
                            }
                            className={onRowClick && "cursor-pointer"}>
                            {row
                                .getVisibleCells()
                                .map(({ id, column, getContext }) => (
                                    <TableCell
                                        key={id}
                                        data-label={
                                            typeof column.columnDef.header ===
                                            "string"
                                                ? column.columnDef.header
                                                : undefined
                                        }
                                        className={classes(
                                            props.dense && "h-10",
                                            columnClasses(column),
                                        )}>
                                        {flexRender(
                                            column.columnDef.cell,
                                            getContext(),
                                        )}
                                    </TableCell>
                                ))}
                        </TableRow>
                    ))}
                </tbody>
            </Table>
            {rows.length === 0 && props.empty}
            {props.footer}
        </ScrollArea>
    );
}

function columnClasses<Row>(column: Column<Row>): string {
    const { align, hideBelow, className } = column.columnDef.meta ?? {};
    return classes(
        align === "right" && "text-right tabular-nums",
        hideBelow && HIDDEN_BELOW[hideBelow],
        className,
    );
}

function ColumnHeading<Row>({
    header,
}: {
    header: Header<Row, unknown>;
}): ReactNode {
    const { column } = header;
    const order = column.getIsSorted();
    const name = flexRender(column.columnDef.header, header.getContext());
    const Arrow = order === "asc" ? ArrowUp : ArrowDown;
    return (
        <TableHeading
            aria-sort={order ? `${order}ending` : undefined}
            className={columnClasses(column)}>
            {column.getCanSort() ? (
                <button
                    type="button"
                    onClick={column.getToggleSortingHandler()}
                    className={classes(
                        // Chromium leaves a button's box out of the headings that it repeats on later pages.
                        "inline-flex h-7 items-center gap-1 rounded-md hover:text-ink print:contents",
                        order && "text-ink",
                    )}>
                    {name}
                    {order && (
                        <Arrow className="size-3.5 text-apricot print:hidden" />
                    )}
                </button>
            ) : (
                name
            )}
        </TableHeading>
    );
}
