import type { ListView } from "@/lib/domain/conversation-lists/schemas";

import type { Database } from "../platform/database";
import { sql } from "../platform/sql";
import type { Place } from "./search/search";

/** A stretch of a list that nothing narrows. It takes the same time at any size. */
export function browse(
    db: Database,
    view: ListView,
    limit: number,
    after: Place,
): Place[] {
    return db.all<Place>(sql`
        SELECT occurred_at AS time, key FROM conversations
        WHERE ${view === "ai-audited" ? sql`ai_audited = 1` : sql`status = ${view}`}
            AND (occurred_at, key) < (${after.time}, ${after.key})
        ORDER BY occurred_at DESC, key DESC LIMIT ${limit}`);
}
