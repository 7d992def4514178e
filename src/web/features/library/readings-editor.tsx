import { Plus, X } from "lucide-react";
import { useState } from "react";
import { FIRST_READING_YEAR, MAX_READINGS, OUTCOME_OF, type Status } from "~/contracts/library/limits";
import { currentReading } from "~/contracts/library/reading-dates";
import type { Reading } from "~/contracts/library/shapes";
import { useDates } from "~/web/core/site";
import { Button, IconButton } from "~/web/ui/button";
import { SelectField, TextField } from "~/web/ui/fields";
import { FormatField } from "~/web/ui/format-field";

const TITLES = { reading: "Leitura em andamento", finished: "Leitura concluída", abandoned: "Leitura abandonada" };

/** `length` is that of a date written this exactly. */
const PRECISIONS = [
  { length: 10, label: "Dia exato", type: "date" },
  { length: 7, label: "Mês e ano", type: "month" },
  { length: 4, label: "Só o ano", type: "number" },
  { length: 0, label: "Não sei", type: undefined },
];

interface Props {
  status: Status;
  readings: Reading[];
  onChange: (all: Reading[]) => void;
}

export function ReadingsEditor({ status, readings, onChange }: Props) {
  const edit = (reading: Reading, changes: Partial<Reading>) =>
    onChange(readings.map((other) => (other === reading ? { ...reading, ...changes } : other)));
  const add = () => {
    const unknown = { startedOn: null, finishedOn: null, editionId: null, format: null };
    onChange([...readings, { id: `new-${Date.now()}`, outcome: "finished", ...unknown }]);
  };
  const ofStatus = readings.filter(({ outcome }) => outcome === OUTCOME_OF[status]);
  const isNeededByStatus = (reading: Reading) => ofStatus.length === 1 && ofStatus[0] === reading;

  return (
    <div className="space-y-3">
      {readings.map((reading, position) => (
        <fieldset key={reading.id} className="relative min-w-0 space-y-2 rounded-2xl bg-sunken p-3">
          <legend className="float-left w-full pb-1 font-semibold text-sm">
            {readings.length > 1 ? `${position + 1}. ${TITLES[reading.outcome]}` : TITLES[reading.outcome]}
          </legend>
          <DateField label="Início" value={reading.startedOn} onChange={(startedOn) => edit(reading, { startedOn })} />
          {reading.outcome !== "reading" && (
            <DateField
              label="Fim"
              value={reading.finishedOn}
              onChange={(finishedOn) => edit(reading, { finishedOn })}
            />
          )}
          {reading !== currentReading(status, readings) && (
            <FormatField value={reading.format} onChange={(format) => edit(reading, { format })} />
          )}
          {!isNeededByStatus(reading) && (
            <IconButton
              label={`Apagar a leitura ${position + 1}`}
              className="absolute top-0 right-0"
              onClick={() => onChange(readings.filter((other) => other !== reading))}
            >
              <X size={18} />
            </IconButton>
          )}
        </fieldset>
      ))}
      <Button variant="secondary" size="sm" disabled={readings.length >= MAX_READINGS} onClick={add}>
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
