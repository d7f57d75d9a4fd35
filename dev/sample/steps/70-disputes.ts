import type { Audit } from "@/lib/domain/audits/schemas";
import { DAY_MS, HOUR_MS } from "@/lib/domain/calendar";
import { losesPoints, type Outcome } from "@/lib/domain/disputes/rules";
import { FULL_MARK } from "@/lib/domain/score";
import { addUser } from "@/server/accounts/add-user";
import { changeProfile } from "@/server/accounts/profile";
import { readAudit } from "@/server/audits/read-audit";
import { findActiveUsers } from "@/server/auth/active-users";
import { decideDispute } from "@/server/disputes/decide-dispute";
import { raiseDispute } from "@/server/disputes/raise-dispute";
import { acknowledgeAudit } from "@/server/feedback/acknowledge-audit";
import type { Context, User } from "@/server/platform/context";
import { randomSecret } from "@/server/platform/secrets";
import { sql } from "@/server/platform/sql";

import {
    DISPUTE_REASONS,
    DISPUTE_REPLIES,
    WHOLE_AUDIT_REASON,
} from "../dispute-texts";
import { emailOf } from "../people";
import type { SampleStep, SampleWorld } from "../step";

type Fate = Outcome | "open";

/** What became of each agent's disputes, newest first. */
const FATES: Record<string, Fate[]> = {
    "Lucía Montaner": ["open", "amended", "upheld"],
    "Rubén Castaño": ["open", "upheld", "upheld", "amended"],
    "Noelia Brañas": ["open", "voided"],
    "Mateo Quintana": ["open", "amended"],
    "Álvaro Cifuentes": ["open", "upheld"],
};
const UNREAD_DAYS = 12;

async function accountOf(ctx: Context, name: string): Promise<User> {
    const email = emailOf(name);
    const [existing] = findActiveUsers(ctx, sql`u.email = ${email}`);
    if (existing) return existing;
    const actor = await addUser(ctx, {
        name,
        email,
        role: "agent",
        password: randomSecret(),
    });
    // The agent login's digest is enough to see in the terminal.
    await changeProfile({ ...ctx, actor }, { wants_digest: false });
    return actor;
}

const disputedMetrics: string[] = [];

/** A metric that cost points, and has been disputed least lately. */
function shortfallOf(audit: Audit): Audit["responses"][number] | undefined {
    return audit.responses
        .filter(
            (response) =>
                losesPoints(response) && response.name in DISPUTE_REASONS,
        )
        .sort(
            (a, b) =>
                disputedMetrics.lastIndexOf(a.name) -
                disputedMetrics.lastIndexOf(b.name),
        )[0];
}

async function dispute(
    { ctx, logins }: SampleWorld,
    actor: User,
    audit: Audit,
    fate: Fate,
): Promise<void> {
    const raisedAt = Date.parse(audit.created_at) + 3 * HOUR_MS;
    const { metric_id, name } = shortfallOf(audit)!;
    disputedMetrics.push(name);
    const { id } = await raiseDispute(
        { ...ctx, actor, now: () => raisedAt },
        audit.id,
        fate === "voided"
            ? { reason: WHOLE_AUDIT_REASON }
            : { metric_id, reason: DISPUTE_REASONS[name]! },
    );
    if (fate === "open") return;
    const decider =
        audit.auditor_id === logins.auditor.id
            ? logins.manager
            : logins.auditor;
    await decideDispute(
        { ...ctx, actor: decider, now: () => raisedAt + 20 * HOUR_MS },
        id,
        {
            outcome: fate,
            reply: DISPUTE_REPLIES[fate],
            responses:
                fate === "amended"
                    ? [{ metric_id, value: FULL_MARK, comments: null }]
                    : [],
        },
    );
}

export const step: SampleStep = async (world) => {
    const { ctx } = world;
    for (const [name, fates] of Object.entries(FATES)) {
        const actor = await accountOf(ctx, name);
        const audits = ctx.db
            .column<number>(
                sql`
                SELECT id FROM counted_audits WHERE agent_id = ${actor.personId} AND revision = 1 AND created_at < ${ctx.now() - DAY_MS}
                ORDER BY created_at DESC`,
            )
            .map((id) => readAudit(ctx.db, id));
        const contestable = audits
            .filter((audit) => audit.was_drawn && shortfallOf(audit))
            .filter((_, index) => index % 2 === 0);
        for (const audit of audits) {
            const fate = fates[contestable.indexOf(audit)];
            if (fate) await dispute(world, actor, audit, fate);
            const readAt = Date.parse(audit.created_at) + DAY_MS;
            if (
                fate !== "open" &&
                fate !== "voided" &&
                readAt < ctx.now() - UNREAD_DAYS * DAY_MS
            )
                await acknowledgeAudit(
                    { ...ctx, actor, now: () => readAt },
                    audit.id,
                );
        }
    }
};
