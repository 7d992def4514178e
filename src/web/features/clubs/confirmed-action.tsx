import type { ReactNode } from "react";
import { ConfirmDialog } from "~/web/ui/confirm-dialog";
import { useOpener } from "~/web/ui/opener";
import { useAction } from "./use-action";

interface Props {
  title: string;
  description: string;
  confirmLabel: string;
  variant?: "primary";
  send: () => Promise<unknown>;
  /** Draws the button that asks. */
  children: (opens: ReturnType<typeof useOpener>["button"]) => ReactNode;
}

export function ConfirmedAction({ send, children, ...wording }: Props) {
  const opener = useOpener();
  const action = useAction();
  const confirm = () => action.mutate(send, { onSuccess: opener.close });
  return (
    <>
      {children(opener.button)}
      {opener.show(
        <ConfirmDialog {...wording} isPending={action.isPending} onConfirm={confirm} onClose={opener.close} />,
      )}
    </>
  );
}
