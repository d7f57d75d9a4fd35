import { useState, type ReactNode } from "react";

import { ConfirmDialog } from "@/core/components/ui/confirm-dialog";
import { useLanguage } from "@/core/components/ui/language";
import {
    awaitsAnswer,
    markRestNotApplicable,
    type EditSheet,
    type Sheet,
} from "@/lib/domain/audits/sheet";

import { CriticalBadge } from "../critical-badge";

const TEXTS = {
    en: {
        title: "Submit with untouched metrics?",
        description: "These will be saved as N/A and left out of the score.",
        confirmLabel: "Submit as N/A",
        cancelLabel: "Keep scoring",
    },
    es: {
        title: "¿Enviar con métricas sin evaluar?",
        description: "Se guardarán como N/A y no contarán en la puntuación.",
        confirmLabel: "Enviar como N/A",
        cancelLabel: "Seguir evaluando",
    },
};

interface UntouchedCheck<Args extends unknown[]> {
    /** Calls `onSubmit` at once, or after the auditor has accepted the untouched metrics. */
    submit: (...args: Args) => unknown;
    prompt: ReactNode;
}

export function useUntouchedCheck<Args extends unknown[]>(
    sheet: Sheet | undefined,
    onChange: EditSheet,
    onSubmit: (...args: Args) => unknown,
): UntouchedCheck<Args> {
    const lang = useLanguage();
    const [waiting, setWaiting] = useState<Args>();
    const untouched = (sheet?.lines ?? [])
        .filter(awaitsAnswer)
        .sort((a, b) => Number(b.is_critical) - Number(a.is_critical));

    function accept(args: Args): void {
        // They now count as touched, so a second try after a failure does not ask again.
        onChange(markRestNotApplicable);
        setWaiting(undefined);
        onSubmit(...args);
    }

    return {
        submit: (...args) =>
            untouched.length > 0 ? setWaiting(args) : onSubmit(...args),
        prompt: waiting && (
            <ConfirmDialog
                {...TEXTS[lang]}
                onConfirm={() => accept(waiting)}
                onClose={() => setWaiting(undefined)}>
                <ul className="list-disc space-y-1.5 pl-5">
                    {untouched.map(({ id, name, is_critical }) => (
                        <li key={id}>
                            {name} {is_critical && <CriticalBadge />}
                        </li>
                    ))}
                </ul>
            </ConfirmDialog>
        ),
    };
}
