import type { DrawPreview, DrawRequest } from "@/lib/domain/sampling/schemas";

import type { Context } from "../platform/context";
import { sql } from "../platform/sql";
import { countWaitingFor } from "./assignment";
import { auditorsAmong } from "./auditors";
import { planDraw } from "./plan-draw";

const AUDITS_TIMED = 200;

/** The workload that a draw with this request and the seed in the answer would hand out. */
export function previewDraw(ctx: Context, request: DrawRequest): DrawPreview {
    return ctx.db.snapshot(() => {
        const { seed, days, picks, held, assignment, auditorIds } = planDraw(
            ctx,
            request,
        );
        const holders = [...assignment.values()];
        const givenTo = (id: number | null): number =>
            holders.filter((holder) => holder === id).length;
        return {
            seed,
            days,
            agents: new Set(picks.map(({ agentId }) => agentId)).size,
            conversations: picks.length,
            held: held.length,
            already_audited: picks.filter(({ key }) => !assignment.has(key))
                .length,
            unassigned: givenTo(null),
            seconds_per_audit:
                ctx.db.value<number | null>(sql`
                    SELECT avg(nullif(active_seconds, 0)) FROM (
                        SELECT active_seconds FROM audits NOT INDEXED WHERE kind = 'official' ORDER BY id DESC LIMIT ${AUDITS_TIMED})`) ??
                null,
            auditors: auditorsAmong(ctx, auditorIds).map(({ id, name }) => ({
                id,
                name,
                waiting: countWaitingFor(ctx, id),
                added: givenTo(id),
            })),
        };
    });
}
