/* Icons that repeat all over a page. As components they took a fifth of the time to render a book's reviews. */
.glyph::before {
  content: "";
  @apply block size-[1.25em] shrink-0 bg-current;
  mask: var(--glyph) center / contain no-repeat;
  forced-color-adjust: preserve-parent-color;
}

.glyph-heart {
  --glyph: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 24 24' fill='none' stroke='%23000' stroke-width='2' stroke-linecap='round' stroke-linejoin='round'%3E%3Cpath d='M12 20.5 4.1 12.6a5.2 5.2 0 0 1 7.4-7.4l.5.5.5-.5a5.2 5.2 0 0 1 7.4 7.4z'/%3E%3C/svg%3E");
}
.glyph-heart[aria-pressed="true"] {
  --glyph: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 24 24' fill='%23000' stroke='%23000' stroke-width='2' stroke-linecap='round' stroke-linejoin='round'%3E%3Cpath d='M12 20.5 4.1 12.6a5.2 5.2 0 0 1 7.4-7.4l.5.5.5-.5a5.2 5.2 0 0 1 7.4 7.4z'/%3E%3C/svg%3E");
}
.glyph-comment {
  --glyph: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 24 24' fill='none' stroke='%23000' stroke-width='2' stroke-linecap='round' stroke-linejoin='round'%3E%3Cpath d='M3 21l1.3-4.9a9.2 9.2 0 1 1 3.6 3.6z'/%3E%3C/svg%3E");
}
.glyph-share {
  --glyph: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 24 24' fill='none' stroke='%23000' stroke-width='2' stroke-linecap='round' stroke-linejoin='round'%3E%3Cpath d='M12 15V3M8 7l4-4 4 4M4 13v6a2 2 0 0 0 2 2h12a2 2 0 0 0 2-2v-6'/%3E%3C/svg%3E");
}
.glyph-back {
  --glyph: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 24 24' fill='none' stroke='%23000' stroke-width='2' stroke-linecap='round' stroke-linejoin='round'%3E%3Cpath d='M14.5 6l-6 6 6 6'/%3E%3C/svg%3E");
}
.glyph-forward {
  --glyph: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 24 24' fill='none' stroke='%23000' stroke-width='2' stroke-linecap='round' stroke-linejoin='round'%3E%3Cpath d='M9.5 6l6 6-6 6'/%3E%3C/svg%3E");
}
