@import "tailwindcss" source("..");

@theme {
  --color-*: initial;
  --color-white: #ffffff;
  --color-plum: #392b68;
  --color-plum-dark: #2a1b4d;
  --color-plum-tint: #ebe8f3;
  --color-lilac: #b9aedb;
  --color-paper: #faf8f2;
  --color-sheet: #fffdf9;
  --color-stripe: #f2eee4;
  --color-rule: #dcd5e7;
  --color-field: #8d84a3;
  --color-ink: #1c1a2e;
  --color-ink-soft: #494759;
  --color-ink-quiet: #655f75;
  --color-brass: #c79412;
  --color-brass-ink: #7f5b04;
  --color-brass-light: #e3b94d;
  --color-good: #146c38;
  --color-good-tint: #e7f1e7;
  --color-bad: #b42828;
  --color-bad-tint: #fbebe7;
  --color-caution: #8f4e05;
  --color-caution-tint: #fbf0d5;
  --color-note: #1f56b8;
  --color-note-tint: #e9eef7;

  --text-table: 0.8125rem;
  --text-table--line-height: 1.25rem;
}

@theme inline {
  --font-sans: var(--font-inter-extended), var(--font-inter), system-ui, sans-serif;
  --font-mono: var(--font-plex-mono), ui-monospace, monospace;
}

/* Kickers, column heads and chips. */
@utility kicker {
  @apply font-mono text-[11px] leading-4 font-medium tracking-[0.08em] uppercase;
}

/* Money, dates and references. */
@utility figure {
  @apply font-mono whitespace-nowrap tabular-nums;
}

/* The accountant's sign for a final total. */
@utility double-rule {
  @apply border-b-[3px] border-b-ink;
  border-bottom-style: double;
}

@utility link {
  @apply text-plum underline decoration-field underline-offset-2 hover:decoration-plum;
}

/* In place of the browser's own arrow, which crowds a select's edge and differs from one to the next. */
@utility chevron {
  @apply appearance-none bg-size-[0.875rem] bg-position-[right_0.5rem_center] bg-no-repeat;
  background-image: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 24 24' fill='none' stroke='%238d84a3' stroke-width='3' stroke-linecap='round' stroke-linejoin='round'%3E%3Cpath d='m6 9 6 6 6-6'/%3E%3C/svg%3E");
}

/* The public site's column. */
@utility page-width {
  @apply mx-auto w-full max-w-[79rem] px-5 sm:px-8;
}

@custom-variant on-plum (.bg-plum &);

@layer base {
  html:has([data-site]) {
    @apply motion-safe:scroll-smooth;
  }

  *,
  ::before,
  ::after {
    @apply border-rule;
  }

  body {
    @apply bg-paper text-sm text-ink antialiased;
  }

  :focus-visible {
    @apply outline-2 outline-offset-2;
    outline-color: var(--focus, var(--color-plum));
  }

  .bg-plum > *,
  .bg-plum-dark > * {
    --focus: var(--color-brass-light);
  }

  button:enabled,
  summary {
    @apply cursor-pointer;
  }
}
