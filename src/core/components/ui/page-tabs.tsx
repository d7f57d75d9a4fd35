"use client";

import type { KeyboardEvent, ReactNode } from "react";
import Link from "next/link";
import { usePathname } from "next/navigation";
import { Tabs as Primitive } from "radix-ui";

import { closestLink } from "@/core/utils/closest-link";

import { LinkProgress } from "./link-progress";
import { TabCount } from "./tab-count";
import { centreInRow, TAB, TAB_ROW } from "./tab-row";

interface PageTabsProps {
    label: string;
    tabs: readonly { href: string; label: string; count?: number }[];
    /** The current page. */
    children: ReactNode;
}

/** A tab opens on Space, which a link ignores. */
function followOnSpace(event: KeyboardEvent<HTMLElement>): void {
    if (event.key !== " ") return;
    event.preventDefault();
    event.currentTarget.click();
}

/** A tab list whose tabs are links and whose panels are pages. */
export function PageTabs({ label, tabs, children }: PageTabsProps): ReactNode {
    const current = closestLink(tabs, usePathname())?.href ?? "";
    return (
        <Primitive.Root
            value={current}
            activationMode="manual"
            className="-mt-2 flex flex-col gap-4">
            <Primitive.List aria-label={label} className={TAB_ROW}>
                {tabs.map(({ href, label, count }) => (
                    <Primitive.Trigger
                        key={href}
                        asChild
                        value={href}
                        ref={href === current ? centreInRow : undefined}
                        type={undefined}
                        onKeyDown={followOnSpace}
                        className={`${TAB} max-sm:px-2`}>
                        <Link href={href} prefetch={false}>
                            <span>{label}</span>
                            {/* Without their counts, four tabs fit a phone. */}
                            <TabCount
                                count={count}
                                active={href === current}
                                className="max-sm:hidden"
                            />
                            <LinkProgress />
                        </Link>
                    </Primitive.Trigger>
                ))}
            </Primitive.List>
            <Primitive.Content value={current} tabIndex={undefined}>
                {children}
            </Primitive.Content>
        </Primitive.Root>
    );
}
