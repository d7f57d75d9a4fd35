import type { ReactNode } from "react";
import Link from "next/link";
import { ArrowRight, LockKeyhole } from "lucide-react";

import { Badge } from "@/core/components/ui/badge";
import { TINTED } from "@/core/components/ui/tones";
import { SECTIONS, sectionsOpenTo, type Section } from "@/core/config/sections";
import { classes } from "@/core/utils/classes";
import type { Role } from "@/lib/domain/access";

const STAFF_CARDS: Section[] = [
    SECTIONS.qualityControl,
    SECTIONS.reporting,
    SECTIONS.coaching,
    SECTIONS.costControl,
];

const CARDS: Record<Role, Section[]> = {
    admin: [...STAFF_CARDS, SECTIONS.team],
    manager: STAFF_CARDS,
    auditor: STAFF_CARDS,
    lead: sectionsOpenTo("lead"),
    agent: sectionsOpenTo("agent"),
};

export function SectionCards({ role }: { role: Role }): ReactNode {
    return (
        <ul
            aria-label="Sections"
            className="grid grid-cols-1 gap-4 lg:grid-cols-2">
            {CARDS[role].map((section) => (
                // With an odd number of cards the first takes a whole row, which leaves no gap.
                <li
                    key={section.href}
                    className="lg:first:nth-last-[odd]:col-span-2">
                    <SectionCard
                        section={section}
                        locked={!section.roles.includes(role)}
                    />
                </li>
            ))}
        </ul>
    );
}

function SectionCard({
    section,
    locked,
}: {
    section: Section;
    locked: boolean;
}): ReactNode {
    const { href, name, spanishName, purpose, Icon } = section;
    return (
        <Link
            href={href}
            prefetch={false}
            className="group flex h-full items-center gap-4 rounded-xl bg-surface-2 p-4 shadow-sm transition-[filter] hover:brightness-115 sm:px-6 sm:py-7">
            <span
                className={classes(
                    "grid size-12 shrink-0 place-items-center rounded-xl max-[19rem]:hidden",
                    locked ? TINTED.neutral : TINTED.apricot,
                )}>
                <Icon className="size-6" />
            </span>
            <div className="min-w-0 grow">
                <div className="flex flex-wrap items-center gap-x-2.5">
                    <h2 className="text-lg font-semibold">{name}</h2>
                    {spanishName && (
                        <Badge lang="es" size="sm">
                            {spanishName}
                        </Badge>
                    )}
                </div>
                <p className="mt-0.5 text-ink-soft first-letter:uppercase">
                    {purpose}
                </p>
            </div>
            {locked ? (
                <LockKeyhole
                    role="img"
                    aria-label="Not open to your role"
                    className="text-ink-muted"
                />
            ) : (
                <ArrowRight className="text-ink-muted transition-transform group-hover:translate-x-1 group-hover:text-apricot max-[19rem]:hidden" />
            )}
        </Link>
    );
}
