import type {
    ConversationFilters,
    ListView,
} from "@/lib/domain/conversation-lists/schemas";

import type { Context } from "../../platform/context";
import { queuedKeys } from "../../sampling/queue";
import type { Facet, FacetValue } from "./block";
import { criteriaOf, rowsMeeting, scopeCriteria } from "./criteria";
import { allBlocks, freshBlocks } from "./read-blocks";

/** A conversation's place in a list. */
export interface Place {
    time: number;
    key: number;
}

export interface Matches {
    total: number;
    /** The newest ones after the place asked for. */
    places: Place[];
}

export const TOP_OF_LIST: Place = { time: Number.MAX_SAFE_INTEGER, key: 0 };

function newestFirst(a: Place, b: Place): number {
    return b.time - a.time || b.key - a.key;
}

/**
 * Counts the conversations in the caller's scope that match, and finds `limit` of them.
 * Given their total, it reads only the blocks that can hold those.
 */
export function search(
    ctx: Context,
    filters: ConversationFilters,
    limit: number,
    after = TOP_OF_LIST,
    knownTotal?: number,
): Matches {
    return ctx.db.snapshot(() => {
        const criteria = criteriaOf(ctx, filters);
        const blocks = filters.queue
            ? freshBlocks(ctx.db, queuedKeys(ctx))
            : allBlocks(ctx.db);
        let places: Place[] = [];
        let total = 0;
        let oldestWanted = knownTotal === 0 ? Infinity : -Infinity;

        for (const block of blocks) {
            const isTooOld = block.newest < oldestWanted;
            if (isTooOld && knownTotal !== undefined) continue;
            const rows = rowsMeeting(block, criteria);
            total += rows.length;
            if (rows.length === 0 || isTooOld) continue;

            const [keys, times] = [block.keys(), block.times()];
            for (const row of rows.reverse()) {
                if (times[row]! < oldestWanted) continue;
                const place = { time: times[row]!, key: keys[row]! };
                if (newestFirst(after, place) < 0) places.push(place);
                if (places.length < 2 * limit) continue;
                places = places.sort(newestFirst).slice(0, limit);
                oldestWanted = places[limit - 1]!.time;
            }
        }
        return {
            total: knownTotal ?? total,
            places: places.sort(newestFirst).slice(0, limit),
        };
    });
}

const AUDIT_FACETS: Facet[] = ["auditor_id", "scored_agent_id"];

/** The values that a facet takes in the part of a list that the caller may see. */
export function facetValues<Value extends FacetValue>(
    ctx: Context,
    view: ListView,
    facet: Facet,
): Value[] {
    return ctx.db.snapshot(() => {
        const criteria = [
            ...criteriaOf(ctx, { view }),
            ...scopeCriteria(ctx, AUDIT_FACETS.includes(facet)),
        ];
        const found = new Set<FacetValue>([null]);
        for (const block of allBlocks(ctx.db)) {
            const { values, codes } = block.facet(facet);
            if (values.every((value) => found.has(value))) continue;
            for (const row of rowsMeeting(block, criteria))
                found.add(values[codes[row]!]!);
        }
        return [...found].filter((value): value is Value => value !== null);
    });
}
