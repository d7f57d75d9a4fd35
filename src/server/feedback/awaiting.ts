import { can } from "@/lib/domain/access";
import type { Awaiting } from "@/lib/domain/feedback/schemas";

import { countOverduePlans, countOwnPlans } from "../coaching/read-plans";
import { countDisputesToDecide } from "../disputes/read-disputes";
import { blindConversations } from "../people/scope";
import type { UserContext } from "../platform/context";
import { countOwnAudits } from "./received-audits";

export function whatAwaits(ctx: UserContext): Awaiting {
    return {
        unread_audits: countOwnAudits(ctx, "unread"),
        open_plans: countOwnPlans(ctx),
        overdue_plans: countOverduePlans(ctx),
        disputes_to_decide: can(ctx.actor.role, "disputes:decide")
            ? countDisputesToDecide(ctx)
            : 0,
        calibration_audits: blindConversations(ctx).length,
    };
}
