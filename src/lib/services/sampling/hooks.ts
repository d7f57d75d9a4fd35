import {
    keepPreviousData,
    useMutation,
    useQuery,
    type UseQueryResult,
} from "@tanstack/react-query";

import type { Month } from "@/lib/domain/calendar";
import type {
    AuditorChoice,
    Coverage,
    DrawnSample,
    DrawPreview,
    DrawRequest,
    Reassignment,
    ReassignmentResult,
    Sample,
    SampleItem,
} from "@/lib/domain/sampling/schemas";
import type { List } from "@/lib/domain/schema-parts";

import { request, type Query } from "../http";
import { useRefreshQueues } from "../queue/hooks";
import { usePagedList, type PagedList } from "../use-paged-list";
import { thenReload, type Write } from "../use-write";

export function useSamples(month: Month): UseQueryResult<List<Sample>> {
    return useQuery({
        queryKey: ["samples", { month }],
        queryFn: () => request<List<Sample>>("/samples", { query: { month } }),
    });
}

export function useSample(id: number): UseQueryResult<Sample> {
    return useQuery({
        queryKey: ["samples", id],
        queryFn: () => request<Sample>(`/samples/${id}`),
    });
}

export function useSampleCoverage(id: number): UseQueryResult<Coverage> {
    return useQuery({
        queryKey: ["samples", id, "coverage"],
        queryFn: () => request<Coverage>(`/samples/${id}/coverage`),
    });
}

export function useSampleItems(
    id: number,
    filters: Query,
): PagedList<SampleItem> {
    return usePagedList(`/samples/${id}/items`, filters);
}

export function useAuditorChoices(): UseQueryResult<List<AuditorChoice>> {
    return useQuery({
        queryKey: ["samples", "auditors"],
        queryFn: () => request<List<AuditorChoice>>("/samples/auditors"),
    });
}

export function useDrawPreview(
    body: DrawRequest,
    enabled: boolean,
): UseQueryResult<DrawPreview> {
    return useQuery({
        queryKey: ["sample-preview", body],
        queryFn: () =>
            request<DrawPreview>("/samples/preview", { method: "POST", body }),
        placeholderData: keepPreviousData,
        gcTime: 0,
        enabled,
    });
}

export function useDraw(): Write<DrawnSample, DrawRequest> {
    return useMutation({
        mutationFn: (body) =>
            request<DrawnSample>("/samples", { method: "POST", body }),
        onSettled: thenReload(useRefreshQueues()),
    });
}

export function useReassign(
    id: number,
): Write<ReassignmentResult, Reassignment> {
    return useMutation({
        mutationFn: (body) =>
            request<ReassignmentResult>(`/samples/${id}/reassignments`, {
                method: "POST",
                body,
            }),
        onSettled: thenReload(useRefreshQueues()),
    });
}
