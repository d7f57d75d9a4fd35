"use client";

import type { ComponentProps, ReactNode } from "react";
import { ChevronDown } from "lucide-react";

import { classes } from "@/core/utils/classes";

import { useFieldControl } from "./field";
import { controlBox, type ControlSize } from "./styles";

interface ChoiceButtonProps extends ComponentProps<"button"> {
    /** What is chosen. */
    summary: string | undefined;
    placeholder?: string;
    icon?: ReactNode;
    size?: ControlSize;
}

/** The form control that opens a `Select` or a `Picker`. */
export function ChoiceButton({
    summary,
    placeholder,
    icon,
    size = "md",
    className,
    ...rest
}: ChoiceButtonProps): ReactNode {
    return (
        <button
            type="button"
            role="combobox"
            {...useFieldControl()}
            className={classes(
                controlBox({ size }),
                "flex items-center gap-2 [&_svg]:text-ink-muted",
                className,
            )}
            {...rest}>
            {icon}
            <span
                className={classes(
                    "grow truncate text-left",
                    !summary && "text-ink-muted",
                )}>
                {summary || placeholder}
            </span>
            <ChevronDown />
        </button>
    );
}
