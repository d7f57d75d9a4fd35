"use client";

import { useEffect, type ReactNode } from "react";
import Link from "next/link";
import { Download, Plus, SearchX, Upload, UsersRound } from "lucide-react";
import { parseAsInteger, parseAsString, useQueryStates } from "nuqs";

import { Button } from "@/core/components/ui/button";
import { Card } from "@/core/components/ui/card";
import { DataTable } from "@/core/components/ui/data-table";
import { EmptyState } from "@/core/components/ui/empty-state";
import { Pagination } from "@/core/components/ui/pagination";
import { QueryState } from "@/core/components/ui/query-state";
import { SearchBox } from "@/core/components/ui/search-box";
import { useLazyModule } from "@/core/components/ui/use-lazy-module";
import { useCsvSeparator } from "@/core/hooks/use-csv-separator";
import { MEMBER_FILTERS } from "@/lib/domain/team/filters";
import { apiAddress } from "@/lib/services/http";
import { useMembers } from "@/lib/services/team/hooks";

import { MEMBER_COLUMNS } from "./member-columns";
import { useOpenMember } from "./use-open-member";

const PAGE_SIZE = 20;

const text = parseAsString.withDefault("");
const FILTERS = {
    name: text,
    email: text,
    department: text,
    team: text,
    status: text,
    job_title: text,
    page: parseAsInteger.withDefault(1),
};

const FILTER_NAMES = {
    name: "Name",
    email: "Email",
    department: "Department",
    team: "Team",
    status: "Status",
    job_title: "Job Title",
};

const loadDialogs = () => import("./member-dialogs");

const NO_MATCHES = (
    <EmptyState
        icon={<SearchX />}
        title="No team members match"
        description="Try fewer letters, or remove a filter."
    />
);
const NO_MEMBERS = (
    <EmptyState
        icon={<UsersRound />}
        title="No team members yet"
        description="Import your HR spreadsheet, or add people one by one. Their conversations find them by email."
    />
);

export function TeamScreen(): ReactNode {
    const [filters, setFilters] = useQueryStates(FILTERS);
    const page = Math.max(1, filters.page);
    const members = useMembers({ ...filters, page, limit: PAGE_SIZE });
    const separator = useCsvSeparator();
    const isFiltered = MEMBER_FILTERS.some((name) => filters[name]);

    const [open, setOpen] = useOpenMember();
    const hasDialog = (open.view ?? open.edit ?? open.add) !== null;
    const dialogs = useLazyModule(loadDialogs, hasDialog, () => setOpen(null));

    // Deleting the last page's only member takes that page away.
    const lastPage =
        members.data && !members.isFetching
            ? Math.ceil(members.data.total / PAGE_SIZE) || 1
            : page;
    useEffect(() => {
        if (page > lastPage) void setFilters({ page: lastPage });
    }, [page, lastPage, setFilters]);

    return (
        <Card
            flush
            title="Care Team Members"
            actions={
                <>
                    <Button asChild variant="neutral" icon={<Upload />}>
                        <Link href="/data?kind=team">Import</Link>
                    </Button>
                    <Button asChild variant="neutral" icon={<Download />}>
                        <a
                            download
                            href={apiAddress("/exports/team.csv", {
                                separator,
                            })}>
                            Export
                        </a>
                    </Button>
                    <Button
                        icon={<Plus />}
                        onClick={() => setOpen({ add: true })}>
                        Add Team Member
                    </Button>
                </>
            }
            toolbar={
                <>
                    <div className="grid grow basis-4/5 grid-cols-2 gap-2 sm:grid-cols-3 min-[90rem]:grid-cols-6">
                        {MEMBER_FILTERS.map((name) => (
                            <SearchBox
                                key={name}
                                type="text"
                                icon={null}
                                label={`Filter by ${FILTER_NAMES[name].toLowerCase()}`}
                                placeholder={FILTER_NAMES[name]}
                                value={filters[name]}
                                onChange={(value) =>
                                    setFilters({ [name]: value, page: 1 })
                                }
                            />
                        ))}
                    </div>
                    <Button
                        variant="ghost"
                        className="px-2"
                        onClick={() => setFilters(null)}>
                        Clear Filters
                    </Button>
                </>
            }>
            <QueryState
                query={members}
                errorText="The care team could not be loaded">
                {({ items, total }) => (
                    <>
                        <DataTable
                            label="Care Team Members"
                            stackOnPhone
                            className="sm:max-h-[600px]"
                            columns={MEMBER_COLUMNS}
                            rows={items}
                            rowId={(member) => member["Employee ID"]}
                            onRowClick={(member) =>
                                setOpen({ view: member["Employee ID"] })
                            }
                            empty={isFiltered ? NO_MATCHES : NO_MEMBERS}
                        />
                        <Pagination
                            page={page}
                            pageSize={PAGE_SIZE}
                            total={total}
                            onChange={(next) => setFilters({ page: next })}
                        />
                    </>
                )}
            </QueryState>
            {hasDialog && dialogs && <dialogs.MemberDialogs />}
        </Card>
    );
}
