import type { Dispute } from "@/lib/domain/disputes/schemas";

import { recordActivity } from "../activity/record-activity";
import type { UserContext } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { sql } from "../platform/sql";
import { findDispute, refuseClosed } from "./dispute-rows";

/** Takes back the caller's own dispute. They may raise it again while the audit's window is open. */
export function withdrawDispute(
    ctx: UserContext,
    id: number,
): Promise<Dispute> {
    return ctx.db.transact(() => {
        const dispute = findDispute(ctx, id);
        if (dispute.agent_id !== ctx.actor.personId)
            throw new Refusal(
                "forbidden",
                "Only the person who raised a dispute can withdraw it.",
            );
        if (dispute.status === "withdrawn") return dispute;
        refuseClosed(dispute);
        ctx.db.run(
            sql`UPDATE disputes SET status = 'withdrawn', decided_at = ${ctx.now()} WHERE id = ${id}`,
        );
        recordActivity(
            ctx,
            "dispute",
            id,
            `Withdrew a dispute of conversation #${dispute.conversation_id}`,
        );
        return findDispute(ctx, id);
    });
}
