import type {
    ConversationFilters,
    ConversationListQuery,
    ListedConversation,
} from "@/lib/domain/conversation-lists/schemas";
import type { Page } from "@/lib/domain/schema-parts";

import { agentsInScope } from "../people/scope";
import type { Context } from "../platform/context";
import { readCursor, toPage } from "../platform/paging";
import { browse } from "./browse";
import { countConversations } from "./count-conversations";
import { listRows } from "./list-rows";
import { search, TOP_OF_LIST, type Matches, type Place } from "./search/search";

const NOT_FILTERS = ["view", "cursor", "limit"];

function isFiltered(query: ConversationListQuery): boolean {
    return Object.entries(query).some(
        ([name, value]) => value !== undefined && !NOT_FILTERS.includes(name),
    );
}

/** True when a filter or the caller's scope narrows the list, which takes a search and so a worker. */
export function needsSearch(
    ctx: Context,
    query: ConversationListQuery,
): boolean {
    return isFiltered(query) || agentsInScope(ctx) !== null;
}

function placeOf(cursor: string | undefined): Place {
    if (cursor === undefined) return TOP_OF_LIST;
    const [time, key] = readCursor(cursor, 2) as [number, number];
    return { time, key };
}

function findMatches(
    ctx: Context,
    query: ConversationListQuery,
    limit: number,
): Matches {
    const after = placeOf(query.cursor);
    if (isFiltered(query)) return search(ctx, query, limit, after);
    const total = countConversations(ctx)[query.view];
    return needsSearch(ctx, query)
        ? search(ctx, query, limit, after, total)
        : { total, places: browse(ctx.db, query.view, limit, after) };
}

export function listConversations(
    ctx: Context,
    query: ConversationListQuery,
): Page<ListedConversation> {
    const { limit } = query;
    return ctx.db.snapshot(() => {
        const { places, total } = findMatches(ctx, query, limit + 1);
        const page = toPage(places, limit, total, ({ time, key }) => [
            time,
            key,
        ]);
        const keys = page.items.map(({ key }) => key);
        return { ...page, items: listRows(ctx, keys) };
    });
}

/** Every conversation in the caller's scope that the filters match, newest first. */
export function matchingKeys(
    ctx: Context,
    filters: ConversationFilters,
): number[] {
    return search(ctx, filters, Infinity).places.map(({ key }) => key);
}
