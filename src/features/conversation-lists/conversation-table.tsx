import { memo, useMemo, type CSSProperties, type ReactNode } from "react";
import {
    flexRender,
    getCoreRowModel,
    useReactTable,
    type Row,
} from "@tanstack/react-table";
import { ArrowDown } from "lucide-react";

import { ScrollArea } from "@/core/components/ui/scroll-area";
import { Skeleton } from "@/core/components/ui/skeleton";
import {
    Table,
    TableCell,
    TableHeader,
    TableHeading,
    TableRow,
} from "@/core/components/ui/table";
import { classes } from "@/core/utils/classes";
import type {
    ConversationFilters,
    ListedConversation,
} from "@/lib/domain/conversation-lists/schemas";
import type { PagedList } from "@/lib/services/use-paged-list";

import { COLUMNS } from "./columns";
import { useVirtualRows } from "./use-virtual-rows";

const CELL =
    "block h-auto min-w-0 shrink-0 px-1.5 py-0 @max-table:p-0! @roomy:px-2";
const ROW =
    "absolute inset-x-0 top-0 flex min-h-14 items-center contain-content @max-table:flex-wrap @max-table:gap-x-2.5 @max-table:gap-y-2 @max-table:px-4 @max-table:py-3";

const Cells = memo(
    function Cells({ row }: { row: Row<ListedConversation> }): ReactNode {
        return row.getAllCells().map(({ column, getContext }) => (
            <TableCell
                key={column.id}
                className={classes(CELL, column.columnDef.meta?.className)}>
                {flexRender(column.columnDef.cell, getContext())}
            </TableCell>
        ));
    },
    (before, after) => before.row.original === after.row.original,
);

/** Ids differ in length from one helpdesk to another. The first rows decide, so that later pages move nothing. */
function columnWidths(
    items: ListedConversation[],
    { queue }: ConversationFilters,
): CSSProperties {
    const idLength = Math.max(
        4,
        ...items.slice(0, 20).map(({ id }) => Math.min(id.length, 11)),
    );
    return {
        "--id-width": `${5.25 + idLength / 2}rem`,
        "--actions-width": queue ? "19.25rem" : "16.75rem",
    } as CSSProperties;
}

interface ConversationTableProps {
    label: string;
    filters: ConversationFilters;
    list: PagedList<ListedConversation>;
    empty: ReactNode;
}

/** Draws only the rows in view, so that thousands scroll as lightly as ten. */
export function ConversationTable({
    label,
    filters,
    list,
    empty,
}: ConversationTableProps): ReactNode {
    const { scrollRef, virtualizer, rememberPlace } = useVirtualRows(
        JSON.stringify(filters),
        list,
    );
    const slots = virtualizer.getVirtualItems();
    const first = slots[0]?.index ?? 0;
    const items = list.data?.items;
    const table = useReactTable({
        columns: COLUMNS[filters.view],
        data: useMemo(
            () => items?.slice(first, first + slots.length) ?? [],
            [items, first, slots.length],
        ),
        getRowId: ({ id }) => id,
        getCoreRowModel: getCoreRowModel(),
        manualPagination: true,
    });
    const { rows } = table.getRowModel();

    return (
        <ScrollArea
            label={label}
            ref={scrollRef}
            className="grow *:scroll-pt-10 *:will-change-scroll *:[[role=group]]:bg-surface-1"
            onScrollEnd={rememberPlace}
            onClickCapture={rememberPlace}>
            <Table
                aria-label={label}
                aria-rowcount={(list.data?.total ?? 0) + 1}
                aria-busy={list.isPlaceholderData}
                style={columnWidths(items ?? [], filters)}
                className="block">
                <TableHeader className="block *:flex *:h-10 *:items-center @max-table:sr-only">
                    {table.getAllColumns().map(({ id, columnDef }) => (
                        <TableHeading
                            key={id}
                            aria-sort={
                                id === "Fecha" ? "descending" : undefined
                            }
                            className={classes(
                                CELL,
                                columnDef.meta?.className,
                            )}>
                            {id}
                            {id === "Fecha" && (
                                <ArrowDown className="ml-1 inline size-3.5 text-apricot" />
                            )}
                        </TableHeading>
                    ))}
                </TableHeader>
                <tbody
                    className="relative block [overflow-anchor:none]"
                    style={{ height: virtualizer.getTotalSize() }}>
                    {slots.map(({ key, index, start }) => {
                        const row = rows[index - first];
                        return (
                            <TableRow
                                key={key}
                                ref={row && virtualizer.measureElement}
                                data-index={index}
                                aria-rowindex={index + 2}
                                className={ROW}
                                style={{ transform: `translateY(${start}px)` }}>
                                {row ? (
                                    <Cells row={row} />
                                ) : (
                                    <td className="grow px-5">
                                        <Skeleton />
                                    </td>
                                )}
                            </TableRow>
                        );
                    })}
                </tbody>
            </Table>
            {items?.length === 0 && empty}
        </ScrollArea>
    );
}
