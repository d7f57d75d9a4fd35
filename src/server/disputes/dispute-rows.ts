import type { Dispute } from "@/lib/domain/disputes/schemas";

import { inScope, notBlindTo } from "../people/scope";
import type { UserContext } from "../platform/context";
import type { Database } from "../platform/database";
import { Refusal } from "../platform/refusal";
import { isoTime, sql, type Sql } from "../platform/sql";

/** `rest` follows WHERE, over `d` (disputes) and `a` (audits), and brings its own scope. */
export function selectDisputes(db: Database, rest: Sql): Dispute[] {
    return db.all<Dispute>(sql`
        SELECT d.id, d.audit_id, c.id AS conversation_id, a.agent_id, p.name AS agent_name, a.team,
            a.auditor_id, auditor.name AS auditor_name, d.metric_id, m.name AS metric_name, d.status,
            ${isoTime("d.raised_at")} AS raised_at, d.reason, d.value_before, d.score_before,
            ${isoTime("d.decided_at")} AS decided_at, decider.name AS decided_by, d.reply, d.value_after, d.score_after
        FROM disputes d
        CROSS JOIN audits a ON a.id = d.audit_id
        JOIN conversations c ON c.key = a.conversation_key
        JOIN people p ON p.id = a.agent_id
        JOIN users auditor ON auditor.id = a.auditor_id
        LEFT JOIN version_metrics m ON m.version_id = a.version_id AND m.metric_id = d.metric_id
        LEFT JOIN users decider ON decider.id = d.decided_by
        WHERE ${rest}`);
}

/** One that is neither the caller's own nor in their scope does not exist. */
export function findDispute(ctx: UserContext, id: number): Dispute {
    const [found] = selectDisputes(
        ctx.db,
        sql`d.id = ${id} AND (+a.agent_id = ${ctx.actor.personId} OR ${inScope(ctx, "+a.agent_id")}) AND ${notBlindTo(ctx, "a.id")}`,
    );
    if (!found) throw new Refusal("not_found", "That dispute does not exist.");
    return found;
}

export function refuseClosed({ status }: Dispute): void {
    if (status !== "open")
        throw new Refusal(
            "conflict",
            `This dispute is already closed: ${status === "withdrawn" ? "it" : "the audit"} was ${status}.`,
        );
}
