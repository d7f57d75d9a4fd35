"use client";

import type { ReactNode } from "react";
import { Lock } from "lucide-react";

import { Dialog } from "@/core/components/ui/dialog";
import { EmptyState } from "@/core/components/ui/empty-state";
import { LanguageRegion } from "@/core/components/ui/language";
import { LoadingState } from "@/core/components/ui/loading-state";
import { QueryState } from "@/core/components/ui/query-state";
import { useAuth } from "@/core/providers/auth";

import { DialogActions } from "./dialog/dialog-actions";
import { SliderForm } from "./dialog/slider-form";
import { useAuditInputs } from "./use-audit-inputs";

const LOADING = <LoadingState text="Cargando scorecards..." />;
const LOAD_ERRORS = {
    conversation: "Error al cargar la conversación",
    scorecards: "Error al cargar los scorecards",
    draft: "Error al cargar su borrador",
};

interface AuditDialogProps {
    conversationId: string;
    onClose: () => void;
}

/** Audits a conversation from its row, without its messages. */
export function AuditDialog({
    conversationId,
    onClose,
}: AuditDialogProps): ReactNode {
    const { inputs, queries, awaited } = useAuditInputs(conversationId);
    const { agent_id, agent_name, subject, erased_at } =
        inputs?.conversation ?? {};
    const { personId } = useAuth();
    const obstacle = erased_at
        ? "Su contenido se ha borrado"
        : agent_id === personId && "Nadie audita una conversación propia";
    return (
        <LanguageRegion lang="es">
            <Dialog
                title="Auditar Conversación"
                description={[`#${conversationId}`, agent_name, subject]
                    .filter(Boolean)
                    .join(" · ")}
                onClose={onClose}
                bodyClassName="scroll-pb-24 space-y-4 rounded-b-2xl pb-0">
                {inputs && !obstacle ? (
                    <SliderForm
                        key={conversationId}
                        {...inputs}
                        onClose={onClose}
                    />
                ) : (
                    <>
                        {inputs ? (
                            <EmptyState
                                icon={<Lock />}
                                title={obstacle}
                                description="Elija otra de la lista."
                            />
                        ) : (
                            <QueryState<unknown>
                                query={queries[awaited]}
                                errorText={LOAD_ERRORS[awaited]}
                                loading={LOADING}>
                                {() => LOADING}
                            </QueryState>
                        )}
                        <DialogActions onCancel={onClose} />
                    </>
                )}
            </Dialog>
        </LanguageRegion>
    );
}
