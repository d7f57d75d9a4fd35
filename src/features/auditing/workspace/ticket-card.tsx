import { memo, type ReactNode } from "react";
import { Clock, ExternalLink, Star } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { DescriptionList } from "@/core/components/ui/description-list";
import { useDates } from "@/core/hooks/use-dates";
import { ChannelIcon } from "@/features/conversations/channel-icon";
import { PlatformMark } from "@/features/conversations/platform-mark";
import { StatusBadge } from "@/features/conversations/status-badge";
import { EraseButton } from "@/features/privacy/erase-button";
import type { Conversation, Message } from "@/lib/domain/conversations/schemas";
import {
    formatSpan,
    threadTimes,
} from "@/lib/domain/conversations/thread-times";

import { RelativeTime, SPANISH_DATE_TIME } from "./relative-time";

const TITLE = "Información del Ticket";
const FACTS =
    "grid-cols-[repeat(auto-fill,minmax(6.75rem,1fr))] gap-x-4 gap-y-3 border-t pt-3 *:space-y-0.5";

interface TicketCardProps {
    conversation: Conversation;
    messages: Message[] | undefined;
}

export const TicketCard = memo(function TicketCard({
    conversation,
    messages = [],
}: TicketCardProps): ReactNode {
    const {
        id,
        subject,
        status,
        started_at,
        agent_name,
        agent_email,
        csat,
        ticket_url,
        ticket_status,
    } = conversation;
    const { format } = useDates();
    const { firstResponse, total } = threadTimes(messages);
    const agent = (
        <>
            <p className="font-semibold">{agent_name ?? "N/A"}</p>
            <p className="text-xs text-ink-soft">{agent_email ?? "N/A"}</p>
        </>
    );
    const rating = (
        <span className="flex items-center gap-2">
            <Star className="text-apricot" />
            {csat}
        </span>
    );

    return (
        <div
            role="group"
            aria-label={TITLE}
            tabIndex={0}
            className="flex min-w-0 flex-col gap-3 overflow-y-auto rounded-xl bg-surface-1 px-4 pt-3.5 sm:px-5">
            <h2 className="text-lg font-semibold">{TITLE}</h2>
            <div className="space-y-1">
                <p className="font-semibold">{subject || "Sin asunto"}</p>
                <p className="flex flex-wrap items-center gap-x-1.5 text-xs text-ink-muted">
                    <Clock className="size-3.5" />
                    <RelativeTime time={started_at} />
                    {ticket_status && (
                        <span title="Estado en el helpdesk">
                            · {ticket_status}
                        </span>
                    )}
                </p>
            </div>
            <DescriptionList
                className={`${FACTS} *:last:col-span-full`}
                items={[
                    {
                        label: "ID Conversación",
                        value: <span className="font-mono">{id}</span>,
                    },
                    {
                        label: "Estado",
                        value: <StatusBadge status={status} />,
                    },
                    { label: "Agente", value: agent },
                ]}
            />
            <DescriptionList
                className={FACTS}
                items={[
                    {
                        label: "canal",
                        value: <ChannelIcon conversation={conversation} />,
                    },
                    {
                        label: "plataforma",
                        value: (
                            <PlatformMark platform={conversation.platform} />
                        ),
                    },
                    { label: "idioma", value: conversation.language },
                    {
                        label: "Fecha de inicio",
                        value:
                            started_at && format(started_at, SPANISH_DATE_TIME),
                    },
                    {
                        label: "Primera respuesta",
                        value:
                            firstResponse !== null && formatSpan(firstResponse),
                    },
                    {
                        label: "Tiempo total",
                        value: total !== null && formatSpan(total),
                    },
                    csat !== null && { label: "CSAT", value: rating },
                ]}
            />

            <div className="mt-auto flex flex-col gap-1 bg-surface-1 pb-4 not-empty:pt-1 xl:sticky xl:bottom-0">
                {ticket_url && (
                    <Button asChild variant="tinted">
                        <a href={ticket_url} target="_blank" rel="noreferrer">
                            Ver Ticket
                            <ExternalLink />
                        </a>
                    </Button>
                )}
                <EraseButton key={id} conversation={conversation} />
            </div>
        </div>
    );
});
