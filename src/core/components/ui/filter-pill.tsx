"use client";

import type { ComponentProps, MouseEvent, ReactNode } from "react";
import { ChevronDown, X } from "lucide-react";

import { classes } from "@/core/utils/classes";

import { controlBox } from "./styles";
import { TINTED } from "./tones";
import { useTexts } from "./use-texts";

interface FilterPillProps extends ComponentProps<"button"> {
    label: string;
    /** What is chosen, shown in place of the label. */
    summary?: string;
    icon?: ReactNode;
    onClear?: () => void;
}

/** The button that opens a filter. While it narrows a list it turns apricot and can be cleared. */
export function FilterPill({
    label,
    summary,
    icon,
    onClear,
    className,
    ...rest
}: FilterPillProps): ReactNode {
    const texts = useTexts();
    const narrows = Boolean(summary && onClear);

    function clear({ currentTarget }: MouseEvent): void {
        // This button is about to go, and the focus would go with it.
        currentTarget.parentElement?.querySelector("button")?.focus();
        onClear?.();
    }

    return (
        <div
            className={classes(
                "relative flex max-w-64 min-w-0 items-center",
                className,
            )}>
            <button
                type="button"
                aria-label={summary ? `${label}: ${summary}` : undefined}
                className={classes(
                    controlBox({ size: "md" }),
                    "flex items-center gap-2 text-sm",
                    narrows
                        ? [
                              TINTED.apricot,
                              "border-apricot pr-9 font-semibold hover:border-apricot",
                          ]
                        : "[&_svg]:text-ink-muted",
                )}
                {...rest}>
                {icon}
                <span className="grow truncate text-left">
                    {summary || label}
                </span>
                {!narrows && <ChevronDown />}
            </button>
            {narrows && (
                <button
                    type="button"
                    aria-label={`${texts.clear}: ${label}`}
                    onClick={clear}
                    className="absolute right-1.5 grid size-7 place-items-center rounded-lg text-apricot hover:bg-apricot/15">
                    <X className="size-3.5" />
                </button>
            )}
        </div>
    );
}
