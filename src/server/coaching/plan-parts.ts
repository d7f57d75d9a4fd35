import type { NewPlan, Plan } from "@/lib/domain/coaching/schemas";

import { notBlindTo } from "../people/scope";
import type { Context } from "../platform/context";
import type { Database } from "../platform/database";
import { Refusal } from "../platform/refusal";
import { anyOf, insertInto, sql } from "../platform/sql";

type Parts = Partial<
    Pick<NewPlan, "metric_ids" | "example_audit_ids" | "actions">
>;
type Owner = Pick<Plan, "id" | "agent_id">;

export function invalidField(field: keyof NewPlan, message: string): Refusal {
    return new Refusal("invalid", `${field}: ${message}`, { [field]: message });
}

function writeMetrics(db: Database, plan: Owner, ids: number[]): void {
    db.run(sql`DELETE FROM plan_metrics WHERE plan_id = ${plan.id}`);
    const found = db.run(
        sql`INSERT INTO plan_metrics SELECT ${plan.id}, id FROM metrics WHERE id IN ${anyOf(ids)}`,
    );
    if (found < new Set(ids).size)
        throw invalidField("metric_ids", "Choose metrics from the scorecards");
}

/** The agent reads the plan, so a colleague's audit cannot serve as an example. */
function writeExamples(ctx: Context, plan: Owner, ids: number[]): void {
    const { db } = ctx;
    // An example that calibration hides from the editor was not theirs to drop.
    db.run(
        sql`UPDATE plan_examples SET is_dropped = 1 WHERE plan_id = ${plan.id} AND ${notBlindTo(ctx, "audit_id")}`,
    );
    const found = db.run(sql`
        INSERT INTO plan_examples (plan_id, audit_id)
        SELECT ${plan.id}, a.id FROM audits a NOT INDEXED CROSS JOIN conversations c ON c.key = a.conversation_key
        WHERE a.id IN ${anyOf(ids)} AND a.kind = 'official' AND a.agent_id = ${plan.agent_id} AND +c.erased_at IS NULL
        ON CONFLICT DO UPDATE SET is_dropped = 0`);
    if (found < new Set(ids).size)
        throw invalidField(
            "example_audit_ids",
            "Choose among this agent's own audits, of conversations that are not erased",
        );
}

function writeActions(
    db: Database,
    { id: plan_id }: Owner,
    actions: NonNullable<Parts["actions"]>,
): void {
    const kept = actions.flatMap(({ id }) => id ?? []);
    db.run(
        sql`DELETE FROM plan_actions WHERE plan_id = ${plan_id} AND id NOT IN ${anyOf(kept)}`,
    );
    actions.forEach(({ id, text }, position) => {
        const written = db.run(
            id === undefined
                ? insertInto("plan_actions", { plan_id, position, text })
                : sql`UPDATE plan_actions SET position = ${position}, text = ${text} WHERE id = ${id} AND plan_id = ${plan_id}`,
        );
        if (!written || new Set(kept).size < kept.length)
            throw invalidField(
                "actions",
                "An action is repeated, or is not in this plan",
            );
    });
}

/** Replaces each of a plan's lists that is given. Call it inside a transaction. */
export function writeParts(
    ctx: Context,
    plan: Owner,
    { metric_ids, example_audit_ids, actions }: Parts,
): void {
    if (metric_ids) writeMetrics(ctx.db, plan, metric_ids);
    if (example_audit_ids) writeExamples(ctx, plan, example_audit_ids);
    if (actions) writeActions(ctx.db, plan, actions);
}
