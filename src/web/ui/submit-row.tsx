import type { ReactNode } from "react";
import { errorMessage } from "~/web/core/api-errors";
import { Button } from "./button";
import { DialogActions } from "./dialog";
import { ErrorState } from "./states";

interface Props {
  mutation: { isPending: boolean; error: unknown };
  /** For when the server sent no message. */
  errorText: string;
  isDestructive?: boolean;
  onCancel: () => void;
  /** The submit button's label. */
  children: ReactNode;
}

/** The foot of a dialog's form: why the last try failed, the way out, and the submit button. */
export function SubmitRow({ mutation, errorText, isDestructive, onCancel, children }: Props) {
  return (
    <div className="dialog-foot space-y-3 *:mt-0">
      {mutation.error != null && <ErrorState message={errorMessage(mutation.error, errorText)} />}
      <DialogActions>
        <Button variant="secondary" onClick={onCancel}>
          Cancelar
        </Button>
        <Button type="submit" variant={isDestructive ? "danger" : "primary"} disabled={mutation.isPending}>
          {children}
        </Button>
      </DialogActions>
    </div>
  );
}
