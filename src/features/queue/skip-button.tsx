import { useState, type ReactNode } from "react";
import { SkipForward } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { useLazyModule } from "@/core/components/ui/use-lazy-module";

const loadDialog = () => import("./skip-dialog");

interface SkipButtonProps {
    conversationId: string;
    onSkipped: () => unknown;
}

export function SkipButton(props: SkipButtonProps): ReactNode {
    const [isOpen, setIsOpen] = useState(false);
    const close = (): void => setIsOpen(false);
    const dialog = useLazyModule(loadDialog, isOpen, close);
    return (
        <>
            <Button
                variant="neutral"
                size="sm"
                icon={<SkipForward />}
                onClick={() => setIsOpen(true)}>
                Skip
            </Button>
            {isOpen && dialog && (
                <dialog.SkipDialog {...props} onClose={close} />
            )}
        </>
    );
}
