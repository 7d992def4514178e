/** Each step replaces the control that led to it, so its title takes the focus and brings the page back to the top. */
export function StepTitle({ children }: { children: string }) {
  return (
    <h2 tabIndex={-1} ref={arrive} className="section-title outline-none">
      {children}
    </h2>
  );
}

function arrive(title: HTMLElement | null): void {
  title?.focus({ preventScroll: true });
  if (title) scrollTo(0, 0);
}
