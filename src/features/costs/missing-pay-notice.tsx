import type { ReactNode } from "react";
import Link from "next/link";

import { Notice } from "@/core/components/ui/notice";
import { countOf, formatCount } from "@/core/utils/numbers";
import { memberPath } from "@/features/team/use-open-member";
import type { MissingPay } from "@/lib/domain/costs/schemas";
import { sumOf } from "@/lib/domain/statistics/range";

const REASONS: Record<MissingPay["reason"], string> = {
    no_record: "not in the care team",
    no_salary: "no base salary",
    not_employed: "has work outside their dates of employment",
};

function formPath({ reason, employee_id, name, email }: MissingPay): string {
    return memberPath(
        reason === "no_record"
            ? {
                  add: true,
                  add_name: name === email ? null : name,
                  add_email: email,
              }
            : { edit: employee_id },
    );
}

export function MissingPayNotice({
    people,
}: {
    people: MissingPay[];
}): ReactNode {
    if (people.length === 0) return null;
    const conversations = sumOf(people, (person) => person.conversations);
    const withTheirWork =
        conversations > 0
            ? `, with their ${countOf(conversations, "conversation")}`
            : "";
    return (
        <Notice
            tone="warning"
            title={`Pay is missing for ${people.length === 1 ? "1 person" : `${formatCount(people.length)} people`}. The costs leave them out${withTheirWork}.`}>
            <ul className="-m-1 flex max-h-24 flex-wrap gap-x-5 gap-y-1 overflow-y-auto p-1">
                {people.map((person, position) => (
                    <li key={position}>
                        <Link
                            prefetch={false}
                            href={formPath(person)}
                            className="text-link">
                            {person.name}
                        </Link>
                        : {REASONS[person.reason]}
                    </li>
                ))}
            </ul>
        </Notice>
    );
}
