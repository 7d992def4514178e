.review {
  @apply rounded-2xl border border-line bg-surface p-4 sm:p-5;
}

.premium-highlight {
  @apply border-gold-line bg-linear-to-b from-gold-soft to-60% to-surface;
}

.review-byline {
  @apply flex flex-wrap items-center gap-x-2;
}

.review-author {
  @apply min-h-6 font-semibold wrap-anywhere hover:underline;
}

.review-actions {
  @apply -mx-2 mt-1 -mb-2 flex flex-wrap items-center text-muted text-sm;

  & button {
    @apply inline-flex min-h-11 min-w-11 items-center gap-1.5 rounded-full px-2.5 font-medium hover:bg-ink/5 hover:text-ink;
  }

  & > [aria-pressed="true"] {
    @apply text-accent;
  }
}

.comments {
  @apply mt-3 border-line border-t pt-4;
}
