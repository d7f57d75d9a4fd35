import type { Outcome } from "@/lib/domain/reports/facets";
import type { AuditFilters, AuditsQuery } from "@/lib/domain/reports/queries";
import type { ReportedAudit } from "@/lib/domain/reports/schemas";
import type { Page } from "@/lib/domain/schema-parts";

import type { Context } from "../platform/context";
import type { Database } from "../platform/database";
import { readCursor, toPage } from "../platform/paging";
import { allOf, sql, type Sql, type Stored } from "../platform/sql";
import { inSlice, report, type Slice } from "./slice";

const OUTCOME_CONDITIONS: Record<Outcome, Sql> = {
    passed: sql`score >= target`,
    failed: sql`score < target`,
    critical: sql`critical_failed`,
    ai_paired: sql`ai_score IS NOT NULL`,
    ai_differs: sql`ai_score IS NOT NULL`,
    ai_missed: sql`critical_failed AND NOT ai_critical_failed`,
};

const NEWEST_FIRST = sql`ORDER BY day DESC, audit_id DESC`;

function matching(slice: Slice, { outcome, metric_id }: AuditFilters): Sql {
    const differs = outcome === "ai_differs";
    const hasSuchAnswer = sql`EXISTS (
        SELECT 1 FROM answer_facts r WHERE ${allOf(
            sql`r.audit_id = f.audit_id`,
            metric_id && sql`metric_id = ${metric_id}`,
            differs ? sql`answer <> ai_answer` : sql`answer IN (1, 2)`,
        )})`;
    return sql`FROM audit_facts f WHERE ${allOf(
        inSlice(slice),
        outcome && OUTCOME_CONDITIONS[outcome],
        (differs || metric_id) && hasSuchAnswer,
    )}`;
}

/** In the order given. The ids come from a report, which has applied the caller's scope. */
export function describeAudits(db: Database, ids: number[]): ReportedAudit[] {
    return db
        .all<Stored<ReportedAudit>>(
            sql`
            SELECT f.audit_id, c.id AS conversation_id, c.subject, c.erased_at IS NOT NULL AS is_erased,
                f.day, p.name AS agent_name, a.team,
                u.name AS auditor_name, v.name AS scorecard_name, f.score, f.target, f.critical_failed, f.was_drawn, f.ai_score
            FROM json_each(${JSON.stringify(ids)}) wanted
            CROSS JOIN audit_facts f ON f.audit_id = wanted.value
            JOIN audits a ON a.id = f.audit_id
            JOIN conversations c ON c.key = a.conversation_key
            JOIN scorecard_versions v ON v.id = a.version_id
            JOIN users u ON u.id = a.auditor_id
            LEFT JOIN people p ON p.id = a.agent_id
            ORDER BY wanted.key`,
        )
        .map((row) => ({
            ...row,
            is_erased: row.is_erased === 1,
            critical_failed: row.critical_failed === 1,
            was_drawn: row.was_drawn === 1,
        }));
}

/** The audits behind a figure, newest conversation first. */
export function listReportedAudits(
    ctx: Context,
    query: AuditsQuery,
): Page<ReportedAudit> {
    const { db } = ctx;
    const [lastDay, lastId] = query.cursor ? readCursor(query.cursor, 2) : [];
    return report(ctx, query, (slice) => {
        const audits = matching(slice, query);
        const isFurtherOn = allOf(
            lastId &&
                sql`(day, audit_id) < (date(${lastDay}, 'unixepoch'), ${lastId})`,
        );
        const ids = db.column<number>(
            sql`SELECT audit_id ${audits} AND ${isFurtherOn} ${NEWEST_FIRST} LIMIT ${query.limit + 1}`,
        );
        const total = db.value<number>(sql`SELECT count(*) ${audits}`)!;
        return toPage(describeAudits(db, ids), query.limit, total, (audit) => [
            Date.parse(audit.day) / 1000,
            audit.audit_id,
        ]);
    });
}

export function reportedAuditIds(
    ctx: Context,
    filters: AuditFilters,
): number[] {
    return report(ctx, filters, (slice) =>
        ctx.db.column<number>(
            sql`SELECT audit_id ${matching(slice, filters)} ${NEWEST_FIRST}`,
        ),
    );
}
