import type { ColumnMapping, ImportKind } from "@/lib/domain/imports/names";

const storageKey = (kind: ImportKind): string => `import-columns:${kind}`;

/** The mapping of the last import from this browser, since tomorrow's export has the same headings. */
export function rememberedColumns(kind: ImportKind): ColumnMapping {
    return JSON.parse(
        localStorage.getItem(storageKey(kind)) ?? "{}",
    ) as ColumnMapping;
}

export function rememberColumns(
    kind: ImportKind,
    columns: ColumnMapping,
): void {
    localStorage.setItem(storageKey(kind), JSON.stringify(columns));
}
