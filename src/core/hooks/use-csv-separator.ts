import { useHydrated } from "./use-hydrated";

/** Where people write decimal commas, Excel expects semicolons between columns. */
export function useCsvSeparator(): "comma" | "semicolon" {
    const writesCommas = useHydrated() && (0.5).toLocaleString().includes(",");
    return writesCommas ? "semicolon" : "comma";
}
