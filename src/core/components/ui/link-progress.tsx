"use client";

import type { ReactNode } from "react";
import { useLinkStatus } from "next/link";

/** Goes inside a positioned `Link`, and pulses over it while its page is slow to come. */
export function LinkProgress(): ReactNode {
    return (
        useLinkStatus().pending && (
            <span className="absolute inset-0 animate-pulse rounded-[inherit] bg-apricot/15" />
        )
    );
}
