import { useEffectEvent, useLayoutEffect } from "react";

/** Ctrl+Enter or ⌘+Enter. */
export const SUBMIT_KEYS = "submit";

/** What each key does, by its name in lower case. */
type Shortcuts = Record<string, (() => unknown) | undefined>;

const LAYERS = "[role=dialog], [role=alertdialog], [role=menu], [role=listbox]";
const TEXT_FIELDS = "input, textarea";

/** The key's name, unless something covers the form or the element in focus has its own use for it. */
function shortcutOf(event: KeyboardEvent, target: Element): string | undefined {
    const key = event.key.toLowerCase();
    const isArrow = key.startsWith("arrow");
    if (event.altKey || event.isComposing || document.querySelector(LAYERS))
        return;
    // A key held down would score one metric after another, or submit one audit after another.
    if (event.repeat && /^(\d|enter)$/.test(key)) return;
    if (event.ctrlKey || event.metaKey)
        return key === "enter" ? SUBMIT_KEYS : undefined;
    if (target.matches(TEXT_FIELDS)) return key === "escape" ? key : undefined;
    if (isArrow && target.matches("[role=combobox], [role=group][tabindex]"))
        return;
    return key;
}

export function useShortcuts(shortcuts: Shortcuts): void {
    const press = useEffectEvent((event: KeyboardEvent) => {
        const name =
            event.target instanceof Element && shortcutOf(event, event.target);
        const action = name && shortcuts[name];
        if (!action) return;
        event.preventDefault();
        // A closed select would take the letter as a search, and change its value.
        event.stopPropagation();
        action();
    });

    useLayoutEffect(() => {
        window.addEventListener("keydown", press, true);
        return () => window.removeEventListener("keydown", press, true);
    }, []);
}
