import type { ReactNode } from "react";

import { Notice } from "@/core/components/ui/notice";
import { identityOf } from "@/lib/domain/conversations/repliers";
import type { Conversation } from "@/lib/domain/conversations/schemas";

import type { AuditSession } from "../use-audit-session";

interface DialogNoticesProps {
    conversation: Conversation;
    session: AuditSession;
}

/** Where a resumed draft differs from what the dialog would start with. */
export function DialogNotices({
    conversation,
    session: { sheet, edit, upgrade },
}: DialogNoticesProps): ReactNode {
    if (!sheet) return null;
    const assignee = identityOf(conversation);
    return (
        <>
            {sheet.scored_agent && sheet.scored_agent !== assignee && (
                <Notice>
                    Esta auditoría evalúa a {sheet.scored_agent}.{" "}
                    {assignee && (
                        <button
                            type="button"
                            onClick={() =>
                                edit((latest) => ({
                                    ...latest,
                                    scored_agent: assignee,
                                }))
                            }
                            className="text-link">
                            Evaluar a {conversation.agent_name ?? assignee}
                        </button>
                    )}
                </Notice>
            )}
            {upgrade && (
                <Notice>
                    Este scorecard ha cambiado. Su borrador sigue en la versión{" "}
                    {sheet.scorecard.version}.{" "}
                    <button
                        type="button"
                        onClick={upgrade.accept}
                        className="text-link">
                        Pasar a la versión {upgrade.version}
                    </button>
                </Notice>
            )}
        </>
    );
}
