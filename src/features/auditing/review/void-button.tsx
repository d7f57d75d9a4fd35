import { useState, type ReactNode } from "react";
import { Ban } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { toast, toastFailure } from "@/core/components/ui/toast";
import type { Audit } from "@/lib/domain/audits/schemas";
import { useVoidAudit } from "@/lib/services/audits/hooks";

import { ReasonDialog } from "./reason-dialog";

export function VoidButton({
    audit: { id, revision },
}: {
    audit: Audit;
}): ReactNode {
    const [isAsking, setIsAsking] = useState(false);
    const { mutateAsync, isPending, isSuccess } = useVoidAudit(id);

    function confirm(reason: string): void {
        mutateAsync({ reason, revision }).then(() => {
            toast({
                title: "Audit voided",
                description: "The conversation is pending again.",
            });
            setIsAsking(false);
        }, toastFailure("Error voiding audit"));
    }

    return (
        <>
            <Button
                variant="danger"
                size="sm"
                icon={<Ban />}
                disabled={isSuccess}
                onClick={() => setIsAsking(true)}>
                Void
            </Button>
            <ReasonDialog
                destructive
                open={isAsking}
                title="Void this audit?"
                description="It leaves every figure, and the conversation returns to pending. It stays readable here, but cannot be restored."
                confirmLabel="Void audit"
                busy={isPending}
                onConfirm={confirm}
                onClose={() => setIsAsking(false)}
            />
        </>
    );
}
