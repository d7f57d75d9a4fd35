import type { ReactNode } from "react";

import { QueryState } from "@/core/components/ui/query-state";
import { toastFailure } from "@/core/components/ui/toast";
import { useDates } from "@/core/hooks/use-dates";
import { countOf } from "@/core/utils/numbers";
import {
    useRetentionTrial,
    useSetRetention,
} from "@/lib/services/privacy/hooks";

import { ErasureQuestion } from "./erasure-question";

export function RetentionDialog({
    days,
    onClose,
}: {
    days: number;
    onClose: () => void;
}): ReactNode {
    const { format } = useDates();
    const trial = useRetentionTrial(days);
    const setting = useSetRetention();
    const set = (): void =>
        setting.mutate(days, {
            onSuccess: onClose,
            onError: toastFailure("The period was not set"),
        });
    return (
        <ErasureQuestion
            title={`Keep content for ${countOf(days, "day")}?`}
            confirmLabel="Set the period"
            onConfirm={trial.data && set}
            busy={setting.isPending}
            onClose={onClose}>
            <QueryState
                query={trial}
                errorText="The conversations could not be counted">
                {({ due, erases_before }) => (
                    <>
                        <p className="font-semibold">
                            {due > 0
                                ? `${countOf(due, "conversation")} will be erased now.`
                                : "No conversation is that old yet."}
                        </p>
                        <p className="text-ink-soft">
                            The period covers those that started before{" "}
                            {erases_before &&
                                format(erases_before, "d MMMM yyyy, HH:mm")}
                            . From now on, each one is erased as it reaches that
                            age, with the text of its disputes and of any
                            coaching plan that used it as an example.
                        </p>
                    </>
                )}
            </QueryState>
        </ErasureQuestion>
    );
}
