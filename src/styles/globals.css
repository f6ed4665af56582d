@import "tailwindcss" source("../");
@import "./tokens.css";

@custom-variant dark (&:where(.dark, .dark *));

@layer base {
  * {
    border-color: var(--border);
    scrollbar-width: thin;
    scrollbar-color: var(--border) transparent;
  }

  body {
    @apply bg-page font-sans text-sm text-ink antialiased;
  }

  ::selection {
    background: var(--marker);
  }

  :focus-visible {
    outline: 2px solid var(--ring);
    outline-offset: 1px;
  }

  button:enabled,
  summary {
    cursor: pointer;
  }

  mark {
    background: var(--marker);
    color: inherit;
    border-radius: 2px;
  }

  @media (prefers-reduced-motion: reduce) {
    *,
    ::before,
    ::after {
      animation-duration: 0s !important;
      transition-duration: 0s !important;
      scroll-behavior: auto !important;
    }
  }
}

/* The small mono label above titles and groups. */
@utility rubric {
  @apply font-mono text-[10px] leading-4 font-medium tracking-[0.2em] text-muted uppercase;
}

/* A white panel on the paper. */
@utility sheet {
  @apply rounded-panel border bg-card shadow-sheet;
}

/* What floats above the page: menus, popovers, hover cards. */
@utility floating {
  @apply z-50 rounded-nav border bg-card text-ink shadow-floating;
}

/* A row of the sidebar. It gives up height as the window does, so that all rows fit at 720. */
@utility sidebar-row {
  @apply flex h-[clamp(1.875rem,4.8dvh,2.625rem)] shrink-0 items-center gap-3 rounded-nav border px-3 transition-colors;
}

/* A row of a menu, a select or a palette. */
@utility menu-row {
  @apply flex min-h-8 cursor-pointer items-center gap-2 rounded-lg px-2 py-1 text-compact outline-none select-none aria-disabled:pointer-events-none aria-disabled:opacity-50 [&>svg]:size-4 [&>svg]:shrink-0 [&>svg]:text-muted;

  /* The wash alone is too faint to show where the keyboard is. */
  &[data-highlighted],
  &[data-selected="true"] {
    background: linear-gradient(var(--ring), var(--ring)) left / 2px 1rem no-repeat var(--wash);
    @apply outline-hidden;
  }
}

/* The box of an input, a text area or a select. A phone zooms in on type under 16 pixels. */
@utility control {
  @apply w-full min-w-0 rounded-control border border-edge bg-card px-3 text-sm placeholder:text-muted focus-visible:-outline-offset-1 disabled:opacity-60 aria-invalid:border-danger max-sm:text-base;
}
