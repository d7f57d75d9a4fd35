import { conversationCounts } from "@/lib/domain/conversation-lists/schemas";
import { countConversations } from "@/server/conversation-lists/count-conversations";
import { endpoint } from "@/server/http/endpoint";

export const GET = endpoint({
    summary: "Count the conversations in each list",
    permission: "conversations:list",
    response: conversationCounts,
    handle: ({ ctx }) => countConversations(ctx),
});
