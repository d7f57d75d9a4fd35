import type { ReactNode } from "react";

import { Brand } from "./brand";

/** Frames a message that has no shell around it. */
export function BarePage({ children }: { children: ReactNode }): ReactNode {
    return (
        <>
            <header className="flex h-top-bar items-center px-4 md:px-6">
                <Brand />
            </header>
            <main>{children}</main>
        </>
    );
}
