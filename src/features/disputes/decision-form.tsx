"use client";

import { useState, type ReactNode } from "react";
import { zodResolver } from "@hookform/resolvers/zod";
import { useForm, useWatch } from "react-hook-form";

import { Button } from "@/core/components/ui/button";
import { Field } from "@/core/components/ui/field";
import { SegmentedChoice } from "@/core/components/ui/segmented-choice";
import { Textarea } from "@/core/components/ui/textarea";
import { toast } from "@/core/components/ui/toast";
import { showRefusal } from "@/core/utils/show-refusal";
import type { Audit } from "@/lib/domain/audits/schemas";
import { OUTCOMES, type Outcome } from "@/lib/domain/disputes/rules";
import { decision, type Dispute } from "@/lib/domain/disputes/schemas";
import { useDecideDispute } from "@/lib/services/disputes/hooks";

import { AmendedAnswers } from "./amended-answers";
import { STATUS_LOOKS } from "./dispute-status";

const CHOICES: Record<Outcome, { label: string; effect: string }> = {
    upheld: {
        label: "Uphold",
        effect: "The audit and its score stay as they are.",
    },
    amended: {
        label: "Amend",
        effect: "The audit is rescored. Its earlier version stays visible.",
    },
    voided: {
        label: "Void",
        effect: "The audit leaves every figure for good, and the conversation returns to pending.",
    },
};

export function DecisionForm({
    dispute,
    audit,
    onDirtyChange,
}: {
    dispute: Dispute;
    audit: Audit;
    onDirtyChange: (isDirty: boolean) => void;
}): ReactNode {
    const decide = useDecideDispute(dispute.id);
    const form = useForm({
        resolver: zodResolver(decision),
        defaultValues: { reply: "", responses: [] },
    });
    const { errors, isSubmitted } = form.formState;
    const [chosenOutcome, responses = []] = useWatch({
        control: form.control,
        name: ["outcome", "responses"],
    });
    const isSent = decide.isPending || decide.isSuccess;
    // A decision is about the audit as it was when the outcome was chosen.
    const [revision, setRevision] = useState<number>();
    const isOutdated = chosenOutcome && revision !== audit.revision && !isSent;
    const outcome = isOutdated ? undefined : chosenOutcome;
    const revalidate = { shouldValidate: isSubmitted };

    function choose(chosen: Outcome): void {
        form.setValue("outcome", chosen, revalidate);
        if (chosen !== "amended" || isOutdated)
            form.setValue("responses", [], revalidate);
        setRevision(audit.revision);
    }

    const send = form.handleSubmit((values) =>
        decide.mutateAsync({ ...values, revision }).then(
            ({ status }) => {
                toast({
                    title: "Dispute decided",
                    description: `${STATUS_LOOKS[status].label}.`,
                });
                onDirtyChange(false);
            },
            showRefusal(form, "The decision could not be saved"),
        ),
    );

    return (
        <form
            noValidate
            onSubmit={send}
            className="space-y-4 rounded-xl bg-surface-1 p-4">
            <Field
                label="Your decision"
                hint={outcome && CHOICES[outcome].effect}
                error={
                    isOutdated
                        ? "The audit has changed since you chose. Read it and choose again."
                        : (errors.outcome?.message ?? errors.responses?.message)
                }>
                <SegmentedChoice
                    stretch
                    label="Your decision"
                    options={OUTCOMES.map((value) => ({
                        value,
                        label: CHOICES[value].label,
                    }))}
                    value={outcome}
                    onChange={choose}
                />
            </Field>
            {outcome === "amended" && (
                <AmendedAnswers
                    audit={audit}
                    metricId={dispute.metric_id}
                    changes={responses}
                    onChange={(changes) =>
                        form.setValue("responses", changes, revalidate)
                    }
                />
            )}
            <Field
                label={`Reply to ${dispute.agent_name}`}
                error={errors.reply?.message}>
                <Textarea
                    {...form.register("reply")}
                    onInput={(event) =>
                        onDirtyChange(event.currentTarget.value !== "")
                    }
                />
            </Field>
            <Button
                type="submit"
                className="w-full"
                disabled={isOutdated}
                busy={isSent}>
                Send decision
            </Button>
        </form>
    );
}
