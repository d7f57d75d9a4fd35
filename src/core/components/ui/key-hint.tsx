import type { ComponentProps, ReactNode } from "react";

import { classes } from "@/core/utils/classes";

/** A keyboard key, in the colour of the text around it. */
export function KeyHint({
    className,
    ...rest
}: ComponentProps<"kbd">): ReactNode {
    return (
        <kbd
            className={classes(
                "inline-grid h-4.5 min-w-4.5 place-items-center rounded-[5px] border border-current/50 px-1 font-mono text-[0.6875rem] leading-none font-medium",
                className,
            )}
            {...rest}
        />
    );
}
