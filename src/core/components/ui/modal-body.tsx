import { useEffect, useRef, type ReactNode } from "react";

import { classes } from "@/core/utils/classes";

interface ModalBodyProps {
    /** Takes no input: a correction made while the form is being sent would look saved. */
    locked: boolean;
    className?: string;
    children: ReactNode;
}

export function ModalBody({
    locked,
    className,
    children,
}: ModalBodyProps): ReactNode {
    const ref = useRef<HTMLDivElement>(null);
    const lastFocused = useRef<HTMLElement>(null);

    // Nothing inert can hold the focus, so the modal keeps it meanwhile.
    useEffect(() => {
        const modal = ref.current?.closest<HTMLElement>("[role$=dialog]");
        if (!locked || !modal) return;
        if (ref.current?.contains(document.activeElement)) modal.focus();
        return () => {
            const focused = document.activeElement as HTMLElement;
            const sender = [modal, document.body].includes(focused)
                ? lastFocused.current
                : focused;
            const refused = sender
                ?.closest("form")
                ?.querySelector<HTMLElement>("[aria-invalid=true]");
            (refused ?? sender)?.focus();
        };
    }, [locked]);

    return (
        <div
            ref={ref}
            inert={locked}
            onFocus={({ target, currentTarget }) => {
                if (currentTarget.contains(target))
                    lastFocused.current = target;
            }}
            className={classes(
                "relative min-h-0 grow overflow-y-auto px-4 pt-1 pb-6 inert:opacity-60 inert:transition-opacity inert:delay-200 sm:px-6",
                className,
            )}>
            {children}
        </div>
    );
}
