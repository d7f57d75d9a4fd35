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

    // Nothing inert can hold the focus, so the modal keeps it meanwhile.
    useEffect(() => {
        const body = ref.current;
        if (!locked || !body) return;
        const focused = body.contains(document.activeElement)
            ? (document.activeElement as HTMLElement)
            : null;
        if (focused) body.closest<HTMLElement>("[role$=dialog]")?.focus();
        return () =>
            (
                body.querySelector<HTMLElement>("[aria-invalid=true]") ??
                focused
            )?.focus();
    }, [locked]);

    return (
        <div
            ref={ref}
            inert={locked}
            className={classes(
                "relative min-h-0 grow overflow-y-auto px-4 pt-1 pb-6 inert:opacity-60 inert:transition-opacity inert:delay-200 sm:px-6",
                className,
            )}>
            {children}
        </div>
    );
}
