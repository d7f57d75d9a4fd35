import { identityOf } from "../conversations/repliers";
import { computeScore, FULL_MARK, NOT_APPLICABLE, type Score } from "../score";
import type { Metric, ScorecardVersion } from "../scorecards/schemas";
import { AUDIT_LIMITS } from "./limits";
import type {
    Audit,
    AuditSubmission,
    Draft,
    DraftAnswer,
    DraftInput,
} from "./schemas";

export type Entry = Omit<DraftAnswer, "metric_id">;

/** A metric with what the auditor has entered for it. */
export type SheetLine = Metric & Entry;

/** What an audit form holds: one line for each metric of the version that it shows. */
export interface Sheet extends Omit<Draft, "responses" | "active_seconds"> {
    lines: SheetLine[];
}

export type EditSheet = (edit: (sheet: Sheet) => Sheet) => void;

/** A blank sheet, or one filled with those of `entered` that belong to this version. */
export function sheetFor(
    scorecard: ScorecardVersion,
    entered: Partial<DraftInput> = {},
): Sheet {
    const answers = new Map(
        entered.responses?.map((answer) => [answer.metric_id, answer]),
    );
    return {
        scorecard,
        lines: scorecard.metrics.map((metric) => {
            const {
                value = null,
                comments = "",
                message_ids = [],
            } = answers.get(metric.id) ?? {};
            return { ...metric, value, comments, message_ids };
        }),
        general_notes: entered.general_notes ?? "",
        stated_score: entered.stated_score ?? null,
        scored_agent: entered.scored_agent ?? null,
    };
}

/** A saved audit, open for amending under the version that it was scored with. */
export function sheetOfAudit(audit: Audit): Sheet {
    const lines = audit.responses.map(({ metric_id, comments, ...rest }) => ({
        ...rest,
        id: metric_id,
        scorecard_id: audit.scorecard_id,
        comments: comments ?? "",
    }));
    return {
        scorecard: {
            id: audit.scorecard_id,
            version: audit.scorecard_version,
            name: audit.scorecard_name,
            success_target: audit.success_target,
            metrics: lines,
        },
        lines,
        general_notes: audit.general_notes ?? "",
        stated_score: null,
        scored_agent: identityOf(audit),
    };
}

function editLines(
    sheet: Sheet,
    isChosen: (line: SheetLine) => boolean,
    entry: Partial<Entry>,
): Sheet {
    return {
        ...sheet,
        lines: sheet.lines.map((line) =>
            isChosen(line) ? { ...line, ...entry } : line,
        ),
    };
}

export function enter(
    sheet: Sheet,
    metricId: number,
    entry: Partial<Entry>,
): Sheet {
    return editLines(sheet, ({ id }) => id === metricId, entry);
}

export function togglePin(
    sheet: Sheet,
    metricId: number,
    messageId: number,
): Sheet {
    const pinned = new Set(
        sheet.lines.find(({ id }) => id === metricId)?.message_ids,
    );
    if (!pinned.delete(messageId) && pinned.size < AUDIT_LIMITS.pins)
        pinned.add(messageId);
    return enter(sheet, metricId, { message_ids: [...pinned] });
}

/** Untouched although it always applies, so the auditor is asked before it goes in as N/A. */
export function awaitsAnswer({ value, applicability }: SheetLine): boolean {
    return value === null && applicability === "always";
}

export function markRestNotApplicable(sheet: Sheet): Sheet {
    return editLines(sheet, awaitsAnswer, { value: NOT_APPLICABLE });
}

/** A critical metric is passed only by scoring it. */
export function markRestExcellent(sheet: Sheet): Sheet {
    return editLines(sheet, (line) => awaitsAnswer(line) && !line.is_critical, {
        value: FULL_MARK,
    });
}

function settled<Line extends Pick<Entry, "value">>(
    line: Line,
): Line & { value: number } {
    return { ...line, value: line.value ?? NOT_APPLICABLE };
}

export function scoreOfSheet({ lines }: Sheet): Score {
    return computeScore(lines.map(settled));
}

export function draftOf(
    { scorecard, lines, ...notes }: Sheet,
    active_seconds = 0,
): DraftInput {
    return {
        ...notes,
        scorecard_id: scorecard.id,
        scorecard_version: scorecard.version,
        responses: lines.map(({ id, value, comments, message_ids }) => ({
            metric_id: id,
            value,
            comments,
            message_ids,
        })),
        active_seconds,
    };
}

export function submissionOf(
    sheet: Sheet,
    active_seconds?: number,
): AuditSubmission {
    const { responses, ...rest } = draftOf(sheet);
    return { ...rest, responses: responses.map(settled), active_seconds };
}
