import type { ReactNode } from "react";

import { EmptyState } from "@/core/components/ui/empty-state";
import { Field } from "@/core/components/ui/field";
import { Select } from "@/core/components/ui/select";
import { Textarea } from "@/core/components/ui/textarea";
import { toast } from "@/core/components/ui/toast";
import { AUDIT_LIMITS } from "@/lib/domain/audits/limits";
import { useRefreshQueues } from "@/lib/services/queue/hooks";

import { useUntouchedCheck } from "../form/use-untouched-check";
import type { AuditInputs } from "../use-audit-inputs";
import { useAuditSession } from "../use-audit-session";
import { DialogActions } from "./dialog-actions";
import { DialogNotices } from "./dialog-notices";
import { MetricSlider } from "./metric-slider";
import { hasValidStatedScore, StatedScoreField } from "./stated-score-field";

function toastError(action: string): (error: Error) => void {
    return ({ message }) =>
        toast({
            lang: "es",
            tone: "error",
            title: "Error",
            description: `${action}: ${message}`,
        });
}

export function SliderForm({
    onClose,
    ...inputs
}: AuditInputs & { onClose: () => void }): ReactNode {
    const session = useAuditSession(inputs);
    const { sheet, edit, busy } = session;
    const { submit, prompt } = useUntouchedCheck(sheet, edit, send);
    const refreshLists = useRefreshQueues();

    function send(): void {
        session.submit({
            onSuccess() {
                toast({
                    lang: "es",
                    title: "Conversación auditada",
                    description:
                        "La conversación ha sido auditada exitosamente",
                });
                refreshLists();
            },
            leave: onClose,
            onError: toastError("Error al auditar la conversación"),
        });
    }

    /** Drops a draft that this dialog began. Escape or a stray click outside keeps it. */
    function cancel(): void {
        if (!inputs.draft && session.draftState !== "none")
            session
                .discardDraft()
                .then(
                    refreshLists,
                    toastError("Error al descartar el borrador"),
                );
        onClose();
    }

    return (
        <>
            <Field
                label="Scorecard"
                hint={
                    session.choice.options.length === 0 &&
                    "No hay ningún scorecard activo."
                }>
                <Select
                    {...session.choice}
                    placeholder="Seleccionar un scorecard"
                    disabled={busy}
                />
            </Field>
            <DialogNotices
                conversation={inputs.conversation}
                session={session}
            />
            {sheet?.lines.length === 0 && (
                <EmptyState title="No hay métricas definidas para este scorecard" />
            )}
            {sheet && sheet.lines.length > 0 && (
                <>
                    <h3 className="text-base font-semibold">
                        Métricas a evaluar
                    </h3>
                    <ul className="space-y-3">
                        {sheet.lines.map((line) => (
                            <MetricSlider
                                key={line.id}
                                line={line}
                                onChange={edit}
                            />
                        ))}
                    </ul>
                    <StatedScoreField sheet={sheet} onChange={edit} />
                    <Field label="Notas generales">
                        <Textarea
                            maxLength={AUDIT_LIMITS.generalNotes}
                            value={sheet.general_notes}
                            onChange={({ target: { value } }) =>
                                edit((latest) => ({
                                    ...latest,
                                    general_notes: value,
                                }))
                            }
                        />
                    </Field>
                </>
            )}
            {prompt}
            <DialogActions
                onCancel={cancel}
                onAudit={
                    sheet?.lines.length && hasValidStatedScore(sheet)
                        ? submit
                        : undefined
                }
                busy={busy}
            />
        </>
    );
}
