@import "tailwindcss" source("..");
@import "@fontsource/literata/400.css";
@import "@fontsource/literata/600.css";
@import "@fontsource-variable/figtree/wght.css";
@import "./theme.css";
@import "./profile-themes.css";
@import "./controls.css" layer(components);
@import "./books.css" layer(components);
@import "./glyphs.css" layer(components);
@import "./reviews.css" layer(components);
@import "./shell.css" layer(components);

@custom-variant dark (&:where(.dark, .dark *));
@custom-variant signed-in (&:where(.signed-in *));
@custom-variant visitor (&:where(:root:not(.signed-in) *));

@layer base {
  html {
    scroll-padding-top: 5rem;
  }

  html:has([role="dialog"], dialog[open]) {
    overflow: hidden;

    @media (width >= 64rem) {
      scrollbar-gutter: stable;
    }
  }

  body {
    @apply bg-paper font-sans text-ink antialiased;
    overflow-wrap: break-word;
  }

  h1,
  h2,
  h3 {
    text-wrap: balance;
  }
  p {
    text-wrap-style: pretty;
  }

  :focus-visible {
    @apply outline-2 outline-accent outline-offset-2;
  }

  ::selection {
    @apply bg-accent/20;
  }

  button:enabled,
  summary {
    cursor: pointer;
  }

  @media (prefers-reduced-motion: reduce) {
    *,
    ::before,
    ::after {
      /* biome-ignore-start lint/complexity/noImportantStyles: the reader's setting outranks every component */
      animation: none !important;
      transition: none !important;
      scroll-behavior: auto !important;
      /* biome-ignore-end lint/complexity/noImportantStyles: end */
    }
  }
}

@layer components {
  .frame {
    @apply mx-auto w-full max-w-6xl px-4 sm:px-6;
  }

  .panel {
    @apply rounded-2xl border border-line bg-surface;
  }

  .page-title {
    @apply font-semibold font-serif text-3xl leading-tight tracking-tight wrap-anywhere sm:text-4xl;
  }

  .section-title {
    @apply font-semibold font-serif text-xl tracking-tight wrap-anywhere sm:text-2xl;
  }

  .eyebrow {
    @apply font-semibold text-muted text-xs uppercase tracking-widest;
  }

  /* Long text that people wrote or will read. */
  .reading {
    @apply whitespace-pre-line font-serif leading-relaxed wrap-anywhere;
  }

  /* What follows a part that is still loading waits unseen, so that nobody sees it pushed down. */
  .loads-in-order > :has([role="status"][aria-busy]) ~ * {
    visibility: hidden;
  }

  .skip-link {
    @apply fixed top-2 left-2 z-50 rounded-lg bg-ink px-4 py-3 text-paper not-focus:sr-only;
  }
}
