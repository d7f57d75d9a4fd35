"use client";

import type { ReactNode } from "react";
import { zodResolver } from "@hookform/resolvers/zod";
import { Controller, useForm } from "react-hook-form";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";
import { Field } from "@/core/components/ui/field";
import { Select } from "@/core/components/ui/select";
import { Textarea } from "@/core/components/ui/textarea";
import { toast } from "@/core/components/ui/toast";
import { useLeaveGuard } from "@/core/components/ui/use-leave-guard";
import { showRefusal } from "@/core/utils/show-refusal";
import { VALUE_LOOKS } from "@/features/auditing/value-looks";
import { newDispute } from "@/lib/domain/disputes/schemas";
import type { Feedback } from "@/lib/domain/feedback/schemas";
import { useRaiseDispute } from "@/lib/services/disputes/hooks";

import { WHOLE_AUDIT } from "./dispute-status";

export function DisputeDialog({
    feedback,
    onClose,
}: {
    feedback: Feedback;
    onClose: () => void;
}): ReactNode {
    const { audit, disputable } = feedback;
    const raise = useRaiseDispute(audit.id);
    const form = useForm({
        resolver: zodResolver(newDispute),
        defaultValues: { metric_id: disputable[0] ?? null, reason: "" },
    });
    const options = [
        {
            metric_id: null,
            name: WHOLE_AUDIT,
            given: `${audit.overall_score}%`,
        },
        ...audit.responses.map((response) => ({
            ...response,
            given: VALUE_LOOKS[response.value]?.result,
        })),
    ].map(({ metric_id, name, given }) => {
        const disabled = !disputable.includes(metric_id);
        return {
            value: String(metric_id),
            label: name,
            disabled,
            detail: disabled ? "Already disputed" : given,
        };
    });

    const send = form.handleSubmit((values) =>
        raise.mutate(values, {
            onSuccess() {
                toast({
                    title: "Dispute sent",
                    description: "The reply will appear with this audit.",
                });
                onClose();
            },
            onError: showRefusal(form, "The dispute could not be sent"),
        }),
    );

    const { leave, question } = useLeaveGuard(form.formState.isDirty, onClose);

    return (
        <Dialog
            title="Dispute this audit"
            description="The quality team will read it and reply. The score counts until then."
            onClose={leave}
            onSubmit={send}
            bodyClassName="space-y-4"
            footer={
                <>
                    <CancelButton />
                    <Button type="submit" busy={raise.isPending}>
                        Send dispute
                    </Button>
                </>
            }>
            <Field label="What you dispute">
                <Controller
                    control={form.control}
                    name="metric_id"
                    render={({ field }) => (
                        <Select
                            options={options}
                            value={String(field.value)}
                            onChange={(id) =>
                                field.onChange(Number(id) || null)
                            }
                        />
                    )}
                />
            </Field>
            <Field
                label="Reason"
                hint="Point to the message or the rule that supports you."
                error={form.formState.errors.reason?.message}>
                <Textarea className="min-h-28" {...form.register("reason")} />
            </Field>
            {question}
        </Dialog>
    );
}
