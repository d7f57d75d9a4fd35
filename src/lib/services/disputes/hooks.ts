import {
    keepPreviousData,
    useQuery,
    type UseQueryResult,
} from "@tanstack/react-query";

import type {
    Decision,
    Dispute,
    DisputeRates,
    NewDispute,
    QueuedDispute,
} from "@/lib/domain/disputes/schemas";
import type { ReportFilters } from "@/lib/domain/reports/queries";

import { request, type Query } from "../http";
import { usePagedList, type PagedList } from "../use-paged-list";
import { EVERY_QUERY, useWrite, type Write } from "../use-write";

export function useDisputes(query: Query): PagedList<QueuedDispute> {
    return usePagedList("/disputes", query);
}

export function useDispute(id: number): UseQueryResult<QueuedDispute> {
    return useQuery({
        queryKey: ["disputes", id],
        queryFn: () => request<QueuedDispute>(`/disputes/${id}`),
    });
}

export function useDisputeRates(
    query: ReportFilters,
): UseQueryResult<DisputeRates> {
    return useQuery({
        queryKey: ["reports", "disputes", query],
        queryFn: () => request<DisputeRates>("/reports/disputes", { query }),
        placeholderData: keepPreviousData,
    });
}

export function useRaiseDispute(auditId: number): Write<Dispute, NewDispute> {
    return useWrite(EVERY_QUERY, (body) =>
        request(`/audits/${auditId}/disputes`, { method: "POST", body }),
    );
}

export function useWithdrawDispute(id: number): Write<Dispute> {
    return useWrite(EVERY_QUERY, () =>
        request(`/disputes/${id}/withdrawal`, { method: "PUT" }),
    );
}

export function useDecideDispute(id: number): Write<Dispute, Decision> {
    return useWrite(EVERY_QUERY, (body) =>
        request(`/disputes/${id}/decision`, { method: "POST", body }),
    );
}
