"use client";

import type { ReactNode } from "react";

import { Avatar } from "@/core/components/ui/avatar";
import { useDates } from "@/core/hooks/use-dates";

export const ERASED = "Erased with the conversation.";

export function Remark({
    author,
    at,
    text,
}: {
    author: string;
    at: string;
    text: string | null;
}): ReactNode {
    const { format } = useDates();
    return (
        <div className="flex gap-3">
            <Avatar name={author} />
            <div className="min-w-0">
                <p className="text-xs text-ink-muted">
                    <span className="font-semibold text-ink-soft">
                        {author}
                    </span>{" "}
                    · {format(at, "d MMM yyyy, HH:mm")}
                </p>
                <p
                    className={
                        text ? "whitespace-pre-wrap" : "text-ink-muted italic"
                    }>
                    {text ?? ERASED}
                </p>
            </div>
        </div>
    );
}

export function scoreChange(before: number, after: number | null): string {
    if (after === null) return "The audit no longer counts in any figure.";
    return after === before
        ? `The score stayed at ${after}%.`
        : `The score went from ${before}% to ${after}%.`;
}
