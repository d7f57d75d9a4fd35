"use client";

import { useState, type ReactNode } from "react";
import { Sparkles } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { useLazyModule } from "@/core/components/ui/use-lazy-module";
import { useAuth, useCan } from "@/core/providers/auth";
import { classes } from "@/core/utils/classes";
import type { BatchSelection } from "@/lib/domain/ai/schemas";
import type { ConversationFilters } from "@/lib/domain/conversation-lists/schemas";
import { useBatches } from "@/lib/services/ai/use-batches";

import { BatchProgress } from "./batch-progress";
import { conversationCount, NO_AUDITOR } from "./texts";

const loadDialog = () => import("./batch-dialog");

interface AiBatchBarProps {
    selectedIds: string[];
    filters: ConversationFilters;
    /** How many conversations the filters match. */
    total: number;
    onStarted: () => void;
}

/** Starts AI checks of the selected rows, or of all that match, and shows the batches under way. */
export function AiBatchBar({
    selectedIds,
    filters,
    total,
    onStarted,
}: AiBatchBarProps): ReactNode {
    const { hasAiAuditor } = useAuth();
    const mayCheck = useCan("ai:check");
    const batches = useBatches(mayCheck && hasAiAuditor);
    const [confirming, setConfirming] = useState<BatchSelection | null>(null);
    const dialog = useLazyModule(loadDialog, confirming !== null, () =>
        setConfirming(null),
    );
    if (!mayCheck || (total === 0 && !batches.data?.length)) return null;

    const hasSelection = selectedIds.length > 0;
    const hasOpenBatch = batches.data?.some(
        ({ state }) => state !== "finished",
    );
    const hint = hasSelection
        ? `Ha seleccionado ${conversationCount(selectedIds.length)}.`
        : "Seleccione filas, o envíe a la IA toda la lista.";

    return (
        <div className="space-y-2 px-4 pb-3 sm:px-5 print:hidden">
            {batches.data?.map((batch) => (
                <BatchProgress key={batch.id} batch={batch} />
            ))}
            {batches.error && (
                <p role="alert" className="text-xs text-red">
                    No se pudo cargar el progreso de los lotes:{" "}
                    {batches.error.message}
                </p>
            )}
            <div
                className={classes(
                    "flex flex-wrap items-center justify-between gap-x-3 gap-y-1.5",
                    hasOpenBatch && !hasSelection && "max-sm:hidden",
                )}>
                <p className="text-xs text-ink-muted">
                    {hasAiAuditor ? hint : NO_AUDITOR}
                </p>
                <Button
                    variant={hasSelection ? "ai" : "ghost"}
                    size="sm"
                    className="text-lilac"
                    icon={<Sparkles />}
                    disabled={!hasAiAuditor || total === 0}
                    onClick={() =>
                        setConfirming(
                            hasSelection ? { ids: selectedIds } : { filters },
                        )
                    }>
                    {hasSelection
                        ? "Enviar la selección a la IA"
                        : "Enviar todas a la IA"}
                </Button>
            </div>
            {confirming && dialog && (
                <dialog.BatchDialog
                    selection={confirming}
                    onClose={() => setConfirming(null)}
                    onStarted={() => {
                        setConfirming(null);
                        onStarted();
                    }}
                />
            )}
        </div>
    );
}
