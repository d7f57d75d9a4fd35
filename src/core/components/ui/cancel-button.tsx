"use client";

import { createContext, use, type ReactNode } from "react";

import { Button } from "./button";
import { useTexts } from "./use-texts";

/** Closes the modal around it. Null while that modal has to stay open. */
export const CloseModalContext = createContext<(() => unknown) | null>(null);

export function CancelButton({
    children,
}: {
    children?: ReactNode;
}): ReactNode {
    const texts = useTexts();
    const close = use(CloseModalContext);
    return (
        <Button variant="neutral" disabled={!close} onClick={() => close?.()}>
            {children ?? texts.cancel}
        </Button>
    );
}
