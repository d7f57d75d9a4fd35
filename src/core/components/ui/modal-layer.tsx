"use client";

import { useState, type ReactNode, type SyntheticEvent } from "react";
import { X } from "lucide-react";
import { Dialog as Primitive } from "radix-ui";

import { useIsWriting } from "@/core/hooks/use-is-writing";
import { classes } from "@/core/utils/classes";

import { Button } from "./button";
import { CloseModalContext } from "./cancel-button";
import { useLanguage } from "./language";
import { ModalBody } from "./modal-body";
import type { ModalFrameProps } from "./modal-frame";
import { useTexts } from "./use-texts";

export function ModalLayer({
    open,
    backdropClassName,
    ...rest
}: ModalFrameProps): ReactNode {
    return (
        <Primitive.Root open={open} onOpenChange={() => rest.onClose()}>
            <Primitive.Portal>
                <Primitive.Overlay
                    onMouseDown={keepFocusInside}
                    className={classes(
                        "fixed inset-0 z-50 flex bg-page/70 backdrop-blur-xs",
                        backdropClassName,
                    )}>
                    <Panel {...rest} />
                </Primitive.Overlay>
            </Primitive.Portal>
        </Primitive.Root>
    );
}

function keepFocusInside(event: SyntheticEvent): void {
    if (event.target === event.currentTarget) event.preventDefault();
}

/** A menu's item is gone by the time the modal closes, so its button stands in. */
function findOpener(): Element | null {
    const menuButtonId = document.activeElement
        ?.closest("[role=menu]")
        ?.getAttribute("aria-labelledby");
    return menuButtonId
        ? document.getElementById(menuButtonId)
        : document.activeElement;
}

function Panel({
    role = "dialog",
    title,
    description,
    footer,
    onClose,
    onSubmit,
    className,
    bodyClassName,
    children,
}: Omit<ModalFrameProps, "backdropClassName">): ReactNode {
    const texts = useTexts();
    // Radix gives the focus back only to a trigger of its own, and these modals have none.
    const [opener] = useState(findOpener);
    // Closing would not stop the write, only hide how it ends and drop what was typed.
    const isWriting = useIsWriting();

    function stayWhileWriting(event: Event): void {
        if (isWriting) event.preventDefault();
    }

    function submit(event: SyntheticEvent<HTMLFormElement>): void {
        event.preventDefault();
        // React would carry the event through the portal to a form that opened this modal.
        event.stopPropagation();
        onSubmit?.(event);
    }

    const content = (
        <CloseModalContext value={isWriting ? null : onClose}>
            {children && (
                <ModalBody locked={isWriting} className={bodyClassName}>
                    {children}
                </ModalBody>
            )}
            {footer && (
                <div
                    className={classes(
                        "flex flex-wrap items-center justify-end gap-2 px-4 py-4 sm:px-6",
                        children && "border-t",
                    )}>
                    {footer}
                </div>
            )}
        </CloseModalContext>
    );

    return (
        <Primitive.Content
            role={role}
            lang={useLanguage()}
            {...(!description && { "aria-describedby": undefined })}
            onEscapeKeyDown={stayWhileWriting}
            onInteractOutside={stayWhileWriting}
            onCloseAutoFocus={() =>
                opener instanceof HTMLElement && opener.focus()
            }
            className={classes(
                "relative flex max-h-full w-full min-w-0 flex-col bg-page shadow-2xl animate-in outline-none",
                className,
            )}>
            <div className="space-y-1 py-4 pr-14 pl-4 sm:pt-5 sm:pl-6">
                <Primitive.Title className="text-lg font-semibold">
                    {title}
                </Primitive.Title>
                {description && (
                    <Primitive.Description className="text-ink-muted">
                        {description}
                    </Primitive.Description>
                )}
            </div>
            {onSubmit ? (
                <form
                    noValidate
                    onSubmit={submit}
                    className="flex min-h-0 grow flex-col">
                    {content}
                </form>
            ) : (
                content
            )}
            <Primitive.Close asChild>
                <Button
                    variant="ghost"
                    size="sm"
                    aria-label={texts.close}
                    icon={<X />}
                    disabled={isWriting}
                    className="absolute top-4 right-4 w-8 px-0"
                />
            </Primitive.Close>
        </Primitive.Content>
    );
}
