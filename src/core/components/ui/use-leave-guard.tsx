import { useEffect, useState, type ReactNode } from "react";
import { useRouter } from "next/navigation";

import { useIsWriting } from "@/core/hooks/use-is-writing";

import { ConfirmDialog } from "./confirm-dialog";
import { useLanguage } from "./language";

const QUESTIONS = {
    en: {
        title: "Discard your changes?",
        description: "What you typed here has not been saved.",
        cancelLabel: "Keep editing",
        confirmLabel: "Discard",
    },
    es: {
        title: "¿Descartar los cambios?",
        description: "Hay cambios sin guardar.",
        cancelLabel: "Seguir editando",
        confirmLabel: "Descartar",
    },
};

/** The other page of this app that a click is about to open in this tab, if any. */
function pageClickedTo(event: MouseEvent): string | undefined {
    if (event.ctrlKey || event.metaKey || event.shiftKey) return;
    const link = (event.target as Element).closest<HTMLAnchorElement>(
        "a[href^='/']:not([target], [download])",
    );
    return link?.href === location.href ? undefined : link?.href;
}

/** Asks before a form with changes is closed, left by a link or Back, or unloaded. Close through `leave`, and render `question`. */
export function useLeaveGuard(
    hasChanges: boolean,
    onClose: () => unknown,
): { leave: () => unknown; question: ReactNode } {
    const lang = useLanguage();
    const router = useRouter();
    const isWriting = useIsWriting();
    const [attempt, setAttempt] = useState<{ proceed: () => unknown }>();

    useEffect(() => {
        if (!hasChanges) return;
        const guard = new AbortController();
        const { signal } = guard;

        function ask(event: Event, go: () => unknown): void {
            event.preventDefault();
            // What has been sent can no longer be discarded.
            if (isWriting) return;
            setAttempt({
                proceed() {
                    guard.abort();
                    setAttempt(undefined);
                    go();
                },
            });
        }

        function holdBack(event: NavigateEvent): void {
            const { key } = event.destination;
            if (event.navigationType === "traverse" && event.cancelable)
                ask(event, () => navigation.traverseTo(key));
        }

        function holdLink(event: MouseEvent): void {
            const address = pageClickedTo(event);
            if (address) ask(event, () => router.push(address));
        }

        addEventListener("beforeunload", (event) => event.preventDefault(), {
            signal,
        });
        addEventListener("click", holdLink, { signal, capture: true });
        window.navigation?.addEventListener("navigate", holdBack, { signal });
        return () => guard.abort();
    }, [hasChanges, isWriting, router]);

    return {
        leave: () =>
            hasChanges ? setAttempt({ proceed: onClose }) : onClose(),
        question: attempt && (
            <ConfirmDialog
                destructive
                {...QUESTIONS[lang]}
                onConfirm={attempt.proceed}
                onClose={() => setAttempt(undefined)}
            />
        ),
    };
}
