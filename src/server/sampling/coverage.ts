import { daysOfMonth } from "@/lib/domain/calendar";
import type {
    AgentCoverage,
    AuditorWorkload,
    Coverage,
    Sample,
} from "@/lib/domain/sampling/schemas";

import type { Context } from "../platform/context";
import { anyOf, sql, type Stored } from "../platform/sql";
import { canAudit } from "./auditors";
import {
    conversationsUnder,
    EXCLUSION,
    holdsPlaceIn,
    LOTTERY_NAME,
} from "./eligibility";
import { dueThrough, type Days } from "./lottery";
import { getSample } from "./read-samples";
import { ITEM_AUDITOR } from "./sample-items";

type LeftOut = AgentCoverage["left_out"];

const NONE_LEFT_OUT: LeftOut = {
    held: 0,
    still_open: 0,
    no_reply: 0,
    erased: 0,
    skipped: 0,
    other_sample: 0,
    not_drawn: 0,
};

function leftOutByAgent(
    ctx: Context,
    sample: Sample,
    days: Days,
): Map<number, LeftOut> {
    const rows = ctx.db.all<{
        agent_id: number;
        cause: keyof LeftOut;
        count: number;
    }>(sql`
        SELECT p.id AS agent_id, count(*) AS count,
            CASE WHEN i.sample_id <> ${sample.id} THEN 'other_sample'
                WHEN i.skipped_by IS NOT NULL THEN 'skipped'
                WHEN c.erased_at IS NULL AND ${holdsPlaceIn(sample.id)} THEN 'held'
                ELSE coalesce(${EXCLUSION}, 'not_drawn') END AS cause
        ${conversationsUnder(ctx, sample.scorecard_id, days)} AND (i.sample_id IS NOT ${sample.id} OR i.state = 'skipped')
        GROUP BY cause, p.id`);
    const byAgent = new Map<number, LeftOut>();
    for (const { agent_id, cause, count } of rows)
        byAgent.set(agent_id, {
            ...(byAgent.get(agent_id) ?? NONE_LEFT_OUT),
            [cause]: count,
        });
    return byAgent;
}

/** Everyone who had a conversation under the scorecard, and their teammates who had none. */
function coverageOfAgents(
    ctx: Context,
    sample: Sample,
    days: Days,
): AgentCoverage[] {
    const leftOut = leftOutByAgent(ctx, sample, days);
    const agents = ctx.db.all<
        Pick<AgentCoverage, "agent_id" | "name" | "team" | "drawn" | "done"> & {
            lotteryName: string;
        }
    >(sql`
        WITH seen (id) AS (
            SELECT agent_id FROM sample_items WHERE sample_id = ${sample.id}
            UNION SELECT * FROM ${anyOf([...leftOut.keys()])}
        )
        SELECT p.id AS agent_id, p.name, m.team, ${LOTTERY_NAME} AS lotteryName,
            count(*) FILTER (WHERE i.state <> 'skipped') AS drawn, count(*) FILTER (WHERE i.state = 'done') AS done
        FROM people p
        LEFT JOIN care_team m ON m.person_id = p.id
        LEFT JOIN sample_items i ON i.sample_id = ${sample.id} AND i.agent_id = p.id
        WHERE p.id IN seen OR (
            m.team IN (SELECT team FROM care_team WHERE person_id IN seen) AND NOT m.is_manager
            AND coalesce(m.start_date, '') <= ${days.to}
            AND p.id NOT IN (SELECT person_id FROM access_endings WHERE ends_on < ${days.from}))
        GROUP BY p.id ORDER BY fold(p.name)`);
    return agents.map(({ lotteryName, ...agent }) => {
        const quota = dueThrough(sample, lotteryName, days.to);
        const left_out = leftOut.get(agent.agent_id) ?? NONE_LEFT_OUT;
        return {
            ...agent,
            quota,
            shortfall: Math.max(0, quota - agent.drawn - left_out.held),
            left_out,
        };
    });
}

function workloadsOf(ctx: Context, sampleId: number): AuditorWorkload[] {
    const rows = ctx.db.all<Stored<AuditorWorkload>>(sql`
        SELECT u.id AS auditor_id, u.name, ${canAudit(ctx)} AS can_audit,
            sum(i.state = 'open') AS open, sum(i.state = 'done') AS done, sum(i.state = 'skipped') AS skipped
        FROM sample_items i LEFT JOIN users u ON u.id = ${ITEM_AUDITOR}
        WHERE i.sample_id = ${sampleId} GROUP BY u.id ORDER BY fold(u.name)`);
    return rows.map((row) => ({ ...row, can_audit: row.can_audit === 1 }));
}

export function getCoverage(ctx: Context, sampleId: number): Coverage {
    return ctx.db.snapshot(() => {
        const sample = getSample(ctx, sampleId);
        const to = sample.drawn_through;
        return {
            agents: to
                ? coverageOfAgents(ctx, sample, {
                      from: daysOfMonth(sample.month).from,
                      to,
                  })
                : [],
            auditors: workloadsOf(ctx, sampleId),
        };
    });
}
