import { isDeepStrictEqual } from "node:util";

import type {
    Answer,
    Audit,
    AuditAmendment,
    AuditVoiding,
    Correction,
} from "@/lib/domain/audits/schemas";
import { mayAmend } from "@/lib/domain/audits/who-corrects";

import { recordActivity } from "../activity/record-activity";
import type { UserContext } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { assignments, insertInto, sql } from "../platform/sql";
import { scoreAnswers, writeAnswers } from "./answers";
import { refuseOwnWork } from "./auditability";
import { findAudit, readAudit } from "./read-audit";

interface OpenCorrection {
    before: Audit;
    version_id: number;
    conversation_key: number;
    /** Once set, the scores can still be corrected, but no text is stored. */
    erased_at: number | null;
}

/** Files the audit as it stands under the correction about to change it. */
function openCorrection(
    ctx: UserContext,
    auditId: number,
    action: Correction["action"],
    { reason, revision }: AuditVoiding,
): OpenCorrection {
    const audit = findAudit(ctx, auditId);
    refuseOwnWork(ctx, audit.agent_id);
    if (audit.voided_at)
        throw new Refusal("conflict", "This audit has been voided.");
    if (revision !== undefined && revision !== audit.revision)
        throw new Refusal(
            "conflict",
            "Someone amended this audit after you opened it. Read their changes first.",
        );

    const source = ctx.db.get<Omit<OpenCorrection, "before">>(sql`
        SELECT a.version_id, a.conversation_key, c.erased_at
        FROM audits a JOIN conversations c ON c.key = a.conversation_key WHERE a.id = ${auditId}`)!;
    const correctionId = ctx.db.insert(
        insertInto("audit_corrections", {
            audit_id: auditId,
            action,
            reason: source.erased_at ? null : reason,
            corrected_by: ctx.actor.name,
            corrector_id: ctx.actor.id,
            corrected_at: ctx.now(),
            revision: audit.revision,
            score: audit.overall_score,
            critical_failed: audit.critical_failed,
            is_scored: audit.is_scored,
            stated_score: audit.stated_score,
            general_notes: audit.general_notes,
        }),
    );
    ctx.db.run(sql`
        INSERT INTO corrected_responses (correction_id, metric_id, value, comments, message_ids)
        SELECT ${correctionId}, metric_id, value, comments, message_ids FROM audit_responses WHERE audit_id = ${auditId}`);
    return { ...source, before: audit };
}

/** A repeated or foreign metric is passed on, for `scoreAnswers` to refuse. */
function withChanges(stored: Answer[], changes: Answer[]): Answer[] {
    const unchanged = new Map(
        stored.map((answer) => [answer.metric_id, answer]),
    );
    const changed = changes.map(
        ({ metric_id, value, comments, message_ids }) => {
            const before = unchanged.get(metric_id);
            unchanged.delete(metric_id);
            return {
                metric_id,
                value,
                comments: comments === undefined ? before?.comments : comments,
                message_ids: message_ids ?? before?.message_ids,
            };
        },
    );
    return [...changed, ...unchanged.values()];
}

function withoutText({ reason, responses }: AuditAmendment): AuditAmendment {
    return {
        reason,
        responses: responses.map(({ metric_id, value }) => ({
            metric_id,
            value,
        })),
    };
}

/** Rescores an audit under its own version. Call it inside a transaction, having decided that the caller may. */
export function amendAudit(
    ctx: UserContext,
    auditId: number,
    amendment: AuditAmendment,
): Audit {
    const { db } = ctx;
    const { before, version_id, conversation_key, erased_at } = openCorrection(
        ctx,
        auditId,
        "amended",
        amendment,
    );
    const { responses, general_notes = before.general_notes } = erased_at
        ? withoutText(amendment)
        : amendment;
    const answers = withChanges(before.responses, responses);
    const { overall_score: score, ...verdict } = scoreAnswers(
        db,
        version_id,
        answers,
    );
    // A figure typed beside the old score would misdescribe a new one.
    const stated_score =
        score === before.overall_score ? before.stated_score : null;

    writeAnswers(db, auditId, conversation_key, answers);
    db.run(sql`
        UPDATE audits SET ${assignments({ ...verdict, score, stated_score, general_notes })}, revision = revision + 1
        WHERE id = ${auditId}`);
    const after = readAudit(db, auditId);
    if (
        general_notes === before.general_notes &&
        isDeepStrictEqual(after.responses, before.responses)
    )
        throw new Refusal("invalid", "The amendment changes nothing.");
    recordActivity(
        ctx,
        "audit",
        auditId,
        `Amended the audit of conversation #${after.conversation_id} (${before.overall_score}% to ${score}%)`,
    );
    return after;
}

/** Takes an audit out of every figure. Call it inside a transaction, having decided that the caller may. */
export function voidAudit(
    ctx: UserContext,
    auditId: number,
    voiding: AuditVoiding,
): Audit {
    const { conversation_id, overall_score } = openCorrection(
        ctx,
        auditId,
        "voided",
        voiding,
    ).before;
    ctx.db.run(
        sql`UPDATE audits SET voided_at = ${ctx.now()} WHERE id = ${auditId}`,
    );
    recordActivity(
        ctx,
        "audit",
        auditId,
        `Voided the audit of conversation #${conversation_id} (${overall_score}%)`,
    );
    return readAudit(ctx.db, auditId);
}

/** An amendment made outside a dispute, which only the author and those who run the programme may do. */
export function submitAmendment(
    ctx: UserContext,
    auditId: number,
    amendment: AuditAmendment,
): Promise<Audit> {
    return ctx.db.transact(() => {
        if (!mayAmend(ctx.actor, findAudit(ctx, auditId)))
            throw new Refusal(
                "forbidden",
                "Only its author, a manager or an administrator can amend an audit, and never one of their own work.",
            );
        return amendAudit(ctx, auditId, amendment);
    });
}
