import type { ComponentProps, ReactNode } from "react";

import { classes } from "@/core/utils/classes";

/** The scrollbars show under the mouse, and for 600 ms after it has left. */
const SHY_SCROLLBARS =
    "transition-[scrollbar-color] pointer-fine:not-hover:not-focus-within:delay-600 pointer-fine:not-hover:not-focus-within:[scrollbar-color:transparent_transparent]";

interface ScrollAreaProps extends ComponentProps<"div"> {
    /** Names the area for people who scroll it with the keyboard. */
    label: string;
}

/** `className` sizes the area (`h-*`, `max-h-*` or `grow`); `ref` and handlers reach the element that scrolls. */
export function ScrollArea({
    label,
    className,
    ...rest
}: ScrollAreaProps): ReactNode {
    return (
        <div
            className={classes(
                "flex min-h-0 min-w-0 flex-col overflow-hidden print:block print:h-auto print:max-h-none",
                className,
            )}>
            <div
                role="group"
                aria-label={label}
                tabIndex={0}
                className={`relative min-h-0 grow overflow-auto rounded-[inherit] focus-visible:-outline-offset-2 ${SHY_SCROLLBARS}`}
                {...rest}
            />
        </div>
    );
}
