import { useMemo, type ReactNode } from "react";

import { CollapsibleSection } from "@/core/components/ui/collapsible-section";
import { EmptyState } from "@/core/components/ui/empty-state";
import { QueryState } from "@/core/components/ui/query-state";
import { MessageLinks } from "@/features/auditing/workspace/message-links";
import { useThreadMarks } from "@/features/auditing/workspace/thread-context";
import { WorkspacePanel } from "@/features/auditing/workspace/workspace-panel";
import { ScoreBadge } from "@/features/conversations/score-badge";
import type { Audit } from "@/lib/domain/audits/schemas";
import type { Calibration } from "@/lib/domain/calibration/schemas";
import { useCalibrationAudits } from "@/lib/services/calibration/hooks";

import { AnswerMark, answerName } from "../answer-mark";
import { BlindPanel } from "../blind-panel";
import type { TurnProps } from "./turn-props";

export const ANSWERS_TITLE = "Everyone's answers";

interface OpinionProps {
    author: string | null;
    isReference: boolean;
    verdict: ReactNode;
    note: string | null;
    pinned?: number[];
}

function Opinion({
    author,
    isReference,
    verdict,
    note,
    pinned = [],
}: OpinionProps): ReactNode {
    return (
        <li className="space-y-1 px-3">
            <div className="flex items-center justify-between gap-3">
                <p className="min-w-0 font-medium">
                    {author}{" "}
                    {isReference && (
                        <span className="ml-1 text-xs font-normal text-apricot">
                            Reference
                        </span>
                    )}
                </p>
                {verdict}
            </div>
            {note && (
                <p
                    dir="auto"
                    className="border-l-2 pl-3 whitespace-pre-wrap text-ink-soft">
                    {note}
                </p>
            )}
            <MessageLinks ids={pinned} />
        </li>
    );
}

function Opinions({
    session,
    audits,
}: {
    session: Calibration;
    audits: Audit[];
}): ReactNode {
    const { metrics } = session.scorecard;
    const reference = audits.find(
        ({ auditor_id }) => auditor_id === session.reference_id,
    );
    useThreadMarks(
        useMemo(
            () => ({
                scoredAgent: null,
                metrics: metrics.map(({ name }, position) => ({
                    name,
                    message_ids: [
                        ...new Set(
                            audits.flatMap(
                                ({ responses }) =>
                                    responses[position]!.message_ids,
                            ),
                        ),
                    ],
                })),
            }),
            [metrics, audits],
        ),
    );

    return (
        <>
            <CollapsibleSection title="Scores">
                <ul className="space-y-2">
                    {audits.map((audit) => (
                        <Opinion
                            key={audit.id}
                            author={audit.auditor_name}
                            isReference={audit === reference}
                            verdict={<ScoreBadge audit={audit} />}
                            note={audit.general_notes}
                        />
                    ))}
                </ul>
            </CollapsibleSection>
            {metrics.map(({ id, name, rules }, position) => {
                const [first, ...others] = new Set(
                    audits.map(({ responses }) => responses[position]!.value),
                );
                return (
                    <CollapsibleSection
                        key={id}
                        title={name}
                        defaultOpen={others.length > 0}
                        aside={
                            others.length > 0 ? (
                                <span className="text-orange">
                                    Answers differ
                                </span>
                            ) : (
                                `All ${answerName(first!)}`
                            )
                        }>
                        <p className="mb-2 px-3 text-xs whitespace-pre-line text-ink-muted">
                            {rules}
                        </p>
                        <ul className="space-y-2">
                            {audits.map((audit) => {
                                const { value, comments, message_ids } =
                                    audit.responses[position]!;
                                const against =
                                    audit === reference
                                        ? undefined
                                        : reference?.responses[position]?.value;
                                return (
                                    <Opinion
                                        key={audit.id}
                                        author={audit.auditor_name}
                                        isReference={audit === reference}
                                        verdict={
                                            <AnswerMark
                                                value={value}
                                                against={against}
                                            />
                                        }
                                        note={comments}
                                        pinned={message_ids}
                                    />
                                );
                            })}
                        </ul>
                    </CollapsibleSection>
                );
            })}
        </>
    );
}

export function AnswersPanel({
    session,
    conversationId,
}: TurnProps): ReactNode {
    const audits = useCalibrationAudits({ id: session.id, conversationId });
    if (audits.error?.status === 403)
        return <BlindPanel title={ANSWERS_TITLE} />;
    return (
        <WorkspacePanel title={ANSWERS_TITLE}>
            <QueryState
                query={audits}
                errorText="The answers could not be loaded">
                {({ items }) =>
                    items.length > 0 ? (
                        <Opinions session={session} audits={items} />
                    ) : (
                        <EmptyState title="Nobody has scored this conversation" />
                    )
                }
            </QueryState>
        </WorkspacePanel>
    );
}
