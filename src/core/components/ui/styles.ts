import { cva } from "class-variance-authority";

export type ControlSize = "md" | "lg";

/** The box that inputs, selects and pickers share. */
export const controlBox = cva(
    "w-full min-w-0 rounded-xl border border-edge bg-surface-2 px-3.5 text-base text-ink transition-colors hover:border-ink-muted focus-visible:-outline-offset-1 disabled:cursor-not-allowed disabled:opacity-50 aria-invalid:border-red-solid md:text-sm",
    { variants: { size: { md: "h-10", lg: "h-12" } } },
);

export const FLOATING_PANEL =
    "z-50 max-w-[calc(100vw-1rem)] rounded-xl border bg-surface-2 text-sm text-ink shadow-xl shadow-page/60 outline-none animate-in duration-100 zoom-in-95";

export const MENU_ROW =
    "flex min-h-9 cursor-pointer items-center gap-2.5 rounded-lg px-2.5 py-1.5 outline-none select-none aria-disabled:cursor-not-allowed aria-disabled:opacity-50 data-highlighted:bg-surface-3 data-[selected=true]:bg-surface-3";
