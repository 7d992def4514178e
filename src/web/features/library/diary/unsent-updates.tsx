import { CloudOff } from "lucide-react";
import { progressText } from "~/contracts/library/progress";
import { Button } from "~/web/ui/button";
import { useOutbox } from "./outbox";

export function UnsentUpdates() {
  const { unsent, drop } = useOutbox();
  return unsent
    .filter(({ hasWaited, refusal }) => hasWaited || refusal)
    .map(({ key, title, entry, refusal }) => (
      <div key={key} className="mb-3 flex items-start gap-3 rounded-2xl border border-line-strong border-dashed p-4">
        <CloudOff size={18} className="mt-1 shrink-0 text-muted" />
        <div className="wrap-anywhere min-w-0 flex-1">
          <p className="font-semibold">{`${title} · ${progressText(entry.progress)}`}</p>
          <p className="text-muted text-sm">{refusal ? `Não registrado. ${refusal}` : "Aguardando sinal."}</p>
          {entry.text && <p className="mt-2 whitespace-pre-line font-serif">{entry.text}</p>}
        </div>
        <Button variant="ghost" size="sm" onClick={() => drop(key)}>
          Descartar
        </Button>
      </div>
    ));
}
