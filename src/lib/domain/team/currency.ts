export const DEFAULT_CURRENCY = "EUR";

/** "$" is not here: too many currencies share it. */
const CODES = new Map([
    ["€", "EUR"],
    ["EURO", "EUR"],
    ["EUROS", "EUR"],
    ["£", "GBP"],
]);

/** A currency is free text, in which "eur" and "€" still mean EUR. */
export function currencyOf(typed: string | null): string {
    const name = typed?.toUpperCase() || DEFAULT_CURRENCY;
    return CODES.get(name) ?? name;
}
