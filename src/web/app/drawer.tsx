import { X } from "lucide-react";
import { IconButton } from "~/web/ui/button";
import { MainLinks } from "./main-links";
import { ThemeToggle } from "./theme-toggle";

const open = (dialog: HTMLDialogElement | null) => dialog?.showModal();

/** The browser's own dialog: with no code to fetch, the menu opens offline too. */
export function Drawer({ onClose }: { onClose: () => void }) {
  return (
    // biome-ignore lint/a11y/useKeyWithClickEvents: a tap on the backdrop; the browser handles Escape
    <dialog
      ref={open}
      aria-labelledby="titulo-menu"
      className="ml-auto h-dvh max-h-none w-72 max-w-[85vw] bg-surface text-ink shadow-float backdrop:bg-black/55"
      onClose={onClose}
      onClick={({ target, currentTarget }) => target === currentTarget && currentTarget.close()}
    >
      <div className="min-h-full px-5 pt-2.5 pb-5">
        <div className="mb-2 flex items-center justify-between pl-3">
          <h2 id="titulo-menu" className="section-title">
            Menu
          </h2>
          <IconButton
            label="Fechar"
            className="-mr-3"
            onClick={({ currentTarget }) => currentTarget.closest("dialog")?.close()}
          >
            <X size={20} />
          </IconButton>
        </div>
        <nav aria-label="Menu" className="flex flex-col gap-1 [&_.nav-link]:gap-3 [&_.nav-link]:text-lg">
          <MainLinks isMenu />
        </nav>
        <div className="mt-4 flex items-center justify-between border-line border-t pt-4 pl-3 text-muted visitor:hidden">
          Aparência
          <ThemeToggle />
        </div>
      </div>
    </dialog>
  );
}
