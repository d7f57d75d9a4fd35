"use client";

import { useRef, type ReactNode } from "react";
import Link from "next/link";
import { usePathname } from "next/navigation";
import { House, Menu, PanelLeft } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { IconButton } from "@/core/components/ui/icon-button";

import { AvatarMenu } from "./avatar-menu";
import { Brand } from "./brand";
import { useSidebar } from "./sidebar/sidebar-provider";

export function TopBar(): ReactNode {
    const { mode, toggle } = useSidebar();
    const homeLink = useRef<HTMLAnchorElement>(null);
    const atHome = usePathname() === "/dashboard";
    return (
        <header className="sticky top-0 z-40 flex h-top-bar shrink-0 items-center gap-2.5 border-b-2 border-apricot-tint bg-surface-1 px-3 md:pr-4 md:pl-6 print:hidden">
            <Button
                asChild
                className="absolute left-4 not-focus:-translate-y-20">
                <a href="#content">Skip to content</a>
            </Button>
            <div className="flex md:w-60">
                <Link
                    ref={homeLink}
                    href="/dashboard"
                    prefetch={false}
                    className="flex rounded-lg">
                    <Brand nameClassName="max-[23rem]:sr-only" />
                </Link>
            </div>
            <IconButton
                label="Toggle sidebar"
                aria-keyshortcuts="Control+B Meta+B"
                icon={
                    <>
                        <Menu className="size-5 md:hidden" />
                        <PanelLeft className="size-4.5 max-md:hidden" />
                    </>
                }
                onClick={toggle}
                className={
                    mode === "none"
                        ? "order-first md:hidden"
                        : "max-md:order-first"
                }
            />
            {!atHome && (
                <Button
                    variant="neutral"
                    size="sm"
                    icon={<House />}
                    // Through a link, which a form with unsaved changes can hold back.
                    onClick={() => homeLink.current?.click()}
                    className="max-sm:ml-auto">
                    <span className="max-[19rem]:sr-only">Home</span>
                </Button>
            )}
            <AvatarMenu className={atHome ? "ml-auto" : "sm:ml-auto"} />
        </header>
    );
}
