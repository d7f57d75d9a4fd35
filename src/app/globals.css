@import "tailwindcss" source("..");
@import "@fontsource-variable/dm-sans/index.css";

@plugin "tailwindcss-animate";

/* With DM Sans's ascent and descent: by its own, it sits 2 px above the text beside it. */
@font-face {
    font-family: "Overpass Mono Variable";
    font-weight: 300 700;
    font-display: swap;
    src: url("@fontsource-variable/overpass-mono/files/overpass-mono-latin-wght-normal.woff2");
    ascent-override: 99.2%;
    descent-override: 31%;
}

/* Static, because charts read these as CSS variables. LOOK.md says what each is for. */
@theme static {
    --color-*: initial;

    --color-page: #101019;
    --color-surface-1: #181825;
    --color-surface-2: #202032;
    --color-surface-3: #30304b;
    --color-edge: #70708f;

    --color-ink: #ffffff;
    --color-ink-soft: #cdcddf;
    --color-ink-muted: #a0a0b6;

    --color-apricot: #f8b76d;
    --color-apricot-tint: #443024;
    --color-lilac: #c9bbf2;
    --color-lilac-tint: #312b4b;
    --color-rose: #fdbfbf;
    --color-rose-tint: #592830;

    --color-green: #42be65;
    --color-green-tint: #1e302e;
    --color-blue: #7aabff;
    --color-blue-solid: #5190ff;
    --color-blue-tint: #202a46;
    --color-yellow: #f2c631;
    --color-yellow-tint: #363027;
    --color-orange: #ff8b40;
    --color-orange-tint: #3a2929;
    --color-red: #ff808b;
    --color-red-solid: #fa5867;
    --color-red-tint: #3a222f;

    --font-sans: "DM Sans Variable", system-ui, sans-serif;
    --font-mono: "Overpass Mono Variable", ui-monospace, monospace;

    --spacing-top-bar: 4rem;

    /* The widths from which a conversation list is a table, and has room for every label. */
    --container-table: 60rem;
    --container-roomy: 70rem;
}

@layer base {
    * {
        border-color: var(--color-surface-3);
        scrollbar-color: var(--color-edge) transparent;
        scrollbar-width: thin;
    }

    html {
        color-scheme: dark;
        /* Keeps whatever gets the focus clear of the sticky top bar. */
        scroll-padding-top: calc(var(--spacing-top-bar) + 1rem);

        /* Only enlarged text makes a phone this narrow. The gaps then give way to the words. */
        @media (width < 19rem) {
            --spacing: 0.1875rem;
        }
    }

    body {
        @apply bg-page text-sm text-ink antialiased;
        overflow-wrap: break-word;
    }

    :focus-visible {
        outline: 2px solid var(--color-apricot);
        outline-offset: 2px;
    }

    ::selection {
        @apply bg-apricot text-page;
    }

    ::placeholder {
        color: var(--color-ink-muted);
    }

    button:enabled,
    summary {
        cursor: pointer;
    }

    .lucide {
        @apply size-4 shrink-0;
    }
}

@utility text-link {
    @apply rounded-sm font-medium text-apricot underline decoration-apricot/40 underline-offset-4 hover:decoration-apricot;
}

/* Turns each table row into a block of labelled lines, headed by its first cell. */
@utility table-stacked {
    &,
    & tbody {
        @apply block;
    }

    & thead {
        @apply hidden;
    }

    & tr {
        @apply block px-4 py-3;
    }

    & tr > td {
        @apply flex h-auto w-auto max-w-none items-center justify-between gap-4 px-0! py-1 empty:hidden;
    }

    & tr > td[data-label]:not(:first-child) {
        @apply text-right before:shrink-0 before:text-left before:font-sans before:text-xs before:font-normal before:text-ink-muted before:content-[attr(data-label)];
    }
}

@media (prefers-reduced-motion: reduce) {
    *,
    ::before,
    ::after {
        animation-duration: 1ms !important;
        animation-iteration-count: 1 !important;
        transition-duration: 0s !important;
        scroll-behavior: auto !important;
    }
}

@media print {
    :root {
        color-scheme: light;
        print-color-adjust: exact;

        --color-page: #ffffff;
        --color-surface-1: #ffffff;
        --color-surface-2: #f4f4f8;
        --color-surface-3: #dcdce6;
        --color-ink: #101019;
        --color-ink-soft: #30304b;
        --color-ink-muted: #55556f;
        --color-apricot: #94500a;
        --color-apricot-tint: #fdecd7;
        --color-lilac: #5a41a8;
        --color-lilac-tint: #ece7fb;
        --color-rose: #a12335;
        --color-rose-tint: #fde5e7;
        --color-green: #17702f;
        --color-green-tint: #e0f5e6;
        --color-blue: #1a55bd;
        --color-blue-tint: #e3edff;
        --color-yellow: #755a00;
        --color-yellow-tint: #fcf3d1;
        --color-orange: #a34200;
        --color-orange-tint: #ffe9da;
        --color-red: #b3192a;
        --color-red-tint: #fee4e6;
    }
}
