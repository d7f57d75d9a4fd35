"use client";

import { useRef, type ReactNode } from "react";
import { ChevronLeft, ChevronRight } from "lucide-react";

import { Button } from "./button";
import { useLanguage } from "./language";
import { useTexts } from "./use-texts";

const MOST_PAGE_LINKS = 5;

interface PaginationProps {
    /** Counted from 1. */
    page: number;
    pageSize: number;
    total: number;
    onChange: (page: number) => unknown;
}

/** The foot of a paged table: which results are showing, and the pages around this one. */
export function Pagination({
    page,
    pageSize,
    total,
    onChange,
}: PaginationProps): ReactNode {
    const texts = useTexts();
    const lang = useLanguage();
    const foot = useRef<HTMLDivElement>(null);
    if (total === 0) return null;

    const pageCount = Math.ceil(total / pageSize);
    const linkCount = Math.min(MOST_PAGE_LINKS, pageCount);
    const firstLink = Math.max(
        1,
        Math.min(page - Math.floor(linkCount / 2), pageCount - linkCount + 1),
    );
    const last = Math.min(page * pageSize, total);
    const first = Math.min((page - 1) * pageSize + 1, last);

    function turnTo(next: number): void {
        if (next < 1 || next > pageCount) return;
        onChange(next);
        foot.current?.parentElement
            ?.querySelector("tbody tr")
            ?.scrollIntoView({ block: "nearest" });
    }

    return (
        <div
            ref={foot}
            className="flex flex-wrap items-center justify-center gap-x-4 gap-y-2 border-t px-2 py-3 sm:justify-between sm:px-5">
            <p role="status" className="text-ink-muted">
                {lang === "es"
                    ? `Mostrando ${first} a ${last} de ${total} resultados`
                    : `Showing ${first} to ${last} of ${total} results`}
            </p>
            <nav
                aria-label={texts.pages}
                className="flex gap-1 *:min-w-8 *:px-2 *:aria-disabled:pointer-events-none *:aria-disabled:opacity-50">
                <Button
                    variant="ghost"
                    size="sm"
                    aria-disabled={page <= 1}
                    onClick={() => turnTo(Math.min(page - 1, pageCount))}>
                    <ChevronLeft />
                    <span className="max-sm:sr-only">{texts.previous}</span>
                </Button>
                {Array.from(
                    { length: linkCount },
                    (_, index) => firstLink + index,
                ).map((number) => (
                    <Button
                        key={number}
                        variant={number === page ? "tinted" : "ghost"}
                        size="sm"
                        aria-current={number === page ? "page" : undefined}
                        onClick={() => turnTo(number)}>
                        {number}
                    </Button>
                ))}
                <Button
                    variant="ghost"
                    size="sm"
                    aria-disabled={page >= pageCount}
                    onClick={() => turnTo(page + 1)}>
                    <span className="max-sm:sr-only">{texts.next}</span>
                    <ChevronRight />
                </Button>
            </nav>
        </div>
    );
}
