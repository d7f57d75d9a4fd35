import type { ReactNode } from "react";

import { Field } from "@/core/components/ui/field";
import { Select } from "@/core/components/ui/select";
import type {
    ColumnMapping,
    ConversationColumn,
} from "@/lib/domain/imports/names";
import type { ImportColumn } from "@/lib/domain/imports/schemas";

interface ColumnMapperProps {
    columns: ImportColumn[];
    fields: readonly string[];
    mapping: ColumnMapping;
    onChange: (mapping: ColumnMapping) => void;
}

const LEFT_OUT = "Leave out";

const MEANINGS: Record<string, string> = {
    id: "The ticket's id, the same on each of its rows",
    started_at: "When the ticket was opened",
    agent_name: "The agent who is audited",
    agent_email: "Links the agent to the care team",
    csat: "The customer's rating",
    author_type: "Who wrote the message: agent, user or system",
    timestamp: "When the message was sent",
    body: "The message's text",
    internal: "Yes for a private note",
} satisfies Partial<Record<ConversationColumn, string>>;

/** A field for each of a table's headings, as cells of the grid around it. */
export function ColumnMapper({
    columns,
    fields,
    mapping,
    onChange,
}: ColumnMapperProps): ReactNode {
    if (columns.length === 0) return null;
    const options = [LEFT_OUT, ...fields].map((value) => ({
        value,
        label: value,
        detail: MEANINGS[value],
    }));
    const chosen = new Map(Object.entries(mapping));

    function choose(heading: string, field: string): void {
        const others = [...chosen].filter(([, taken]) => taken !== field);
        onChange({
            ...Object.fromEntries(others),
            [heading]: field === LEFT_OUT ? "" : field,
        });
    }

    return (
        <>
            <h3 className="col-span-full -mb-2 font-semibold">Columns</h3>
            {columns.map(({ heading, field, example }, index) => {
                const value = (chosen.get(heading) ?? field) || LEFT_OUT;
                return (
                    <Field
                        key={index}
                        label={heading}
                        hint={
                            <p className="truncate">
                                {example || "Empty in the first rows"}
                            </p>
                        }>
                        <Select
                            options={options}
                            value={value}
                            onChange={(picked) => choose(heading, picked)}
                            className={
                                value === LEFT_OUT
                                    ? "text-ink-muted"
                                    : undefined
                            }
                        />
                    </Field>
                );
            })}
        </>
    );
}
