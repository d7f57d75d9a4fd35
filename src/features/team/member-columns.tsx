import type { ReactNode } from "react";
import type { ColumnDef } from "@tanstack/react-table";

import { Avatar } from "@/core/components/ui/avatar";
import { Badge } from "@/core/components/ui/badge";
import type { Member } from "@/lib/domain/team/schemas";

import { MemberActions } from "./member-actions";

const MISSING = <span className="text-ink-muted">N/A</span>;

/** On a phone the first cell heads the member's block, so there it carries the name too. */
function IdCell({ member }: { member: Member }): ReactNode {
    return (
        <>
            <span className="min-w-0 whitespace-normal sm:hidden">
                <NameCell name={member["Display Name"]} />
            </span>
            <span className="font-mono">{member["Employee ID"]}</span>
        </>
    );
}

function NameCell({ name }: { name: string | null }): ReactNode {
    if (!name) return MISSING;
    return (
        <span className="flex items-center gap-2.5 font-medium text-ink max-sm:wrap-anywhere">
            <Avatar name={name} />
            {name}
        </span>
    );
}

function StatusCell({ status }: { status: string | null }): ReactNode {
    if (!status) return MISSING;
    return (
        <Badge tone={/^activ[eoa]$/i.test(status) ? "green" : "neutral"}>
            <span className="max-w-40 truncate">{status}</span>
        </Badge>
    );
}

export const MEMBER_COLUMNS: ColumnDef<Member>[] = [
    {
        header: "Employee ID",
        cell: ({ row }) => <IdCell member={row.original} />,
        meta: { className: "whitespace-nowrap" },
    },
    {
        header: "Name",
        cell: ({ row }) => <NameCell name={row.original["Display Name"]} />,
        meta: { hideBelow: "sm" },
    },
    ...(["Email", "Job Title", "Department", "Team"] as const).map(
        (field): ColumnDef<Member> => ({
            header: field,
            cell: ({ row }) => row.original[field] ?? MISSING,
            meta: { className: "max-sm:wrap-anywhere" },
        }),
    ),
    {
        header: "Status",
        cell: ({ row }) => <StatusCell status={row.original.Status} />,
    },
    {
        header: "Actions",
        cell: ({ row }) => <MemberActions member={row.original} />,
        // The actions stay in view while a narrow table scrolls sideways.
        meta: {
            align: "right",
            className:
                "right-0 sm:sticky sm:max-xl:shadow-[-10px_0_8px_-4px_var(--color-page)] sm:bg-surface-2 sm:in-[tbody]:not-group-hover/row:bg-surface-1",
        },
    },
];
