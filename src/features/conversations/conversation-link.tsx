import type { ReactNode } from "react";
import Link from "next/link";
import { ChevronRight } from "lucide-react";

import type { Conversation } from "@/lib/domain/conversations/schemas";

interface ConversationLinkProps {
    href: string;
    conversation: Pick<Conversation, "id" | "subject" | "agent_name">;
    /** Follows the agent's name. */
    detail: string;
    /** Sits at the far end, such as a badge. */
    children?: ReactNode;
}

/** A row of a short list in a flush card. */
export function ConversationLink({
    href,
    conversation: { id, subject, agent_name },
    detail,
    children,
}: ConversationLinkProps): ReactNode {
    return (
        <li>
            <Link
                href={href}
                prefetch={false}
                className="flex min-h-14 items-center gap-3 border-t px-4 py-2 -outline-offset-2 hover:bg-surface-2 sm:px-5">
                <div className="min-w-0 grow">
                    <p className="truncate font-medium">
                        #{id} {subject}
                    </p>
                    <p className="text-xs text-ink-muted">
                        {agent_name && `${agent_name} · `}
                        {detail}
                    </p>
                </div>
                {children}
                <ChevronRight className="text-ink-muted" />
            </Link>
        </li>
    );
}
