import { NONE } from "@/lib/domain/reports/facets";
import type { CoverageFilters } from "@/lib/domain/reports/queries";
import type { CoverageReport } from "@/lib/domain/reports/schemas";
import { sumOf } from "@/lib/domain/statistics/range";
import { weightedMean } from "@/lib/domain/statistics/weighted";

import type { Context } from "../platform/context";
import { quotaProgress } from "../sampling/quota-progress";
import { AUDITS } from "./quality";
import { report, type Slice } from "./slice";
import { addUp } from "./totals";
import { conversationsByAgent } from "./volume";

function quotaOf(
    ctx: Context,
    { from, to }: Slice,
    filters: CoverageFilters,
): CoverageReport["quota"] {
    const { team, agent_id: agentId, scorecard_id: scorecardId } = filters;
    // Quotas are set by agent and scorecard, so these have none of their own.
    if (filters.channel || filters.language || team === NONE || agentId === 0)
        return null;
    const quota = quotaProgress(ctx, { from, to, team, agentId, scorecardId });
    return quota.drawn > 0 ? quota : null;
}

/** How the audits relate to all the conversations: how many they cover, and the score that customers got. */
export function readCoverage(
    ctx: Context,
    filters: CoverageFilters,
): CoverageReport {
    return report(ctx, filters, (slice) => {
        const agents = addUp(ctx.db, AUDITS, slice, ["agent"]);
        const volume = conversationsByAgent(ctx, slice, agents);
        const weighable = agents.flatMap((scores) => {
            const conversations = volume.get(scores.agent);
            return conversations ? { ...scores, conversations } : [];
        });
        return {
            conversations: sumOf([...volume], ([, count]) => count),
            audits: sumOf(agents, ({ count }) => count),
            quota: quotaOf(ctx, slice, filters),
            weighted:
                sumOf(weighable, ({ count }) => count) > 1
                    ? weightedMean(weighable)
                    : null,
        };
    });
}
