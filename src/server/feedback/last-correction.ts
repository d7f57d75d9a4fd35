import type { Audit } from "@/lib/domain/audits/schemas";
import type { LastCorrection } from "@/lib/domain/feedback/schemas";

import type { Database } from "../platform/database";
import { isoTime, sql } from "../platform/sql";

/** The correction that made the audit what it is now. */
export function lastCorrection(
    db: Database,
    audit: Audit,
): LastCorrection | null {
    const correction = db.get<Omit<LastCorrection, "changes">>(sql`
        SELECT id, action, reason, corrected_by, ${isoTime("corrected_at")} AS corrected_at, score AS score_before
        FROM audit_corrections WHERE audit_id = ${audit.id} ORDER BY revision DESC`);
    if (!correction) return null;
    const changes = db.all<LastCorrection["changes"][number]>(sql`
        SELECT m.metric_id, m.name, replaced.value AS value_before, r.value
        FROM audits a
        JOIN version_metrics m ON m.version_id = a.version_id
        JOIN audit_responses r ON r.audit_id = a.id AND r.metric_id = m.metric_id
        JOIN corrected_responses replaced ON replaced.correction_id = ${correction.id} AND replaced.metric_id = m.metric_id
        WHERE a.id = ${audit.id} AND replaced.value <> r.value ORDER BY m.position`);
    return { ...correction, changes };
}
