import { useMutation } from "@tanstack/react-query";
import { CircleAlert, CircleCheck, Info, TriangleAlert, X } from "lucide-react";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import { Button, ButtonLink, IconButton } from "~/web/ui/button";
import { dismissToast, type Toast, toast, toastUndoFailure, useToasts } from "~/web/ui/toast";
import { useClearOfControls } from "./toast-placement";

const DURATION_MS = 5000;
const UNDO_DURATION_MS = 10_000;

const ICONS = {
  success: <CircleCheck size={20} className="text-success" />,
  error: <CircleAlert size={20} className="text-danger" />,
  warning: <TriangleAlert size={20} className="text-accent" />,
  info: <Info size={20} />,
};

export function Toaster() {
  const toasts = useToasts();
  const stack = useClearOfControls(toasts.length);
  const { mutate: runUndo } = useMutation({
    mutationFn: async ({ undo }: Toast) => undo?.(),
    onSuccess: () => toast.info("Ação desfeita."),
    onError: toastUndoFailure,
  });
  return (
    <section ref={stack} aria-label="Avisos" aria-live="polite" data-toaster className="toaster">
      {toasts.map((shown) => (
        <ToastCard key={shown.id} shown={shown} onUndo={runUndo} />
      ))}
    </section>
  );
}

function ToastCard({ shown, onUndo }: { shown: Toast; onUndo: (shown: Toast) => void }) {
  const [isHovered, setHovered] = useState(false);
  const [isFocused, setFocused] = useState(false);
  const cameFrom = useRef<EventTarget>(null);

  useEffect(() => {
    const awaitsSignal = shown.kind === "error" && shown.undo;
    if (isHovered || isFocused || awaitsSignal) return;
    const timer = setTimeout(() => dismissToast(shown), shown.undo || shown.link ? UNDO_DURATION_MS : DURATION_MS);
    return () => clearTimeout(timer);
  }, [shown, isHovered, isFocused]);

  function close() {
    if (isFocused && cameFrom.current instanceof HTMLElement) cameFrom.current.focus({ preventScroll: true });
    return dismissToast(shown);
  }
  const undo = () => close() && onUndo(shown);

  // The shortcut also works from a dialog, which Tab cannot leave.
  const onKey = useEffectEvent((event: KeyboardEvent) => {
    if (event.key !== "z" || !(event.ctrlKey || event.metaKey) || event.shiftKey) return;
    if (event.target instanceof Element && event.target.matches(":read-write")) return;
    event.preventDefault();
    undo();
  });
  useEffect(() => {
    if (!shown.undo) return;
    addEventListener("keydown", onKey);
    return () => removeEventListener("keydown", onKey);
  }, [shown]);

  return (
    // biome-ignore lint/a11y/noStaticElementInteractions: only holds the timer while its buttons are in use
    <div
      data-toast={shown.kind}
      className="toast"
      onPointerEnter={() => setHovered(true)}
      onPointerLeave={() => setHovered(false)}
      onFocus={({ relatedTarget }) => {
        cameFrom.current ??= relatedTarget;
        setFocused(true);
      }}
      onBlur={() => setFocused(false)}
    >
      {ICONS[shown.kind]}
      <div className="min-w-0 grow">
        <p data-title className="font-semibold">
          {shown.title}
        </p>
        <p className="text-muted">{shown.description}</p>
        {shown.undo && <p className="sr-only">Control Z desfaz.</p>}
        {shown.link && (
          <ButtonLink to={shown.link.to} size="sm" className="mt-2 whitespace-nowrap" onClick={close}>
            {shown.link.label}
          </ButtonLink>
        )}
      </div>
      {shown.undo && (
        <Button variant="secondary" size="sm" className="shrink-0" aria-keyshortcuts="Control+Z Meta+Z" onClick={undo}>
          Desfazer
        </Button>
      )}
      <IconButton label="Fechar aviso" onClick={close}>
        <X size={18} />
      </IconButton>
    </div>
  );
}
