import type { ReactNode } from "react";
import Link from "next/link";
import type { ColumnDef } from "@tanstack/react-table";
import { ArrowUpRight } from "lucide-react";

import { Avatar } from "@/core/components/ui/avatar";
import { Badge } from "@/core/components/ui/badge";
import { useDates } from "@/core/hooks/use-dates";
import type { ActivityEntry } from "@/lib/domain/activity/schemas";
import { SUBJECT_NAMES } from "@/lib/domain/activity/subjects";

import { subjectPath } from "./subject-path";

function Change({ entry }: { entry: ActivityEntry }): ReactNode {
    const path = subjectPath(entry);
    if (!path) return entry.summary;
    return (
        <Link
            prefetch={false}
            href={path}
            className="rounded-sm hover:underline">
            {entry.summary}
            <ArrowUpRight className="ml-1 inline size-3.5 text-ink-muted" />
        </Link>
    );
}

function When({ at }: { at: string }): ReactNode {
    return (
        <time dateTime={at}>{useDates().format(at, "d MMM yyyy, HH:mm")}</time>
    );
}

export const ACTIVITY_COLUMNS: ColumnDef<ActivityEntry>[] = [
    {
        header: "Change",
        meta: { className: "wrap-anywhere in-[tbody]:text-ink" },
        cell: ({ row }) => <Change entry={row.original} />,
    },
    {
        header: "Subject",
        meta: { hideBelow: "xl", className: "w-40" },
        cell: ({ row }) => (
            <Badge>{SUBJECT_NAMES[row.original.subject_type]}</Badge>
        ),
    },
    {
        header: "Who",
        meta: { className: "sm:w-36 xl:w-56" },
        cell: ({ row: { original } }) => (
            <span className="flex items-center gap-2.5">
                <Avatar
                    name={original.actor_name}
                    tone={original.actor_id ? undefined : "neutral"}
                    className="max-xl:hidden"
                />
                {original.actor_name}
            </span>
        ),
    },
    {
        header: "When",
        meta: { align: "right", className: "w-40 whitespace-nowrap" },
        cell: ({ row }) => <When at={row.original.at} />,
    },
];
