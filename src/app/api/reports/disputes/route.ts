import { disputeRates } from "@/lib/domain/disputes/schemas";
import { reportFilters } from "@/lib/domain/reports/queries";
import { endpoint } from "@/server/http/endpoint";
import { inWorker } from "@/server/platform/workers/in-worker";
import { disputeRatesTask } from "@/server/reports/tasks";

export const GET = endpoint({
    summary: "Get dispute and overturn rates by metric and by auditor",
    permission: "reports:read",
    query: reportFilters,
    response: disputeRates,
    handle: ({ ctx, query }) => inWorker(disputeRatesTask, ctx, query),
});
