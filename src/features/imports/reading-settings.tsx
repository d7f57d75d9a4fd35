"use client";

import { useState, type ReactNode } from "react";

import { CollapsibleSection } from "@/core/components/ui/collapsible-section";
import { Field } from "@/core/components/ui/field";
import { Input } from "@/core/components/ui/input";
import { Notice } from "@/core/components/ui/notice";
import { Select } from "@/core/components/ui/select";
import type { ImportKind } from "@/lib/domain/imports/names";
import type { ImportPreview } from "@/lib/domain/imports/schemas";
import type { ReadingChoices } from "@/lib/services/imports/hooks";

import { ColumnMapper } from "./column-mapper";

interface ReadingSettingsProps {
    kind: ImportKind;
    preview: ImportPreview;
    choices: ReadingChoices;
    onChange: (choices: ReadingChoices) => void;
    disabled: boolean;
}

const DATE_ORDER_OPTIONS = [
    { value: "from-file", label: "As the file shows" },
    { value: "dmy", label: "Day first", detail: "04/03/2026 is 4 March" },
    { value: "mdy", label: "Month first", detail: "04/03/2026 is April 3" },
] as const;

const QUESTIONS = {
    columns: "Which column holds what?",
    date_order: "Which comes first, the day or the month?",
};

export function ReadingSettings({
    kind,
    preview,
    choices,
    onChange,
    disabled,
}: ReadingSettingsProps): ReactNode {
    const { question, columns, fields } = preview;
    const columnsRead = columns.filter(({ field }) => field).length;
    const [isOpened, setOpened] = useState(
        question !== null ||
            columnsRead < columns.length ||
            columns.some(({ heading }) => heading in choices.columns),
    );
    const setPrefix = ({ value }: HTMLInputElement): void =>
        onChange({
            ...choices,
            idPrefix: value.replace(/\s/g, "") || undefined,
        });

    return (
        <>
            {question && (
                <Notice tone="warning" title={QUESTIONS[question.about]}>
                    {question.message}
                </Notice>
            )}
            <CollapsibleSection
                title="How the file is read"
                aside={
                    columns.length > 0 &&
                    `${columnsRead} of ${columns.length} columns`
                }
                open={isOpened || question !== null}
                onOpenChange={setOpened}>
                <fieldset
                    disabled={disabled}
                    className="grid min-w-0 gap-4 sm:grid-cols-2 lg:grid-cols-3">
                    <Field
                        label="Date order"
                        hint="For dates such as 04/03/2026.">
                        <Select
                            options={DATE_ORDER_OPTIONS}
                            value={choices.dateOrder ?? "from-file"}
                            onChange={(order) =>
                                onChange({
                                    ...choices,
                                    dateOrder:
                                        order === "from-file"
                                            ? undefined
                                            : order,
                                })
                            }
                        />
                    </Field>
                    {kind === "conversations" && (
                        <Field
                            label="ID prefix"
                            hint="Keeps a second helpdesk's ids apart.">
                            <Input
                                placeholder="None"
                                maxLength={50}
                                defaultValue={choices.idPrefix}
                                onBlur={(event) =>
                                    setPrefix(event.currentTarget)
                                }
                                onKeyDown={(event) =>
                                    event.key === "Enter" &&
                                    setPrefix(event.currentTarget)
                                }
                            />
                        </Field>
                    )}
                    <ColumnMapper
                        columns={columns}
                        fields={fields}
                        mapping={choices.columns}
                        onChange={(mapping) =>
                            onChange({ ...choices, columns: mapping })
                        }
                    />
                </fieldset>
            </CollapsibleSection>
        </>
    );
}
