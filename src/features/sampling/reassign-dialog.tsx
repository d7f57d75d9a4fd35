import type { ReactNode } from "react";
import { zodResolver } from "@hookform/resolvers/zod";
import { useController, useForm } from "react-hook-form";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";
import { toast } from "@/core/components/ui/toast";
import { countOf, formatCount } from "@/core/utils/numbers";
import { reassignment, type Reassignment } from "@/lib/domain/sampling/schemas";
import { useReassign } from "@/lib/services/sampling/hooks";

import { AuditorPicker } from "./auditor-picker";

interface ReassignDialogProps {
    sampleId: number;
    title: string;
    work: Omit<Reassignment, "auditor_ids">;
    onClose: () => void;
}

export function ReassignDialog({
    sampleId,
    title,
    work,
    onClose,
}: ReassignDialogProps): ReactNode {
    const { control, handleSubmit, setError } = useForm({
        resolver: zodResolver(reassignment),
        defaultValues: { ...work, auditor_ids: [] },
    });
    const { field, fieldState } = useController({
        control,
        name: "auditor_ids",
    });
    const { mutate, isPending } = useReassign(sampleId);

    const reassign = handleSubmit((request) =>
        mutate(request, {
            onError: ({ message }) => setError("auditor_ids", { message }),
            onSuccess({ moved, kept }) {
                toast({
                    title: `${countOf(moved, "conversation")} reassigned`,
                    ...(kept > 0 && {
                        tone: "warning",
                        description: `Nobody chosen can take the other ${formatCount(kept)}.`,
                    }),
                });
                onClose();
            },
        }),
    );
    const footer = (
        <>
            <CancelButton />
            <Button type="submit" busy={isPending}>
                Reassign
            </Button>
        </>
    );

    return (
        <Dialog
            title={title}
            description="Where you choose several, those with less of this sample get more."
            onClose={onClose}
            onSubmit={reassign}
            footer={footer}>
            <AuditorPicker
                label="Give to"
                placeholder="Choose auditors"
                error={fieldState.error?.message}
                value={field.value}
                onChange={field.onChange}
            />
        </Dialog>
    );
}
