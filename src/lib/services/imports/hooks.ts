import {
    keepPreviousData,
    useMutation,
    useQuery,
    useQueryClient,
    type UseQueryResult,
} from "@tanstack/react-query";

import type { Day } from "@/lib/domain/calendar";
import type {
    ColumnMapping,
    DateOrder,
    ImportKind,
} from "@/lib/domain/imports/names";
import type {
    DailyVolume,
    ImportPreview,
    ImportProgress,
    ImportResult,
    PastImport,
    PastImportDetail,
} from "@/lib/domain/imports/schemas";

import { request, type Query } from "../http";
import { usePagedList, type PagedList } from "../use-paged-list";
import type { Write } from "../use-write";

export interface ChosenFile {
    /** New with each choice, also of the same file, which may have been edited. */
    id: string;
    kind: ImportKind;
    file: File;
}

export interface ReadingChoices {
    dateOrder?: DateOrder;
    idPrefix?: string;
    columns: ColumnMapping;
}

const PROGRESS_POLL_MS = 400;
const RUNNING_POLL_MS = 2000;

function queryFor({ id, file }: ChosenFile, choices: ReadingChoices): Query {
    return {
        progress_id: id,
        file_name: file.name,
        date_order: choices.dateOrder,
        id_prefix: choices.idPrefix,
        columns: JSON.stringify(choices.columns),
    };
}

export function useImportPreview(
    chosen: ChosenFile,
    choices: ReadingChoices,
): UseQueryResult<ImportPreview> {
    return useQuery({
        queryKey: ["imports", "preview", chosen.id, choices],
        queryFn: ({ signal }) =>
            request<ImportPreview>(`/imports/${chosen.kind}/preview`, {
                method: "POST",
                query: queryFor(chosen, choices),
                body: chosen.file,
                signal,
            }),
        // Each fetch uploads the file, so none happens unasked.
        staleTime: "static",
        gcTime: 0,
        retry: false,
        placeholderData: keepPreviousData,
    });
}

export function useImport(
    chosen: ChosenFile,
): Write<ImportResult, ReadingChoices> {
    const queries = useQueryClient();
    return useMutation({
        mutationFn: (choices) =>
            request<ImportResult>(`/imports/${chosen.kind}`, {
                method: "POST",
                query: queryFor(chosen, choices),
                body: chosen.file,
            }),
        onSettled: () => void queries.invalidateQueries(),
    });
}

export function useImportProgress({
    id,
}: ChosenFile): UseQueryResult<ImportProgress> {
    return useQuery({
        queryKey: ["imports", "progress", id],
        queryFn: () => request<ImportProgress>(`/imports/progress/${id}`),
        refetchInterval: PROGRESS_POLL_MS,
        gcTime: 0,
    });
}

export function usePastImports(): PagedList<PastImport> {
    return usePagedList("/imports", { limit: 10 });
}

export function usePastImport(id: number): UseQueryResult<PastImportDetail> {
    return useQuery({
        queryKey: ["imports", id],
        queryFn: () => request<PastImportDetail>(`/imports/${id}`),
        refetchInterval: ({ state }) =>
            state.data?.state === "running" && RUNNING_POLL_MS,
    });
}

export function useDailyVolume(to: Day): UseQueryResult<DailyVolume> {
    return useQuery({
        queryKey: ["imports", "days", to],
        queryFn: () => request<DailyVolume>("/imports/days", { query: { to } }),
        placeholderData: keepPreviousData,
    });
}
