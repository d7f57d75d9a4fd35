import { DISPUTE_WINDOW_MS } from "@/lib/domain/disputes/rules";
import type {
    ReceivedAudit,
    ReceivedQuery,
} from "@/lib/domain/feedback/schemas";
import type { Page } from "@/lib/domain/schema-parts";

import { conversationInScope, notBlindTo } from "../people/scope";
import type { Context, UserContext } from "../platform/context";
import { readCursor, toPage } from "../platform/paging";
import {
    allOf,
    isoTime,
    join,
    sql,
    type Sql,
    type Stored,
} from "../platform/sql";
import { asAgent } from "./as-agent";

function hasDispute(condition: Sql): Sql {
    return sql`EXISTS (SELECT 1 FROM standing_disputes d WHERE d.audit_id = a.id AND ${condition})`;
}

const LAST_CORRECTED_AT = sql`coalesce((SELECT max(corrected_at) FROM audit_corrections WHERE audit_id = a.id), 0)`;

/** Where a row `a` of audits stands with its agent. */
export const FEEDBACK_STATE = sql`CASE
    WHEN a.voided_at IS NOT NULL THEN 'voided'
    WHEN ${hasDispute(sql`d.status = 'open'`)} THEN 'disputed'
    WHEN EXISTS (SELECT 1 FROM acknowledgements WHERE audit_id = a.id) THEN 'acknowledged'
    WHEN ${hasDispute(sql`+d.decided_at >= ${LAST_CORRECTED_AT}`)} THEN 'decided'
    WHEN a.revision > 1 THEN 'amended'
    ELSE 'new' END`;

/** The ids of an agent's audits that were amended at a time of which `when` holds. */
export function amendedAudits(agent: Sql, when: Sql): Sql {
    return sql`
        SELECT a.id FROM audits a INDEXED BY amended_audits_by_agent
        WHERE a.agent_id = ${agent} AND a.revision > 1 AND ${LAST_CORRECTED_AT} ${when}`;
}

function ownAudits(ctx: UserContext, show: ReceivedQuery["show"]): Sql {
    const { id, personId } = ctx.actor;
    const isOwn = sql`a.kind = 'official' AND a.agent_id = ${personId}`;
    const disputed = sql`SELECT audit_id FROM standing_disputes WHERE raised_by = ${id}`;
    if (show === "all")
        return sql`audits a INDEXED BY official_audits_by_submission WHERE ${isOwn}`;
    if (show === "disputed")
        return sql`audits a NOT INDEXED WHERE a.id IN (${disputed}) AND ${isOwn}`;

    // An audit too old to dispute stops asking for attention, unless its decision is recent.
    const isRecent = sql`>= ${ctx.now() - DISPUTE_WINDOW_MS}`;
    return sql`
        audits a NOT INDEXED WHERE ${isOwn} AND ${FEEDBACK_STATE} IN ('new', 'amended', 'decided') AND a.id IN (
            SELECT a.id FROM audits a INDEXED BY official_audits_by_submission WHERE ${isOwn} AND a.created_at ${isRecent}
            UNION ALL ${amendedAudits(sql`${personId}`, isRecent)}
            UNION ALL ${disputed} AND decided_at ${isRecent})`;
}

export function countOwnAudits(
    ctx: UserContext,
    show: ReceivedQuery["show"],
): number {
    return (
        ctx.db.value<number>(
            sql`SELECT count(*) FROM ${ownAudits(ctx, show)}`,
        ) ?? 0
    );
}

/** Newest submission first. `ids` is a query that the caller has limited to its scope. */
export function receivedAudits(ctx: Context, ids: Sql): ReceivedAudit[] {
    const rows = ctx.db.all<Stored<ReceivedAudit>>(sql`
        SELECT a.id, c.id AS conversation_id, a.score AS overall_score, a.critical_failed, a.is_scored, a.was_drawn,
            v.success_target, v.name AS scorecard_name, ${isoTime("a.created_at")} AS created_at, a.day,
            CASE WHEN ${conversationInScope(ctx)} THEN c.subject END AS subject, ${FEEDBACK_STATE} AS state
        FROM audits a
        CROSS JOIN conversations c ON c.key = a.conversation_key
        CROSS JOIN scorecard_versions v ON v.id = a.version_id
        WHERE a.id IN (${ids}) AND ${notBlindTo(ctx, "a.id")} ORDER BY a.created_at DESC, a.id DESC`);
    return rows.map((row) => ({
        ...row,
        critical_failed: row.critical_failed === 1,
        is_scored: row.is_scored === 1,
        was_drawn: row.was_drawn === 1,
    }));
}

export function listOwnAudits(
    ctx: UserContext,
    { show, cursor, limit }: ReceivedQuery,
): Page<ReceivedAudit> {
    const afterCursor = allOf(
        cursor && sql`(a.created_at, a.id) < (${join(readCursor(cursor, 2))})`,
    );
    const ids = sql`SELECT a.id FROM ${ownAudits(ctx, show)} AND ${afterCursor} ORDER BY a.created_at DESC, a.id DESC LIMIT ${limit + 1}`;
    return toPage(
        receivedAudits(asAgent(ctx), ids),
        limit,
        countOwnAudits(ctx, show),
        (row) => [Date.parse(row.created_at), row.id],
    );
}
