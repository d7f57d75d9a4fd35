"use client";

import type { ReactNode } from "react";

import { Button } from "./button";
import { CancelButton } from "./cancel-button";
import { Dialog } from "./dialog";
import type { ModalProps } from "./modal-frame";

interface ConfirmDialogProps extends Omit<ModalProps, "footer" | "onSubmit"> {
    confirmLabel: string;
    cancelLabel?: string;
    /** The caller closes the dialog once the action has worked. Without it, the button is disabled. */
    onConfirm?: () => unknown;
    destructive?: boolean;
    busy?: boolean;
}

export function ConfirmDialog({
    confirmLabel,
    cancelLabel,
    onConfirm,
    destructive,
    busy,
    ...rest
}: ConfirmDialogProps): ReactNode {
    return (
        <Dialog
            role="alertdialog"
            footer={
                <>
                    <CancelButton>{cancelLabel}</CancelButton>
                    <Button
                        variant={destructive ? "danger" : "primary"}
                        busy={busy}
                        disabled={!onConfirm}
                        onClick={() => onConfirm?.()}>
                        {confirmLabel}
                    </Button>
                </>
            }
            {...rest}
        />
    );
}
