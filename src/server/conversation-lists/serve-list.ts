import type {
    ConversationListQuery,
    ListedConversation,
} from "@/lib/domain/conversation-lists/schemas";
import type { Page } from "@/lib/domain/schema-parts";

import type { Context } from "../platform/context";
import { inWorker } from "../platform/workers/in-worker";
import { needsSearch } from "./list-conversations";
import { listTask } from "./tasks";

/** A whole list is answered in less time than a worker takes to be asked. A search always goes to one. */
export async function serveList(
    ctx: Context,
    query: ConversationListQuery,
): Promise<Page<ListedConversation>> {
    return needsSearch(ctx, query)
        ? inWorker(listTask, ctx, query)
        : listTask.run(ctx, query);
}
