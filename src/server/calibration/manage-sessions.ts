import { can } from "@/lib/domain/access";
import { progressOf } from "@/lib/domain/calibration/progress";
import type {
    Calibration,
    NewCalibration,
} from "@/lib/domain/calibration/schemas";

import { recordActivity } from "../activity/record-activity";
import type { UserContext } from "../platform/context";
import type { Database } from "../platform/database";
import { Refusal } from "../platform/refusal";
import { insertInto, sql } from "../platform/sql";
import { auditorsAmong } from "../sampling/auditors";
import { versionToScore } from "../scorecards/versions";
import { getCalibration, IS_OWED } from "./read-sessions";

function wrongChoice(field: keyof NewCalibration, message: string): Refusal {
    return new Refusal("invalid", message, { [field]: message });
}

function currentVersionOf(db: Database, scorecardId: number): number {
    const id = versionToScore(db, scorecardId);
    if (
        !id ||
        !db.value(
            sql`SELECT is_active FROM scorecards WHERE id = ${scorecardId}`,
        )
    )
        throw wrongChoice(
            "scorecard_id",
            "Choose an active scorecard that has metrics.",
        );
    return id;
}

function keyOf(db: Database, conversationId: string): number {
    const key = db.value<number>(
        sql`SELECT key FROM conversations WHERE id = ${conversationId} AND erased_at IS NULL`,
    );
    if (key === undefined)
        throw wrongChoice(
            "conversation_ids",
            `Conversation #${conversationId} does not exist or was erased.`,
        );
    return key;
}

function refuseOutsiders(ctx: UserContext, auditorIds: number[]): void {
    const fit = auditorsAmong(ctx, auditorIds)
        .filter(({ role }) => can(role, "calibration:join"))
        .map(({ id }) => id);
    const outsider = auditorIds.find((id) => !fit.includes(id));
    if (outsider !== undefined)
        throw wrongChoice(
            "auditor_ids",
            `Account ${outsider} is not an active auditor, manager or administrator.`,
        );
}

/** In a session just made, the only turn not owed is one on the participant's own work. */
function refuseOwnTurns(db: Database, id: number): void {
    const own = db.get<{ name: string; id: string }>(sql`
        SELECT u.name, c.id FROM calibration_turns t
        CROSS JOIN users u ON u.id = t.auditor_id CROSS JOIN conversations c ON c.key = t.conversation_key
        WHERE t.calibration_id = ${id} AND NOT ${IS_OWED}`);
    if (own)
        throw wrongChoice(
            "conversation_ids",
            `${own.name} handled #${own.id}, and nobody audits their own conversation.`,
        );
}

export function createCalibration(
    ctx: UserContext,
    input: NewCalibration,
): Promise<Calibration> {
    const { db } = ctx;
    const { name, reference_id, auditor_ids } = input;
    return db.transact(() => {
        refuseOutsiders(ctx, auditor_ids);
        const id = db.insert(
            insertInto("calibrations", {
                name,
                reference_id,
                version_id: currentVersionOf(db, input.scorecard_id),
                created_by: ctx.actor.name,
                created_at: ctx.now(),
            }),
        );
        input.conversation_ids.forEach((conversationId, position) => {
            const turn = {
                calibration_id: id,
                conversation_key: keyOf(db, conversationId),
                position,
            };
            for (const auditor_id of auditor_ids)
                db.run(
                    insertInto("calibration_turns", { ...turn, auditor_id }),
                );
        });
        refuseOwnTurns(db, id);
        recordActivity(ctx, "calibration", id, `Started calibration "${name}"`);
        return getCalibration(ctx, id);
    });
}

/** Ends a session for good with the audits that it has. It cannot reopen, since closing shows everyone the answers. */
export function closeCalibration(
    ctx: UserContext,
    id: number,
): Promise<Calibration> {
    const { db } = ctx;
    return db.transact(() => {
        const session = getCalibration(ctx, id);
        const { name, status } = session;
        if (status !== "open")
            throw new Refusal(
                "conflict",
                `This calibration is already ${status}.`,
            );
        db.run(
            sql`UPDATE calibrations SET closed_at = ${ctx.now()} WHERE id = ${id}`,
        );
        db.run(
            sql`UPDATE calibration_turns SET draft = NULL WHERE calibration_id = ${id}`,
        );
        recordActivity(
            ctx,
            "calibration",
            id,
            `Closed calibration "${name}" (${progressOf(session).owed} not submitted)`,
        );
        return getCalibration(ctx, id);
    });
}

/** For a session made by mistake. Submitted work is never deleted. */
export function deleteCalibration(ctx: UserContext, id: number): Promise<void> {
    return ctx.db.transact(() => {
        const session = getCalibration(ctx, id);
        if (progressOf(session).submitted > 0)
            throw new Refusal(
                "conflict",
                "Someone has already submitted an audit, so this calibration can only be closed.",
            );
        ctx.db.run(sql`DELETE FROM calibrations WHERE id = ${id}`);
        recordActivity(
            ctx,
            "calibration",
            id,
            `Deleted calibration "${session.name}"`,
        );
    });
}
