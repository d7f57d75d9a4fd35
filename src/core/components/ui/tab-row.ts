export const TAB_ROW =
    "flex shrink-0 overflow-x-auto shadow-[inset_0_-2px_var(--color-surface-3)] [scrollbar-width:none] print:hidden";

export const TAB =
    "relative flex h-11 shrink-0 items-center gap-2 rounded-t-lg border-b-2 border-transparent px-3 text-ink-muted transition-colors hover:text-ink focus-visible:-outline-offset-2 data-[state=active]:border-apricot data-[state=active]:font-semibold data-[state=active]:text-ink sm:px-4";

/** On a phone the row scrolls, and the current tab may start out of sight. */
export function centreInRow(tab: HTMLElement | null): void {
    const row = tab?.parentElement;
    if (!tab || !row) return;
    row.scrollLeft =
        tab.offsetLeft -
        row.offsetLeft -
        (row.clientWidth - tab.clientWidth) / 2;
}
