import type { ReactNode } from "react";
import { Button } from "./button";
import { Dialog, DialogActions, type DialogProps } from "./dialog";

interface Props extends Pick<DialogProps, "title" | "description" | "onClose"> {
  confirmLabel: string;
  cancelLabel?: string;
  isPending?: boolean;
  /** "primary" when going ahead loses nothing. */
  variant?: "danger" | "primary";
  onConfirm: () => void;
  children?: ReactNode;
}

/** Asks before something that cannot be undone. Focus starts on the way out. */
export function ConfirmDialog({
  confirmLabel,
  cancelLabel = "Cancelar",
  isPending,
  variant = "danger",
  onConfirm,
  children,
  ...dialog
}: Props) {
  return (
    <Dialog {...dialog}>
      {children}
      <DialogActions>
        <Button variant="secondary" onClick={dialog.onClose}>
          {cancelLabel}
        </Button>
        <Button variant={variant} disabled={isPending} onClick={onConfirm}>
          {confirmLabel}
        </Button>
      </DialogActions>
    </Dialog>
  );
}
