import { dayStart, shiftDay, wallClock } from "@/lib/domain/calendar";
import type { AuditExportQuery } from "@/lib/domain/exports/schemas";

import { auditInScope } from "../people/scope";
import type { Context } from "../platform/context";
import { raw, sql, type Sql } from "../platform/sql";
import { csvLines, type CsvRow } from "./csv";

const CONVERSATIONS_PER_PAGE = 100;

const yesOrNo = (flag: string): string => `iif(${flag}, 'true', 'false')`;

const OF_AUDIT = {
    audit_id: "a.id",
    conversation_id: "c.id",
    conversation_date: "a.day",
    channel: "a.channel_label",
    language: "a.language",
    agent_name: "p.name",
    agent_email: "p.email",
    team: "a.team",
    auditor_name: "u.name",
    auditor_email: "u.email",
    audited_at: "a.created_at",
    scorecard_name: "v.name",
    scorecard_version: "v.version",
    success_target: "v.success_target",
    // Empty when every metric is N/A, so that a spreadsheet's average leaves it out too.
    overall_score: "iif(a.is_scored, a.score, NULL)",
    critical_failed: yesOrNo("a.critical_failed"),
    stated_score: "a.stated_score",
    was_drawn: yesOrNo("a.was_drawn"),
};
const OF_RESPONSE = {
    metric_id: "r.metric_id",
    metric_name: "m.name",
    weight: "m.weight",
    is_critical: yesOrNo("m.is_critical"),
    value: "r.value",
    comments: "r.comments",
};

export const AUDIT_COLUMNS = [
    ...Object.keys(OF_AUDIT),
    ...Object.keys(OF_RESPONSE),
    "general_notes",
];
const AUDITED_AT = AUDIT_COLUMNS.indexOf("audited_at");

function jsonCells(columns: Record<string, string>): Sql {
    return raw(`json_array(${Object.values(columns).join(", ")})`);
}

type AuditCells = [audit: CsvRow, responses: CsvRow[], notes: string | null];

/** Excel takes this for a date, which it does not do with ISO 8601. */
function localTime(time: number, timeZone: string): string {
    return wallClock(time, timeZone).replace("T", " ");
}

export interface Place {
    occurred_at: number;
    key: number;
}

export interface AuditLines {
    lines: string;
    last: Place;
}

/** The CSV lines for the next conversations after a place, or null at the end. */
export function auditLinesAfter(
    ctx: Context,
    { from, to, separator, after }: AuditExportQuery & { after?: Place },
): AuditLines | null {
    const { db, timeZone } = ctx;
    const start = after ?? {
        occurred_at: from ? dayStart(from, timeZone) : Number.MIN_SAFE_INTEGER,
        key: 0,
    };
    const end = to
        ? dayStart(shiftDay(to, 1), timeZone)
        : Number.MAX_SAFE_INTEGER;
    const page = db.all<Place>(sql`
        SELECT occurred_at, key FROM conversations
        WHERE status = 'audited' AND (occurred_at, key) > (${start.occurred_at}, ${start.key}) AND occurred_at < ${end}
        ORDER BY occurred_at, key LIMIT ${CONVERSATIONS_PER_PAGE}`);
    const last = page.at(-1);
    if (!last) return null;
    const audits = db.column<string>(sql`
        SELECT json_array(${jsonCells(OF_AUDIT)}, json((
            SELECT json_group_array(${jsonCells(OF_RESPONSE)} ORDER BY m.position)
            FROM audit_responses r JOIN version_metrics m USING (metric_id)
            WHERE r.audit_id = a.id AND m.version_id = a.version_id
        )), a.general_notes)
        FROM json_each(${JSON.stringify(page.map(({ key }) => key))}) wanted
        CROSS JOIN conversations c ON c.key = wanted.value
        CROSS JOIN audits a INDEXED BY audits_by_conversation ON a.conversation_key = c.key
        JOIN scorecard_versions v ON v.id = a.version_id
        JOIN users u ON u.id = a.auditor_id
        LEFT JOIN people p ON p.id = a.agent_id
        WHERE a.kind = 'official' AND a.voided_at IS NULL AND ${auditInScope(ctx)}
        ORDER BY wanted.rowid`);
    const cells = audits.flatMap((json) => {
        const [stored, responses, notes] = JSON.parse(json) as AuditCells;
        const audit = stored.with(
            AUDITED_AT,
            localTime(Number(stored[AUDITED_AT]), timeZone),
        );
        return responses.map((response) => [...audit, ...response, notes]);
    });
    return { lines: csvLines(cells, separator), last };
}
