import { useMutation } from "@tanstack/react-query";
import { type ReactNode, useState } from "react";
import { countOf, formatNumber } from "~/common/numbers";
import { Button } from "~/web/ui/button";
import { Checkbox } from "~/web/ui/fields";
import { toast, toastFailure } from "~/web/ui/toast";
import { useQueueKeys } from "./queue-keys";
import { DECISION_FAILED, ReasonDialog } from "./reason-dialog";

type Decide = (ids: string[], reason?: string) => Promise<{ decided: number }>;

interface Props {
  entries: { id: string; name: string; content: ReactNode }[];
  approveLabel?: string;
  onApprove: Decide;
  onReject?: Decide;
}

/** A queue whose entries are ticked and then decided together. */
export function DecisionList({ entries, approveLabel = "Aprovar", onApprove, onReject }: Props) {
  const [ticked, setTicked] = useState<string[]>([]);
  const [isRejecting, setRejecting] = useState(false);
  const allIds = entries.map(({ id }) => id);
  // What has left the screen is never decided unseen.
  const ids = allIds.filter((id) => ticked.includes(id));
  const isAll = ids.length === allIds.length;

  function finish({ decided }: { decided: number }) {
    if (decided > 0) toast.success(`${countOf(decided, "decisão registrada", "decisões registradas")}.`);
    else toast.info("Alguém já tinha decidido sobre esses itens.");
    setTicked([]);
    setRejecting(false);
  }
  const approve = useMutation({
    mutationFn: (chosen: string[]) => onApprove(chosen),
    onSuccess: finish,
    onError: toastFailure(DECISION_FAILED),
  });
  const reject = useMutation({ mutationFn: (decide: () => ReturnType<Decide>) => decide(), onSuccess: finish });

  const tickedOr = (row: number) => (ids.length > 0 ? ids : allIds.slice(row, row + 1));
  const keys = useQueueKeys({
    a: (row) => approve.isPending || approve.mutate(tickedOr(row)),
    r(row) {
      setTicked(tickedOr(row));
      setRejecting(true);
    },
  });

  const isIdle = ids.length === 0 || approve.isPending;
  return (
    <div className="panel">
      <div className="sticky top-16 z-20 flex flex-wrap items-center gap-2 rounded-2xl bg-surface px-4 py-2">
        <Checkbox label="Todos" className="mr-auto" checked={isAll} onChange={() => setTicked(isAll ? [] : allIds)} />
        {onReject && (
          <Button variant="secondary" size="sm" disabled={isIdle} onClick={() => setRejecting(true)}>
            Recusar
          </Button>
        )}
        <Button size="sm" disabled={isIdle} onClick={() => approve.mutate(ids)}>
          {ids.length > 0 ? `${approveLabel} ${formatNumber(ids.length)}` : approveLabel}
        </Button>
      </div>
      <p className="px-4 pb-2 text-muted text-sm max-md:hidden">
        Na caixa de uma linha: ↑ e ↓ mudam de linha, espaço marca, A aprova, R recusa e M mescla à primeira duplicata.
      </p>
      <ul {...keys}>
        {entries.map(({ id, name, content }) => (
          <li key={id} className="flex items-start border-line border-t py-4 pr-4">
            <label className="cursor-pointer self-stretch px-4 pt-6">
              <input
                type="checkbox"
                aria-label={`Selecionar ${name}`}
                className="size-5 scroll-my-48 accent-accent"
                checked={ids.includes(id)}
                onChange={({ target }) =>
                  setTicked(target.checked ? [...ids, id] : ids.filter((other) => other !== id))
                }
              />
            </label>
            <div className="min-w-0 flex-1">{content}</div>
          </li>
        ))}
      </ul>
      {isRejecting && onReject && (
        <ReasonDialog
          about={`reject:${ids}`}
          title={`Recusar ${countOf(ids.length, "item", "itens")}?`}
          confirmLabel="Recusar"
          mutation={reject}
          onConfirm={(reason) => reject.mutateAsync(() => onReject(ids, reason))}
          onClose={() => setRejecting(false)}
        />
      )}
    </div>
  );
}
