import type { ReactNode } from "react";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";

interface ErasureQuestionProps {
    title: string;
    confirmLabel: string;
    /** Left out until it is known how much would go, so that nobody confirms blind. */
    onConfirm?: () => void;
    busy: boolean;
    onClose: () => void;
    children: ReactNode;
}

export function ErasureQuestion({
    confirmLabel,
    onConfirm,
    busy,
    ...dialog
}: ErasureQuestionProps): ReactNode {
    return (
        <Dialog
            {...dialog}
            role="alertdialog"
            description="Scores stay. Erased text cannot be brought back."
            bodyClassName="space-y-2"
            footer={
                <>
                    <CancelButton />
                    <Button
                        variant="danger"
                        disabled={!onConfirm}
                        busy={busy}
                        onClick={onConfirm}>
                        {confirmLabel}
                    </Button>
                </>
            }
        />
    );
}
