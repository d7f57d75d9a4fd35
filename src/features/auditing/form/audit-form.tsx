"use client";

import { use, useMemo, useRef, useState, type ReactNode } from "react";
import { ArrowRight, Check, Keyboard } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { CollapsibleSection } from "@/core/components/ui/collapsible-section";
import { EmptyState } from "@/core/components/ui/empty-state";
import { Field } from "@/core/components/ui/field";
import { IconButton } from "@/core/components/ui/icon-button";
import { Textarea } from "@/core/components/ui/textarea";
import { groupByCategory } from "@/lib/domain/audits/categories";
import { AUDIT_LIMITS } from "@/lib/domain/audits/limits";
import {
    enter,
    markRestExcellent,
    scoreOfSheet,
    togglePin,
    type EditSheet,
    type Sheet,
} from "@/lib/domain/audits/sheet";

import { OverallScore } from "../overall-score";
import { VALUE_LOOKS } from "../value-looks";
import {
    ThreadContext,
    useThreadMarks,
    type ThreadMarks,
} from "../workspace/thread-context";
import { WorkspacePanel } from "../workspace/workspace-panel";
import { MetricField } from "./metric-field";
import { ShortcutsDialog } from "./shortcuts-dialog";
import { useMetricCursor } from "./use-metric-cursor";
import { SUBMIT_KEYS, useShortcuts } from "./use-shortcuts";
import { useUntouchedCheck } from "./use-untouched-check";

export const FORM_TITLE = "Scorecard Review";

interface AuditFormProps {
    sheet: Sheet;
    /** A state setter, or another function that keeps its identity. */
    onChange: EditSheet;
    /** `wantsNext` is true for Ctrl+Enter and for "Submit and next". */
    onSubmit: (wantsNext: boolean) => unknown;
    /** Shows "Submit and next". */
    hasNext?: boolean;
    busy: boolean;
    title?: string;
    submitLabel?: string;
    /** Sits beside the title. */
    aside?: ReactNode;
    /** Stays in view under the title. */
    header?: ReactNode;
    /** Goes above the metrics, and scrolls with them. */
    children?: ReactNode;
}

/** The one audit form: for auditing, amending and calibrating. Its owner keeps the sheet and sends it. */
export function AuditForm({
    sheet,
    onChange,
    onSubmit,
    hasNext,
    busy,
    title = FORM_TITLE,
    submitLabel = "Submit Audit",
    aside,
    header,
    children,
}: AuditFormProps): ReactNode {
    const { lines, scored_agent } = sheet;
    const list = useRef<HTMLDivElement>(null);
    const thread = use(ThreadContext);
    const categories = groupByCategory(lines);
    const { current, ...cursor } = useMetricCursor(
        list,
        categories,
        `${sheet.scorecard.id} ${thread?.conversationId}`,
    );
    const { submit, prompt } = useUntouchedCheck(sheet, onChange, onSubmit);
    const [showsKeys, setShowsKeys] = useState(false);
    const isLocked = busy || !current;

    useThreadMarks(
        useMemo(
            (): ThreadMarks => ({
                metrics: lines.filter(
                    ({ message_ids }) => message_ids.length > 0,
                ),
                scoredAgent: scored_agent,
                pinning: current && {
                    metric: current,
                    toggle: (messageId) =>
                        onChange((latest) =>
                            togglePin(latest, current.id, messageId),
                        ),
                },
            }),
            [lines, scored_agent, current, onChange],
        ),
    );

    function score(metricId: number, value: number): void {
        // A metric in a closed section is first shown, so that nothing is scored unseen.
        if (cursor.isHidden) return cursor.move(0);
        onChange((latest) => enter(latest, metricId, { value }));
        cursor.move(1);
    }

    useShortcuts({
        "?": () => setShowsKeys(true),
        "j": () => thread?.scroll(1),
        "k": () => thread?.scroll(-1),
        ...(!isLocked && {
            ...Object.fromEntries(
                VALUE_LOOKS.map(({ value }) => [
                    value,
                    () => score(current.id, value),
                ]),
            ),
            arrowdown: () => cursor.move(1),
            arrowup: () => cursor.move(-1),
            escape: () => cursor.move(0),
            n: () =>
                cursor.isHidden ? cursor.move(0) : cursor.openNote(current.id),
            e: () => onChange(markRestExcellent),
            [SUBMIT_KEYS]: () => submit(true),
        }),
    });

    const footer = (
        <>
            <Field
                label="General Comments"
                className="border-t px-4 pt-3 text-xs sm:px-5">
                <Textarea
                    maxLength={AUDIT_LIMITS.generalNotes}
                    value={sheet.general_notes}
                    onChange={({ target: { value } }) =>
                        onChange((latest) => ({
                            ...latest,
                            general_notes: value,
                        }))
                    }
                    className="max-h-28 min-h-11"
                />
            </Field>
            <div className="sticky bottom-0 flex flex-wrap items-center gap-x-5 gap-y-2 rounded-b-xl bg-surface-1 px-4 py-3 sm:px-5">
                <OverallScore
                    score={scoreOfSheet(sheet)}
                    target={sheet.scorecard.success_target}
                    className="grow-999 basis-40"
                />
                <div className="flex grow flex-col gap-1.5">
                    <Button
                        variant={hasNext ? "tinted" : "primary"}
                        size={hasNext ? "sm" : "lg"}
                        icon={<Check />}
                        busy={busy}
                        disabled={isLocked}
                        onClick={() => submit(false)}
                        className="px-3.5">
                        {busy ? "Submitting..." : submitLabel}
                    </Button>
                    {hasNext && (
                        <Button
                            size="sm"
                            icon={<ArrowRight />}
                            busy={busy}
                            disabled={isLocked}
                            onClick={() => submit(true)}>
                            Submit and next
                        </Button>
                    )}
                </div>
            </div>
        </>
    );

    return (
        <WorkspacePanel
            scrollRef={list}
            title={title}
            header={header}
            footer={footer}
            aside={
                <div className="-mr-2 flex items-center gap-1">
                    {aside}
                    <IconButton
                        label="Keyboard shortcuts"
                        icon={<Keyboard />}
                        onClick={() => setShowsKeys(true)}
                        className="max-sm:hidden"
                    />
                </div>
            }>
            {children}
            {lines.length === 0 && (
                <EmptyState title="No metrics found for this scorecard." />
            )}
            {categories.map(({ name, metrics }) => (
                <CollapsibleSection
                    key={name}
                    title={name}
                    aside={`${metrics.filter(({ value }) => value !== null).length} of ${metrics.length} scored`}
                    open={!cursor.collapsed.has(name)}
                    onOpenChange={(isOpen) => cursor.setOpen(name, isOpen)}>
                    <div className="space-y-4">
                        {metrics.map((line) => (
                            <MetricField
                                key={line.id}
                                line={line}
                                isCurrent={line === current}
                                isNoteOpen={cursor.openNotes.has(line.id)}
                                onChange={onChange}
                                onSelect={cursor.select}
                                onOpenNote={cursor.openNote}
                            />
                        ))}
                    </div>
                </CollapsibleSection>
            ))}
            {prompt}
            {showsKeys && (
                <ShortcutsDialog onClose={() => setShowsKeys(false)} />
            )}
        </WorkspacePanel>
    );
}
