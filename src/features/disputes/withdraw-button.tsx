"use client";

import { useState, type ReactNode } from "react";
import { Undo2 } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { ConfirmDialog } from "@/core/components/ui/confirm-dialog";
import { toast, toastFailure } from "@/core/components/ui/toast";
import { useDates } from "@/core/hooks/use-dates";
import { useWithdrawDispute } from "@/lib/services/disputes/hooks";

interface WithdrawButtonProps {
    disputeId: number;
    /** The end of the audit's dispute window. */
    until: string;
}

export function WithdrawButton({
    disputeId,
    until,
}: WithdrawButtonProps): ReactNode {
    const { format } = useDates();
    const [askedAt, setAskedAt] = useState<number>();
    const withdrawal = useWithdrawDispute(disputeId);
    if (withdrawal.isSuccess) return null;
    return (
        <>
            <Button
                variant="neutral"
                size="sm"
                icon={<Undo2 />}
                onClick={() => setAskedAt(Date.now())}>
                Withdraw…
            </Button>
            {askedAt && (
                <ConfirmDialog
                    title="Withdraw this dispute?"
                    description={`The audit stays as it is. ${
                        askedAt < Date.parse(until)
                            ? `You can dispute it again until ${format(until, "d MMM, HH:mm")}.`
                            : "The time to dispute it has passed, so you cannot do so again."
                    }`}
                    confirmLabel="Withdraw dispute"
                    busy={withdrawal.isPending}
                    onConfirm={() =>
                        withdrawal
                            .mutateAsync()
                            .then(
                                () => toast({ title: "Dispute withdrawn" }),
                                toastFailure(
                                    "The dispute could not be withdrawn",
                                ),
                            )
                    }
                    onClose={() => setAskedAt(undefined)}
                />
            )}
        </>
    );
}
