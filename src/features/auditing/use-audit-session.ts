import { useCallback, useEffect, useRef, useState } from "react";

import type { Option } from "@/core/components/ui/option";
import { useIsMounted } from "@/core/hooks/use-is-mounted";
import {
    draftOf,
    sheetFor,
    submissionOf,
    type EditSheet,
    type Sheet,
} from "@/lib/domain/audits/sheet";
import { identityOf } from "@/lib/domain/conversations/repliers";
import { useSubmitAudit } from "@/lib/services/audits/hooks";
import { conversationRoute } from "@/lib/services/conversations/fetch";
import type { ApiError } from "@/lib/services/http";

import type { DraftState } from "./drafts/draft-keeper";
import { useDraftKeeper } from "./drafts/use-draft-keeper";
import type { AuditInputs } from "./use-audit-inputs";
import { useStateFor } from "./use-state-for";

/** An answer quicker than this feels instant, and drawing the wait would only hold it up. */
const UNNOTICED_WAIT_MS = 100;

interface Sheets {
    open: Sheet | undefined;
    /** By scorecard, so that a switch carries nothing over and switching back loses nothing. */
    begun: ReadonlyMap<number, Sheet>;
}

function withBegun(open: Sheet, begun?: Sheets["begun"]): Sheets {
    return { open, begun: new Map(begun).set(open.scorecard.id, open) };
}

function startingSheets({
    conversation,
    scorecards,
    draft,
}: AuditInputs): Sheets {
    if (draft) return withBegun(sheetFor(draft.scorecard, draft));
    const preselected = scorecards.find(
        ({ id }) => id === conversation.scorecard_id,
    );
    // Named from the start, so that an import that reassigns the ticket cannot move the score.
    const scored_agent = identityOf(conversation);
    return {
        open: preselected && sheetFor(preselected, { scored_agent }),
        begun: new Map(),
    };
}

interface SubmitOutcomes {
    onSuccess: () => unknown;
    onError: (error: ApiError) => unknown;
    /** Follows a success, unless the auditor has already left. */
    leave: () => unknown;
}

export interface AuditSession {
    /** It holds its own scorecard version, which a later edit of the scorecard leaves alone. */
    sheet: Sheet | undefined;
    edit: EditSheet;
    /** The props of the scorecard's select. */
    choice: {
        options: Option[];
        value: string | undefined;
        onChange: (id: string) => void;
    };
    /** Present once the scorecard has a newer version, to which `accept` moves the answers. */
    upgrade?: { version: number; accept: () => void };
    draftState: DraftState;
    saveDraft: () => void;
    discardDraft: () => Promise<void>;
    submit: (outcomes: SubmitOutcomes) => void;
    /** From when a submit is slow or has succeeded, until it fails or the form closes. */
    busy: boolean;
}

/** One auditor's work on one conversation, from the first answer to the submit. */
export function useAuditSession(inputs: AuditInputs): AuditSession {
    const { conversation, scorecards, draft } = inputs;
    const [{ open: sheet, begun }, setSheets] = useStateFor(
        conversation.id,
        () => startingSheets(inputs),
    );
    const [keeper, draftState] = useDraftKeeper(
        conversationRoute(conversation.id),
        draft,
    );
    const [sentId, setSentId] = useState<string>();
    const busy = sentId === conversation.id;
    // Set at once, where state would leave a double click time to get through.
    const lockedId = useRef<string>(undefined);
    const submitAudit = useSubmitAudit(conversation.id);
    const isOpen = useIsMounted();

    const edited = sheet && begun.get(sheet.scorecard.id);
    useEffect(() => {
        if (conversation.erased_at) keeper.forget();
        else if (edited) keeper.keep(edited);
    }, [keeper, edited, conversation.erased_at]);

    const edit = useCallback<EditSheet>(
        (change) => {
            if (lockedId.current !== conversation.id)
                setSheets((sheets) =>
                    sheets.open
                        ? withBegun(change(sheets.open), sheets.begun)
                        : sheets,
                );
        },
        [setSheets, conversation.id],
    );

    // A scorecard that was deactivated or deleted meanwhile stays on offer to the audit that had begun with it.
    const held = [...begun.values(), ...(sheet ? [sheet] : [])].map(
        ({ scorecard }) => scorecard,
    );
    const offered = new Map(
        [...scorecards.filter(({ is_active }) => is_active), ...held].map(
            (scorecard) => [String(scorecard.id), scorecard],
        ),
    );

    const newer = scorecards.find(
        ({ id, version }) =>
            id === sheet?.scorecard.id && version > sheet.scorecard.version,
    );

    return {
        sheet,
        edit,
        choice: {
            options: [...offered].map(([value, { name }]) => ({
                value,
                label: name,
            })),
            value: sheet && String(sheet.scorecard.id),
            onChange(id) {
                const scorecard = offered.get(id);
                if (scorecard && lockedId.current !== conversation.id)
                    setSheets({
                        begun,
                        open:
                            begun.get(scorecard.id) ??
                            sheetFor(scorecard, {
                                scored_agent:
                                    sheet?.scored_agent ??
                                    identityOf(conversation),
                            }),
                    });
            },
        },
        upgrade: newer && {
            version: newer.version,
            accept: () => edit((old) => sheetFor(newer, draftOf(old))),
        },
        draftState,
        saveDraft: () => keeper.send(),
        async discardDraft() {
            if (lockedId.current === conversation.id) return;
            await keeper.discard();
            setSheets(startingSheets({ ...inputs, draft: null }));
        },
        submit({ onSuccess, onError, leave }) {
            if (!sheet || lockedId.current === conversation.id) return;
            lockedId.current = conversation.id;
            const showSent = (): void => setSentId(conversation.id);
            const wait = setTimeout(showSent, UNNOTICED_WAIT_MS);
            void submitAudit(submissionOf(sheet, keeper.activeSeconds))
                .then(
                    () => {
                        keeper.forget();
                        showSent();
                        if (isOpen.current) leave();
                        onSuccess();
                    },
                    (error: ApiError) => {
                        lockedId.current = undefined;
                        setSentId(undefined);
                        onError(error);
                    },
                )
                .finally(() => clearTimeout(wait));
        },
        busy,
    };
}
