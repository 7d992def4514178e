import { useSyncExternalStore } from "react";
import { errorMessage, isUnanswered } from "~/web/core/api-errors";

const MOST_AT_ONCE = 5;

export interface Toast {
  id: number;
  kind: "success" | "error" | "warning" | "info";
  title: string;
  description: string;
  undo?: () => unknown;
  link?: { to: string; label: string };
}

const NONE: Toast[] = [];
const listeners = new Set<() => void>();
let shown = NONE;
let lastId = 0;

function setShown(toasts: Toast[]): void {
  shown = toasts;
  for (const listener of listeners) listener();
}

/** A repeat replaces its twin, and only the latest change can be undone, so "Desfazer" is never ambiguous. */
function show(added: Omit<Toast, "id">): void {
  const isTwin = ({ title, description }: Toast) => title === added.title && description === added.description;
  // Quick actions would otherwise pile their confirmations over a phone's screen.
  const isOldNews = ({ kind, undo, link }: Toast) => added.kind === "success" && kind === "success" && !undo && !link;
  const kept = shown.filter((other) => !isTwin(other) && !isOldNews(other) && !(other.undo && added.undo));
  setShown([...kept, { ...added, id: ++lastId }].slice(-MOST_AT_ONCE));
}

const variant = (kind: Toast["kind"], defaultTitle: string) => {
  return (description: string, title = defaultTitle) => show({ kind, title, description });
};

/** `toast.error("Falha ao salvar item.")`, or with its own title as the second argument. */
export const toast = {
  success: variant("success", "Sucesso"),
  error: variant("error", "Erro"),
  warning: variant("warning", "Atenção"),
  info: variant("info", "Informação"),
  /** Good news with a page to go to. */
  linked: (description: string, to: string, title: string, label = "Ver") =>
    show({ kind: "success", title, description, link: { to, label } }),
  /** A success with "Desfazer". The screen reloads after `undo`, which must be safe to try again. */
  undoable: (description: string, undo: () => unknown, title = "Sucesso", link?: Toast["link"]) =>
    show({ kind: "success", title, description, undo, link }),
};

/** A mutation's `onError`: shows the server's message, or `fallback` when it sent none. */
export function toastFailure(fallback: string) {
  return (error: unknown) => toast.error(errorMessage(error, fallback));
}

/** A dropped signal must not cost the only chance to undo. */
export function toastUndoFailure(error: unknown, { undo }: Toast): void {
  if (!isUnanswered(error)) toast.error(errorMessage(error, "Não foi possível desfazer."));
  else show({ kind: "error", title: "Erro", description: "Não foi possível desfazer. Tente de novo.", undo });
}

/** False if it was gone already. */
export function dismissToast(dismissed: Toast): boolean {
  if (!shown.includes(dismissed)) return false;
  setShown(shown.filter((other) => other !== dismissed));
  return true;
}

function subscribe(listener: () => void): () => void {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

export function useToasts(): Toast[] {
  return useSyncExternalStore(
    subscribe,
    () => shown,
    () => NONE,
  );
}
