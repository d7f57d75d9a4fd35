import type { ReactNode } from "react";

import { classes } from "@/core/utils/classes";

interface PageFrameProps {
    title: ReactNode;
    /** A small label above the title. */
    label?: ReactNode;
    description?: ReactNode;
    /** Sits before the title, such as a back button. */
    leading?: ReactNode;
    actions?: ReactNode;
    /** Up to 1024 px, or 1920 px. */
    width?: "normal" | "full";
    /** From 1024 px up the page is as high as the window, and its content does the scrolling. */
    fill?: boolean;
    children: ReactNode;
}

export function PageFrame({
    title,
    label,
    description,
    leading,
    actions,
    width = "normal",
    fill,
    children,
}: PageFrameProps): ReactNode {
    return (
        <div
            className={classes(
                "mx-auto flex w-full max-w-480 min-w-0 flex-col gap-4 p-4 md:px-6 print:p-0",
                width === "normal" && !fill && "max-w-5xl md:py-8",
                fill && "lg:h-[calc(100dvh-var(--spacing-top-bar))]",
            )}>
            <div className="flex flex-wrap items-center justify-between gap-x-6 gap-y-3">
                <div className="flex min-w-0 flex-wrap items-center gap-x-4 gap-y-2">
                    {leading}
                    <div className="min-w-0">
                        {label && (
                            <p className="text-xs font-semibold text-apricot">
                                {label}
                            </p>
                        )}
                        <h1 className="text-xl font-semibold sm:text-2xl">
                            {title}
                        </h1>
                        {description && (
                            <p className="mt-1 max-w-3xl text-ink-muted">
                                {description}
                            </p>
                        )}
                    </div>
                </div>
                {actions && (
                    <div className="flex min-w-0 flex-wrap items-center gap-2 print:hidden">
                        {actions}
                    </div>
                )}
            </div>
            {children}
        </div>
    );
}
