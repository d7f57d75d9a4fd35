import { useState, type ReactNode } from "react";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";
import { Field } from "@/core/components/ui/field";
import type { ModalProps } from "@/core/components/ui/modal-frame";
import { Textarea } from "@/core/components/ui/textarea";
import { AUDIT_LIMITS } from "@/lib/domain/audits/limits";

interface ReasonDialogProps extends Pick<
    ModalProps,
    "open" | "title" | "description" | "onClose"
> {
    confirmLabel: string;
    destructive?: boolean;
    busy: boolean;
    onConfirm: (reason: string) => unknown;
}

export function ReasonDialog({
    confirmLabel,
    destructive,
    busy,
    onConfirm,
    ...rest
}: ReasonDialogProps): ReactNode {
    const [reason, setReason] = useState("");
    const [wasTried, setWasTried] = useState(false);
    const isBlank = reason.trim() === "";
    return (
        <Dialog
            onSubmit={() => (isBlank ? setWasTried(true) : onConfirm(reason))}
            footer={
                <>
                    <CancelButton />
                    <Button
                        type="submit"
                        variant={destructive ? "danger" : "primary"}
                        busy={busy}>
                        {confirmLabel}
                    </Button>
                </>
            }
            {...rest}>
            <Field
                label="Reason"
                hint="Whoever can read the audit sees it, the agent too."
                error={wasTried && isBlank ? "Give a reason" : undefined}>
                <Textarea
                    required
                    maxLength={AUDIT_LIMITS.reason}
                    value={reason}
                    onChange={({ target }) => setReason(target.value)}
                />
            </Field>
        </Dialog>
    );
}
