/* Its height on the screen is set by `useClearOfControls`. Taps go through it, but for its own buttons. */
.toaster {
  @apply pointer-events-none fixed top-0 right-3 z-50 grid gap-2 max-sm:left-3 sm:w-96 print:hidden;
}

.toast {
  @apply flex min-w-0 items-center gap-2 rounded-2xl border border-line-strong bg-surface py-1.5 pr-1 pl-3 text-sm shadow-float;

  & > svg {
    @apply shrink-0;
  }

  & :is(a, button) {
    @apply pointer-events-auto;
  }
}

/* The room that the bottom bar takes. Whatever is fixed to the foot of the screen adds `mb-(--bar)`. */
:root {
  --bar: 0px;
  scroll-padding-bottom: var(--bar);
}

body {
  padding-bottom: var(--bar);
}

.bottom-bar {
  @apply fixed inset-x-0 bottom-0 z-30 hidden h-(--bar) border-line border-t bg-paper;

  & nav {
    @apply mx-auto grid h-14 max-w-lg grid-cols-5;
  }

  & a {
    @apply flex flex-col items-center justify-center gap-0.5 font-medium text-muted text-xs -outline-offset-2;
  }

  & svg {
    @apply h-7 w-13 rounded-full py-1;
  }

  & [aria-current] {
    @apply text-accent *:bg-accent-soft;
  }
}

@media screen and (width < 64rem) {
  :root.signed-in {
    --bar: calc(3.5rem + 1px + env(safe-area-inset-bottom));
  }

  .bottom-bar {
    display: block;
  }
}

/* Unseen at first, so that a quick answer shows nothing. */
.loading-bar {
  @apply pointer-events-none absolute inset-x-0 top-full h-1 origin-left bg-accent;
  animation: advance 10s 0.2s cubic-bezier(0, 0.9, 0.2, 1) both;
}

@keyframes advance {
  from {
    scale: 0 1;
  }
  to {
    scale: 0.95 1;
  }
}
