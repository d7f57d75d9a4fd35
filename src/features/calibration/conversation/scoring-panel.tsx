import { useEffect, useState, type ReactNode } from "react";
import { useRouter } from "next/navigation";

import { QueryState } from "@/core/components/ui/query-state";
import { toast, toastFailure } from "@/core/components/ui/toast";
import { DraftStatus } from "@/features/auditing/drafts/draft-status";
import { useDraftKeeper } from "@/features/auditing/drafts/use-draft-keeper";
import { useOpeningDraft } from "@/features/auditing/drafts/use-opening-draft";
import { AuditForm } from "@/features/auditing/form/audit-form";
import type { Draft } from "@/lib/domain/audits/schemas";
import { sheetFor, submissionOf } from "@/lib/domain/audits/sheet";
import { owedIn } from "@/lib/domain/calibration/progress";
import type { TurnParams } from "@/lib/domain/calibration/schemas";
import { calibrationPath } from "@/lib/domain/paths";
import {
    turnRoute,
    useSubmitCalibrationAudit,
} from "@/lib/services/calibration/hooks";
import {
    useConversation,
    useMessages,
} from "@/lib/services/conversations/hooks";

import { turnTo } from "./session-pager";
import type { TurnProps } from "./turn-props";

function keepAsSent(): void {}

/** Holds a turn in the cache, so that opening it waits for no request. */
function PreloadTurn(turn: TurnParams): ReactNode {
    useConversation(turn.conversationId);
    useMessages(turn.conversationId);
    useOpeningDraft(turnRoute(turn));
    return null;
}

function ScoringForm({
    session,
    conversationId,
    draft,
}: TurnProps & { draft: Draft | null }): ReactNode {
    const router = useRouter();
    const turn = { id: session.id, conversationId };
    const [keeper, draftState] = useDraftKeeper(turnRoute(turn), draft);
    const [blank] = useState(() => sheetFor(session.scorecard));
    const [sheet, setSheet] = useState(() =>
        draft ? sheetFor(session.scorecard, draft) : blank,
    );
    const submission = useSubmitCalibrationAudit(turn, () => keeper.forget());
    const busy = submission.isPending || submission.isSuccess;
    const nextId = owedIn(session).find((id) => id !== conversationId);

    useEffect(() => {
        if (sheet !== blank && !busy) keeper.keep(sheet);
    }, [keeper, sheet, blank, busy]);

    function submit(wantsNext: boolean): void {
        submission.mutate(submissionOf(sheet, keeper.activeSeconds), {
            onSuccess() {
                toast({ title: "Calibration audit submitted" });
                if (wantsNext && nextId) turnTo(session.id, nextId);
                else router.replace(calibrationPath(session.id));
            },
            onError: toastFailure("Error submitting audit"),
        });
    }

    return (
        <>
            <AuditForm
                title={session.scorecard.name}
                sheet={sheet}
                onChange={busy ? keepAsSent : setSheet}
                onSubmit={submit}
                hasNext={nextId !== undefined}
                busy={busy}
                aside={
                    <DraftStatus
                        state={draftState}
                        onRetry={() => keeper.send()}
                    />
                }
                header={
                    <p className="text-xs text-ink-muted">
                        Final once submitted. It does not count toward the
                        agent&apos;s figures.
                    </p>
                }
            />
            {nextId && <PreloadTurn id={session.id} conversationId={nextId} />}
        </>
    );
}

export function ScoringPanel({
    session,
    conversationId,
}: TurnProps): ReactNode {
    return (
        <QueryState
            query={useOpeningDraft(
                turnRoute({ id: session.id, conversationId }),
            )}
            errorText="Could not load the draft">
            {(draft) => (
                <ScoringForm
                    session={session}
                    conversationId={conversationId}
                    draft={draft}
                />
            )}
        </QueryState>
    );
}
