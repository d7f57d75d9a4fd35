"use client";

import { useState, type ReactNode } from "react";

import { Card } from "@/core/components/ui/card";
import { QueryState } from "@/core/components/ui/query-state";
import { useAuth, useCan } from "@/core/providers/auth";
import { classes } from "@/core/utils/classes";
import { AiBatchBar } from "@/features/ai/batch-bar";
import { QueueProgress } from "@/features/queue/queue-progress";
import { QueueSwitch } from "@/features/queue/queue-switch";
import type { ListView } from "@/lib/domain/conversation-lists/schemas";
import {
    useConversationCounts,
    useConversationList,
} from "@/lib/services/conversation-lists/hooks";

import { ConversationTable } from "./conversation-table";
import { EmptyList, LoadingList } from "./list-states";
import { ListToolbar } from "./list-toolbar";
import {
    RowControlsContext,
    type OpenDialog,
    type RowControls,
} from "./row-controls";
import { RowDialog } from "./row-dialog";
import { useListFilters } from "./use-list-filters";
import { VIEWS } from "./views";

function MatchCount({
    matching,
    whole,
}: {
    matching?: number;
    whole?: number;
}): ReactNode {
    return (
        <p
            role="status"
            className="h-5 whitespace-nowrap text-ink-muted max-sm:order-last sm:min-w-48 sm:text-right @3xl:w-64">
            {matching !== undefined && (
                <>
                    <strong className="font-semibold text-ink-soft">
                        {matching.toLocaleString("es")}
                    </strong>
                    {whole !== undefined && ` de ${whole.toLocaleString("es")}`}
                    {(whole ?? matching) === 1
                        ? " conversación"
                        : " conversaciones"}
                </>
            )}
        </p>
    );
}

export function ConversationList({ view }: { view: ListView }): ReactNode {
    const listFilters = useListFilters(view);
    const { filters } = listFilters;
    const list = useConversationList(filters);
    const counts = useConversationCounts();
    const [dialog, setDialog] = useState<OpenDialog | null>(null);
    const isOwnQueue = filters.queue === "mine";

    // A selection belongs to the search that it was made in, so no row that is out of sight stays selected.
    const search = JSON.stringify(filters);
    const [selection, setSelection] = useState({ search, ids: [] as string[] });
    const selectedIds = selection.search === search ? selection.ids : [];
    const { hasAiAuditor } = useAuth();
    const offersBatches =
        useCan("ai:check") && hasAiAuditor && view !== "ai-audited";

    const controls: RowControls = {
        selectedIds: offersBatches ? selectedIds : null,
        select(id, isSelected) {
            // The rows on screen are still those of the search before.
            if (list.isPlaceholderData) return;
            setSelection({
                search,
                ids: isSelected
                    ? [...selectedIds, id]
                    : selectedIds.filter((other) => other !== id),
            });
        },
        openDialog: setDialog,
        isOwnQueue,
    };

    return (
        <Card
            flush
            className="@container"
            title={VIEWS[view].title}
            actions={
                <div className="flex flex-wrap items-center gap-x-4 gap-y-2 max-sm:w-screen max-sm:justify-between">
                    <MatchCount
                        matching={list.data?.total}
                        whole={
                            listFilters.count > 0 && !isOwnQueue
                                ? counts.data?.[view]
                                : undefined
                        }
                    />
                    {view === "pending" && (
                        <QueueSwitch
                            isOwnQueue={isOwnQueue}
                            onChange={(isOwn) =>
                                listFilters.change({
                                    queue: isOwn ? "mine" : null,
                                })
                            }
                        />
                    )}
                </div>
            }
            toolbar={<ListToolbar {...listFilters} />}>
            {isOwnQueue && <QueueProgress />}
            <div className="flex h-[600px] flex-col">
                <QueryState
                    query={list}
                    errorText={(message) =>
                        `Error al cargar las conversaciones: ${message}`
                    }
                    loading={<LoadingList />}>
                    {() => (
                        <RowControlsContext value={controls}>
                            <ConversationTable
                                key={search}
                                label={VIEWS[view].title}
                                filters={filters}
                                list={list}
                                empty={<EmptyList {...listFilters} />}
                            />
                        </RowControlsContext>
                    )}
                </QueryState>
            </div>
            {view !== "ai-audited" && (
                <div
                    className={classes(
                        "bottom-0 z-20 border-t bg-surface-1 pt-3 empty:hidden has-[[role=progressbar]]:sticky",
                        selectedIds.length > 0 && "sticky",
                    )}>
                    <AiBatchBar
                        selectedIds={selectedIds}
                        filters={filters}
                        total={list.data?.total ?? 0}
                        onStarted={() => setSelection({ search, ids: [] })}
                    />
                </div>
            )}
            {dialog && (
                <RowDialog {...dialog} onClose={() => setDialog(null)} />
            )}
        </Card>
    );
}
