import { useState, type ReactNode } from "react";
import Link from "next/link";
import { useMutation } from "@tanstack/react-query";
import { CircleCheck, ClipboardList, Lock, Trash2 } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { ConfirmDialog } from "@/core/components/ui/confirm-dialog";
import { EmptyState } from "@/core/components/ui/empty-state";
import { IconButton } from "@/core/components/ui/icon-button";
import { toast, toastFailure } from "@/core/components/ui/toast";
import { useAuth } from "@/core/providers/auth";
import { reviewPagePath } from "@/lib/domain/paths";

import { DraftStatus } from "../drafts/draft-status";
import { AuditForm, FORM_TITLE } from "../form/audit-form";
import type { AuditInputs } from "../use-audit-inputs";
import { useAuditSession } from "../use-audit-session";
import { WorkspacePanel } from "../workspace/workspace-panel";
import { AuditChoices } from "./audit-choices";
import { AuditNotices } from "./audit-notices";

interface AuditPanelProps extends AuditInputs {
    hasNext: boolean;
    onSubmitted: (wantsNext: boolean) => unknown;
    /** The conversation or the scorecards may no longer be as shown. */
    onOutdated: () => unknown;
}

/** The audit page's right column: the form, or why there is none. */
export function AuditPanel({
    hasNext,
    onSubmitted,
    onOutdated,
    ...inputs
}: AuditPanelProps): ReactNode {
    const { conversation, draft } = inputs;
    const { personId } = useAuth();
    // Only the dialog shows a stated score, and nothing unseen may be submitted.
    const session = useAuditSession({
        ...inputs,
        draft: draft && { ...draft, stated_score: null },
    });
    const { sheet, draftState, busy } = session;
    const [isAsking, setIsAsking] = useState(false);
    const discarding = useMutation({ mutationFn: session.discardDraft });

    function submit(wantsNext: boolean): void {
        session.submit({
            onSuccess() {
                toast({
                    title: "Audit submitted successfully",
                    description: "The conversation has been audited.",
                });
            },
            leave: () => onSubmitted(wantsNext),
            onError(error) {
                toastFailure("Error submitting audit")(error);
                if (error.status === 400 || error.status === 409) onOutdated();
            },
        });
    }

    function discard(): void {
        discarding.mutate(undefined, {
            onSuccess() {
                setIsAsking(false);
                onOutdated();
            },
            onError: toastFailure("Could not discard the draft"),
        });
    }

    if (conversation.status === "audited" && draftState === "none" && !busy) {
        const review = (
            <Button asChild>
                <Link
                    replace
                    prefetch={false}
                    href={reviewPagePath(conversation.id, "human")}>
                    Read the audit
                </Link>
            </Button>
        );
        return (
            <WorkspacePanel title={FORM_TITLE}>
                <EmptyState
                    icon={<CircleCheck />}
                    tone="green"
                    title="This conversation is already audited"
                    action={review}
                />
            </WorkspacePanel>
        );
    }
    if (conversation.erased_at || conversation.agent_id === personId) {
        return (
            <WorkspacePanel title={FORM_TITLE}>
                <EmptyState
                    icon={<Lock />}
                    title={
                        conversation.erased_at
                            ? "Nothing is left to audit"
                            : "Nobody audits their own conversation"
                    }
                    description="Go back and choose another one."
                />
            </WorkspacePanel>
        );
    }
    if (!sheet) {
        const hasChoice = session.choice.options.length > 0;
        return (
            <WorkspacePanel title={FORM_TITLE}>
                <AuditChoices session={session} />
                <EmptyState
                    icon={<ClipboardList />}
                    title={
                        hasChoice
                            ? "No scorecard applies by itself"
                            : "There is no active scorecard"
                    }
                    description={
                        hasChoice
                            ? "Choose one above to start scoring."
                            : "A manager or an administrator creates one under Scorecards."
                    }
                />
            </WorkspacePanel>
        );
    }

    return (
        <>
            <AuditForm
                sheet={sheet}
                onChange={session.edit}
                onSubmit={submit}
                hasNext={hasNext}
                busy={busy}
                header={
                    !busy && (
                        <AuditNotices
                            conversation={conversation}
                            sheet={sheet}
                            upgrade={session.upgrade}
                        />
                    )
                }
                aside={
                    <>
                        <DraftStatus
                            state={draftState}
                            onRetry={session.saveDraft}
                        />
                        {draftState !== "none" && (
                            <IconButton
                                label="Discard draft"
                                icon={<Trash2 />}
                                disabled={busy}
                                onClick={() => setIsAsking(true)}
                            />
                        )}
                    </>
                }>
                <AuditChoices session={session} />
            </AuditForm>
            {isAsking && (
                <ConfirmDialog
                    destructive
                    title="Discard this draft?"
                    description="Its scores and notes are removed, and the conversation is free for others."
                    confirmLabel="Discard"
                    busy={discarding.isPending}
                    onConfirm={discard}
                    onClose={() => setIsAsking(false)}
                />
            )}
        </>
    );
}
