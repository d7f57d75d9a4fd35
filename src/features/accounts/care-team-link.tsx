import type { ReactNode } from "react";
import Link from "next/link";

import { countOf } from "@/core/utils/numbers";
import { memberPath } from "@/features/team/use-open-member";
import type { Account } from "@/lib/domain/accounts/schemas";

/** An account's record in the care team, on which all that a lead can see depends. */
export function CareTeamLink({ account }: { account: Account }): ReactNode {
    const { role, employee_id, team, direct_reports } = account;
    return (
        <div>
            {employee_id === null ? (
                <span className="text-ink-muted">Not a member</span>
            ) : (
                <Link
                    prefetch={false}
                    href={memberPath({ view: employee_id })}
                    className="text-link wrap-anywhere">
                    {team ?? "No team"}
                </Link>
            )}
            {role === "lead" &&
                (direct_reports > 0 ? (
                    <p className="text-xs text-ink-muted">
                        {countOf(direct_reports, "direct report")}
                    </p>
                ) : (
                    <p className="text-xs text-yellow">
                        Sees no work: nobody reports to them
                    </p>
                ))}
        </div>
    );
}
