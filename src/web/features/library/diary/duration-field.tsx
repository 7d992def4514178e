import { useState } from "react";

interface Props {
  label: string;
  /** In minutes, or blank. */
  value: string;
  max: number;
  required?: boolean;
  autoFocus?: boolean;
  onChange: (minutes: string) => void;
}

const PARTS = [
  { name: "hours", word: "horas", suffix: "h" },
  { name: "minutes", word: "minutos", suffix: "min" },
] as const;

/** Hours and minutes, as an audiobook's player shows them. The minutes may pass 59. */
export function DurationField({ label, value, max, required, autoFocus, onChange }: Props) {
  const [typed, setTyped] = useState({
    hours: value && String(Math.floor(Number(value) / 60)),
    minutes: value && String(Number(value) % 60),
  });
  const limits = { hours: Math.floor(max / 60), minutes: Math.max(0, max - 60 * Number(typed.hours)) };
  function change({ hours, minutes }: typeof typed) {
    setTyped({ hours, minutes });
    onChange((hours || minutes) && String(60 * Number(hours) + Number(minutes)));
  }
  return (
    <fieldset className="min-w-0">
      <legend className="mb-1.5 font-medium text-sm">{label}</legend>
      <div className="flex gap-1">
        {PARTS.map(({ name, word, suffix }) => (
          <label key={name} className="flex items-center gap-1">
            <input
              type="number"
              inputMode="numeric"
              aria-label={`${label}: ${word}`}
              min={0}
              max={limits[name]}
              required={required && !value}
              // biome-ignore lint/a11y/noAutofocus: the dialog opens for this field to be typed in
              autoFocus={autoFocus && name === "hours"}
              value={typed[name]}
              className="input w-10 px-0 text-center [&::-webkit-inner-spin-button]:hidden"
              onFocus={({ target }) => target.select()}
              onChange={({ target }) => change({ ...typed, [name]: target.value })}
            />
            <span className="text-muted text-sm">{suffix}</span>
          </label>
        ))}
      </div>
    </fieldset>
  );
}
