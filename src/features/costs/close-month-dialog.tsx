import type { ReactNode } from "react";
import Link from "next/link";

import { ConfirmDialog } from "@/core/components/ui/confirm-dialog";
import { Notice } from "@/core/components/ui/notice";
import { QueryState } from "@/core/components/ui/query-state";
import { toast, toastFailure } from "@/core/components/ui/toast";
import { useDates } from "@/core/hooks/use-dates";
import { countOf } from "@/core/utils/numbers";
import { daysOfMonth } from "@/lib/domain/calendar";
import type { AgentRow, CostReport } from "@/lib/domain/costs/schemas";
import type { CoverageReport } from "@/lib/domain/reports/schemas";
import { sumOf } from "@/lib/domain/statistics/range";
import { useCloseMonth, usePayroll } from "@/lib/services/costs/hooks";
import { useCoverage } from "@/lib/services/reports/hooks";

import { CountedAudits } from "./counted-audits";
import { useCostView } from "./use-cost-view";

interface ContentsProps {
    report: CostReport;
    agents: AgentRow[];
    quota: CoverageReport["quota"];
}

function Contents({ report, agents, quota }: ContentsProps): ReactNode {
    const looseEnds = [
        {
            name: "Drawn conversations still to audit",
            count: quota ? quota.drawn - quota.done : 0,
            href: `/sampling?month=${report.month}`,
        },
        {
            name: "Open disputes",
            count: sumOf(agents, (agent) => agent.open_disputes),
            href: "/disputes",
        },
        {
            name: "Agents without an audit",
            count: agents.filter((agent) => agent.audits === 0).length,
        },
        {
            name: "People whose pay is missing",
            count: report.overall.people_without_pay,
        },
    ].filter(({ count }) => count > 0);
    const audits = sumOf(agents, (agent) => agent.audits);
    return (
        <div className="space-y-3">
            <p>
                It holds {countOf(agents.length, "agent")} and{" "}
                {countOf(
                    audits,
                    report.selection === "drawn"
                        ? "randomly drawn audit"
                        : "audit",
                )}
                .
            </p>
            <CountedAudits report={report} />
            {looseEnds.length > 0 && (
                <Notice tone="warning" title="Worth a look first">
                    {looseEnds.map(({ name, count, href }) => (
                        <p key={name}>
                            {href ? (
                                <Link href={href} className="text-link">
                                    {name}
                                </Link>
                            ) : (
                                name
                            )}
                            : {count}
                        </p>
                    ))}
                </Notice>
            )}
        </div>
    );
}

export function CloseMonthDialog({
    report,
    onClose,
}: {
    report: CostReport;
    onClose: () => unknown;
}): ReactNode {
    const monthName = useDates().format(report.month, "MMMM yyyy");
    const [, setView] = useCostView();
    const closing = useCloseMonth();
    const payroll = usePayroll(report);
    const coverage = useCoverage(daysOfMonth(report.month));

    function confirm(): void {
        closing.mutate(report, {
            onSuccess() {
                toast({
                    title: `${monthName} is closed`,
                    description: "Its scores are ready to export for payroll.",
                });
                onClose();
                void setView({ tab: "payroll" });
            },
            onError: toastFailure(`${monthName} could not be closed`),
        });
    }

    return (
        <ConfirmDialog
            title={`Close ${monthName}?`}
            description="This freezes its costs and each agent's score, and cannot be undone. Scores that change later are listed as adjustments."
            confirmLabel="Close month"
            // It cannot be undone, so it waits until the loose ends are counted.
            busy={
                closing.isPending || payroll.isFetching || coverage.isFetching
            }
            onConfirm={
                payroll.isError || coverage.isError ? undefined : confirm
            }
            onClose={onClose}>
            <QueryState
                query={payroll}
                errorText="The agents' scores could not be loaded">
                {({ items }) => (
                    <QueryState
                        query={coverage}
                        errorText="The month's samples could not be checked">
                        {({ quota }) => (
                            <Contents
                                report={report}
                                agents={items}
                                quota={quota}
                            />
                        )}
                    </QueryState>
                )}
            </QueryState>
        </ConfirmDialog>
    );
}
