"use client";

import type { ReactNode } from "react";

import { BarePage } from "@/core/components/system/bare-page";
import { PageError } from "@/core/components/system/page-error";

export default function ErrorPage(): ReactNode {
    return (
        <BarePage>
            <PageError />
        </BarePage>
    );
}
