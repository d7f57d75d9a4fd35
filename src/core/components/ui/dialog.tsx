import type { ReactNode } from "react";

import { classes } from "@/core/utils/classes";

import { ModalFrame, type ModalProps } from "./modal-frame";

export function Dialog({
    className,
    ...rest
}: ModalProps & { role?: "alertdialog" }): ReactNode {
    return (
        <ModalFrame
            backdropClassName="items-center justify-center p-2 sm:p-8"
            className={classes(
                "max-w-125 rounded-2xl border slide-in-from-bottom-3",
                className,
            )}
            {...rest}
        />
    );
}
