import type { ReactNode } from "react";
import { useRouter } from "next/navigation";
import { zodResolver } from "@hookform/resolvers/zod";
import { useController, useForm, type Control } from "react-hook-form";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";
import { Field } from "@/core/components/ui/field";
import { Input } from "@/core/components/ui/input";
import { Select } from "@/core/components/ui/select";
import { toast } from "@/core/components/ui/toast";
import { useDates } from "@/core/hooks/use-dates";
import { showRefusal } from "@/core/utils/show-refusal";
import { CALIBRATION_LIMITS } from "@/lib/domain/calibration/limits";
import {
    newCalibration,
    type NewCalibration,
} from "@/lib/domain/calibration/schemas";
import { calibrationPath } from "@/lib/domain/paths";
import { useCreateCalibration } from "@/lib/services/calibration/hooks";
import { useScorecards } from "@/lib/services/scorecards/hooks";

import { AuditorFields } from "./auditor-fields";
import { ConversationsField } from "./conversations-field";

function ScorecardField({
    control,
}: {
    control: Control<NewCalibration>;
}): ReactNode {
    const { data, error } = useScorecards();
    const { field, fieldState } = useController({
        control,
        name: "scorecard_id",
    });
    const active = data?.filter(({ is_active }) => is_active);
    return (
        <Field
            label="Scorecard"
            error={error?.message ?? fieldState.error?.message}
            hint={
                active?.length === 0 &&
                "There is no active scorecard. Create one in Quality Control first."
            }>
            <Select
                placeholder="Choose a scorecard"
                options={(active ?? []).map(({ id, name }) => ({
                    value: String(id),
                    label: name,
                }))}
                value={field.value?.toString()}
                onChange={(id) => field.onChange(Number(id))}
            />
        </Field>
    );
}

export function NewSessionDialog({
    onClose,
}: {
    onClose: () => unknown;
}): ReactNode {
    const router = useRouter();
    const { today, format } = useDates();
    const creation = useCreateCalibration();
    const form = useForm<NewCalibration>({
        resolver: zodResolver(newCalibration),
        defaultValues: {
            name: `Calibration of ${format(today, "d MMM yyyy")}`,
            conversation_ids: [],
            auditor_ids: [],
        },
    });

    function start(values: NewCalibration): void {
        creation.mutate(values, {
            onSuccess({ id }) {
                toast({
                    title: "Session started",
                    description: "It awaits each auditor on their home page.",
                });
                router.replace(calibrationPath(id));
            },
            onError: showRefusal(form, "The session could not be started"),
        });
    }

    return (
        <Dialog
            title="New calibration session"
            description="A conversation's audits are hidden from each auditor until they have scored it."
            className="max-w-2xl"
            bodyClassName="grid grid-cols-1 gap-4 sm:grid-cols-2"
            onClose={onClose}
            onSubmit={form.handleSubmit(start)}
            footer={
                <>
                    <CancelButton />
                    <Button
                        type="submit"
                        busy={creation.isPending || creation.isSuccess}>
                        Start session
                    </Button>
                </>
            }>
            <Field label="Name" error={form.formState.errors.name?.message}>
                <Input
                    maxLength={CALIBRATION_LIMITS.name}
                    {...form.register("name")}
                />
            </Field>
            <ScorecardField control={form.control} />
            <AuditorFields control={form.control} />
            <ConversationsField control={form.control} />
        </Dialog>
    );
}
