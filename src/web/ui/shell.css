/* Its height on the screen is set by `useClearOfControls`. Taps go through it, but for its own buttons. */
.toaster {
  @apply pointer-events-none fixed top-0 right-3 z-50 grid gap-2 max-sm:left-3 sm:w-96 print:hidden;
}

.toast {
  @apply flex min-w-0 items-center gap-2 rounded-2xl border border-line-strong bg-surface py-1.5 pr-1 pl-3 text-sm shadow-float;

  & > svg {
    @apply shrink-0;
  }

  & button {
    @apply pointer-events-auto;
  }
}
