import { useState, type ReactNode } from "react";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";
import { Tabs } from "@/core/components/ui/tabs";
import { useLeaveGuard } from "@/core/components/ui/use-leave-guard";
import type { NewScorecard, Scorecard } from "@/lib/domain/scorecards/schemas";
import { useSaveScorecard } from "@/lib/services/scorecards/hooks";

import { announce } from "../announce";
import { DetailsTab } from "./details-tab";
import { MetricsTab } from "./metrics-tab";
import { useMetricEditor } from "./use-metric-editor";
import { useScorecardForm } from "./use-scorecard-form";

interface ScorecardDialogProps {
    start: NewScorecard;
    /** The scorecard being edited. Without it, saving creates one. */
    stored?: Scorecard;
    onClose: () => unknown;
}

export function ScorecardDialog({
    start,
    stored,
    onClose,
}: ScorecardDialogProps): ReactNode {
    const form = useScorecardForm(start);
    const metrics = useMetricEditor(form);
    const saving = useSaveScorecard(stored?.id);
    const [tab, setTab] = useState<"details" | "metrics">("details");
    const { isDirty, isSubmitting } = form.formState;
    const { leave, question } = useLeaveGuard(
        isDirty || metrics.hasUnsavedText,
        onClose,
    );

    async function save(): Promise<void> {
        // A metric still in the inline form is part of what the user means to save.
        if (metrics.hasUnsavedText && !(await metrics.keep()))
            return setTab("metrics");
        await form.handleSubmit(
            async (values) => {
                const write = saving.mutateAsync({
                    ...values,
                    revision: stored?.revision,
                });
                if (await announce(stored ? "actualizar" : "crear", write))
                    onClose();
            },
            () => setTab("details"),
        )();
    }

    const action = stored ? "Actualizar" : "Crear";

    return (
        <Dialog
            title={stored ? "Editar Scorecard" : "Crear Nuevo Scorecard"}
            description="Complete los detalles del scorecard para la evaluación de calidad."
            className="h-208 max-w-[700px]"
            onClose={leave}
            onSubmit={save}
            footer={
                <>
                    {stored && (
                        <p className="grow basis-64 text-xs text-ink-muted max-sm:hidden">
                            Cambiar el nombre, la meta o las métricas crea la
                            versión {stored.version + 1}. Las auditorías ya
                            hechas no cambian.
                        </p>
                    )}
                    <CancelButton />
                    <Button type="submit" busy={isSubmitting}>
                        {isSubmitting ? "Guardando..." : action}
                    </Button>
                </>
            }>
            <Tabs
                label="Partes del scorecard"
                value={tab}
                onChange={setTab}
                tabs={[
                    {
                        value: "details",
                        label: "Detalles",
                        content: <DetailsTab form={form} id={stored?.id} />,
                    },
                    {
                        value: "metrics",
                        label: "Métricas",
                        count: metrics.list.fields.length,
                        content: <MetricsTab editor={metrics} />,
                    },
                ]}
            />
            {question}
        </Dialog>
    );
}
