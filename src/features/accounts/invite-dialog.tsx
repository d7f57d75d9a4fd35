import { useState, type ReactNode } from "react";
import { zodResolver } from "@hookform/resolvers/zod";
import { useForm } from "react-hook-form";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";
import { Field } from "@/core/components/ui/field";
import { Input } from "@/core/components/ui/input";
import { Tabs } from "@/core/components/ui/tabs";
import { toastFailure } from "@/core/components/ui/toast";
import { useAuth } from "@/core/providers/auth";
import { showRefusal } from "@/core/utils/show-refusal";
import { EmailField } from "@/features/sign-in/email-field";
import type { Role } from "@/lib/domain/access";
import { invitee, type Invitee } from "@/lib/domain/accounts/schemas";
import { useInvite } from "@/lib/services/accounts/hooks";

import { DeliveryDialog } from "./delivery-dialog";
import { MemberChecklist } from "./member-checklist";
import { RoleField } from "./role-field";

export function InviteDialog({
    firstRole,
    onClose,
}: {
    firstRole: Role;
    onClose: () => void;
}): ReactNode {
    const { hasMail } = useAuth();
    const [source, setSource] = useState<"address" | "team">("address");
    const [role, setRole] = useState(firstRole);
    const [members, setMembers] = useState<Invitee[]>([]);
    const form = useForm({ resolver: zodResolver(invitee) });
    const { errors } = form.formState;
    const { mutate, isPending, data } = useInvite();
    if (data)
        return <DeliveryDialog deliveries={data.items} onClose={onClose} />;

    const fromTeam = source === "team";
    const inviteAddress = form.handleSubmit((person) =>
        mutate(
            { role, invitees: [person] },
            { onError: showRefusal(form, "Nobody was invited") },
        ),
    );
    const inviteMembers = (): void =>
        mutate(
            { role, invitees: members },
            { onError: toastFailure("Nobody was invited") },
        );

    const addressFields = (
        <div className="space-y-4">
            <EmailField
                error={errors.email?.message}
                autoComplete="off"
                {...form.register("email")}
            />
            <Field label="Name" error={errors.name?.message}>
                <Input required autoComplete="off" {...form.register("name")} />
            </Field>
        </div>
    );

    return (
        <Dialog
            title="Invite people"
            description={
                hasMail
                    ? "Each person gets a mail with a link to choose their password."
                    : "No mail server is set, so you get a link to pass on to each person."
            }
            onClose={onClose}
            onSubmit={fromTeam ? inviteMembers : inviteAddress}
            footer={
                <>
                    <CancelButton />
                    <Button
                        type="submit"
                        busy={isPending}
                        disabled={fromTeam && members.length === 0}>
                        {fromTeam && members.length > 1
                            ? `Invite ${members.length} people`
                            : "Invite"}
                    </Button>
                </>
            }
            bodyClassName="space-y-4">
            <Tabs
                label="Whom to invite"
                value={source}
                onChange={setSource}
                tabs={[
                    {
                        value: "address",
                        label: "By address",
                        content: addressFields,
                    },
                    {
                        value: "team",
                        label: "From the care team",
                        content: (
                            <MemberChecklist
                                chosen={members}
                                onChange={setMembers}
                            />
                        ),
                    },
                ]}
            />
            <RoleField value={role} onChange={setRole} />
        </Dialog>
    );
}
