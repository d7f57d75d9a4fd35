import type {
    DisputeQuery,
    QueuedDispute,
} from "@/lib/domain/disputes/schemas";
import type { Page } from "@/lib/domain/schema-parts";

import { inScope, notBlindTo } from "../people/scope";
import type { UserContext } from "../platform/context";
import { readCursor, toPage } from "../platform/paging";
import { allOf, join, sql } from "../platform/sql";
import { inSlice, report } from "../reports/slice";
import { decisionBarriers, type Parties } from "./deciders";
import { findDispute, selectDisputes } from "./dispute-rows";

/** The queue runs oldest first, the history newest decision first. */
const VIEWS = {
    open: {
        holds: sql`d.decided_at IS NULL`,
        after: sql`(d.raised_at, d.id) >`,
        order: sql`d.raised_at, d.id`,
    },
    decided: {
        holds: sql`d.decided_at IS NOT NULL AND d.status <> 'withdrawn'`,
        after: sql`(d.decided_at, d.id) <`,
        order: sql`d.decided_at DESC, d.id DESC`,
    },
};

export function listDisputes(
    ctx: UserContext,
    { status, metric_id, cursor, limit, ...filters }: DisputeQuery,
): Page<QueuedDispute> {
    const { holds, after, order } = VIEWS[status];
    return report(ctx, filters, (slice) => {
        const matches = allOf(
            holds,
            inScope(ctx, "(SELECT agent_id FROM audits WHERE id = d.audit_id)"),
            notBlindTo(ctx, "d.audit_id"),
            metric_id && sql`d.metric_id = ${metric_id}`,
            Object.keys(filters).length > 0 &&
                sql`d.audit_id IN (SELECT audit_id FROM dispute_facts WHERE ${inSlice(slice)})`,
        );
        const onPage = allOf(
            matches,
            cursor && sql`${after} (${join(readCursor(cursor, 2))})`,
        );
        const rows = selectDisputes(
            ctx.db,
            sql`${onPage} ORDER BY ${order} LIMIT ${limit + 1}`,
        );
        const barrierTo = decisionBarriers(ctx);
        return toPage(
            rows.map((row) => ({ ...row, decision_barrier: barrierTo(row) })),
            limit,
            ctx.db.value<number>(
                sql`SELECT count(*) FROM disputes d WHERE ${matches}`,
            ) ?? 0,
            (row) => [Date.parse(row.decided_at ?? row.raised_at), row.id],
        );
    });
}

export function getDispute(ctx: UserContext, id: number): QueuedDispute {
    const found = findDispute(ctx, id);
    return { ...found, decision_barrier: decisionBarriers(ctx)(found) };
}

export function countDisputesToDecide(ctx: UserContext): number {
    const barrierTo = decisionBarriers(ctx);
    return ctx.db
        .all<Parties>(
            sql`SELECT d.id, a.agent_id, a.auditor_id FROM disputes d CROSS JOIN audits a ON a.id = d.audit_id WHERE ${VIEWS.open.holds} AND ${notBlindTo(ctx, "a.id")}`,
        )
        .filter((open) => barrierTo(open) === null).length;
}
