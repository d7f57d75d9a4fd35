"use client";

import type { ReactNode } from "react";
import { addMonths, lightFormat, parseISO } from "date-fns";
import { ChevronLeft, ChevronRight } from "lucide-react";

import { IconButton } from "./icon-button";
import { useLanguage } from "./language";
import { Select } from "./select";
import { useTexts } from "./use-texts";

const MONTHS_LISTED = 24;

interface MonthPickerProps {
    label: string;
    /** yyyy-MM. */
    value: string;
    /** The latest month on offer, as yyyy-MM. */
    max: string;
    onChange: (month: string) => unknown;
}

function shift(month: string, by: number): string {
    return lightFormat(addMonths(parseISO(month), by), "yyyy-MM");
}

export function MonthPicker({
    label,
    value: month,
    max,
    onChange,
}: MonthPickerProps): ReactNode {
    const texts = useTexts();
    const names = new Intl.DateTimeFormat(useLanguage(), {
        month: "long",
        year: "numeric",
    });
    const recent = Array.from({ length: MONTHS_LISTED }, (_, age) =>
        shift(max, -age),
    );
    const options = [...new Set([...recent, month])].map((listed) => ({
        value: listed,
        label: names.format(parseISO(listed)),
    }));

    return (
        <div className="flex min-w-0 items-center gap-1">
            <IconButton
                label={texts.previousMonth}
                icon={<ChevronLeft />}
                size="md"
                onClick={() => onChange(shift(month, -1))}
            />
            <Select
                aria-label={label}
                options={options}
                value={month}
                onChange={onChange}
                className="w-46"
            />
            <IconButton
                label={texts.nextMonth}
                icon={<ChevronRight />}
                size="md"
                disabled={month >= max}
                onClick={() => onChange(shift(month, 1))}
            />
        </div>
    );
}
