"use client";

import type { ReactNode } from "react";
import { Download } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { useCsvSeparator } from "@/core/hooks/use-csv-separator";
import { apiAddress, type Query } from "@/lib/services/http";

interface CsvLinkProps {
    /** What the file holds. */
    name: string;
    path: string;
    query: Query;
}

/** The download among a card's actions. */
export function CsvLink({ name, path, query }: CsvLinkProps): ReactNode {
    const separator = useCsvSeparator();
    return (
        <Button
            asChild
            variant="ghost"
            size="sm"
            icon={<Download />}
            className="-my-1 -mr-2 print:hidden">
            <a
                download
                aria-label={`${name} as CSV`}
                href={apiAddress(path, { ...query, separator })}>
                CSV
            </a>
        </Button>
    );
}
