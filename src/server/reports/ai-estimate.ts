import type { AiReport } from "@/lib/domain/reports/schemas";
import { sumOf } from "@/lib/domain/statistics/range";
import {
    assistedMean,
    MIN_ESTIMATE_PAIRS,
    weightedMean,
    type AgentPairs,
} from "@/lib/domain/statistics/weighted";

import type { Context } from "../platform/context";
import type { Database } from "../platform/database";
import { AI_AUDITS, PAIRS } from "./ai-ledgers";
import type { Member, Slice } from "./slice";
import { addUp } from "./totals";
import { conversationsInSlice } from "./volume";

/** Each agent's pairs, with what the AI made of all their conversations. An agent with none of their own is dropped. */
export function pairsByAgent(
    db: Database,
    slice: Slice,
): (AgentPairs & { agent: Member })[] {
    const all = addUp(db, AI_AUDITS, { ...slice, selection: "all" }, ["agent"]);
    const scoredByAi = new Map(all.map((row) => [row.agent, row]));
    // Audits picked by hand would bias the estimate.
    const drawn = addUp(db, PAIRS, { ...slice, selection: "drawn" }, ["agent"]);
    return drawn.flatMap((pairs) => {
        const scored = scoredByAi.get(pairs.agent);
        if (!scored) return [];
        return {
            ...pairs,
            aiSum: pairs.ai_sum,
            aiSquares: pairs.ai_squares,
            conversations: scored.count,
            aiSumOverAll: scored.sum,
        };
    });
}

export function assistedEstimate(
    ctx: Context,
    slice: Slice,
): Pick<AiReport, "drawn_pairs" | "estimate"> {
    const agents = pairsByAgent(ctx.db, slice);
    const drawn_pairs = sumOf(agents, ({ count }) => count);
    if (drawn_pairs < MIN_ESTIMATE_PAIRS)
        return { drawn_pairs, estimate: null };

    const assisted = assistedMean(agents);
    const human_only = weightedMean(agents);
    // A range narrows with the square root of the number of audits.
    const auditsForSameWidth =
        drawn_pairs * (human_only.margin / assisted.margin) ** 2;
    const conversations = sumOf(agents, (agent) => agent.conversations);
    return {
        drawn_pairs,
        estimate: {
            ...assisted,
            human_only,
            // Auditing every conversation would leave no doubt, so no more than that can be saved.
            audits_saved: Math.max(
                0,
                Math.round(
                    Math.min(auditsForSameWidth, conversations) - drawn_pairs,
                ),
            ),
            conversations,
            share: Math.min(
                1,
                conversations / conversationsInSlice(ctx, slice, agents),
            ),
        },
    };
}
