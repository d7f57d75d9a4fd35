import type { ColumnDef } from "@tanstack/react-table";

import { Avatar } from "@/core/components/ui/avatar";
import { Badge } from "@/core/components/ui/badge";
import { Button } from "@/core/components/ui/button";
import { can } from "@/lib/domain/access";
import { ROLE_TEXTS } from "@/lib/domain/accounts/roles";
import type { Account } from "@/lib/domain/accounts/schemas";

import { STATUS_BADGES } from "./account-options";
import { CareTeamLink } from "./care-team-link";

export function accountColumns(
    open: (id: number) => unknown,
): ColumnDef<Account>[] {
    return [
        {
            header: "Name",
            cell: ({ row: { original } }) => (
                <div className="flex min-w-0 items-center gap-3 wrap-anywhere">
                    <Avatar name={original.name} />
                    <div>
                        <p className="font-semibold text-ink">
                            {original.name}
                        </p>
                        <p className="text-xs text-ink-muted">
                            {original.email}
                        </p>
                    </div>
                </div>
            ),
        },
        { header: "Role", accessorFn: ({ role }) => ROLE_TEXTS[role].name },
        {
            header: "Care team",
            meta: { className: "sm:max-lg:hidden" },
            cell: ({ row }) => <CareTeamLink account={row.original} />,
        },
        {
            header: "Audits in",
            accessorFn: ({ role, languages }) =>
                can(role, "audits:write")
                    ? languages.join(", ") || "All languages"
                    : "–",
            meta: { hideBelow: "xl" },
        },
        {
            header: "API tokens",
            accessorFn: ({ api_tokens }) => api_tokens || "–",
            meta: { hideBelow: "xl" },
        },
        {
            header: "Status",
            cell({ row }) {
                const { label, tone } = STATUS_BADGES[row.original.status];
                return <Badge tone={tone}>{label}</Badge>;
            },
        },
        {
            header: "Actions",
            meta: { align: "right" },
            cell: ({ row: { original } }) => (
                <Button
                    variant="neutral"
                    size="sm"
                    aria-label={`Manage ${original.name}`}
                    onClick={() => open(original.id)}>
                    Manage
                </Button>
            ),
        },
    ];
}
