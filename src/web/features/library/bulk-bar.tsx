import { hashKey, useMutation } from "@tanstack/react-query";
import { X } from "lucide-react";
import { formatNumber } from "~/common/numbers";
import { Button, IconButton } from "~/web/ui/button";
import { Checkbox } from "~/web/ui/fields";
import { useOpener } from "~/web/ui/opener";
import { toastFailure } from "~/web/ui/toast";
import { useSieve } from "./address";
import { BulkDialog } from "./bulk-dialog";
import { api, LOAD_FAILED } from "./queries";

interface Props {
  /** How many books the current filter gives. */
  total: number;
  picked: ReadonlySet<string>;
  /** Nothing ends the selection. */
  onChange: (picked?: ReadonlySet<string>) => void;
}

/** Ticks last across pages and searches. */
export function BulkBar({ total, picked, onChange }: Props) {
  const opener = useOpener();
  const { sieve } = useSieve();
  const pickAll = useMutation({
    meta: { keepsQueries: true },
    mutationFn: (query: typeof sieve) => api("GET /library-items/ids", { query }),
    onSuccess: (found) => onChange(new Set([...picked, ...found.ids])),
    onError: toastFailure(LOAD_FAILED),
  });
  const shown = new Set(hashKey([pickAll.variables]) === hashKey([sieve]) ? pickAll.data?.ids : []);
  const isAll = shown.size > 0 && [...shown].every((id) => picked.has(id));
  const ids = [...picked];
  return (
    <section
      aria-label="Livros selecionados"
      data-bar
      className="panel fixed inset-x-3 bottom-3 z-30 mx-auto mb-(--bar) flex max-w-md items-center gap-1 py-1.5 pr-1.5 pl-4 shadow-float"
    >
      <Checkbox
        label={`Todos (${formatNumber(total)})`}
        className="mr-auto text-sm"
        checked={isAll || pickAll.isPending}
        onChange={() => (isAll ? onChange(new Set(ids.filter((id) => !shown.has(id)))) : pickAll.mutate(sieve))}
      />
      <Button size="sm" disabled={ids.length === 0} {...opener.button}>
        {`Alterar ${formatNumber(ids.length)}`}
      </Button>
      <IconButton label="Sair da seleção" onClick={() => onChange()}>
        <X size={20} />
      </IconButton>
      {opener.show(<BulkDialog ids={ids} onClose={opener.close} onDone={() => onChange()} />)}
    </section>
  );
}
