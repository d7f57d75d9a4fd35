import {
    conversationListQuery,
    listedConversation,
} from "@/lib/domain/conversation-lists/schemas";
import { pageOf } from "@/lib/domain/schema-parts";
import { serveList } from "@/server/conversation-lists/serve-list";
import { endpoint } from "@/server/http/endpoint";

export const GET = endpoint({
    summary: "List, search and filter conversations, newest first",
    permission: "conversations:list",
    query: conversationListQuery,
    response: pageOf(listedConversation),
    handle: ({ ctx, query }) => serveList(ctx, query),
});
