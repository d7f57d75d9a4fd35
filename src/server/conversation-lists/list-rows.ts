import type { ListedConversation } from "@/lib/domain/conversation-lists/schemas";

import { readConversations } from "../conversations/read-conversations";
import { auditInScope } from "../people/scope";
import type { Context } from "../platform/context";
import { anyOf, sql, type Stored } from "../platform/sql";

type AuditSummary = NonNullable<ListedConversation["audit"]>;
type Assignee = NonNullable<ListedConversation["assigned_to"]>;

function auditsOf(ctx: Context, keys: number[]): Map<number, AuditSummary> {
    const rows = ctx.db.all<Stored<AuditSummary> & { key: number }>(sql`
        SELECT a.conversation_key AS key, a.score AS overall_score, a.critical_failed, a.is_scored,
            v.success_target, u.name AS auditor_name, a.agent_id, p.name AS agent_name
        FROM audits a INDEXED BY audits_by_conversation
        JOIN scorecard_versions v ON v.id = a.version_id
        JOIN users u ON u.id = a.auditor_id
        LEFT JOIN people p ON p.id = a.agent_id
        WHERE a.conversation_key IN ${anyOf(keys)} AND a.kind = 'official' AND a.voided_at IS NULL
            AND ${auditInScope(ctx)}`);
    return new Map(
        rows.map(({ key, ...audit }) => [
            key,
            {
                ...audit,
                critical_failed: audit.critical_failed === 1,
                is_scored: audit.is_scored === 1,
            },
        ]),
    );
}

function assigneesOf({ db }: Context, keys: number[]): Map<number, Assignee> {
    const rows = db.all<Assignee & { key: number }>(sql`
        SELECT i.conversation_key AS key, u.id, u.name
        FROM sample_items i CROSS JOIN users u ON u.id = i.auditor_id
        WHERE i.conversation_key IN ${anyOf(keys)} AND i.state = 'open'`);
    return new Map(rows.map(({ key, ...assignee }) => [key, assignee]));
}

export function listRows(ctx: Context, keys: number[]): ListedConversation[] {
    const conversations = readConversations(ctx, keys);
    const audits = auditsOf(ctx, keys);
    const assignees = assigneesOf(ctx, keys);
    return keys.map((key, index) =>
        Object.assign(conversations[index]!, {
            audit: audits.get(key) ?? null,
            assigned_to: assignees.get(key) ?? null,
        }),
    );
}
