import type { ReactNode } from "react";
import Link from "next/link";
import type { UseQueryResult } from "@tanstack/react-query";
import { Pencil } from "lucide-react";
import { parseAsInteger, useQueryState } from "nuqs";

import { Button } from "@/core/components/ui/button";
import { EmptyState } from "@/core/components/ui/empty-state";
import { Notice } from "@/core/components/ui/notice";
import { QueryState } from "@/core/components/ui/query-state";
import { useAuth } from "@/core/providers/auth";
import { BlindPanel } from "@/features/calibration/blind-panel";
import { AuditDisputes } from "@/features/disputes/audit-disputes";
import { can } from "@/lib/domain/access";
import type { Audit } from "@/lib/domain/audits/schemas";
import { mayAmend, mayVoid } from "@/lib/domain/audits/who-corrects";
import { auditPagePath } from "@/lib/domain/paths";
import { useCorrections } from "@/lib/services/audits/hooks";

import { AuditResult } from "../result/audit-result";
import { WorkspacePanel } from "../workspace/workspace-panel";
import { CorrectionList } from "./correction-list";
import { VoidButton } from "./void-button";

interface HumanReviewProps {
    conversationId: string;
    query: UseQueryResult<Audit | null>;
    onAmend: (audit: Audit) => void;
}

export function HumanReview({
    conversationId,
    query,
    onAmend,
}: HumanReviewProps): ReactNode {
    const viewer = useAuth();
    const corrections = useCorrections(conversationId);
    const [correctionId, showBefore] = useQueryState("before", parseAsInteger);
    if (query.error?.status === 403) return <BlindPanel title="Audit" />;

    const earlier = corrections.data?.items.find(
        ({ id }) => id === correctionId,
    );
    const standing = earlier ? null : query.data;
    const shown = earlier?.before ?? standing;

    const actions = standing && (
        <div className="flex gap-1.5 print:hidden">
            {mayAmend(viewer, standing) && (
                <Button
                    variant="neutral"
                    size="sm"
                    icon={<Pencil />}
                    onClick={() => onAmend(standing)}>
                    Amend
                </Button>
            )}
            {mayVoid(viewer, standing) && (
                <VoidButton
                    // A reason given for one audit must not void what has replaced it.
                    key={`${standing.id} ${standing.revision}`}
                    audit={standing}
                />
            )}
        </div>
    );
    const outdated = earlier && (
        <Notice tone="warning">
            This version was {earlier.action} and no longer counts.{" "}
            <button
                type="button"
                onClick={() => showBefore(null)}
                className="text-link">
                Show the current state
            </button>
        </Notice>
    );
    const startAudit = can(viewer.role, "audits:write") && (
        <Button asChild>
            <Link replace prefetch={false} href={auditPagePath(conversationId)}>
                Audit this conversation
            </Link>
        </Button>
    );

    return (
        <WorkspacePanel
            key={earlier?.id}
            title={shown?.scorecard_name ?? "Audit"}
            aside={actions}
            header={outdated}>
            <QueryState query={query} errorText="Could not load the audit">
                {() => (
                    <>
                        {shown ? (
                            <AuditResult audit={shown} />
                        ) : (
                            <EmptyState
                                title="No audit data found for this conversation."
                                action={startAudit}
                            />
                        )}
                        <QueryState
                            query={corrections}
                            errorText="Could not load the corrections"
                            loading={null}>
                            {({ items }) => (
                                <CorrectionList
                                    corrections={items}
                                    shownId={correctionId}
                                    onShow={showBefore}
                                />
                            )}
                        </QueryState>
                        {standing && <AuditDisputes audit={standing} />}
                    </>
                )}
            </QueryState>
        </WorkspacePanel>
    );
}
