import { use, type ReactNode } from "react";
import { lightFormat, parseISO } from "date-fns";
import { ArrowUpRight } from "lucide-react";

import { Avatar } from "@/core/components/ui/avatar";
import { Checkbox } from "@/core/components/ui/checkbox";
import { useAuth } from "@/core/providers/auth";
import { StatusBadge } from "@/features/conversations/status-badge";
import { dayOf } from "@/lib/domain/calendar";
import type { ListedConversation } from "@/lib/domain/conversation-lists/schemas";
import { isWebAddress } from "@/lib/domain/text";

import { RowControlsContext } from "./row-controls";

export interface CellProps {
    conversation: ListedConversation;
}

export const NOT_AVAILABLE = <span className="text-ink-muted">N/A</span>;

const ID_TEXT = "line-clamp-2 leading-tight break-all";

export function IdCell({
    conversation: { id, ticket_url },
}: CellProps): ReactNode {
    const controls = use(RowControlsContext);
    return (
        <div className="flex items-center gap-3 font-mono text-[0.8125rem]">
            {controls?.selectedIds && (
                <Checkbox
                    hideLabel
                    label={`Seleccionar ${id}`}
                    checked={controls.selectedIds.includes(id)}
                    onChange={(isSelected) => controls.select(id, isSelected)}
                />
            )}
            {ticket_url && isWebAddress(ticket_url) ? (
                <a
                    href={ticket_url}
                    target="_blank"
                    rel="noreferrer"
                    title={`Abrir el ticket ${id} en el helpdesk`}
                    className="flex min-h-6 min-w-0 items-center gap-1 rounded-sm text-apricot hover:underline">
                    <span className={ID_TEXT}>{id}</span>
                    <ArrowUpRight className="size-3.5" />
                </a>
            ) : (
                <span title={id} className={ID_TEXT}>
                    {id}
                </span>
            )}
        </div>
    );
}

export function DateCell({
    conversation: { started_at },
}: CellProps): ReactNode {
    const { timeZone } = useAuth();
    if (!started_at) return NOT_AVAILABLE;
    // Not through useDates, whose full formatter would add 7 KB to every list page.
    const day = dayOf(Date.parse(started_at), timeZone);
    return (
        <time dateTime={started_at}>
            {lightFormat(parseISO(day), "dd-MM-yy")}
        </time>
    );
}

export function AgentCell({ conversation }: CellProps): ReactNode {
    const { agent_id, subject, erased_at, audit } = conversation;
    const name = conversation.agent_name ?? conversation.agent_email;
    // The score beside this name must not be taken for theirs.
    const scoredInstead =
        audit &&
        audit.agent_id !== agent_id &&
        `Se evaluó a ${audit.agent_name ?? "N/A"}`;
    const detail = [
        scoredInstead,
        subject ?? (erased_at ? "Contenido borrado" : "Sin asunto"),
    ]
        .filter(Boolean)
        .join(" · ");
    return (
        <div className="flex items-center gap-2.5">
            <Avatar
                name={name ?? "?"}
                tone={name ? undefined : "neutral"}
                className="@table:@max-roomy:hidden"
            />
            <div className="min-w-0">
                <p
                    title={conversation.agent_email ?? undefined}
                    className="truncate font-semibold text-ink">
                    {name ?? NOT_AVAILABLE}
                </p>
                <p title={detail} className="truncate text-xs text-ink-muted">
                    {detail}
                </p>
            </div>
        </div>
    );
}

export function StatusCell({
    conversation: { status, in_progress_by, assigned_to },
}: CellProps): ReactNode {
    const viewer = useAuth();
    const queue =
        assigned_to &&
        (assigned_to.id === viewer.id
            ? "En mi cola"
            : `Para ${assigned_to.name}`);
    const note = in_progress_by ?? queue;
    return (
        <div className="flex flex-col gap-0.5">
            <StatusBadge status={status} size="sm" />
            {note && (
                <p title={note} className="truncate text-xs text-ink-muted">
                    {note}
                </p>
            )}
        </div>
    );
}
