"use client";

import type { ReactNode } from "react";

import { PageFrame } from "@/core/components/system/page-frame";
import { MonthPicker } from "@/core/components/ui/month-picker";
import { Select } from "@/core/components/ui/select";
import { Tabs } from "@/core/components/ui/tabs";
import { useDates } from "@/core/hooks/use-dates";
import { monthBefore, monthOf } from "@/lib/domain/calendar";
import { useCosts } from "@/lib/services/costs/hooks";

import { CostsTab } from "./costs-tab";
import { MonthQueryState } from "./month-query-state";
import { MonthStatus } from "./month-status";
import { PayrollTab } from "./payroll-tab";
import { useCostView } from "./use-cost-view";

const SELECTIONS = [
    { value: "all", label: "All audits", detail: "Drawn and picked by hand" },
    {
        value: "drawn",
        label: "Drawn at random",
        detail: "Only the month's samples",
    },
] as const;

export function CostScreen(): ReactNode {
    const thisMonth = monthOf(useDates().today);
    const [view, setView] = useCostView();
    const month = view.month ?? monthBefore(thisMonth);
    const costs = useCosts({ month, selection: view.selection });

    return (
        <PageFrame
            title="Cost Control"
            label="Cost Control Module"
            width="full"
            actions={
                <>
                    <MonthPicker
                        label="Month"
                        value={month}
                        max={thisMonth}
                        onChange={(next) =>
                            setView({ month: next, selection: null })
                        }
                    />
                    <Select
                        aria-label="Audits counted"
                        options={SELECTIONS}
                        placeholder="Audits counted"
                        value={costs.data?.selection ?? null}
                        disabled={Boolean(costs.data?.closing)}
                        onChange={(selection) => setView({ selection })}
                        className="w-48"
                    />
                </>
            }>
            <MonthQueryState
                query={costs}
                errorText="The month's costs could not be loaded">
                {(report) => (
                    <>
                        <MonthStatus report={report} />
                        <Tabs
                            label="Cost Control"
                            value={view.tab}
                            onChange={(tab) => setView({ tab })}
                            tabs={[
                                {
                                    value: "costs",
                                    label: "Costs",
                                    content: <CostsTab report={report} />,
                                },
                                {
                                    value: "payroll",
                                    label: "Scores for payroll",
                                    content: <PayrollTab report={report} />,
                                },
                            ]}
                        />
                    </>
                )}
            </MonthQueryState>
        </PageFrame>
    );
}
