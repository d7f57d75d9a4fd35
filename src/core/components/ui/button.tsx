"use client";

import type { ComponentProps, MouseEvent, ReactNode } from "react";
import { cva, type VariantProps } from "class-variance-authority";
import { Slot } from "radix-ui";

import { useHydrated } from "@/core/hooks/use-hydrated";
import { classes } from "@/core/utils/classes";

import { Spinner } from "./spinner";
import { SOLID, TINTED } from "./tones";

const look = cva(
    "inline-flex shrink-0 items-center justify-center gap-2 rounded-xl text-sm font-semibold whitespace-nowrap transition-[filter] select-none not-disabled:hover:brightness-115 disabled:cursor-not-allowed disabled:not-aria-busy:opacity-50 aria-busy:cursor-wait",
    {
        variants: {
            variant: {
                primary: SOLID.apricot,
                tinted: TINTED.apricot,
                ai: TINTED.lilac,
                danger: TINTED.rose,
                neutral: "bg-surface-3/60 text-ink-soft",
                ghost: "text-ink-soft not-disabled:hover:bg-surface-3/60",
            },
            size: { sm: "h-8 px-3", md: "h-10 px-4", lg: "h-12 px-5" },
        },
        defaultVariants: { variant: "primary", size: "md" },
    },
);

export interface ButtonProps
    extends ComponentProps<"button">, VariantProps<typeof look> {
    icon?: ReactNode;
    /** Disables the button, which keeps the focus, and swaps its icon for a spinner. */
    busy?: boolean;
    /** Gives the button's look to its only child, such as a link. */
    asChild?: boolean;
}

export function Button({
    variant,
    size,
    icon,
    busy,
    asChild,
    disabled,
    className,
    children,
    ...rest
}: ButtonProps): ReactNode {
    const Element = asChild ? Slot.Root : "button";
    // Before its script runs, the browser would send a form itself, with a password in the address.
    const tooEarly = !useHydrated() && rest.type === "submit";

    function ignoreRepeatedClick(event: MouseEvent): void {
        // The second click of a double click can arrive before the button has turned busy.
        if (!busy && event.detail < 2) return;
        event.preventDefault();
        event.stopPropagation();
    }

    return (
        <Element
            type={asChild ? undefined : "button"}
            disabled={disabled || tooEarly}
            aria-disabled={busy || undefined}
            aria-busy={busy || undefined}
            onClickCapture={
                busy === undefined ? undefined : ignoreRepeatedClick
            }
            className={classes(look({ variant, size }), className)}
            {...rest}>
            {busy ? <Spinner /> : icon}
            <Slot.Slottable>{children}</Slot.Slottable>
        </Element>
    );
}
