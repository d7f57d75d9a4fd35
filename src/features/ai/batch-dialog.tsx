"use client";

import { useState, type ReactNode } from "react";
import { Sparkles } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Checkbox } from "@/core/components/ui/checkbox";
import { Dialog } from "@/core/components/ui/dialog";
import { Field } from "@/core/components/ui/field";
import { Notice } from "@/core/components/ui/notice";
import { QueryState } from "@/core/components/ui/query-state";
import { Select } from "@/core/components/ui/select";
import type { BatchSelection } from "@/lib/domain/ai/schemas";
import { useBatchPreview, useStartBatch } from "@/lib/services/ai/use-batches";
import { useScorecards } from "@/lib/services/scorecards/hooks";

import { conversationCount } from "./texts";

const WHICHEVER_APPLIES = {
    value: "any",
    label: "El que se aplique a cada conversación",
};

interface BatchDialogProps {
    selection: BatchSelection;
    onStarted: () => void;
    onClose: () => void;
}

export function BatchDialog({
    selection,
    onStarted,
    onClose,
}: BatchDialogProps): ReactNode {
    const [scorecard, setScorecard] = useState(WHICHEVER_APPLIES.value);
    const [repeat, setRepeat] = useState(false);
    const preview = useBatchPreview(selection);
    const scorecards = useScorecards();
    const start = useStartBatch();

    const count = preview.data
        ? preview.data.unaudited + (repeat ? preview.data.audited : 0)
        : 0;
    const choices = (scorecards.data ?? []).filter(
        ({ is_active, metrics }) => is_active && metrics.length > 0,
    );
    const scorecard_id = choices.find(({ id }) => String(id) === scorecard)?.id;

    return (
        <Dialog
            title="AI Check en lote"
            description="El texto sale sin notas internas y con los correos, teléfonos, tarjetas e IBAN ocultos."
            onClose={onClose}
            footer={
                <>
                    <CancelButton />
                    <Button
                        icon={<Sparkles />}
                        disabled={count === 0}
                        busy={start.isPending}
                        onClick={() =>
                            start.mutate(
                                { selection, repeat, scorecard_id },
                                { onSuccess: onStarted },
                            )
                        }>
                        Enviar {count > 0 && conversationCount(count)}
                    </Button>
                </>
            }>
            <QueryState
                query={preview}
                errorText="No se pudieron contar las conversaciones">
                {({ audited, excluded }) => (
                    <div className="space-y-4">
                        <Notice
                            tone="ai"
                            title={
                                count > 0
                                    ? `El auditor de IA recibirá ${conversationCount(count)}`
                                    : "No queda ninguna por enviar"
                            }>
                            {excluded > 0 &&
                                `Fuera del lote, por tener un AI Check en curso o el contenido borrado: ${conversationCount(excluded)}.`}
                        </Notice>
                        <Field
                            label="Scorecard"
                            error={
                                scorecards.isError
                                    ? "Error al cargar los scorecards"
                                    : undefined
                            }>
                            <Select
                                options={[
                                    WHICHEVER_APPLIES,
                                    ...choices.map(({ id, name }) => ({
                                        value: String(id),
                                        label: name,
                                    })),
                                ]}
                                value={scorecard}
                                onChange={setScorecard}
                            />
                        </Field>
                        {audited > 0 && (
                            <Checkbox
                                label={`Repetir las que ya tienen auditoría AI (${audited.toLocaleString("es")})`}
                                checked={repeat}
                                onChange={setRepeat}
                            />
                        )}
                        {start.error && (
                            <Notice
                                tone="error"
                                title="No se pudo iniciar el lote">
                                {start.error.message}
                            </Notice>
                        )}
                    </div>
                )}
            </QueryState>
        </Dialog>
    );
}
