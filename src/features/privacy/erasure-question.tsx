import type { ReactNode } from "react";

import { ConfirmDialog } from "@/core/components/ui/confirm-dialog";

interface ErasureQuestionProps {
    title: string;
    confirmLabel: string;
    /** Left out until it is known how much would go, so that nobody confirms blind. */
    onConfirm?: () => void;
    busy: boolean;
    onClose: () => void;
    children: ReactNode;
}

export function ErasureQuestion(props: ErasureQuestionProps): ReactNode {
    return (
        <ConfirmDialog
            {...props}
            destructive
            description="Scores stay. Erased text cannot be brought back."
            bodyClassName="space-y-2"
        />
    );
}
