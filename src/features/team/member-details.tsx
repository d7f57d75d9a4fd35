import { useState, type ReactNode } from "react";

import { DescriptionList } from "@/core/components/ui/description-list";
import { useDates } from "@/core/hooks/use-dates";
import type { Day } from "@/lib/domain/calendar";
import { currencyOf } from "@/lib/domain/team/currency";
import { CURRENCY_FIELDS, isAmount, isDay } from "@/lib/domain/team/fields";
import type { Member, MemberField } from "@/lib/domain/team/schemas";

import { formatAmount } from "./format-amount";
import { MEMBER_SECTIONS } from "./member-fields";
import { MemberSection } from "./member-section";

function Picture({ address }: { address: string }): ReactNode {
    const [isBroken, setBroken] = useState(false);
    return (
        <span className="flex items-center gap-4 wrap-anywhere">
            {!isBroken && (
                // eslint-disable-next-line @next/next/no-img-element -- the browser loads it; the server fetches nothing
                <img
                    src={address}
                    alt="Avatar"
                    referrerPolicy="no-referrer"
                    onError={() => setBroken(true)}
                    className="size-16 shrink-0 rounded-full object-cover"
                />
            )}
            {address}
        </span>
    );
}

function DayText({ day }: { day: Day }): ReactNode {
    return useDates().format(day, "d MMMM yyyy");
}

function shownValue(member: Member, field: MemberField): ReactNode {
    if (member[field] === null) return null;
    if (isAmount(field))
        return `${formatAmount(member[field])} ${currencyOf(member[CURRENCY_FIELDS[field]])}`;
    if (isDay(field)) return <DayText day={member[field]} />;
    if (field === "Is a manager") return member[field] ? "Yes" : "No";
    if (field === "Avatar URL") return <Picture address={member[field]} />;
    return member[field];
}

export function MemberDetails({ member }: { member: Member }): ReactNode {
    return MEMBER_SECTIONS.filter(
        ({ optional, fields }) =>
            !optional || fields.some((field) => member[field]),
    ).map(({ title, fields }) => (
        <MemberSection key={title} title={title}>
            <DescriptionList
                className="gap-y-3 *:only:col-span-full sm:grid-cols-2"
                items={fields.map((field) => ({
                    label: field,
                    value: shownValue(member, field),
                }))}
            />
        </MemberSection>
    ));
}
