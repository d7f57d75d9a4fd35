import { useState, type ReactNode } from "react";

import { Button } from "@/core/components/ui/button";
import { toast, toastFailure } from "@/core/components/ui/toast";
import { useLeaveGuard } from "@/core/components/ui/use-leave-guard";
import type { Audit } from "@/lib/domain/audits/schemas";
import {
    scoreOfSheet,
    sheetOfAudit,
    submissionOf,
} from "@/lib/domain/audits/sheet";
import { useAmendAudit } from "@/lib/services/audits/hooks";

import { AuditForm } from "../form/audit-form";
import { ReasonDialog } from "./reason-dialog";

export function AmendForm({
    audit,
    onClose,
}: {
    audit: Audit;
    onClose: () => void;
}): ReactNode {
    const [saved] = useState(() => sheetOfAudit(audit));
    const [sheet, setSheet] = useState(saved);
    const { question } = useLeaveGuard(sheet !== saved, onClose);
    const [isAsking, setIsAsking] = useState(false);
    const { mutate, isPending } = useAmendAudit(audit.id);
    const score = scoreOfSheet(sheet).overall_score;
    const effect =
        score === audit.overall_score
            ? `stays at ${score}%`
            : `goes from ${audit.overall_score}% to ${score}%`;

    function save(reason: string): void {
        const { responses, general_notes } = submissionOf(sheet);
        mutate(
            { reason, revision: audit.revision, responses, general_notes },
            {
                onSuccess() {
                    toast({
                        title: "Audit amended",
                        description:
                            "Its earlier version is under Corrections.",
                    });
                    onClose();
                },
                onError: toastFailure("Error amending audit"),
            },
        );
    }

    return (
        <>
            <AuditForm
                title="Amend audit"
                submitLabel="Save changes"
                sheet={sheet}
                onChange={setSheet}
                onSubmit={() => setIsAsking(true)}
                busy={isPending}
                aside={
                    <Button variant="neutral" size="sm" onClick={onClose}>
                        Discard changes
                    </Button>
                }
            />
            <ReasonDialog
                open={isAsking}
                title="Why does this audit change?"
                description={`Its score ${effect}. The earlier version stays readable.`}
                confirmLabel="Amend audit"
                busy={isPending}
                onConfirm={save}
                onClose={() => setIsAsking(false)}
            />
            {question}
        </>
    );
}
