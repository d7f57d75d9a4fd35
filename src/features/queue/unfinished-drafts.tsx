import type { ReactNode } from "react";
import Link from "next/link";
import { ChevronRight } from "lucide-react";

import { Card } from "@/core/components/ui/card";
import { useDates } from "@/core/hooks/use-dates";
import type { UnfinishedDraft } from "@/lib/domain/audits/schemas";
import { auditPagePath } from "@/lib/domain/paths";

export function UnfinishedDrafts({
    drafts,
}: {
    drafts: UnfinishedDraft[];
}): ReactNode {
    const { format } = useDates();
    if (drafts.length === 0) return null;
    return (
        <Card
            flush
            title="Your latest drafts"
            description="They count once you submit them.">
            <ul>
                {drafts.map(
                    ({
                        conversation_id: id,
                        subject,
                        agent_name,
                        updated_at,
                    }) => (
                        <li key={id}>
                            <Link
                                href={auditPagePath(id)}
                                prefetch={false}
                                className="flex min-h-14 items-center gap-3 border-t px-4 py-2 -outline-offset-2 hover:bg-surface-2 sm:px-5">
                                <div className="min-w-0 grow">
                                    <p className="truncate font-medium">
                                        #{id} {subject}
                                    </p>
                                    <p className="text-xs text-ink-muted">
                                        {agent_name && `${agent_name} · `}
                                        Saved{" "}
                                        {format(updated_at, "d MMM, HH:mm")}
                                    </p>
                                </div>
                                <ChevronRight className="text-ink-muted" />
                            </Link>
                        </li>
                    ),
                )}
            </ul>
        </Card>
    );
}
