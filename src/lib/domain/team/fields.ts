import type { MemberField } from "./schemas";

/** Each amount, and the field that names its currency. */
export const CURRENCY_FIELDS = {
    "Base salary (monthly) (EUR)": "Base salary currency",
    "Variable Pay/Bonus/Amount (EUR)": "Variable Pay currency",
} as const satisfies Partial<Record<MemberField, MemberField>>;
type AmountField = keyof typeof CURRENCY_FIELDS;

export const AMOUNT_FIELDS = Object.keys(CURRENCY_FIELDS) as AmountField[];

export const DAY_FIELDS = [
    "Start Date",
    "Effective Date",
    "Termination Date",
] as const satisfies MemberField[];

export function isAmount(field: string): field is AmountField {
    return field in CURRENCY_FIELDS;
}

export function isDay(field: string): field is (typeof DAY_FIELDS)[number] {
    return DAY_FIELDS.some((day) => day === field);
}
