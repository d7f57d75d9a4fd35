import { useState, type ReactNode } from "react";
import { Eye, Pencil, Trash2 } from "lucide-react";

import { ConfirmDialog } from "@/core/components/ui/confirm-dialog";
import { IconButton } from "@/core/components/ui/icon-button";
import { Notice } from "@/core/components/ui/notice";
import type { Member } from "@/lib/domain/team/schemas";
import { useDeleteMember } from "@/lib/services/team/hooks";

import { announceFailure, announceSuccess } from "./announce";
import { useOpenMember } from "./use-open-member";

function DeleteDialog({
    member,
    onClose,
}: {
    member: Member;
    onClose: () => unknown;
}): ReactNode {
    const deletion = useDeleteMember();
    return (
        <ConfirmDialog
            destructive
            title={`Delete ${member["Display Name"] ?? member.Email}`}
            description="Are you sure you want to delete this team member?"
            confirmLabel="Delete"
            busy={deletion.isPending}
            onConfirm={() =>
                deletion.mutateAsync(member["Employee ID"]).then(
                    () => {
                        announceSuccess("delete");
                        onClose();
                    },
                    () => announceFailure("delete"),
                )
            }
            onClose={onClose}
            bodyClassName="space-y-3 text-ink-soft">
            <p>
                Their audits stay, but their pay leaves every month that is
                still open in Cost Control.
            </p>
            <p>
                {member["Termination Date"]
                    ? "If their Termination Date ends an account's access, that account is deactivated now."
                    : "Their account, if they have one, keeps working. For someone who has left, set a Termination Date instead."}
            </p>
            {deletion.error && (
                <Notice tone="error">{deletion.error.message}</Notice>
            )}
        </ConfirmDialog>
    );
}

export function MemberActions({ member }: { member: Member }): ReactNode {
    const [, setOpen] = useOpenMember();
    const [isDeleting, setDeleting] = useState(false);
    const id = member["Employee ID"];
    const name = member["Display Name"] ?? member.Email;
    return (
        <div className="flex justify-end">
            <IconButton
                label={`View ${name}`}
                icon={<Eye />}
                onClick={() => setOpen({ view: id })}
            />
            <IconButton
                label={`Edit ${name}`}
                icon={<Pencil />}
                onClick={() => setOpen({ edit: id })}
            />
            <IconButton
                label={`Delete ${name}`}
                icon={<Trash2 />}
                onClick={() => setDeleting(true)}
            />
            {isDeleting && (
                <DeleteDialog
                    member={member}
                    onClose={() => setDeleting(false)}
                />
            )}
        </div>
    );
}
