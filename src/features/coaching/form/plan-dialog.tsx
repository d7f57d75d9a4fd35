"use client";

import type { ReactNode } from "react";
import { zodResolver } from "@hookform/resolvers/zod";
import { useController, useForm, useWatch } from "react-hook-form";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";
import { Field } from "@/core/components/ui/field";
import { Input } from "@/core/components/ui/input";
import { Picker } from "@/core/components/ui/picker";
import { Textarea } from "@/core/components/ui/textarea";
import { useLeaveGuard } from "@/core/components/ui/use-leave-guard";
import { showRefusal } from "@/core/utils/show-refusal";
import {
    newPlan,
    type NewPlan,
    type Plan,
} from "@/lib/domain/coaching/schemas";

import { useAuditedOptions } from "../use-audited-options";
import { ActionFields } from "./action-fields";
import { FocusFields } from "./focus-fields";
import type { PlanForm } from "./plan-form";

function AgentField({ form }: { form: PlanForm }): ReactNode {
    const { agents, isLoading, fault } = useAuditedOptions();
    const { field, fieldState } = useController({
        control: form.control,
        name: "agent_id",
    });

    function choose(id: string | null): void {
        if (Number(id) !== field.value) form.setValue("example_audit_ids", []);
        field.onChange(Number(id));
    }

    return (
        <Field
            label="Agent"
            hint="Those audited in the last 12 months are listed."
            error={fault ?? fieldState.error?.message}>
            <Picker
                label="Choose an agent"
                options={agents}
                loading={isLoading}
                value={field.value?.toString()}
                onChange={choose}
            />
        </Field>
    );
}

interface PlanDialogProps {
    title: string;
    submitLabel: string;
    /** Given where the agent is settled. Otherwise the form asks for one. */
    agentName?: string;
    stored?: Plan;
    initial: Partial<NewPlan>;
    busy: boolean;
    onSave: (values: NewPlan) => Promise<void>;
    onClose: () => void;
}

export function PlanDialog({
    title,
    submitLabel,
    agentName,
    stored,
    initial,
    busy,
    onSave,
    onClose,
}: PlanDialogProps): ReactNode {
    const form: PlanForm = useForm({
        resolver: zodResolver(newPlan),
        defaultValues: {
            goal: "",
            notes: "",
            example_audit_ids: [],
            actions: [],
            ...initial,
        },
    });
    const { errors } = form.formState;
    const agentId = useWatch({ control: form.control, name: "agent_id" });

    const { leave, question } = useLeaveGuard(form.formState.isDirty, onClose);

    return (
        <Dialog
            title={title}
            description={`${agentName ?? "The agent"} sees everything that you write here.`}
            className="max-w-2xl"
            bodyClassName="space-y-4"
            onClose={leave}
            onSubmit={form.handleSubmit((values) =>
                onSave(values).catch(
                    showRefusal(form, "The plan could not be saved"),
                ),
            )}
            footer={
                <>
                    <CancelButton />
                    <Button type="submit" busy={busy}>
                        {submitLabel}
                    </Button>
                </>
            }>
            {!agentName && <AgentField form={form} />}
            <div className="grid gap-4 sm:grid-cols-[1fr_11rem]">
                <Field label="Goal" error={errors.goal?.message}>
                    <Input {...form.register("goal")} />
                </Field>
                <Field label="Due date" error={errors.due_on?.message}>
                    <Input type="date" {...form.register("due_on")} />
                </Field>
            </div>
            {agentId && (
                <FocusFields
                    key={agentId}
                    form={form}
                    agentId={agentId}
                    stored={stored}
                />
            )}
            <ActionFields form={form} />
            <Field
                label="Notes"
                hint="Quote only from the examples: if one is erased, this plan's text goes with it."
                error={errors.notes?.message}>
                <Textarea {...form.register("notes")} />
            </Field>
            {question}
        </Dialog>
    );
}
