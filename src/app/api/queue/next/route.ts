import { nextQuery, queuePlace } from "@/lib/domain/sampling/schemas";
import { endpoint } from "@/server/http/endpoint";
import { getQueuePlace } from "@/server/sampling/queue";

export const GET = endpoint({
    summary:
        "Find the next conversation in the caller's queue; nulls when there is none",
    permission: "audits:write",
    query: nextQuery,
    response: queuePlace,
    handle: ({ ctx, query }) => getQueuePlace(ctx, query.after),
});
