import { use, type ReactNode } from "react";

import { Field } from "@/core/components/ui/field";
import { Notice } from "@/core/components/ui/notice";
import { Select } from "@/core/components/ui/select";
import type { EditSheet, Sheet } from "@/lib/domain/audits/sheet";
import { findReplier, type Replier } from "@/lib/domain/conversations/repliers";

import type { AuditSession } from "../use-audit-session";
import { ThreadContext } from "../workspace/thread-context";

const LABEL_BESIDE = "col-span-full grid grid-cols-subgrid items-center gap-3";

function doubtAbout(chosen: Replier | undefined): string | undefined {
    if (!chosen)
        return "The ticket has changed hands. Choose whom this audit scores.";
    if (chosen.messageIds.size === 0)
        return "No reply here is signed by this agent. Check whom this audit scores.";
}

function AgentChoice({
    sheet,
    onChange,
}: {
    sheet: Sheet;
    onChange: EditSheet;
}): ReactNode {
    const { repliers = [], messages } = use(ThreadContext) ?? {};
    const chosen = findReplier(repliers, sheet.scored_agent);
    if (chosen && repliers.length === 1) return null;

    const agents = repliers.map(
        ({ name, email, messageIds: { size } }, index) => ({
            value: String(index),
            label: name ?? email ?? "No agent",
            detail: `${size} ${size === 1 ? "reply" : "replies"}`,
        }),
    );
    const doubt = messages?.size !== 0 && doubtAbout(chosen);

    function choose(index: string): void {
        const { email, name } = repliers[Number(index)]!;
        onChange((latest) => ({ ...latest, scored_agent: email ?? name }));
    }

    return (
        <>
            <Field label="Agent scored" className={LABEL_BESIDE}>
                <Select
                    options={agents}
                    placeholder="Choose one"
                    value={chosen && String(repliers.indexOf(chosen))}
                    onChange={choose}
                />
            </Field>
            {doubt && (
                <Notice tone="warning" className="col-span-full">
                    {doubt}
                </Notice>
            )}
        </>
    );
}

/** Which scorecard, and, where several agents replied, whose work. */
export function AuditChoices({
    session: { sheet, choice, edit, busy },
}: {
    session: AuditSession;
}): ReactNode {
    return (
        <div className="grid grid-cols-[auto_minmax(0,1fr)] gap-x-3 gap-y-2">
            <Field label="Select Scorecard" className={LABEL_BESIDE}>
                <Select
                    {...choice}
                    placeholder="Choose one"
                    disabled={busy || choice.options.length === 0}
                />
            </Field>
            {sheet && <AgentChoice sheet={sheet} onChange={edit} />}
        </div>
    );
}
