import type { ReactNode } from "react";
import Link from "next/link";
import { CheckCheck, SearchX } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { EmptyState } from "@/core/components/ui/empty-state";
import { Skeleton } from "@/core/components/ui/skeleton";
import { useCan } from "@/core/providers/auth";

import type { ListFilters } from "./use-list-filters";
import { VIEWS } from "./views";

export function LoadingList(): ReactNode {
    return (
        <div
            role="status"
            aria-label="Cargando conversaciones..."
            className="overflow-hidden">
            <div className="h-10 bg-surface-2 @max-table:hidden" />
            {Array.from({ length: 10 }, (_, row) => (
                <div
                    key={row}
                    className="flex h-14 items-center gap-6 border-t border-surface-3/60 px-5">
                    <Skeleton className="w-1/6" />
                    <Skeleton className="size-8 rounded-full" />
                    <Skeleton className="grow" />
                    <Skeleton className="h-8 w-1/6" />
                </div>
            ))}
        </div>
    );
}

export function EmptyList({
    filters,
    count,
    change,
    clear,
}: ListFilters): ReactNode {
    const { empty, howToFill } = VIEWS[filters.view];
    const canImport = useCan("conversations:import");
    const shared = { title: empty, className: "pt-32" };

    if (count > 0) {
        const other = filters.view === "pending" ? "audited" : "pending";
        return (
            <EmptyState
                {...shared}
                icon={<SearchX />}
                description="Ninguna coincide con la búsqueda y los filtros."
                action={
                    <div className="flex flex-wrap justify-center gap-2">
                        <Button variant="neutral" onClick={clear}>
                            Quitar búsqueda y filtros
                        </Button>
                        {filters.q && (
                            <Button asChild variant="tinted">
                                <Link
                                    prefetch={false}
                                    href={`/quality-control/${other}?q=${encodeURIComponent(filters.q)}`}>
                                    Buscar en {VIEWS[other].tab}
                                </Link>
                            </Button>
                        )}
                    </div>
                }
            />
        );
    }
    if (filters.queue) {
        return (
            <EmptyState
                {...shared}
                icon={<CheckCheck />}
                tone="green"
                description="Su cola está al día. Se llena cuando se sortea una muestra."
                action={
                    <Button
                        variant="neutral"
                        onClick={() => change({ queue: null })}>
                        Ver todas
                    </Button>
                }
            />
        );
    }
    const importLink = (
        <Button asChild>
            <Link href="/data">Importar conversaciones</Link>
        </Button>
    );
    return (
        <EmptyState
            {...shared}
            description={howToFill}
            action={canImport && filters.view === "pending" && importLink}
        />
    );
}
