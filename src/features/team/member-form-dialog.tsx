import type { ReactNode } from "react";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";
import { Notice } from "@/core/components/ui/notice";
import { useLeaveGuard } from "@/core/components/ui/use-leave-guard";
import type { Member, MemberChanges } from "@/lib/domain/team/schemas";
import type { ApiError } from "@/lib/services/http";
import { useSaveMember } from "@/lib/services/team/hooks";

import { announceFailure, announceSuccess } from "./announce";
import { MEMBER_SECTIONS } from "./member-fields";
import { MemberInput } from "./member-input";
import { MemberSection } from "./member-section";
import { inputName, useMemberForm } from "./use-member-form";

interface MemberFormDialogProps {
    /** The member being edited. Without one, saving adds a member. */
    member?: Member;
    /** What a new member's form starts with. */
    known?: Partial<Member>;
    onClose: () => unknown;
}

export function MemberFormDialog({
    member,
    known,
    onClose,
}: MemberFormDialogProps): ReactNode {
    const form = useMemberForm(
        member ?? { "Status": "Active", "Is a manager": false, ...known },
    );
    const saving = useSaveMember(member?.["Employee ID"]);
    const { isDirty, isSubmitting, errors } = form.formState;
    const { leave, question } = useLeaveGuard(isDirty, onClose);
    const verb = member ? "update" : "create";

    function showFailure({ fields, message }: ApiError): void {
        announceFailure(verb);
        const atFields = Object.entries(fields);
        for (const [field, text] of atFields)
            form.setError(
                inputName(field),
                { message: text },
                { shouldFocus: true },
            );
        if (atFields.length === 0) form.setError("root", { message });
    }

    function save(values: MemberChanges): Promise<void> {
        return saving
            .mutateAsync({ ...values, revision: member?.revision })
            .then(() => {
                announceSuccess(verb);
                onClose();
            }, showFailure);
    }

    return (
        <Dialog
            title={member ? "Edit Team Member" : "Add Team Member"}
            className="max-w-2xl"
            onClose={leave}
            onSubmit={form.handleSubmit(save)}
            footer={
                <>
                    {errors.root && (
                        <Notice tone="error" className="basis-full">
                            {errors.root.message}
                        </Notice>
                    )}
                    <CancelButton />
                    <Button type="submit" busy={isSubmitting}>
                        {member ? "Update" : "Create"}
                    </Button>
                </>
            }>
            {MEMBER_SECTIONS.map(({ title, fields }) => (
                <MemberSection key={title} title={title}>
                    <div className="grid gap-4 *:only:col-span-full sm:grid-cols-2">
                        {fields.map((field) => (
                            <MemberInput
                                key={field}
                                form={form}
                                field={field}
                            />
                        ))}
                    </div>
                </MemberSection>
            ))}
            {question}
        </Dialog>
    );
}
