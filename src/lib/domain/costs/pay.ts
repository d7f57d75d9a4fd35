import { countDays, daysOfMonth, monthOf, type Day } from "../calendar";
import { currencyOf } from "../team/currency";

/** What an hour of an auditor's time is priced by. */
export const WORKING_HOURS_A_MONTH = 160;

export interface Money {
    currency: string;
    cents: number;
}

export interface Pay {
    base_salary_cents: number | null;
    base_salary_currency: string | null;
    variable_pay_cents: number | null;
    variable_pay_currency: string | null;
}

export interface Employment {
    start_date: Day | null;
    termination_date: Day | null;
}

/** The share of a calendar month, up to the day `through`, for which someone is paid. */
export function paidShare(
    { start_date, termination_date }: Employment,
    through: Day,
): { days: number; of: number } {
    const month = daysOfMonth(monthOf(through));

    function daysBetween(first: Day | null, last: Day | null): number {
        const from = first && first > month.from ? first : month.from;
        const to = last && last < through ? last : through;
        return Math.max(0, countDays(from, to));
    }

    const isRehire =
        start_date && termination_date && start_date > termination_date;
    return {
        days: isRehire
            ? daysBetween(null, termination_date) +
              daysBetween(start_date, null)
            : daysBetween(start_date, termination_date),
        of: countDays(month.from, month.to),
    };
}

/** Pay times `part / whole`, the base salary first. Without one the pay is unknown, and the list is empty. */
export function shareOfPay(pay: Pay, part: number, whole: number): Money[] {
    if (pay.base_salary_cents === null) return [];
    const amounts: [number, string | null][] = [
        [pay.base_salary_cents, pay.base_salary_currency],
    ];
    if (pay.variable_pay_cents)
        amounts.push([pay.variable_pay_cents, pay.variable_pay_currency]);
    return amounts.map(([cents, currency]) => ({
        currency: currencyOf(currency),
        cents: (cents * part) / whole,
    }));
}

/** The only way that money is added up: one total for each currency, in whole cents. */
export function addByCurrency(amounts: readonly Money[]): Money[] {
    const totals = new Map<string, number>();
    for (const { currency, cents } of amounts)
        totals.set(currency, (totals.get(currency) ?? 0) + cents);
    return [...totals]
        .map(([currency, cents]) => ({ currency, cents: Math.round(cents) }))
        .sort((a, b) => a.currency.localeCompare(b.currency));
}
