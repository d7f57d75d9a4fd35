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

const LOAD_FAILED = "The team member could not be loaded";

interface MemberDialogProps {
    employeeId: number;
    onClose: () => unknown;
}

function DetailsDialog({ employeeId, onClose }: MemberDialogProps): ReactNode {
    const [, setOpen] = useOpenMember();
    const member = useMember(employeeId);
    return (
        <Dialog
            title="Team Member Details"
            className="max-w-2xl"
            footer={
                member.data && (
                    <Button
                        variant="tinted"
                        icon={<Pencil />}
                        onClick={() => setOpen({ edit: employeeId })}>
                        Edit
                    </Button>
                )
            }
            onClose={onClose}>
            <QueryState query={member} errorText={LOAD_FAILED}>
                {(loaded) => <MemberDetails member={loaded} />}
            </QueryState>
        </Dialog>
    );
}

function EditDialog({ employeeId, onClose }: MemberDialogProps): ReactNode {
    const member = useMember(employeeId);
    if (member.data)
        return <MemberFormDialog member={member.data} onClose={onClose} />;
    if (member.failureCount === 0) return <DialogLoading />;
    return (
        <Dialog
            title="Edit Team Member"
            className="max-w-2xl"
            onClose={onClose}>
            <QueryState query={member} errorText={LOAD_FAILED}>
                {() => null}
            </QueryState>
        </Dialog>
    );
}

/** The dialogs that the address asks for. The form opens over the details, which keep the row to give the focus back to. */
export function MemberDialogs(): ReactNode {
    const [{ view, edit, add, add_name, add_email }, setOpen] = useOpenMember();
    const close = (): unknown => setOpen(null);
    return (
        <>
            {view !== null && (
                <DetailsDialog employeeId={view} onClose={close} />
            )}
            {edit !== null && (
                <EditDialog key={edit} employeeId={edit} onClose={close} />
            )}
            {add && (
                <MemberFormDialog
                    known={{
                        "Display Name": add_name,
                        "Email": add_email ?? "",
                    }}
                    onClose={close}
                />
            )}
        </>
    );
}
