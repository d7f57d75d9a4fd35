import { expect } from "vitest";

import { conversationListQuery } from "@/lib/domain/conversation-lists/schemas";
import { computeScore, type ScoredMetric } from "@/lib/domain/score";
import { listConversations } from "@/server/conversation-lists/list-conversations";
import type { Context } from "@/server/platform/context";
import type { Database } from "@/server/platform/database";
import { raw, sql } from "@/server/platform/sql";

import { plainList } from "../support/plain-list";

const hasStanding = (kind: string): string =>
    `EXISTS (SELECT 1 FROM audits WHERE conversation_key = c.key AND kind = '${kind}' AND voided_at IS NULL)`;

/** What is stored, beside the same thing worked out from the rows. */
const DERIVED: Record<string, [stored: string, workedOut: string]> = {
    "statuses": [
        "SELECT key, status, ai_audited FROM conversations",
        `SELECT key, iif(${hasStanding("official")}, 'audited', 'pending'), ${hasStanding("ai")} FROM conversations c`,
    ],
    "list counts": [
        "SELECT * FROM conversation_counts WHERE pending OR audited OR ai_audited",
        `SELECT coalesce(agent_id, 0), sum(status = 'pending'), sum(status = 'audited'), sum(ai_audited)
        FROM conversations GROUP BY 1`,
    ],
    "handovers": [
        "SELECT * FROM handovers INTERSECT SELECT * FROM current_handovers",
        "SELECT DISTINCT * FROM current_handovers",
    ],
    "activity counts": [
        "SELECT * FROM activity_counts",
        "SELECT subject_type, coalesce(actor_id, 0), count(*) FROM activity GROUP BY 1, 2",
    ],
    "volume": [
        "SELECT * FROM conversation_volume",
        "SELECT day, coalesce(agent_id, 0), count(*) FROM conversations GROUP BY 1, 2",
    ],
    "weekly volume": [
        "SELECT * FROM weekly_volume WHERE conversations <> 0",
        `SELECT date(day, -((strftime('%w', day) + 6) % 7) || ' days'), channel_label,
            coalesce(language, ''), coalesce(agent_id, 0), count(*)
        FROM conversations GROUP BY 1, 2, 3, 4`,
    ],
    "answers per audit": [
        "SELECT audit_id, metric_id FROM audit_responses",
        "SELECT a.id, m.metric_id FROM audits a JOIN version_metrics m USING (version_id)",
    ],
    "revisions": [
        "SELECT id, revision FROM audits",
        "SELECT id, 1 + (SELECT count(*) FROM audit_corrections WHERE audit_id = a.id AND action = 'amended') FROM audits a",
    ],
    "copies on audits": [
        "SELECT id, day, channel_label, language FROM audits",
        "SELECT a.id, c.day, c.channel_label, c.language FROM audits a JOIN conversations c ON key = conversation_key",
    ],
    "sample items": [
        "SELECT conversation_key, state = 'done', day FROM sample_items WHERE state <> 'skipped'",
        `SELECT key, status = 'audited', c.day
        FROM sample_items JOIN conversations c ON key = conversation_key WHERE state <> 'skipped'`,
    ],
    "finished AI checks": [
        "SELECT conversation_key FROM ai_checks WHERE stage = 'done'",
        `SELECT key FROM ai_checks JOIN conversations c ON key = conversation_key WHERE stage = 'done' AND ai_audited`,
    ],
    "AI batch counts": [
        "SELECT id, total, done, failed FROM ai_batches",
        `SELECT id, count(stage), total(stage = 'done'), total(stage = 'failed')
        FROM ai_batches LEFT JOIN ai_checks ON batch_id = id GROUP BY id`,
    ],
};

const FACTS = ["answer_facts", "audit_facts", "dispute_facts"];
const TOTALS = [
    "audit_totals",
    "answer_totals",
    "paired_answer_totals",
    "pair_totals",
    "ai_totals",
];

function rowsOf(db: Database, query: string): string[] {
    return db.connection
        .prepare(query)
        .raw()
        .all()
        .map((row) => JSON.stringify(row))
        .sort();
}

function expectScoresToFollowAnswers(db: Database): void {
    const audits = db.all<{ score: number; answers: string }>(sql`
        SELECT a.id, score, json_group_array(
            json_object('value', r.value, 'weight', weight, 'is_critical', is_critical)) AS answers
        FROM audits a JOIN audit_responses r ON r.audit_id = a.id JOIN version_metrics USING (version_id, metric_id)
        GROUP BY a.id`);
    expect(
        audits.filter(
            ({ score, answers }) =>
                computeScore(JSON.parse(answers) as ScoredMetric[])
                    .overall_score !== score,
        ),
    ).toEqual([]);
}

/** Empties the reports' tables, fills them again from the audits, and undoes that. */
function expectRollupsToMatchARebuild(db: Database): void {
    const rollups = (): string[][] =>
        [...FACTS, ...TOTALS.map((table) => `${table} WHERE count <> 0`)].map(
            (source) => rowsOf(db, `SELECT * FROM ${source}`),
        );
    const kept = rollups();
    db.connection.exec("SAVEPOINT rebuild");
    for (const table of [...FACTS, ...TOTALS])
        db.run(raw(`DELETE FROM ${table}`));
    db.run(sql`INSERT INTO restate_audit SELECT id FROM counted_audits`);
    db.run(sql`INSERT INTO tally_ai_audit SELECT audit_id, 1 FROM ai_facts`);
    db.run(
        sql`INSERT INTO restate_disputes SELECT DISTINCT audit_id FROM disputes`,
    );
    expect(kept).toEqual(rollups());
    db.connection.exec("ROLLBACK TO rebuild");
}

function expectSearchToMatchAScan(ctx: Context): void {
    for (const filters of [
        { view: "pending", q: "1" },
        { view: "pending", channel: "Chat" },
        { view: "audited", q: "e", min_score: "70" },
        { view: "ai-audited", q: "e" },
    ]) {
        const query = conversationListQuery.parse(filters);
        const { total, items } = listConversations(ctx, query);
        expect({ total, ids: items.map(({ id }) => id) }).toEqual(
            plainList(ctx, query, query.limit),
        );
    }
}

/** The file is undamaged, every audit is whole, and all that is derived agrees with the rows. */
export async function expectSoundDatabase(ctx: Context): Promise<void> {
    const { db } = ctx;
    await db.transact(() => {
        expect(db.column(sql`PRAGMA integrity_check`)).toEqual(["ok"]);
        expect(db.all(sql`PRAGMA foreign_key_check`)).toEqual([]);
        for (const [name, [stored, workedOut]] of Object.entries(DERIVED))
            expect(rowsOf(db, stored), name).toEqual(rowsOf(db, workedOut));
        expectScoresToFollowAnswers(db);
        expectSearchToMatchAScan(ctx);
        expectRollupsToMatchARebuild(db);
    });
}
