"use client";

import type { ReactNode } from "react";
import { useController } from "react-hook-form";

import { presetRange } from "@/core/components/ui/date-presets";
import { Field } from "@/core/components/ui/field";
import { MultiPicker } from "@/core/components/ui/multi-picker";
import type { Option } from "@/core/components/ui/option";
import { useDates } from "@/core/hooks/use-dates";
import { formatScore } from "@/core/utils/numbers";
import type { Plan } from "@/lib/domain/coaching/schemas";
import {
    useMetricReport,
    useReportedAudits,
} from "@/lib/services/reports/hooks";
import { useScorecards } from "@/lib/services/scorecards/hooks";

import type { PlanForm } from "./plan-form";

interface IdsFieldProps {
    form: PlanForm;
    name: "metric_ids" | "example_audit_ids";
    label: string;
    prompt: string;
    hint: string;
    /** Of those with one value, the first is offered. */
    options: Option[];
    source: { isLoading: boolean; error: Error | null };
}

function IdsField({
    form,
    name,
    label,
    prompt,
    hint,
    options,
    source,
}: IdsFieldProps): ReactNode {
    const { field, fieldState } = useController({
        control: form.control,
        name,
    });
    return (
        <Field
            label={label}
            hint={hint}
            error={fieldState.error?.message ?? source.error?.message}>
            <MultiPicker
                label={prompt}
                loading={source.isLoading}
                options={options.filter(
                    (option) =>
                        options.find(({ value }) => value === option.value) ===
                        option,
                )}
                value={field.value?.map(String) ?? []}
                onChange={(ids) => field.onChange(ids.map(Number))}
            />
        </Field>
    );
}

function option(id: number, label: string, detail: string): Option {
    return { value: String(id), label, detail };
}

interface FocusFieldsProps {
    form: PlanForm;
    agentId: number;
    /** What it holds stays on offer, even a deleted metric or an old audit. */
    stored?: Plan;
}

export function FocusFields({
    form,
    agentId,
    stored,
}: FocusFieldsProps): ReactNode {
    const filters = {
        ...presetRange("last90Days", useDates().today),
        agent_id: agentId,
    };
    const report = useMetricReport(filters);
    const audits = useReportedAudits(filters);
    const scorecards =
        useScorecards().data?.filter(({ is_active }) => is_active) ?? [];

    const metricOptions = [
        ...(report.data?.items ?? []).map(
            ({ metric_id, name, scorecard_name, points_lost }) =>
                option(
                    metric_id,
                    name,
                    `${scorecard_name} · costs ${formatScore(points_lost)} points`,
                ),
        ),
        ...scorecards.flatMap((scorecard) =>
            scorecard.metrics.map(({ id, name }) =>
                option(id, name, scorecard.name),
            ),
        ),
        ...(stored?.metrics ?? []).map(({ metric_id, name, scorecard_name }) =>
            option(metric_id, name, scorecard_name),
        ),
    ];
    const auditOptions = [
        ...(audits.data?.items ?? [])
            .filter(({ is_erased }) => !is_erased)
            .map(
                ({
                    audit_id,
                    conversation_id,
                    score,
                    subject,
                    scorecard_name,
                }) =>
                    option(
                        audit_id,
                        `#${conversation_id} (${score}%)`,
                        subject ?? scorecard_name,
                    ),
            ),
        ...(stored?.examples ?? []).map(
            ({ id, conversation_id, subject, scorecard_name }) =>
                option(id, `#${conversation_id}`, subject ?? scorecard_name),
        ),
    ];

    return (
        <div className="grid gap-4 sm:grid-cols-2">
            <IdsField
                form={form}
                name="metric_ids"
                label="Focus metrics"
                prompt="Choose metrics"
                hint="Those that cost this agent most come first."
                options={metricOptions}
                source={report}
            />
            <IdsField
                form={form}
                name="example_audit_ids"
                label="Example audits"
                prompt="Choose audits"
                hint="The agent's own, to read together."
                options={auditOptions}
                source={audits}
            />
        </div>
    );
}
