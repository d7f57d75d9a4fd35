"use client";

import { useDeferredValue, useSyncExternalStore, type ReactNode } from "react";
import { X } from "lucide-react";
import { Toast } from "radix-ui";

import { classes } from "@/core/utils/classes";

import { Button } from "./button";
import { STATUS_LOOKS } from "./status-looks";
import {
    dismissToast,
    shownToasts,
    watchToasts,
    type ShownToast,
} from "./toast";

export function Toaster(): ReactNode {
    // Deferred, so that the change which a toast reports is drawn first.
    const toasts = useDeferredValue(
        useSyncExternalStore(watchToasts, shownToasts, shownToasts),
    );
    return (
        <Toast.Provider duration={5000} swipeDirection="up">
            {toasts.map((toast) => (
                <ToastCard key={toast.id} {...toast} />
            ))}
            <Toast.Viewport className="fixed inset-x-2 top-2 z-60 mx-auto flex max-w-105 flex-col-reverse gap-2 rounded-xl empty:outline-none print:hidden" />
        </Toast.Provider>
    );
}

function ToastCard({
    id,
    title,
    description,
    tone = "success",
    lang,
}: ShownToast): ReactNode {
    const { Icon, text } = STATUS_LOOKS[tone];
    return (
        <Toast.Root
            onOpenChange={() => dismissToast(id)}
            className={classes(
                "pointer-events-auto flex gap-3 rounded-xl border bg-surface-2 py-3 pr-2 pl-4 shadow-xl shadow-page/60 animate-in slide-in-from-top-4 data-[swipe=move]:translate-y-(--radix-toast-swipe-move-y)",
                tone === "error" && "border-red-solid/60",
            )}>
            <Icon className={classes("size-5", text)} />
            <div lang={lang} className="min-w-0 grow">
                <Toast.Title asChild>
                    <p className="font-semibold">{title}</p>
                </Toast.Title>
                {description && (
                    <Toast.Description asChild>
                        <p className="text-ink-soft">{description}</p>
                    </Toast.Description>
                )}
            </div>
            <Toast.Close asChild>
                <Button
                    variant="ghost"
                    size="sm"
                    aria-label="Dismiss"
                    icon={<X />}
                    className="-my-1.5 w-8 px-0"
                />
            </Toast.Close>
        </Toast.Root>
    );
}
