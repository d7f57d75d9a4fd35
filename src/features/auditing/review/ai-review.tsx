import type { ReactNode } from "react";
import { Sparkles } from "lucide-react";

import { Badge } from "@/core/components/ui/badge";
import { EmptyState } from "@/core/components/ui/empty-state";
import { QueryState } from "@/core/components/ui/query-state";
import { AuditComparison } from "@/features/ai/audit-comparison";
import { BlindPanel } from "@/features/calibration/blind-panel";
import type { Audit } from "@/lib/domain/audits/schemas";
import { useAiAudit } from "@/lib/services/ai/hooks";

import { AuditResult } from "../result/audit-result";
import { WorkspacePanel } from "../workspace/workspace-panel";

const TITLE = "AI audit";

export function NoAiAudit(): ReactNode {
    return (
        <WorkspacePanel title={TITLE}>
            <EmptyState
                icon={<Sparkles />}
                tone="lilac"
                title={
                    <span lang="es">
                        No se encontraron datos de auditoría AI para esta
                        conversación.
                    </span>
                }
                description="An AI check starts from the conversation's row in the list."
            />
        </WorkspacePanel>
    );
}

interface AiReviewProps {
    conversationId: string;
    /** The official audit, to show the two side by side. */
    comparedWith: Audit | null | undefined;
}

export function AiReview({
    conversationId,
    comparedWith,
}: AiReviewProps): ReactNode {
    const query = useAiAudit(conversationId);
    if (query.error?.status === 403) return <BlindPanel title={TITLE} />;
    return (
        <WorkspacePanel
            title={
                comparedWith
                    ? "Human and AI"
                    : (query.data?.scorecard_name ?? TITLE)
            }
            aside={
                query.data &&
                !comparedWith && (
                    <Badge lang="es" tone="lilac">
                        <Sparkles />
                        Generado por IA
                    </Badge>
                )
            }>
            <QueryState query={query} errorText="Could not load the AI audit">
                {(audit) =>
                    comparedWith ? (
                        <AuditComparison human={comparedWith} ai={audit} />
                    ) : (
                        <AuditResult audit={audit} />
                    )
                }
            </QueryState>
        </WorkspacePanel>
    );
}
