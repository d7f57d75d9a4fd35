"use client";

import { useState, type ReactNode } from "react";
import { max, min, parseISO } from "date-fns";
import { DayPicker, type ClassNames } from "react-day-picker";
import { enGB } from "react-day-picker/locale/en-GB";
import { es } from "react-day-picker/locale/es";

import { toDay, type DayRange } from "./date-presets";
import { useLanguage } from "./language";

const STEP = "grid size-9 place-items-center rounded-lg hover:bg-surface-3";
const RANGE_END = "bg-apricot-tint *:bg-apricot! *:font-semibold *:text-page";

const LOOK: Partial<ClassNames> = {
    months: "relative",
    nav: "absolute inset-x-0 top-0 flex justify-between",
    button_previous: STEP,
    button_next: STEP,
    chevron: "size-4 fill-ink-soft",
    month_caption: "grid h-9 place-items-center font-semibold",
    caption_label: "first-letter:uppercase",
    weekday: "h-8 text-xs font-normal text-ink-muted",
    day: "p-0",
    day_button: "size-9 rounded-lg hover:bg-surface-3 focus-visible:relative",
    hidden: "invisible",
    today: "font-bold text-apricot",
    range_start: `rounded-l-lg ${RANGE_END}`,
    range_middle: "bg-apricot-tint",
    range_end: `rounded-r-lg ${RANGE_END}`,
};

interface RangeCalendarProps {
    value: DayRange | null;
    today: string;
    onChange: (range: DayRange) => void;
}

function between(...ends: [Date, Date]): { from: Date; to: Date } {
    return { from: min(ends), to: max(ends) };
}

/** The first click marks one end of a range and the second completes it. */
export function RangeCalendar({
    value,
    today,
    onChange,
}: RangeCalendarProps): ReactNode {
    const [anchor, setAnchor] = useState<Date>();
    const [pointedAt, setPointedAt] = useState<Date>();
    const current = value
        ? { from: parseISO(value.from), to: parseISO(value.to) }
        : undefined;

    function pick(day: Date): void {
        if (!anchor) return setAnchor(day);
        const { from, to } = between(anchor, day);
        onChange({ from: toDay(from), to: toDay(to) });
    }

    return (
        <DayPicker
            mode="range"
            locale={{ en: enGB, es }[useLanguage()]}
            weekStartsOn={1}
            today={parseISO(today)}
            defaultMonth={current?.to}
            selected={anchor ? between(anchor, pointedAt ?? anchor) : current}
            onSelect={(_range, day) => pick(day)}
            onDayMouseEnter={(day) => setPointedAt(day)}
            onDayFocus={(day) => setPointedAt(day)}
            classNames={LOOK}
        />
    );
}
