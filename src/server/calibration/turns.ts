import { differsFromAudit } from "@/lib/domain/audits/draft-changes";
import type { Audit, Draft } from "@/lib/domain/audits/schemas";
import type {
    CalibrationAnswers,
    CalibrationDraft,
    TurnParams,
} from "@/lib/domain/calibration/schemas";

import { recordActivity } from "../activity/record-activity";
import { refuseErased } from "../audits/auditability";
import { readAudit } from "../audits/read-audit";
import { recordAudit } from "../audits/record-audit";
import {
    findConversation,
    type ConversationRef,
} from "../conversations/find-conversation";
import type { UserContext } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { digestOf } from "../platform/secrets";
import { sql } from "../platform/sql";
import { readVersion } from "../scorecards/versions";
import { findSession, IS_OWED, type SessionRef } from "./read-sessions";

interface TurnRow {
    rowid: number;
    audit_id: number | null;
    submission_hash: string | null;
    draft: string | null;
    is_owed: number;
    has_left: number;
}

interface Turn extends TurnRow, SessionRef {
    conversation: ConversationRef;
}

function findOwnTurn(
    ctx: UserContext,
    { id, conversationId }: TurnParams,
): Turn {
    const session = findSession(ctx, id);
    const conversation = findConversation(ctx, conversationId);
    const turn = ctx.db.get<TurnRow>(sql`
        SELECT t.rowid, t.audit_id, a.submission_hash, t.draft, t.has_left, ${IS_OWED} AS is_owed
        FROM calibration_turns t LEFT JOIN audits a ON a.id = t.audit_id
        WHERE t.calibration_id = ${id} AND t.conversation_key = ${conversation.key} AND t.auditor_id = ${ctx.actor.id}`);
    if (!turn)
        throw new Refusal(
            "not_found",
            "You were not asked to score that conversation in this calibration.",
        );
    return { ...session, ...turn, conversation };
}

function refuseUnlessOwed(turn: Turn): void {
    if (turn.is_owed) return;
    if (turn.audit_id !== null)
        throw new Refusal(
            "conflict",
            "You have already scored this conversation, and calibration answers are final.",
        );
    if (turn.closed_at !== null)
        throw new Refusal("conflict", "This calibration has been closed.");
    if (turn.has_left)
        throw new Refusal("conflict", "You are no longer in this calibration.");
    refuseErased(turn.conversation);
    throw new Refusal("forbidden", "Nobody audits their own conversation.");
}

export function getCalibrationDraft(
    ctx: UserContext,
    params: TurnParams,
): Draft | null {
    const { draft, version_id } = findOwnTurn(ctx, params);
    if (draft === null) return null;
    return {
        ...(JSON.parse(draft) as CalibrationDraft),
        scorecard: readVersion(ctx.db, version_id),
    };
}

export function saveCalibrationDraft(
    ctx: UserContext,
    params: TurnParams,
    draft: CalibrationDraft,
): Promise<void> {
    return ctx.db.transact(() => {
        const turn = findOwnTurn(ctx, params);
        // Its own submit can overtake a save.
        if (
            turn.audit_id !== null &&
            !differsFromAudit(draft, readAudit(ctx.db, turn.audit_id))
        )
            return;
        refuseUnlessOwed(turn);
        ctx.db.run(
            sql`UPDATE calibration_turns SET draft = ${JSON.stringify(draft)} WHERE rowid = ${turn.rowid}`,
        );
    });
}

/** Sending the same answers again returns the audit that the first request stored. */
export function submitCalibrationAudit(
    ctx: UserContext,
    params: TurnParams,
    { responses, general_notes, active_seconds }: CalibrationAnswers,
): Promise<Audit> {
    const { db } = ctx;
    const submissionHash = digestOf(JSON.stringify([responses, general_notes]));
    return db.transact(() => {
        const turn = findOwnTurn(ctx, params);
        if (turn.audit_id !== null && turn.submission_hash === submissionHash)
            return readAudit(db, turn.audit_id);
        refuseUnlessOwed(turn);

        const auditId = recordAudit(ctx, {
            kind: "calibration",
            conversationKey: turn.conversation.key,
            versionId: turn.version_id,
            // It measures the auditor, so it belongs to no agent.
            agentId: null,
            responses,
            general_notes,
            active_seconds,
            submissionHash,
        });
        db.run(
            sql`UPDATE calibration_turns SET audit_id = ${auditId}, draft = NULL WHERE rowid = ${turn.rowid}`,
        );
        recordActivity(
            ctx,
            "calibration",
            params.id,
            `Scored conversation #${turn.conversation.id} in a calibration`,
        );
        return readAudit(db, auditId);
    });
}
