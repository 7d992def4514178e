import { type ReactNode, useState } from "react";

/** Ties a button (`{...opener.button}`) to the dialog it opens (`opener.show(…)`), which may be lazy. */
export function useOpener() {
  const [isOpen, setOpen] = useState(false);
  return {
    button: { "aria-haspopup": "dialog", onClick: () => setOpen(true) } as const,
    show: (dialog: ReactNode) => isOpen && dialog,
    close: () => setOpen(false),
  };
}
