import { Check, MessageSquarePlus } from "lucide-react";
import { useState } from "react";
import { countCharacters } from "~/common/text";
import { THOUGHT_LIMIT } from "~/contracts/diary/limits";
import { MAX_MINUTES, MAX_PAGES } from "~/contracts/library/limits";
import { lengthIn, positionIn } from "~/contracts/library/progress";
import type { LibraryItem, Progress } from "~/contracts/library/shapes";
import { useDraft } from "~/web/core/draft";
import { useDates } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { Dialog, DialogActions } from "~/web/ui/dialog";
import { Checkbox } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { ViewChips } from "~/web/ui/view-chips";
import { dayName } from "./diary/day-names";
import { DetailFields, type Details, PositionField } from "./diary/entry-fields";
import { useOutbox } from "./diary/outbox";
import { useChangeItem } from "./queries";

const UNITS = {
  page: { total: "Total de páginas", steps: [10, 25, 50], suffix: " págs." },
  percent: { total: null, steps: [5, 10, 25], suffix: "%" },
  minute: { total: "Duração total", steps: [15, 30, 60], suffix: " min" },
};

interface Props {
  item: LibraryItem;
  /** A past day to log for. */
  day?: string;
  onFinish: (day?: string) => void;
  onClose: () => void;
}

export function ProgressDialog({ item, day, onFinish, onClose }: Props) {
  const [outbox, change, today] = [useOutbox(), useChangeItem(), useDates().calendarDate()];
  const draft = useDraft<Details>(`thought:${item._id}`, {
    date: day ?? today,
    text: "",
    reaction: null,
    isPosted: false,
  });
  const [wantsDetails, setWantsDetails] = useState(false);
  const [isUndated, setUndated] = useState(false);
  if (!wantsDetails && Object.keys(draft.changes).length > 0) setWantsDetails(true);
  const [typed, setTyped] = useState<{ unit: Progress["unit"]; position?: string; length?: string }>({
    unit: item.progress?.unit ?? (item.format === "audio" ? "minute" : "page"),
  });
  const bookmark = positionIn(typed.unit, item.progress, item);
  const { unit, position = String(bookmark || ""), length = String(lengthIn(unit, item) ?? "") } = typed;
  const { total, steps, suffix } = UNITS[unit];
  const end = Number(length) || (unit === "minute" ? MAX_MINUTES : MAX_PAGES);
  const newLength = typed.length !== undefined && { [unit === "page" ? "pages" : "minutes"]: Number(length) || null };

  /** The last page leads on to 'Terminei', which needs a signal. */
  function log(value: number, leave = value === end && navigator.onLine ? onFinish : onClose) {
    if (countCharacters(draft.values.text) > THOUGHT_LIMIT) return;
    const format = unit === "minute" && !item.format ? ("audio" as const) : undefined;
    const entry = {
      ...draft.changes,
      ...newLength,
      date: draft.changes.date || (isUndated ? null : day),
      format,
      progress: { unit, value },
    };
    outbox.add({ itemId: item._id, title: item.title, madeOn: today, entry });
    draft.discard();
    leave(draft.values.date);
  }

  function finish() {
    if (draft.values.text || draft.values.reaction) return log(Number(length || position), onFinish);
    if (newLength) change.mutate({ item, ...newLength });
    onFinish(draft.values.date);
  }

  return (
    <Dialog
      title="Atualizar progresso"
      description={day ? `${item.title}, em ${dayName(day)}` : item.title}
      onClose={onClose}
    >
      <ViewChips
        label="Unidade"
        views={{ page: "Páginas", percent: "Porcentagem", minute: "Minutos" }}
        current={unit}
        onChange={(chosen) => setTyped({ unit: chosen })}
      />
      <Form key={unit} onSubmit={() => log(Number(position))}>
        <div className="grid grid-cols-2 gap-3">
          <PositionField
            unit={unit}
            required
            autoFocus
            max={end}
            value={position}
            onChange={(value) => setTyped({ ...typed, position: value })}
          />
          {total && (
            <PositionField
              unit={unit}
              label={total}
              value={length}
              onChange={(value) => setTyped({ ...typed, length: value })}
            />
          )}
        </div>
        {lengthIn(unit, item) === null && (
          <p className="mt-2 text-muted text-sm">
            Informe o total uma vez para ver quanto falta e destravar os comentários até onde você leu.
          </p>
        )}
        {!item.progress && total && lengthIn(unit, item) !== null && (
          <p className="mt-2 text-muted text-sm">Confira se o total é o da sua edição.</p>
        )}
        {!item.progress && !day && !draft.changes.date && (
          <Checkbox
            label="Li isso antes, não conte para hoje"
            className="-mb-2 text-sm"
            checked={isUndated}
            onChange={({ target }) => setUndated(target.checked)}
          />
        )}
        <fieldset className="my-4">
          <legend className="mb-1.5 font-medium text-sm">Ou avance com um toque</legend>
          <div className="grid grid-cols-3 gap-2">
            {steps.map((step) => (
              <Button
                key={step}
                variant="secondary"
                size="sm"
                onClick={() => log(Math.min(Number(position || bookmark) + step, end))}
              >
                {`+${step}${suffix}`}
              </Button>
            ))}
          </div>
        </fieldset>
        {wantsDetails ? (
          <DetailFields draft={draft} />
        ) : (
          <Button variant="ghost" size="sm" className="-ml-2 px-2" onClick={() => setWantsDetails(true)}>
            <MessageSquarePlus size={18} />
            Comentar ou mudar o dia
          </Button>
        )}
        <div className="dialog-foot *:mt-0">
          <DialogActions>
            <Button variant="secondary" onClick={finish}>
              <Check size={18} />
              Terminei
            </Button>
            <Button type="submit">Salvar</Button>
          </DialogActions>
        </div>
      </Form>
    </Dialog>
  );
}
