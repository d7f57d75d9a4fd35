"use client";

import type { ReactNode } from "react";

import type { Option } from "@/core/components/ui/option";
import { Picker } from "@/core/components/ui/picker";
import type { Named } from "@/lib/domain/reports/schemas";

export interface Pill {
    /** Its name in the address. */
    name: string;
    label: string;
    options: Option[] | undefined;
    value: string | number | undefined;
}

export function optionsOf(members: Named[] | undefined): Option[] | undefined {
    return members?.map(({ id, key, label }) => ({
        value: id,
        label,
        detail: key && key !== label ? key : undefined,
    }));
}

interface PillsProps {
    pills: Pill[];
    onChange: (change: Record<string, string | number | null>) => unknown;
}

export function Pills({ pills, onChange }: PillsProps): ReactNode {
    return pills.map(({ name, label, options, value }) => (
        <Picker
            pill
            className="max-sm:max-w-full max-sm:min-w-2/5 max-sm:grow"
            key={name}
            label={label}
            options={options ?? []}
            loading={!options}
            value={value?.toString()}
            onChange={(picked) =>
                onChange({
                    [name]:
                        picked && name.endsWith("_id")
                            ? Number(picked)
                            : picked,
                })
            }
        />
    ));
}

/** The pills that are set, in words. */
export function describePills(pills: Pill[]): string[] {
    return pills.flatMap(({ label, options, value }) =>
        value === undefined
            ? []
            : `${label}: ${options?.find((option) => option.value === String(value))?.label ?? value}`,
    );
}
