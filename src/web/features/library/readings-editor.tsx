import { Plus, X } from "lucide-react";
import { useState } from "react";
import { FIRST_READING_YEAR, MAX_READINGS, OUTCOME_OF } from "~/contracts/library/limits";
import type { LibraryItemDetail, Reading as StoredReading } from "~/contracts/library/shapes";
import { useDates } from "~/web/core/site";
import { Button, IconButton } from "~/web/ui/button";
import { SelectField, TextField } from "~/web/ui/fields";

const TITLES = { reading: "Leitura em andamento", finished: "Leitura concluída", abandoned: "Leitura abandonada" };

/** `length` is that of a date written this exactly. */
const PRECISIONS = [
  { length: 10, label: "Dia exato", type: "date" },
  { length: 7, label: "Mês e ano", type: "month" },
  { length: 4, label: "Só o ano", type: "number" },
  { length: 0, label: "Não sei", type: undefined },
];

type Reading = Omit<StoredReading, "id">;
type Draft = Reading & { key: number };

export function ReadingsEditor({ item, onChange }: { item: LibraryItemDetail; onChange: (all: Reading[]) => void }) {
  const [drafts, setDrafts] = useState<Draft[]>(() => item.readings.map((reading, key) => ({ ...reading, key })));
  function replace(next: Draft[]) {
    setDrafts(next);
    onChange(next);
  }
  const edit = (draft: Draft, dates: Partial<Reading>) =>
    replace(drafts.map((other) => (other === draft ? { ...draft, ...dates } : other)));
  const add = () => {
    const key = Math.max(-1, ...drafts.map((draft) => draft.key)) + 1;
    replace([...drafts, { key, outcome: "finished", startedOn: null, finishedOn: null }]);
  };
  const isNeededByStatus = ({ outcome }: Draft) =>
    outcome === OUTCOME_OF[item.status] && drafts.filter((draft) => draft.outcome === outcome).length === 1;

  return (
    <div className="space-y-3">
      {drafts.map((draft, position) => (
        <fieldset key={draft.key} className="relative min-w-0 space-y-2 rounded-2xl bg-sunken p-3">
          <legend className="float-left w-full pb-1 font-semibold text-sm">
            {drafts.length > 1 ? `${position + 1}. ${TITLES[draft.outcome]}` : TITLES[draft.outcome]}
          </legend>
          <DateField label="Início" value={draft.startedOn} onChange={(startedOn) => edit(draft, { startedOn })} />
          {draft.outcome !== "reading" && (
            <DateField label="Fim" value={draft.finishedOn} onChange={(finishedOn) => edit(draft, { finishedOn })} />
          )}
          {!isNeededByStatus(draft) && (
            <IconButton
              label={`Apagar a leitura ${position + 1}`}
              className="absolute top-0 right-0"
              onClick={() => replace(drafts.filter((other) => other !== draft))}
            >
              <X size={18} />
            </IconButton>
          )}
        </fieldset>
      ))}
      <Button variant="secondary" size="sm" disabled={drafts.length >= MAX_READINGS} onClick={add}>
        <Plus size={16} />
        Registrar leitura anterior
      </Button>
    </div>
  );
}

function DateField(props: { label: string; value: string | null; onChange: (date: string | null) => void }) {
  const { label, value, onChange } = props;
  const today = useDates().calendarDate();
  const [length, setLength] = useState(value?.length ?? 0);
  const type = PRECISIONS.find((precision) => precision.length === length)?.type;
  return (
    <div className="clear-both grid grid-cols-[8.25rem_minmax(0,1fr)] items-end gap-2">
      <SelectField
        label={label}
        value={length}
        onChange={(event) => {
          const next = Number(event.target.value);
          setLength(next);
          onChange(value && value.length >= next ? value.slice(0, next) || null : null);
        }}
      >
        {PRECISIONS.map((precision) => (
          <option key={precision.length} value={precision.length}>
            {precision.label}
          </option>
        ))}
      </SelectField>
      {type && (
        <TextField
          label={`Data de ${label.toLowerCase()}`}
          hideLabel
          type={type}
          required
          placeholder={today.slice(0, length)}
          min={`${FIRST_READING_YEAR}-01-01`.slice(0, length)}
          max={today.slice(0, length)}
          value={value ?? ""}
          onChange={(event) => onChange(event.target.value || null)}
        />
      )}
    </div>
  );
}
