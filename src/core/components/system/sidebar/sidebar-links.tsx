"use client";

import type { ReactNode } from "react";
import Link from "next/link";
import { usePathname } from "next/navigation";

import { LinkProgress } from "@/core/components/ui/link-progress";
import { Tooltip } from "@/core/components/ui/tooltip";
import { sectionsOpenTo } from "@/core/config/sections";
import { useAuth } from "@/core/providers/auth";
import { classes } from "@/core/utils/classes";
import { closestLink } from "@/core/utils/closest-link";

import { useSidebar } from "./sidebar-provider";

export const SIDEBAR_ROW =
    "relative flex h-11 shrink-0 items-center gap-3 rounded-xl px-3.5 whitespace-nowrap text-ink-soft hover:bg-surface-2 hover:text-ink focus-visible:-outline-offset-2";

export function SidebarLinks({
    iconsOnly,
}: {
    iconsOnly?: boolean;
}): ReactNode {
    const { side, closeOnPhone } = useSidebar();
    const sections = sectionsOpenTo(useAuth().role);
    const current = closestLink(sections, usePathname());
    return (
        <nav aria-label="Sections" className="flex flex-col gap-1">
            {sections.map(({ href, name, spanishName, Icon }) => (
                <Tooltip
                    key={href}
                    content={iconsOnly && (spanishName ?? name)}
                    side={side === "left" ? "right" : "left"}>
                    <Link
                        href={href}
                        prefetch={false}
                        onClick={closeOnPhone}
                        aria-current={
                            href === current?.href ? "page" : undefined
                        }
                        className={classes(
                            SIDEBAR_ROW,
                            "aria-[current]:bg-apricot-tint aria-[current]:font-semibold aria-[current]:text-apricot",
                            iconsOnly && "px-2.75",
                        )}>
                        <Icon className="size-4.5" />
                        <span
                            lang={spanishName && "es"}
                            className={classes(iconsOnly && "sr-only")}>
                            {spanishName ?? name}
                        </span>
                        <LinkProgress />
                    </Link>
                </Tooltip>
            ))}
        </nav>
    );
}
