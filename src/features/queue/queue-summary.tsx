"use client";

import type { ReactNode } from "react";
import Link from "next/link";

import { Button } from "@/core/components/ui/button";
import { Card } from "@/core/components/ui/card";
import { ProgressBar } from "@/core/components/ui/progress-bar";
import { QueryState } from "@/core/components/ui/query-state";
import { countOf } from "@/core/utils/numbers";
import { auditPagePath } from "@/lib/domain/paths";
import type { QueueProgress } from "@/lib/domain/sampling/schemas";
import { useQueueProgress } from "@/lib/services/queue/hooks";

import { QUEUE_PATH } from "./queue-path";
import { UnfinishedDrafts } from "./unfinished-drafts";

function QueueCard({ open, done, next }: QueueProgress): ReactNode {
    if (open + done === 0) return null;
    const actions = open > 0 && (
        <>
            <Button asChild variant="neutral">
                <Link href={QUEUE_PATH}>Open my queue</Link>
            </Button>
            {next.conversation_id && (
                <Button asChild>
                    <Link href={auditPagePath(next.conversation_id)}>
                        Audit the next
                    </Link>
                </Button>
            )}
        </>
    );
    return (
        <Card
            title={
                open > 0
                    ? `${countOf(open, "conversation")} to audit`
                    : "Your queue is done"
            }
            description={`${done} of the ${open + done} drawn for you ${done === 1 ? "is" : "are"} audited.`}
            actions={actions}>
            <ProgressBar
                label="My queue"
                value={done}
                max={open + done}
                tone={open > 0 ? "apricot" : "green"}
            />
        </Card>
    );
}

/** What awaits an auditor, for the home page. Nothing shows for someone with no work. */
export function QueueSummary(): ReactNode {
    return (
        <QueryState
            query={useQueueProgress()}
            errorText="Your queue could not be loaded"
            loading={null}>
            {(progress) => (
                <>
                    <QueueCard {...progress} />
                    <UnfinishedDrafts drafts={progress.drafts} />
                </>
            )}
        </QueryState>
    );
}
