"use client";

import type { ReactNode } from "react";
import { parseAsStringLiteral, useQueryState } from "nuqs";

import { ShowMore } from "@/core/components/system/show-more";
import { Card } from "@/core/components/ui/card";
import { EmptyState } from "@/core/components/ui/empty-state";
import { QueryState } from "@/core/components/ui/query-state";
import { SegmentedChoice } from "@/core/components/ui/segmented-choice";
import { DISPUTE_WINDOW_DAYS } from "@/lib/domain/disputes/rules";
import { useOwnAudits } from "@/lib/services/feedback/hooks";

import { AuditList } from "./audit-list";

const VIEWS = [
    { value: "all", label: "All" },
    { value: "unread", label: "To read" },
    { value: "disputed", label: "Disputed" },
] as const;

const WHEN_EMPTY = {
    all: {
        title: "You have no audits yet",
        description:
            "Each one appears here with its comments as soon as it is submitted.",
    },
    unread: {
        title: "You are up to date",
        description:
            "New or amended audits and replies to your disputes appear here.",
    },
    disputed: {
        title: "You have disputed no audit",
        description: `If you disagree with one, open it and choose Dispute within ${DISPUTE_WINDOW_DAYS} days.`,
    },
};

const SHOW = parseAsStringLiteral(VIEWS.map(({ value }) => value)).withDefault(
    "all",
);

export function OwnAudits(): ReactNode {
    const [show, setShow] = useQueryState("show", SHOW);
    const list = useOwnAudits(show);
    return (
        <Card
            flush
            title="Your audits"
            description="Last audited first, with each conversation's date."
            toolbar={
                <SegmentedChoice
                    label="Show"
                    options={VIEWS}
                    value={show}
                    onChange={setShow}
                />
            }>
            <QueryState
                query={list}
                errorText="Your audits could not be loaded">
                {({ items }) =>
                    items.length > 0 ? (
                        <AuditList audits={items} />
                    ) : (
                        <EmptyState {...WHEN_EMPTY[show]} />
                    )
                }
            </QueryState>
            <ShowMore list={list} />
        </Card>
    );
}
