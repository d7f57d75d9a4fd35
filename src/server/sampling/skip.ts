import { can } from "@/lib/domain/access";
import {
    daysOfMonth,
    monthOf,
    type Day,
    type Month,
} from "@/lib/domain/calendar";
import type { SkipRequest, SkipResult } from "@/lib/domain/sampling/schemas";

import { recordActivity } from "../activity/record-activity";
import { refuseOwnWork } from "../audits/auditability";
import { deleteDraft } from "../audits/drafts";
import { findConversation } from "../conversations/find-conversation";
import type { Context, UserContext } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { sql } from "../platform/sql";
import { planAssignment, storeAssignment } from "./assignment";
import { auditorsAmong } from "./auditors";
import { holdsPlaceIn, IS_ELIGIBLE, poolsOf, type Ticket } from "./eligibility";
import { luckiest } from "./lottery";
import { addItems } from "./sample-items";

interface OpenItem {
    day: Day;
    auditor_id: number | null;
    sample_id: number;
    scorecard_id: number;
    seed: number;
    month: Month;
    drawn_through: Day;
    /** JSON */
    auditor_ids: string | null;
}

/** One of the same day if there is any, so that the days keep their shares. */
function findReplacement(
    ctx: Context,
    item: OpenItem,
    agentId: number,
): Ticket | undefined {
    const { day, month } = item;
    const among = sql`+c.agent_id = ${agentId} AND ${IS_ELIGIBLE} AND NOT ${holdsPlaceIn(item.sample_id)}`;
    function luckiestOf(from: Day, to: Day): Ticket | undefined {
        const [pool] = poolsOf(ctx, item.scorecard_id, { from, to }, among);
        return luckiest(item.seed, pool?.tickets ?? [], 1)[0];
    }
    // An import can move a drawn conversation to another month.
    const sameDay = monthOf(day) === month ? luckiestOf(day, day) : undefined;
    return sameDay ?? luckiestOf(daysOfMonth(month).from, item.drawn_through);
}

/** It goes to the same auditor where they can take it, so that skipping sheds no work. */
function drawReplacement(
    ctx: Context,
    item: OpenItem,
    agentId: number,
): string | null {
    const { sample_id, auditor_id, auditor_ids } = item;
    const replacement = findReplacement(ctx, item, agentId);
    if (!replacement) return null;
    addItems(ctx, sample_id, [replacement.key]);
    const giveTo = (ids: number[] | null): boolean =>
        storeAssignment(
            ctx,
            planAssignment(ctx, sample_id, auditorsAmong(ctx, ids), [
                replacement.key,
            ]),
        ) > 0;
    if (!auditor_id || !giveTo([auditor_id]))
        giveTo(JSON.parse(auditor_ids ?? "null") as number[] | null);
    return replacement.id;
}

/** Takes a drawn conversation out of its sample for good, and draws another of the same agent. */
export function skipConversation(
    ctx: UserContext,
    conversationId: string,
    { reason }: SkipRequest,
): Promise<SkipResult> {
    const { db, actor } = ctx;
    return db.transact(() => {
        const { key, id, agent_id } = findConversation(ctx, conversationId);
        refuseOwnWork(
            ctx,
            agent_id,
            "Nadie puede omitir una conversación propia.",
        );
        const item = db.get<OpenItem>(sql`
            SELECT i.day, i.auditor_id, i.sample_id, s.scorecard_id, s.seed, s.month, s.drawn_through, s.auditor_ids
            FROM sample_items i JOIN samples s ON s.id = i.sample_id
            WHERE i.conversation_key = ${key} AND i.state = 'open'`);
        if (!item)
            throw new Refusal(
                "conflict",
                "Esta conversación no está en ninguna cola.",
            );
        if (item.auditor_id !== actor.id && !can(actor.role, "sampling:manage"))
            throw new Refusal(
                "forbidden",
                "Solo puede omitir las conversaciones de su propia cola.",
            );

        db.run(sql`
            UPDATE sample_items SET state = 'skipped', skipped_by = ${actor.name}, skip_reason = ${reason}
            WHERE conversation_key = ${key}`);
        db.run(
            sql`UPDATE samples SET revision = revision + 1 WHERE id = ${item.sample_id}`,
        );
        deleteDraft(ctx, key);
        const replacement_id = agent_id
            ? drawReplacement(ctx, item, agent_id)
            : null;
        recordActivity(
            ctx,
            "sample",
            item.sample_id,
            `Skipped conversation #${id}${replacement_id ? ` and drew #${replacement_id}` : ""}`,
        );
        return { replacement_id };
    });
}
