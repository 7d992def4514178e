.book-grid {
  @apply grid grid-cols-2 gap-x-4 gap-y-8 min-[30rem]:grid-cols-3 sm:gap-x-6 md:grid-cols-4 lg:grid-cols-5;
}

.book-grid-dense {
  @apply grid grid-cols-3 gap-x-3 gap-y-6 sm:grid-cols-4 sm:gap-x-6 md:grid-cols-5 lg:grid-cols-6;

  & .book-card {
    @apply max-sm:text-xs;
  }

  & .book-card-title {
    @apply max-sm:mt-2 max-sm:text-sm;
  }
}

.book-card {
  @apply relative flex h-full min-w-0 flex-col text-sm;

  & .cover {
    @apply transition-transform;
  }

  &:hover .cover {
    @apply -translate-y-1;
  }
}

.book-card-title {
  @apply mt-3 line-clamp-2 text-wrap font-semibold font-serif text-base leading-snug wrap-anywhere;
}

.volume-mark {
  @apply absolute -top-1.5 -left-1.5 max-w-2/3 truncate rounded-full bg-ink px-2 py-0.5 font-semibold text-surface text-xs tabular-nums shadow-sm;
}

.book-card-foot {
  @apply mt-auto flex items-center justify-between gap-1 pt-1.5;
}

/* The one link of a card covers all of it. */
.book-card-link {
  @apply font-semibold text-accent outline-none hover:underline;
  @apply after:absolute after:-inset-1 after:rounded-lg focus-visible:after:outline-2 focus-visible:after:outline-accent focus-visible:after:outline-solid;
}

.cover {
  @apply relative block aspect-2/3 overflow-hidden rounded-r-md rounded-l-xs;
  background-color: var(--tint);
  box-shadow:
    0 1px 2px rgb(30 18 8 / 0.25),
    0 10px 18px -8px rgb(30 18 8 / 0.45);

  & img {
    @apply size-full object-cover;
  }

  & > svg {
    @apply absolute inset-0 size-full;
    forced-color-adjust: none;
  }

  /* The fold beside the spine. */
  &::after {
    @apply absolute inset-0;
    content: "";
    background: linear-gradient(90deg, #0003, #fff3 2.5%, #0002 5%, transparent 9%);
  }
}

/* Nothing here may be positioned, clipped or translucent: Safari would draw it outside the SVG's scale. */
.cover-type {
  @apply flex h-full flex-col whitespace-pre text-left font-semibold font-serif normal-case not-italic tracking-normal;
  line-height: 1.12;
  text-rendering: geometricPrecision;

  /* Drawn from attributes: the words are decoration here, and stand as text beside the cover. */
  &::before {
    content: attr(data-title);
  }

  &::after {
    content: attr(data-author);
    margin-top: 1em;
    font-size: 13px;
  }

  &[data-author-size="11"]::after {
    font-size: 11px;
  }
}

.cover-centred {
  @apply items-center justify-center text-center;
}

.tint-0 {
  --tint: #7c3524;
}
.tint-1 {
  --tint: #2f5148;
}
.tint-2 {
  --tint: #2d4563;
}
.tint-3 {
  --tint: #63344f;
}
.tint-4 {
  --tint: #5b5526;
}
.tint-5 {
  --tint: #463a68;
}
.tint-6 {
  --tint: #1f5560;
}
.tint-7 {
  --tint: #6f4520;
}

.stars,
.star {
  --star: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 24 24'%3E%3Cpath stroke='%23000' stroke-width='1.5' stroke-linejoin='round' d='m12 2.8 2.8 5.9 6.4.9-4.7 4.5 1.2 6.4-5.7-3.1-5.7 3.1 1.2-6.4-4.7-4.5 6.4-.9z'/%3E%3C/svg%3E");
  --empty: color-mix(in srgb, var(--color-line-strong) 45%, transparent);
  @apply inline-block h-[1.1em] shrink-0 align-middle;
  mask: var(--star) 0 0 / 1.1em 1.1em;
  background: linear-gradient(90deg, var(--color-accent) var(--filled, 0%), var(--empty) 0);
  forced-color-adjust: none;
  print-color-adjust: exact;
}

.stars {
  width: 5.5em;
}
.star {
  width: 1.1em;
}

[data-stars="0.5"] {
  --filled: 10%;
}
[data-stars="1"] {
  --filled: 20%;
}
[data-stars="1.5"] {
  --filled: 30%;
}
[data-stars="2"] {
  --filled: 40%;
}
[data-stars="2.5"] {
  --filled: 50%;
}
[data-stars="3"] {
  --filled: 60%;
}
[data-stars="3.5"] {
  --filled: 70%;
}
[data-stars="4"] {
  --filled: 80%;
}
[data-stars="4.5"] {
  --filled: 90%;
}
[data-stars="5"],
.star-filled {
  --filled: 100%;
}

.shelf {
  @apply relative -mx-4 flex snap-x scroll-px-4 gap-4 overflow-x-auto px-4 pt-2 pb-3 sm:-mx-2 sm:scroll-px-2 sm:gap-6 sm:px-2;
  scrollbar-width: none;

  & > * {
    @apply w-34 shrink-0 snap-start sm:w-41;
  }

  /* Room for a title of two lines, so that the cards added later do not move the page. */
  & .book-card {
    @apply min-h-77 has-[.star-filled]:min-h-83 sm:min-h-87.5 sm:has-[.star-filled]:min-h-93.5;
  }
}

.book-layout {
  @apply grid grid-cols-1 gap-6 md:grid-cols-[16rem_minmax(0,46rem)] md:grid-rows-[auto_1fr] md:gap-x-10 lg:grid-cols-[18rem_minmax(0,46rem)] lg:gap-x-16;
}

.book-layout-cover {
  @apply mx-auto w-42 md:w-full;
}

/* One row, drawn like the marks above it. A visitor has a single button. */
.book-tools {
  @apply grid auto-cols-[1fr] grid-flow-col gap-1 border-line border-t pt-2 signed-in:min-h-20;

  & > .button {
    @apply rounded-2xl signed-in:flex-col signed-in:justify-start signed-in:gap-1 signed-in:px-0 signed-in:pt-2 signed-in:font-medium signed-in:text-xs;
  }

  & > .button > svg {
    @apply size-4.5;
  }
}

.rating-row {
  @apply grid grid-cols-[0.75rem_1fr_2.75rem] items-center gap-2;

  & meter {
    @apply h-2 w-full appearance-none rounded-full bg-none bg-ink/10;
  }

  & meter::-webkit-meter-bar {
    @apply h-2 border-0 bg-none bg-transparent;
  }

  & meter::-webkit-meter-optimum-value {
    @apply rounded-full bg-none bg-accent;
  }

  & meter::-moz-meter-bar {
    @apply rounded-full bg-none bg-accent;
  }
}

/* Browsers fetch lazy images screens ahead. On a phone, dozens of covers would hold up what the first screen needs. */
@media (scripting: enabled) and (width < 48rem) {
  :root:not([data-hydrated]) :is(.shelf, .signed-in main),
  :root:not([data-settled]) .book-grid-dense > :nth-child(n + 10),
  .shelf.at-rest > :nth-child(n + 6) {
    & img[loading="lazy"] {
      display: none;
    }
  }

  /* So would the font of excerpts that lie below it. */
  :root:not([data-hydrated]) .shelf .reading {
    font-family: Georgia, serif;
  }

  /* Most shelves are never swiped. */
  .shelf.at-rest > :nth-child(n + 7):has(> .book-card) {
    content-visibility: auto;
  }
}
