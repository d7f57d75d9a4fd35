import type { ReactNode } from "react";

import { Notice } from "@/core/components/ui/notice";
import {
    Table,
    TableCell,
    TableHeader,
    TableHeading,
    TableRow,
} from "@/core/components/ui/table";
import { useDates } from "@/core/hooks/use-dates";
import { countOf, formatCount } from "@/core/utils/numbers";
import type { DrawPreview } from "@/lib/domain/sampling/schemas";

function roughly(seconds: number): string {
    const minutes = Math.round(seconds / 60);
    return minutes < 90
        ? `${minutes} min`
        : `${Math.round(minutes / 30) / 2} h`;
}

function Outcome({
    days,
    conversations,
    agents,
    already_audited,
}: DrawPreview): ReactNode {
    const { format } = useDates();
    const period =
        days &&
        [...new Set([days.from, days.to])]
            .map((day) => format(day, "d MMMM"))
            .join(" to ");
    if (conversations === 0) {
        return (
            <Notice title="No conversation to draw now">
                {period
                    ? `No agent has both a share and an eligible conversation for ${period}. Left out are open tickets, those without an agent's reply, and those for which another scorecard goes first.`
                    : "A day gets its share once it has ended and its conversations are imported."}
            </Notice>
        );
    }
    return (
        <p className="text-ink-soft">
            <strong className="font-semibold text-ink">
                {countOf(conversations, "conversation")}
            </strong>{" "}
            of {countOf(agents, "agent")}
            {period && `, for ${period}`}.
            {already_audited > 0 &&
                ` Already audited, so counted as done: ${formatCount(already_audited)}.`}
        </p>
    );
}

export function WorkloadPreview({
    preview,
}: {
    preview: DrawPreview;
}): ReactNode {
    const { auditors, held, unassigned, seconds_per_audit } = preview;
    return (
        <>
            <Outcome {...preview} />
            {held > 0 && (
                <p className="text-ink-soft">
                    Held for open tickets: {countOf(held, "place")}. A top-up
                    draws each once it has closed.
                </p>
            )}
            {unassigned > 0 && (
                <Notice
                    tone="warning"
                    title={`${countOf(unassigned, "conversation")} would have no auditor`}>
                    {auditors.length === 0
                        ? "No account has the auditor role. Choose above who will audit."
                        : "Add someone who reads their language and did not handle them."}
                </Notice>
            )}
            {auditors.some(({ added }) => added > 0) && (
                <Table
                    aria-label="Workload"
                    className="overflow-clip rounded-xl bg-surface-1 tabular-nums max-sm:[&_:is(td,th)]:px-2! [&_:is(td,th):not(:first-child)]:text-right [&_td]:h-10">
                    <TableHeader className="static">
                        <TableHeading>Auditor</TableHeading>
                        <TableHeading>In queue</TableHeading>
                        <TableHeading>Gets</TableHeading>
                        {seconds_per_audit && (
                            <TableHeading title="At the pace of the latest audits">
                                About
                            </TableHeading>
                        )}
                    </TableHeader>
                    <tbody>
                        {auditors.map(({ id, name, waiting, added }) => (
                            <TableRow key={id}>
                                <TableCell>{name}</TableCell>
                                <TableCell>{formatCount(waiting)}</TableCell>
                                <TableCell className="font-semibold text-ink">
                                    +{formatCount(added)}
                                </TableCell>
                                {seconds_per_audit && (
                                    <TableCell className="whitespace-nowrap">
                                        {roughly(added * seconds_per_audit)}
                                    </TableCell>
                                )}
                            </TableRow>
                        ))}
                    </tbody>
                </Table>
            )}
        </>
    );
}
