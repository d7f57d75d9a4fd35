import type { ReactNode } from "react";
import type { Metadata } from "next";

import { BarePage } from "@/core/components/system/bare-page";
import { PageNotFound } from "@/core/components/system/page-not-found";

export const metadata: Metadata = { title: "Page not found" };

export default function NotFound(): ReactNode {
    return (
        <BarePage>
            <PageNotFound />
        </BarePage>
    );
}
