export type JsonObject = Record<string, unknown>;

export function isObject(value: unknown): value is JsonObject {
    return typeof value === "object" && value !== null && !Array.isArray(value);
}

export function objectsIn(value: unknown): JsonObject[] {
    return Array.isArray(value) ? value.filter(isObject) : [];
}

/** Empty for anything but text or a number. */
export function textOf(value: unknown): string {
    return typeof value === "string" || typeof value === "number"
        ? String(value)
        : "";
}
