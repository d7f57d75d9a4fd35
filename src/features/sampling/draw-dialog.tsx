import { useState, type ReactNode } from "react";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";
import { Field } from "@/core/components/ui/field";
import { Input } from "@/core/components/ui/input";
import { QueryState } from "@/core/components/ui/query-state";
import { toast, toastFailure } from "@/core/components/ui/toast";
import { useDates } from "@/core/hooks/use-dates";
import { countOf } from "@/core/utils/numbers";
import { drawRequest, type Sample } from "@/lib/domain/sampling/schemas";
import { useDraw, useDrawPreview } from "@/lib/services/sampling/hooks";

import { AuditorPicker } from "./auditor-picker";
import { WorkloadPreview } from "./workload-preview";

/** A sample to top up or, without a seed, one to start. */
export type DrawTarget = Pick<
    Sample,
    "month" | "scorecard_id" | "scorecard_name"
> &
    Partial<Pick<Sample, "seed" | "auditor_ids">>;

export function DrawDialog({
    target,
    onClose,
}: {
    target: DrawTarget;
    onClose: () => void;
}): ReactNode {
    const { month, scorecard_id, scorecard_name } = target;
    const { format } = useDates();
    const isTopUp = target.seed !== undefined;
    const [auditorIds, setAuditorIds] = useState<number[]>();
    const [seedText, setSeedText] = useState("");

    const request = {
        month,
        scorecard_id,
        seed: seedText.trim() ? Number(seedText) : undefined,
        auditor_ids: auditorIds?.length === 0 ? null : auditorIds,
    };
    const seedError = drawRequest.shape.seed.safeParse(request.seed).error
        ?.issues[0]?.message;
    const preview = useDrawPreview(request, !seedError);
    const { mutate, isPending } = useDraw();

    // With the preview's seed, the draw hands out exactly the work that is shown.
    const draw = (): void =>
        mutate(
            { ...request, seed: preview.data?.seed },
            {
                onError: toastFailure("Nothing was drawn"),
                onSuccess({ added }) {
                    toast({
                        title: isTopUp ? "Sample topped up" : "Sample drawn",
                        description: `${countOf(added, "conversation")} added.`,
                    });
                    onClose();
                },
            },
        );
    const footer = (
        <>
            <CancelButton />
            <Button
                type="submit"
                busy={isPending}
                disabled={
                    Boolean(seedError) ||
                    !preview.isSuccess ||
                    preview.isPlaceholderData
                }>
                {isTopUp ? "Top up" : "Draw"}
            </Button>
        </>
    );

    return (
        <Dialog
            title={isTopUp ? "Top up the sample" : "Draw a sample"}
            description={`${scorecard_name}, ${format(month, "MMMM yyyy")}. A draw is final, so that nobody can roll again.`}
            onClose={onClose}
            onSubmit={draw}
            footer={footer}
            className="max-w-xl"
            bodyClassName="space-y-4">
            <AuditorPicker
                label="Auditors"
                placeholder="All active auditors"
                value={auditorIds ?? target.auditor_ids ?? []}
                onChange={setAuditorIds}
            />
            {!isTopUp && (
                <Field
                    label="Seed"
                    error={seedError}
                    hint="The same seed on the same data gives the same sample.">
                    <Input
                        inputMode="numeric"
                        autoComplete="off"
                        placeholder="Random"
                        value={seedText}
                        onChange={(event) => setSeedText(event.target.value)}
                    />
                </Field>
            )}
            <section
                aria-label="Workload"
                aria-busy={preview.isFetching}
                className="min-h-48 space-y-3 border-t pt-4">
                <QueryState
                    query={preview}
                    errorText="The workload could not be worked out">
                    {(data) => <WorkloadPreview preview={data} />}
                </QueryState>
            </section>
        </Dialog>
    );
}
