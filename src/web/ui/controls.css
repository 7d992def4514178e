.button {
  @apply inline-flex min-h-11 items-center justify-center gap-2 rounded-full border border-transparent px-5 py-2 text-center font-semibold leading-tight;
  @apply disabled:cursor-not-allowed disabled:opacity-50;

  & svg {
    @apply shrink-0;
  }
}

.button-sm {
  @apply min-h-10 gap-1.5 px-3.5 py-1 text-sm pointer-coarse:min-h-11;
}

.button-primary {
  @apply bg-accent text-on-accent not-disabled:hover:brightness-110;
}

.button-secondary {
  @apply border-line-strong bg-surface text-ink not-disabled:hover:bg-sunken;
}

.button-ghost {
  @apply text-muted not-disabled:hover:bg-ink/5 not-disabled:hover:text-ink;
}

.button-danger {
  @apply border-danger bg-surface text-danger not-disabled:hover:bg-danger-soft;
}

.button-premium {
  @apply border-gold-line bg-gold-soft text-gold not-disabled:hover:border-gold;
}

.icon-button {
  @apply inline-flex size-11 shrink-0 items-center justify-center rounded-full text-ink;
  @apply not-disabled:hover:bg-ink/5 disabled:opacity-35;
}

.nav-link {
  @apply inline-flex min-h-11 items-center gap-1.5 rounded-full px-3 font-medium hover:bg-ink/5;

  &[aria-current] {
    @apply bg-ink/5;
  }
}

.link {
  @apply font-medium text-accent underline decoration-accent/40 underline-offset-4 hover:decoration-accent;
}

.input {
  @apply block min-h-11 w-full rounded-xl border border-line-strong bg-surface px-3.5 py-2 text-base text-ink;
  @apply placeholder:text-muted focus-visible:border-accent focus-visible:outline-offset-0 disabled:opacity-60 aria-invalid:border-danger;
}

.input::-webkit-search-cancel-button {
  filter: grayscale(1);
}

select.input {
  @apply appearance-none truncate bg-no-repeat pr-9;
  background-image: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 24 24' fill='none' stroke='%23978872' stroke-width='2.5' stroke-linecap='round'%3E%3Cpath d='m6 9 6 6 6-6'/%3E%3C/svg%3E");
  background-position: right 0.75rem center;
  background-size: 1rem;
}

/* Stays in view while a long form scrolls under it, unless the window is too low to spare the room. */
.dialog-foot {
  @apply -bottom-5 -mx-5 -mb-5 bg-surface pt-2 px-5 pb-5 shadow-[0_-0.5rem_0.5rem_var(--color-surface)];
  @apply sm:-bottom-6 sm:-mx-6 sm:-mb-6 sm:px-6 sm:pb-6;

  @media (height >= 30rem) {
    position: sticky;
  }
}

.tab {
  @apply flex min-h-12 shrink-0 items-center border-transparent border-b-2 px-3 font-medium text-muted text-sm -outline-offset-2 hover:text-ink aria-[current]:border-accent aria-[current]:text-ink;
}

.chip {
  @apply inline-flex min-h-10 items-center gap-1.5 rounded-full border border-line bg-surface px-4 font-medium text-sm hover:border-line-strong pointer-coarse:min-h-11;

  &[aria-pressed="true"] {
    @apply border-ink bg-ink text-paper;
  }
}

.badge {
  @apply inline-flex items-center gap-1 whitespace-nowrap rounded-full px-2.5 py-0.5 font-semibold text-xs;
}

.avatar {
  @apply inline-flex shrink-0 select-none items-center justify-center rounded-full object-cover font-semibold font-serif;
}

/* Below 48rem each row becomes a card, and each cell shows its column's name. */
.data-table {
  @apply w-full text-left text-sm;

  & th {
    @apply px-4 py-3 font-semibold text-muted text-xs uppercase tracking-wider;
  }

  & td {
    @apply px-4 py-3 align-middle;
  }

  & tbody tr {
    @apply border-line border-t;
  }

  @media (width < 48rem) {
    @apply block;

    & thead {
      @apply sr-only;
    }

    & tbody,
    & tbody tr {
      @apply block;
    }

    & tbody tr {
      @apply py-3 first:border-t-0;
    }

    & td {
      @apply grid grid-cols-[4.5rem_minmax(0,1fr)] items-center justify-items-start gap-3 py-1.5 wrap-anywhere;
    }

    & td::before {
      @apply text-muted;
      content: attr(data-label) / "";
    }
    & td[data-label="Ações"] {
      @apply grid-cols-1 before:hidden;
    }
  }
}
