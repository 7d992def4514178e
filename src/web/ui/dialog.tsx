import * as Primitive from "@radix-ui/react-dialog";
import { X } from "lucide-react";
import { type ReactNode, useEffect, useEffectEvent, useRef, useState } from "react";
import { IconButton } from "./button";

export interface DialogProps {
  title: string;
  description?: ReactNode;
  onClose: () => void;
  children: ReactNode;
}

/** Open for as long as it is rendered: `{isOpen && <Dialog … />}`. On a phone it is a sheet. */
export function Dialog({ title, description, onClose, children }: DialogProps) {
  const [opener] = useState(() => document.activeElement);
  const hasTyping = useRef(false);
  useBackButton(onClose);
  return (
    <Primitive.Root open onOpenChange={onClose}>
      <Primitive.Portal>
        {/* Not the library's overlay, which injects a style tag that the CSP forbids. */}
        <div className="pointer-events-auto fixed inset-0 z-40 flex bg-black/55">
          <Primitive.Content
            {...(!description && { "aria-describedby": undefined })}
            className="mt-auto max-h-[92dvh] w-full animate-appear scroll-pb-24 overflow-y-auto rounded-t-3xl bg-surface p-5 shadow-float outline-none ring-line sm:m-auto sm:max-w-lg sm:rounded-3xl sm:p-6 dark:ring-1"
            onInput={({ nativeEvent }) => {
              // Checkboxes and selects raise a plain `Event`.
              if (nativeEvent instanceof InputEvent) hasTyping.current = true;
            }}
            onCloseAutoFocus={(event) => {
              event.preventDefault();
              returnFocus(opener);
            }}
            onInteractOutside={(event) => {
              // A tap on its button has already taken the toast out of the page.
              const isOnToast = event.target instanceof Element && event.target.closest("[data-toast]");
              // A stray tap must not cost what was typed.
              if (isOnToast || hasTyping.current) event.preventDefault();
            }}
          >
            <div className="relative">
              <Primitive.Title className="section-title pr-10">{title}</Primitive.Title>
              {description && <Primitive.Description className="mt-2 text-muted">{description}</Primitive.Description>}
              <div className="mt-5">{children}</div>
              <IconButton label="Fechar" className="absolute -top-2 -right-2" onClick={onClose}>
                <X size={20} />
              </IconButton>
            </div>
          </Primitive.Content>
        </div>
      </Primitive.Portal>
    </Primitive.Root>
  );
}

/** Android's Back closes the dialog, as it does in any app, instead of leaving the page. */
function useBackButton(onClose: () => void): void {
  const close = useEffectEvent(onClose);
  useEffect(() => {
    if (!("CloseWatcher" in window)) return;
    const watcher = new CloseWatcher();
    watcher.addEventListener("close", () => close());
    return () => watcher.destroy();
  }, []);
}

/** What the dialog did may have removed or disabled the button that opened it. */
function returnFocus(opener: Element | null): void {
  if (opener instanceof HTMLElement) opener.focus();
  if (document.activeElement === document.body) document.querySelector("main")?.focus({ preventScroll: true });
}

export function DialogActions({ children }: { children: ReactNode }) {
  return <div className="mt-6 flex flex-wrap-reverse justify-end gap-3 max-sm:*:grow max-sm:*:px-4">{children}</div>;
}
