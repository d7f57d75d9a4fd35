import type { ReactNode } from "react";
import { Pencil } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { Dialog } from "@/core/components/ui/dialog";
import { DialogLoading } from "@/core/components/ui/dialog-loading";
import { QueryState } from "@/core/components/ui/query-state";
import { useMember } from "@/lib/services/team/hooks";

import { MemberDetails } from "./member-details";
import { MemberFormDialog } from "./member-form-dialog";
import { useOpenMember } from "./use-open-member";

interface StoredMemberProps {
    employeeId: number;
    isEditing: boolean;
    onEdit: () => unknown;
    onClose: () => unknown;
}

function StoredMember({
    employeeId,
    isEditing,
    onEdit,
    onClose,
}: StoredMemberProps): ReactNode {
    const member = useMember(employeeId);
    if (isEditing && member.data)
        return <MemberFormDialog member={member.data} onClose={onClose} />;
    if (isEditing && member.failureCount === 0) return <DialogLoading />;
    return (
        <Dialog
            title={isEditing ? "Edit Team Member" : "Team Member Details"}
            className="max-w-2xl"
            footer={
                member.data && (
                    <Button variant="tinted" icon={<Pencil />} onClick={onEdit}>
                        Edit
                    </Button>
                )
            }
            onClose={onClose}>
            <QueryState
                query={member}
                errorText="The team member could not be loaded">
                {(loaded) => <MemberDetails member={loaded} />}
            </QueryState>
        </Dialog>
    );
}

/** The dialog that the address asks for. */
export function MemberDialogs(): ReactNode {
    const [open, setOpen] = useOpenMember();
    const close = (): unknown => setOpen(null);
    const employeeId = open.edit ?? open.view;
    if (employeeId === null)
        return (
            <MemberFormDialog
                known={{
                    "Display Name": open.add_name,
                    "Email": open.add_email ?? "",
                }}
                onClose={close}
            />
        );
    return (
        <StoredMember
            key={employeeId}
            employeeId={employeeId}
            isEditing={open.edit !== null}
            onEdit={() => setOpen({ view: null, edit: employeeId })}
            onClose={close}
        />
    );
}
