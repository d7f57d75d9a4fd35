import { can } from "@/lib/domain/access";
import type {
    Plan,
    PlanQuery,
    PlanSummary,
} from "@/lib/domain/coaching/schemas";
import type { Page } from "@/lib/domain/schema-parts";

import { asAgent } from "../feedback/as-agent";
import { receivedAudits } from "../feedback/received-audits";
import { agentsInScope } from "../people/scope";
import { today, type UserContext } from "../platform/context";
import { readCursor, toPage } from "../platform/paging";
import { Refusal } from "../platform/refusal";
import {
    allOf,
    anyOf,
    join,
    sql,
    type Sql,
    type Stored,
} from "../platform/sql";
import { namedMetrics } from "../reports/names";

/** Open plans run by due day, completed ones newest first. */
const VIEWS = {
    open: {
        holds: sql`p.completed_on IS NULL`,
        after: sql`(unixepoch(p.due_on), p.id) >`,
        order: sql`p.due_on, p.id`,
    },
    completed: {
        holds: sql`p.completed_on IS NOT NULL`,
        after: sql`(unixepoch(p.completed_on), p.id) <`,
        order: sql`p.completed_on DESC, p.id DESC`,
    },
};

/** Anyone may be coached, and a coach also reads the plans of those in their scope. */
function planInScope(ctx: UserContext): Sql {
    const agents = can(ctx.actor.role, "coaching:manage")
        ? agentsInScope(ctx)
        : [];
    return allOf(
        agents && sql`p.agent_id IN ${anyOf([...agents, ctx.actor.personId])}`,
    );
}

function selectPlans(ctx: UserContext, rest: Sql): PlanSummary[] {
    const { db } = ctx;
    const rows = db.all<Omit<PlanSummary, "metrics" | "actions">>(sql`
        SELECT p.id, p.agent_id, agent.name AS agent_name, p.team, coach.name AS coach_name, p.goal,
            p.starts_on, p.due_on, p.completed_on,
            CASE WHEN p.completed_on IS NOT NULL THEN 'completed' WHEN p.due_on < ${today(ctx)} THEN 'overdue'
                ELSE 'active' END AS status
        FROM coaching_plans p CROSS JOIN people agent ON agent.id = p.agent_id CROSS JOIN users coach ON coach.id = p.coach_id
        WHERE ${rest}`);
    return rows.map((row) => ({
        ...row,
        metrics: namedMetrics(
            db,
            db.all(
                sql`SELECT metric_id FROM plan_metrics WHERE plan_id = ${row.id}`,
            ),
        ),
        actions: db
            .all<Stored<PlanSummary["actions"][number]>>(
                sql`SELECT id, text, done FROM plan_actions WHERE plan_id = ${row.id} ORDER BY position`,
            )
            .map((action) => ({ ...action, done: action.done === 1 })),
    }));
}

export function listPlans(
    ctx: UserContext,
    { status, agent_id, cursor, limit }: PlanQuery,
): Page<PlanSummary> {
    const { holds, after, order } = VIEWS[status];
    const matches = allOf(
        holds,
        planInScope(ctx),
        agent_id && sql`p.agent_id = ${agent_id}`,
    );
    const onPage = allOf(
        matches,
        cursor && sql`${after} (${join(readCursor(cursor, 2))})`,
    );
    return toPage(
        selectPlans(ctx, sql`${onPage} ORDER BY ${order} LIMIT ${limit + 1}`),
        limit,
        ctx.db.value<number>(
            sql`SELECT count(*) FROM coaching_plans p WHERE ${matches}`,
        ) ?? 0,
        (row) => [Date.parse(row.completed_on ?? row.due_on) / 1000, row.id],
    );
}

export function countOwnPlans({ db, actor }: UserContext): number {
    return db.value<number>(
        sql`SELECT count(*) FROM coaching_plans p WHERE ${VIEWS.open.holds} AND p.agent_id = ${actor.personId}`,
    )!;
}

/** Those that the caller made, and should now complete or extend. */
export function countOverduePlans(ctx: UserContext): number {
    return ctx.db.value<number>(sql`
        SELECT count(*) FROM coaching_plans p
        WHERE ${VIEWS.open.holds} AND p.due_on < ${today(ctx)} AND p.coach_id = ${ctx.actor.id} AND ${planInScope(ctx)}`)!;
}

export function getPlan(ctx: UserContext, id: number): Plan {
    const [summary] = selectPlans(
        ctx,
        sql`p.id = ${id} AND ${planInScope(ctx)}`,
    );
    if (!summary)
        throw new Refusal("not_found", "That coaching plan does not exist.");
    const isOwn = summary.agent_id === ctx.actor.personId;
    return {
        ...summary,
        ...ctx.db.get<Pick<Plan, "notes" | "revision">>(
            sql`SELECT notes, revision FROM coaching_plans WHERE id = ${id}`,
        )!,
        examples: receivedAudits(
            isOwn ? asAgent(ctx) : ctx,
            sql`SELECT audit_id FROM plan_examples WHERE plan_id = ${id} AND NOT is_dropped`,
        ),
        can_edit: !isOwn && can(ctx.actor.role, "coaching:manage"),
    };
}
