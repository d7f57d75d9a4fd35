import { memo, type KeyboardEvent, type ReactNode } from "react";
import { Plus } from "lucide-react";

import { KeyHint } from "@/core/components/ui/key-hint";
import { Textarea } from "@/core/components/ui/textarea";
import { SOLID } from "@/core/components/ui/tones";
import { classes } from "@/core/utils/classes";
import { AUDIT_LIMITS } from "@/lib/domain/audits/limits";
import {
    enter,
    type EditSheet,
    type SheetLine,
} from "@/lib/domain/audits/sheet";
import { FULL_MARK, NOT_APPLICABLE } from "@/lib/domain/score";

import { MetricHeading } from "../metric-heading";
import { VALUE_LOOKS } from "../value-looks";
import { MessageLinks } from "../workspace/message-links";

/** Moves only the focus. A radio group would score whatever an arrow key passed over. */
function moveSideways({ key, currentTarget }: KeyboardEvent): void {
    const neighbour = {
        ArrowLeft: currentTarget.previousElementSibling,
        ArrowRight: currentTarget.nextElementSibling,
    }[key];
    if (neighbour instanceof HTMLElement) neighbour.focus();
}

interface MetricFieldProps {
    line: SheetLine;
    isCurrent: boolean;
    isNoteOpen: boolean;
    onChange: EditSheet;
    onSelect: (metricId: number) => void;
    onOpenNote: (metricId: number) => void;
}

/** Memoised, so that a click redraws one metric however many there are. */
export const MetricField = memo(function MetricField({
    line,
    isCurrent,
    isNoteOpen,
    onChange,
    onSelect,
    onOpenNote,
}: MetricFieldProps): ReactNode {
    const { id, name, comments } = line;
    const counted = line.value ?? NOT_APPLICABLE;
    const showsNote = isNoteOpen || comments !== "";
    return (
        <div
            role="group"
            aria-label={name}
            aria-current={isCurrent || undefined}
            data-metric={id}
            onFocus={() => onSelect(id)}
            onClick={() => onSelect(id)}
            className="relative space-y-2 before:absolute before:inset-y-0 before:-left-2.5 before:w-0.5 before:rounded-full aria-[current]:before:bg-apricot">
            <MetricHeading
                metric={line}
                rules={line.rules}
                aside={`Weight: ${line.weight}`}
            />
            {line.is_critical && (
                <p className="-mt-1 text-xs text-rose">
                    Poor and Good both fail the audit.
                </p>
            )}
            <div className="flex gap-1.5">
                {VALUE_LOOKS.map(({ value, tone, button }) => (
                    <button
                        key={value}
                        type="button"
                        aria-pressed={value === counted}
                        aria-keyshortcuts={String(value)}
                        tabIndex={value === counted ? 0 : -1}
                        onClick={() =>
                            onChange((sheet) => enter(sheet, id, { value }))
                        }
                        onKeyDown={moveSideways}
                        className={classes(
                            "flex h-9 flex-auto items-center justify-center gap-1.5 rounded-xl border px-1 font-semibold hover:brightness-115",
                            value === line.value
                                ? [SOLID[tone], "border-transparent"]
                                : "border-edge bg-surface-2 text-ink-soft aria-pressed:border-dashed aria-pressed:border-ink-soft",
                        )}>
                        <KeyHint aria-hidden className="max-sm:hidden">
                            {value}
                        </KeyHint>
                        <span>{button}</span>
                    </button>
                ))}
            </div>
            <div className="-mt-1 flex h-6 items-center justify-between text-xs">
                <span className="text-ink-soft">
                    Score:{" "}
                    {counted === NOT_APPLICABLE
                        ? "N/A"
                        : `${counted}/${FULL_MARK}`}
                </span>
                {!showsNote && (
                    <button
                        type="button"
                        aria-keyshortcuts="N"
                        onClick={() => onOpenNote(id)}
                        className="flex h-6 items-center gap-1 rounded-md px-1 text-ink-muted hover:text-ink">
                        <Plus className="size-3.5" />
                        Notes
                    </button>
                )}
            </div>
            {showsNote && (
                <Textarea
                    aria-label={`Notes on ${name}`}
                    placeholder="What the agent should know about this score"
                    maxLength={AUDIT_LIMITS.comments}
                    value={comments}
                    onFocus={() => isNoteOpen || onOpenNote(id)}
                    onChange={({ target: { value } }) =>
                        onChange((sheet) =>
                            enter(sheet, id, { comments: value }),
                        )
                    }
                    className="min-h-14"
                />
            )}
            <MessageLinks ids={line.message_ids} />
        </div>
    );
});
