"use client";

import { useState, type ReactNode } from "react";
import Link from "next/link";
import { parseAsBoolean, useQueryState } from "nuqs";

import { Button } from "@/core/components/ui/button";
import { Notice } from "@/core/components/ui/notice";
import { countOf } from "@/core/utils/numbers";
import type { ImportTotals } from "@/lib/domain/imports/schemas";
import {
    useImport,
    useImportPreview,
    type ChosenFile,
    type ReadingChoices,
} from "@/lib/services/imports/hooks";

import { FileHeading } from "./file-heading";
import { FirstRows } from "./first-rows";
import { ReadingSettings } from "./reading-settings";
import { rememberColumns, rememberedColumns } from "./remembered-columns";
import { ResultSummary } from "./result-summary";
import { KIND_TEXTS } from "./texts";
import { UploadProgress } from "./upload-progress";

interface FileImportProps {
    chosen: ChosenFile;
    onReset: () => void;
}

const BACK_TO_CHECKLIST = { href: "/dashboard", label: "Continue setting up" };

const changesIn = ({ created, updated }: ImportTotals): number =>
    created + updated;

/** One file's way from its preview to its result. */
export function FileImport({ chosen, onReset }: FileImportProps): ReactNode {
    const [choices, setChoices] = useState<ReadingChoices>(() => ({
        columns: rememberedColumns(chosen.kind),
    }));
    const preview = useImportPreview(chosen, choices);
    const importing = useImport(chosen);
    const [isSettingUp] = useQueryState("setup", parseAsBoolean);
    const { record } = KIND_TEXTS[chosen.kind];
    const next = isSettingUp ? BACK_TO_CHECKLIST : KIND_TEXTS[chosen.kind].next;
    const heading = (
        <FileHeading file={chosen.file} format={preview.data?.format} />
    );

    if (importing.data) {
        const { totals } = importing.data;
        return (
            <div className="space-y-4">
                {heading}
                <Notice
                    tone={totals.rejected > 0 ? "warning" : "success"}
                    title={`Imported ${countOf(changesIn(totals), record)}`}>
                    {totals.rejected > 0 &&
                        "Mend the rejected lines and import the file again; the rest will stay as it is."}
                </Notice>
                <ResultSummary result={importing.data} />
                <div className="flex flex-wrap justify-end gap-2">
                    <Button variant="neutral" autoFocus onClick={onReset}>
                        Import another file
                    </Button>
                    <Button asChild>
                        <Link href={next.href}>{next.label}</Link>
                    </Button>
                </div>
            </div>
        );
    }

    const result = preview.data?.result;
    const changes = result ? changesIn(result.totals) : 0;
    const isBusy = preview.isFetching || importing.isPending;
    return (
        <div className="space-y-4">
            {heading}
            {preview.error && (
                <Notice
                    tone="error"
                    title="The file could not be checked"
                    action={
                        preview.error.status !== 400 && (
                            <Button
                                variant="neutral"
                                size="sm"
                                onClick={() => preview.refetch()}>
                                Try again
                            </Button>
                        )
                    }>
                    {preview.error.message}
                </Notice>
            )}
            {result && (
                <ResultSummary
                    result={result}
                    caption={
                        changes > 0
                            ? "Preview: nothing has been written yet."
                            : "This file would change nothing."
                    }>
                    <FirstRows rows={preview.data?.first_rows ?? []} />
                </ResultSummary>
            )}
            {preview.data && (
                <ReadingSettings
                    kind={chosen.kind}
                    preview={preview.data}
                    choices={choices}
                    onChange={setChoices}
                    disabled={importing.isPending}
                />
            )}
            {importing.error && (
                <Notice tone="error" title="The import did not finish">
                    {importing.error.message} Whatever was written is whole, and
                    importing again completes it.
                </Notice>
            )}
            <div className="flex flex-wrap items-center justify-end gap-2">
                {isBusy && (
                    <UploadProgress
                        chosen={chosen}
                        activity={
                            importing.isPending ? "Importing" : "Checking"
                        }
                    />
                )}
                <Button
                    variant="neutral"
                    disabled={importing.isPending}
                    onClick={onReset}>
                    Choose another file
                </Button>
                <Button
                    busy={importing.isPending}
                    disabled={isBusy || changes === 0}
                    onClick={() =>
                        importing.mutate(choices, {
                            onSuccess: () =>
                                rememberColumns(chosen.kind, choices.columns),
                        })
                    }>
                    {changes > 0
                        ? `Import ${countOf(changes, record)}`
                        : "Import"}
                </Button>
            </div>
        </div>
    );
}
