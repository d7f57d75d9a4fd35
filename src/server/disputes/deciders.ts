import { can, rolesWith } from "@/lib/domain/access";
import type { Dispute } from "@/lib/domain/disputes/schemas";

import { findActiveUsers } from "../auth/active-users";
import type { User, UserContext } from "../platform/context";
import type { Database } from "../platform/database";
import { anyOf, sql } from "../platform/sql";

export type Parties = Pick<Dispute, "id" | "agent_id" | "auditor_id">;

/** Those whose amendments were part of the audit when it was disputed. */
function amendersOf(db: Database, disputeId: number): number[] {
    return db.column<number>(sql`
        SELECT k.corrector_id FROM disputes d JOIN audit_corrections k ON k.audit_id = d.audit_id
        WHERE d.id = ${disputeId} AND k.corrected_at <= d.raised_at`);
}

/** Gives a function that says why the caller may not decide a dispute, or null if they may. */
export function decisionBarriers(
    ctx: UserContext,
): (dispute: Parties) => string | null {
    const { actor } = ctx;
    let deciders: User[] | undefined;

    function hasDeciderBeside(involved: number[], agentId: number): boolean {
        // Someone who has not accepted their invitation cannot decide yet.
        deciders ??= findActiveUsers(
            ctx,
            sql`u.role IN ${anyOf(rolesWith("disputes:decide"))} AND u.password_hash IS NOT NULL`,
        );
        return deciders.some(
            ({ id, personId }) =>
                !involved.includes(id) && personId !== agentId,
        );
    }

    return ({ id, agent_id, auditor_id }) => {
        if (!can(actor.role, "disputes:decide"))
            return "An auditor, a manager or an administrator decides it.";
        if (actor.personId === agent_id)
            return "Nobody decides their own dispute.";
        if (actor.id === auditor_id)
            return hasDeciderBeside([auditor_id], agent_id)
                ? "You wrote this audit, so someone else decides."
                : null;
        const amenders = amendersOf(ctx.db, id);
        return amenders.includes(actor.id) &&
            hasDeciderBeside([auditor_id, ...amenders], agent_id)
            ? "You amended this audit, so someone else decides."
            : null;
    };
}
