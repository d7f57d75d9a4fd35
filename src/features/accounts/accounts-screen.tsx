"use client";

import { useMemo, type ReactNode } from "react";
import { SearchX, UserRoundPlus } from "lucide-react";
import {
    parseAsInteger,
    parseAsString,
    parseAsStringLiteral,
    useQueryState,
    useQueryStates,
} from "nuqs";

import { Button } from "@/core/components/ui/button";
import { Card } from "@/core/components/ui/card";
import { DataTable } from "@/core/components/ui/data-table";
import { EmptyState } from "@/core/components/ui/empty-state";
import { Pagination } from "@/core/components/ui/pagination";
import { Picker } from "@/core/components/ui/picker";
import { QueryState } from "@/core/components/ui/query-state";
import { SearchBox } from "@/core/components/ui/search-box";
import { ROLES } from "@/lib/domain/access";
import { ACCOUNTS_PER_PAGE } from "@/lib/domain/accounts/limits";
import { ACCOUNT_STATUSES } from "@/lib/domain/accounts/schemas";
import { useAccounts } from "@/lib/services/accounts/hooks";

import { accountColumns } from "./account-columns";
import { ROLE_OPTIONS, STATUS_OPTIONS } from "./account-options";
import { AccountPanel } from "./account-panel";
import { InviteDialog } from "./invite-dialog";

const FILTERS = {
    q: parseAsString.withDefault(""),
    role: parseAsStringLiteral(ROLES),
    status: parseAsStringLiteral(ACCOUNT_STATUSES),
    page: parseAsInteger.withDefault(1),
};

export function AccountsScreen(): ReactNode {
    const [filters, setFilters] = useQueryStates(FILTERS);
    const [openId, setOpenId] = useQueryState(
        "account",
        parseAsInteger.withOptions({ history: "push" }),
    );
    const [invitedRole, setInvitedRole] = useQueryState(
        "invite",
        parseAsStringLiteral(ROLES),
    );
    const columns = useMemo(() => accountColumns(setOpenId), [setOpenId]);

    const noMatches = (
        <EmptyState
            icon={<SearchX />}
            title="No accounts match"
            action={
                <Button variant="neutral" onClick={() => setFilters(null)}>
                    Clear filters
                </Button>
            }
        />
    );

    return (
        <Card
            flush
            title="Accounts"
            description="Who can sign in, and what each of them may do."
            actions={
                <Button
                    icon={<UserRoundPlus />}
                    onClick={() => setInvitedRole("agent")}>
                    Invite people
                </Button>
            }
            toolbar={
                <>
                    <SearchBox
                        label="Search by name or email"
                        value={filters.q}
                        onChange={(q) => setFilters({ q, page: 1 })}
                        className="grow basis-64"
                    />
                    <Picker
                        pill
                        label="Role"
                        options={ROLE_OPTIONS}
                        value={filters.role}
                        onChange={(role) => setFilters({ role, page: 1 })}
                    />
                    <Picker
                        pill
                        label="Status"
                        options={STATUS_OPTIONS}
                        value={filters.status}
                        onChange={(status) => setFilters({ status, page: 1 })}
                    />
                </>
            }>
            <QueryState
                query={useAccounts(filters)}
                errorText="The accounts could not be loaded">
                {({ items, total }) => (
                    <>
                        <DataTable
                            label="Accounts"
                            stackOnPhone
                            columns={columns}
                            rows={items}
                            rowId={({ id }) => id}
                            onRowClick={({ id }) => setOpenId(id)}
                            empty={noMatches}
                        />
                        <Pagination
                            page={filters.page}
                            pageSize={ACCOUNTS_PER_PAGE}
                            total={total}
                            onChange={(page) => setFilters({ page })}
                        />
                    </>
                )}
            </QueryState>
            {invitedRole && (
                <InviteDialog
                    firstRole={invitedRole}
                    onClose={() => void setInvitedRole(null)}
                />
            )}
            {openId !== null && (
                <AccountPanel
                    key={openId}
                    id={openId}
                    onClose={() => setOpenId(null)}
                />
            )}
        </Card>
    );
}
