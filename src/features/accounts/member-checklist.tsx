import { useState, type ReactNode } from "react";
import { Users } from "lucide-react";

import { Checkbox } from "@/core/components/ui/checkbox";
import { EmptyState } from "@/core/components/ui/empty-state";
import { QueryState } from "@/core/components/ui/query-state";
import { SearchBox } from "@/core/components/ui/search-box";
import { MOST_INVITATIONS } from "@/lib/domain/accounts/limits";
import type { Invitee } from "@/lib/domain/accounts/schemas";
import { useInvitableMembers } from "@/lib/services/accounts/hooks";

interface MemberChecklistProps {
    chosen: Invitee[];
    onChange: (chosen: Invitee[]) => void;
}

function isAmong(people: Invitee[], person: Invitee): boolean {
    return people.some(({ email }) => email === person.email);
}

export function MemberChecklist({
    chosen,
    onChange,
}: MemberChecklistProps): ReactNode {
    const [search, setSearch] = useState("");

    function choose(people: Invitee[], checked: boolean): void {
        const others = chosen.filter((person) => !isAmong(people, person));
        onChange(
            checked
                ? [...others, ...people].slice(0, MOST_INVITATIONS)
                : others,
        );
    }

    return (
        <div className="space-y-3">
            <SearchBox
                label="Search by name, address, job or team"
                value={search}
                onChange={setSearch}
            />
            <QueryState
                query={useInvitableMembers(search)}
                errorText="The care team could not be loaded">
                {({ items, total }) =>
                    total === 0 ? (
                        <EmptyState
                            icon={<Users />}
                            title="Nobody to invite"
                            description={
                                search
                                    ? "No member without an account matches this search."
                                    : "Current care-team members who have no account appear here."
                            }
                            className="py-6"
                        />
                    ) : (
                        <div className="rounded-xl bg-surface-1">
                            <div className="flex flex-wrap items-center justify-between gap-x-3 border-b px-3.5 py-2">
                                <Checkbox
                                    label={
                                        total > items.length
                                            ? `The first ${items.length} of ${total}`
                                            : `All ${total}`
                                    }
                                    checked={items.every((member) =>
                                        isAmong(chosen, member),
                                    )}
                                    onChange={(checked) =>
                                        choose(items, checked)
                                    }
                                    className="font-medium"
                                />
                                <span className="text-xs text-ink-muted">
                                    {chosen.length} chosen, {MOST_INVITATIONS}{" "}
                                    at most
                                </span>
                            </div>
                            <div className="max-h-60 overflow-y-auto px-3.5 py-1.5">
                                {items.map((member) => (
                                    <Checkbox
                                        key={member.email}
                                        checked={isAmong(chosen, member)}
                                        onChange={(checked) =>
                                            choose([member], checked)
                                        }
                                        className="w-full py-1.5"
                                        label={
                                            <>
                                                {member.name}
                                                <span className="block text-xs text-ink-muted">
                                                    {[
                                                        member.email,
                                                        member.job_title,
                                                        member.team,
                                                    ]
                                                        .filter(Boolean)
                                                        .join(" · ")}
                                                </span>
                                            </>
                                        }
                                    />
                                ))}
                            </div>
                        </div>
                    )
                }
            </QueryState>
        </div>
    );
}
