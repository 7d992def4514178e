import { Check } from "lucide-react";
import { useState } from "react";
import { MAX_PAGES } from "~/contracts/library/limits";
import type { LibraryItem, Progress } from "~/contracts/library/shapes";
import { Button } from "~/web/ui/button";
import { Dialog, DialogActions } from "~/web/ui/dialog";
import { TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { ViewChips } from "~/web/ui/view-chips";
import { describeProgress, lengthIn } from "./progress-button";
import { useChangeItem } from "./queries";

const UNITS = {
  page: { field: "Página atual", total: "Total de páginas", steps: [10, 25, 50], suffix: " págs." },
  percent: { field: "Porcentagem lida", total: null, steps: [5, 10, 25], suffix: "%" },
  minute: { field: "Minutos ouvidos", total: "Total de minutos", steps: [15, 30, 60], suffix: " min" },
};

export default function ProgressDialog({ item, onClose }: { item: LibraryItem; onClose: () => void }) {
  const [unit, setUnit] = useState(item.progress?.unit ?? (item.format === "audio" ? "minute" : "page"));
  return (
    <Dialog title="Atualizar progresso" description={item.title} onClose={onClose}>
      <ViewChips
        label="Unidade"
        views={{ page: "Páginas", percent: "Porcentagem", minute: "Minutos" }}
        current={unit}
        onChange={setUnit}
      />
      <ProgressForm key={unit} item={item} unit={unit} onClose={onClose} />
    </Dialog>
  );
}

function ProgressForm({ item, unit, onClose }: { item: LibraryItem; unit: Progress["unit"]; onClose: () => void }) {
  const change = useChangeItem();
  const { field, total, steps, suffix } = UNITS[unit];
  const [typed, setTyped] = useState<{ position?: string; length?: string }>({});
  const { position = String(positionIn(unit, item) || ""), length = String(lengthIn(unit, item) ?? "") } = typed;
  const end = Number(length) || MAX_PAGES;

  function save(changes: { progress: Progress } | { status: "read" }) {
    change.mutate({
      item,
      ...changes,
      ...(typed.length !== undefined && { [unit === "page" ? "pages" : "minutes"]: Number(length) || null }),
      ...(unit === "minute" && !item.format && { format: "audio" }),
    });
    onClose();
  }

  function advance(step: number) {
    const value = Math.min(Number(position || positionIn(unit, item)) + step, end);
    save({ progress: { unit, value } });
  }

  return (
    <Form onSubmit={() => save({ progress: { unit, value: Number(position) } })}>
      <div className="grid grid-cols-2 gap-3">
        <TextField
          label={field}
          type="number"
          inputMode="numeric"
          required
          autoFocus
          min={0}
          max={end}
          value={position}
          onChange={(event) => setTyped({ ...typed, position: event.target.value })}
          onFocus={(event) => event.target.select()}
        />
        {total && (
          <TextField
            label={total}
            type="number"
            inputMode="numeric"
            min={1}
            max={MAX_PAGES}
            value={length}
            onChange={(event) => setTyped({ ...typed, length: event.target.value })}
          />
        )}
      </div>
      <fieldset className="mt-4">
        <legend className="mb-1.5 font-medium text-sm">Ou avance com um toque</legend>
        <div className="grid grid-cols-3 gap-2">
          {steps.map((step) => (
            <Button key={step} variant="secondary" size="sm" onClick={() => advance(step)}>
              {`+${step}${suffix}`}
            </Button>
          ))}
        </div>
      </fieldset>
      <DialogActions>
        <Button variant="secondary" onClick={() => save({ status: "read" })}>
          <Check size={18} />
          Terminei
        </Button>
        <Button type="submit">Salvar</Button>
      </DialogActions>
    </Form>
  );
}

function positionIn(unit: Progress["unit"], item: LibraryItem): number {
  if (item.progress?.unit === unit) return item.progress.value;
  return Math.round((describeProgress(item).percent * (lengthIn(unit, item) ?? 0)) / 100);
}
