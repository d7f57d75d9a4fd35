import type { ConversationCounts } from "@/lib/domain/conversation-lists/schemas";

import { agentsInScope, conversationInScope, inScope } from "../people/scope";
import type { Context } from "../platform/context";
import { anyOf, sql } from "../platform/sql";

/** The length of each list, from stored counts. A lead's also hold what their people were scored on for others. */
export function countConversations(ctx: Context): ConversationCounts {
    const agents = agentsInScope(ctx);
    const handedOver = agents
        ? sql`UNION ALL
            SELECT c.status = 'pending', c.status = 'audited', c.ai_audited FROM conversations c
            WHERE c.key IN (SELECT conversation_key FROM handovers WHERE scored_agent IN ${anyOf(agents)})
                AND coalesce(c.agent_id, 0) NOT IN ${anyOf(agents)} AND ${conversationInScope(ctx)}`
        : sql``;
    return ctx.db.get<ConversationCounts>(sql`
        SELECT total(pending) AS pending, total(audited) AS audited, total(ai_audited) AS "ai-audited"
        FROM (SELECT pending, audited, ai_audited FROM conversation_counts WHERE ${inScope(ctx, "agent")} ${handedOver})`)!;
}
