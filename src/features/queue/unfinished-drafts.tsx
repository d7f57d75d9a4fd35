import type { ReactNode } from "react";

import { Card } from "@/core/components/ui/card";
import { useDates } from "@/core/hooks/use-dates";
import { ConversationLink } from "@/features/conversations/conversation-link";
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
                {drafts.map(({ conversation_id: id, updated_at, ...rest }) => (
                    <ConversationLink
                        key={id}
                        href={auditPagePath(id)}
                        conversation={{ id, ...rest }}
                        detail={`Saved ${format(updated_at, "d MMM, HH:mm")}`}
                    />
                ))}
            </ul>
        </Card>
    );
}
