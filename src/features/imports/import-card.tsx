"use client";

import { useState, type ReactNode } from "react";
import { parseAsStringLiteral, useQueryState } from "nuqs";

import { Card } from "@/core/components/ui/card";
import { SegmentedChoice } from "@/core/components/ui/segmented-choice";
import { useIsWriting } from "@/core/hooks/use-is-writing";
import { useCan } from "@/core/providers/auth";
import { IMPORT_KINDS } from "@/lib/domain/imports/names";

import { FileDrop } from "./file-drop";
import { FileImport } from "./file-import";
import { KIND_TEXTS } from "./texts";

const KIND_OPTIONS = IMPORT_KINDS.map((value) => ({
    value,
    label: KIND_TEXTS[value].name,
}));

export function ImportCard(): ReactNode {
    const managesTeam = useCan("team:manage");
    const [askedKind, setKind] = useQueryState(
        "kind",
        parseAsStringLiteral(IMPORT_KINDS).withDefault("conversations"),
    );
    const kind = managesTeam ? askedKind : "conversations";
    const [{ file, chosenAt }, setChoice] = useState<{
        file?: File;
        chosenAt?: number;
    }>({});
    const isImporting = useIsWriting();
    const id = `${kind}-${chosenAt}`;

    return (
        <Card
            title="Import a file"
            description="You see what it would change before anything is written."
            actions={
                managesTeam && (
                    <SegmentedChoice
                        label="What the file holds"
                        options={KIND_OPTIONS}
                        value={kind}
                        onChange={setKind}
                        disabled={isImporting}
                    />
                )
            }>
            {file ? (
                <FileImport
                    key={id}
                    chosen={{ id, kind, file }}
                    onReset={() => setChoice({ chosenAt })}
                />
            ) : (
                <FileDrop
                    kind={kind}
                    autoFocus={chosenAt !== undefined}
                    onChoose={(chosen) =>
                        setChoice({ file: chosen, chosenAt: Date.now() })
                    }
                />
            )}
        </Card>
    );
}
