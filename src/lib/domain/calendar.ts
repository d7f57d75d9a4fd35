import { TZDateMini } from "@date-fns/tz/date/mini";
import { tzOffset } from "@date-fns/tz/tzOffset";

/** A calendar day, `yyyy-MM-dd`. */
export type Day = string;
/** A calendar month, `yyyy-MM`. */
export type Month = string;

export const MINUTE_MS = 60_000;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

function utcDay(time: number): Day {
    return new Date(time).toISOString().slice(0, 10);
}

/** What a clock in the zone reads, as `yyyy-MM-ddTHH:mm:ss`. */
export function wallClock(time: number, timeZone: string): string {
    const shifted = time + tzOffset(timeZone, new Date(time)) * MINUTE_MS;
    return new Date(shifted).toISOString().slice(0, 19);
}

export function dayOf(time: number, timeZone: string): Day {
    return wallClock(time, timeZone).slice(0, 10);
}

export function shiftDay(day: Day, days: number): Day {
    return utcDay(Date.parse(day) + days * DAY_MS);
}

/** Counts both ends. */
export function countDays(from: Day, to: Day): number {
    return (Date.parse(to) - Date.parse(from)) / DAY_MS + 1;
}

export function mondayOf(day: Day): Day {
    return shiftDay(day, -((new Date(day).getUTCDay() + 6) % 7));
}

export function monthOf(day: Day): Month {
    return day.slice(0, 7);
}

export function monthBefore(month: Month): Month {
    return monthOf(shiftDay(`${month}-01`, -1));
}

export function daysOfMonth(month: Month): { from: Day; to: Day } {
    const from = `${month}-01`;
    return { from, to: shiftDay(`${monthOf(shiftDay(from, 31))}-01`, -1) };
}

/** The first instant of a day. The day ends where the next one starts. */
export function dayStart(day: Day, timeZone: string): number {
    const date = new Date(day);
    return new TZDateMini(
        date.getUTCFullYear(),
        date.getUTCMonth(),
        date.getUTCDate(),
        timeZone,
    ).getTime();
}
