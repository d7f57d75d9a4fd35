"use client";

import type { ReactNode } from "react";
import Link from "next/link";
import { usePathname } from "next/navigation";

import { closestLink } from "@/core/utils/closest-link";

import { LinkProgress } from "./link-progress";
import { centreInRow, TAB, TAB_ROW } from "./tab-row";

interface LinkTabsProps {
    label: string;
    /** Without `active`, the tab whose address is closest to the current path is the active one. */
    tabs: readonly {
        href: string;
        label: ReactNode;
        active?: boolean;
    }[];
}

export function LinkTabs({ label, tabs }: LinkTabsProps): ReactNode {
    const closest = closestLink(tabs, usePathname());
    return (
        <nav aria-label={label} className={`${TAB_ROW} -mt-2`}>
            {tabs.map((tab) => {
                const active = tab.active ?? tab === closest;
                return (
                    <Link
                        key={tab.href}
                        href={tab.href}
                        ref={active ? centreInRow : undefined}
                        prefetch={false}
                        aria-current={active ? "page" : undefined}
                        data-state={active ? "active" : undefined}
                        className={TAB}>
                        {tab.label}
                        <LinkProgress />
                    </Link>
                );
            })}
        </nav>
    );
}
