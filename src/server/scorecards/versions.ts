import { DAY_MS } from "@/lib/domain/calendar";
import type { Metric, ScorecardVersion } from "@/lib/domain/scorecards/schemas";

import type { Context } from "../platform/context";
import type { Database } from "../platform/database";
import { Refusal } from "../platform/refusal";
import { sql, type Stored } from "../platform/sql";

const GRACE_DAYS = 7;

export function metricsOfVersion(db: Database, versionId: number): Metric[] {
    const rows = db.all<Stored<Metric>>(sql`
        SELECT m.metric_id AS id, v.scorecard_id, m.name, m.rules, m.category, m.applicability, m.weight, m.is_critical
        FROM version_metrics m JOIN scorecard_versions v ON v.id = m.version_id
        WHERE m.version_id = ${versionId} ORDER BY m.position`);
    return rows.map((row) => ({ ...row, is_critical: row.is_critical === 1 }));
}

export function readVersion(db: Database, versionId: number): ScorecardVersion {
    const row = db.get<Omit<ScorecardVersion, "metrics">>(
        sql`SELECT scorecard_id AS id, version, name, success_target FROM scorecard_versions WHERE id = ${versionId}`,
    );
    if (!row)
        throw new Refusal(
            "not_found",
            "That scorecard version does not exist.",
        );
    return { ...row, metrics: metricsOfVersion(db, versionId) };
}

/** The id of the version that new work is scored under. A deleted scorecard has none, nor has one without metrics. */
export function versionToScore(
    db: Database,
    scorecardId: number,
): number | undefined {
    return db.value<number>(sql`
        SELECT v.id FROM scorecards s JOIN scorecard_versions v ON v.scorecard_id = s.id AND v.replaced_at IS NULL
        WHERE s.id = ${scorecardId} AND s.deleted_at IS NULL
            AND EXISTS (SELECT 1 FROM version_metrics WHERE version_id = v.id)`);
}

/** The id of the version that an audit form showed. It stays open for a while after an edit or a deletion. */
export function versionOpenForAudits(
    { db, now }: Context,
    scorecardId: number,
    version: number | undefined,
): number {
    const row = db.get<{
        id: number;
        version: number;
        ended_at: number | null;
    }>(sql`
        SELECT v.id, v.version, coalesce(v.replaced_at, s.deleted_at) AS ended_at
        FROM scorecard_versions v JOIN scorecards s ON s.id = v.scorecard_id
        WHERE s.id = ${scorecardId}
            AND ${version ? sql`v.version = ${version}` : sql`v.replaced_at IS NULL AND s.deleted_at IS NULL`}`);
    if (!row)
        throw new Refusal(
            "invalid",
            `That scorecard${version ? " version" : ""} does not exist.`,
        );
    if (!version && row.version > 1) {
        throw new Refusal(
            "invalid",
            `scorecard_version is required: this scorecard has ${row.version} versions.`,
        );
    }
    if (row.ended_at !== null && now() > row.ended_at + GRACE_DAYS * DAY_MS) {
        throw new Refusal(
            "conflict",
            `That scorecard version was replaced over ${GRACE_DAYS} days ago. Score with a current one.`,
        );
    }
    return row.id;
}
