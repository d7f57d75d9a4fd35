import type { ReactNode } from "react";

import { classes } from "@/core/utils/classes";

import { STATUS_LOOKS, type StatusTone } from "./status-looks";

interface NoticeProps {
    tone?: StatusTone;
    title?: ReactNode;
    action?: ReactNode;
    className?: string;
    children?: ReactNode;
}

export function Notice({
    tone = "info",
    title,
    action,
    className,
    children,
}: NoticeProps): ReactNode {
    const { Icon, text, fill } = STATUS_LOOKS[tone];
    return (
        <div
            role={tone === "error" ? "alert" : "status"}
            className={classes(
                "flex flex-wrap items-center justify-end gap-3 rounded-xl px-4 py-3",
                fill,
                className,
            )}>
            <div className="flex min-w-0 grow basis-64 gap-3">
                <Icon className={classes("mt-0.5", text)} />
                <div className="min-w-0 grow space-y-0.5">
                    {title && <p className="font-semibold">{title}</p>}
                    {children && (
                        <div className="text-ink-soft">{children}</div>
                    )}
                </div>
            </div>
            {action}
        </div>
    );
}
