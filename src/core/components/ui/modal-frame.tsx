"use client";

import type { ReactNode, SyntheticEvent } from "react";

import { useLazyModule } from "./use-lazy-module";

const loadLayer = () => import("./modal-layer");

export interface ModalProps {
    /** Leave it out to show the modal for as long as it is rendered. */
    open?: boolean;
    /** Called on Escape, the close button, `CancelButton` and a click outside, but not during a write. */
    onClose: () => unknown;
    title: ReactNode;
    description?: ReactNode;
    /** The actions, which stay in view while the body scrolls. */
    footer?: ReactNode;
    /** Makes the body and footer one form, so a `type="submit"` button can sit in the footer. */
    onSubmit?: (event: SyntheticEvent<HTMLFormElement>) => unknown;
    /** Sets the width, such as `max-w-2xl`. */
    className?: string;
    bodyClassName?: string;
    children?: ReactNode;
}

export interface ModalFrameProps extends ModalProps {
    role?: "dialog" | "alertdialog";
    backdropClassName: string;
}

/** What `Dialog` and `SidePanel` share. */
export function ModalFrame({
    open = true,
    ...rest
}: ModalFrameProps): ReactNode {
    const layer = useLazyModule(loadLayer, open, rest.onClose);
    return layer && <layer.ModalLayer open={open} {...rest} />;
}
