import { countOf, formatDuration, formatNumber } from "~/common/numbers";
import { pointAt, pointText } from "~/contracts/clubs/point";
import type { Lengths } from "~/contracts/library/progress";
import type { Draft } from "~/web/core/draft";
import { SelectField, TextField } from "~/web/ui/fields";

/** A point as it is typed: in percent, or in the pages or minutes of the reader's own edition. */
export interface TypedPoint {
  unit: string;
  position: string;
}

const lengthOf = ({ pages, minutes }: Lengths) => pages ?? minutes;

export function typedPoint(percent: number, copy: Lengths, unit = "own"): TypedPoint {
  const length = unit === "own" && lengthOf(copy);
  return length
    ? { unit, position: String(firstReaching(percent, length)) }
    : { unit: "percent", position: String(Math.ceil(percent)) };
}

export function percentOf({ unit, position }: TypedPoint, copy: Lengths): number {
  return pointAt(Number(position) / ((unit === "own" && lengthOf(copy)) || 100));
}

/** "40% · pág. 96", by the reader's own edition. */
export function placeText(percent: number, copy: Lengths): string {
  if (percent === 0) return "Início";
  return lengthOf(copy) ? `${pointText(percent)} · ${ownPlaceText(percent, copy)}` : pointText(percent);
}

/** "pág. 96", "3 h 25 min" or, with no length to go by, "40%". */
export function ownPlaceText(percent: number, { pages, minutes }: Lengths): string {
  if (pages) return `pág. ${formatNumber(firstReaching(percent, pages))}`;
  return minutes ? formatDuration(firstReaching(percent, minutes)) : pointText(percent);
}

/** "9 páginas", from one point to another. */
export function distanceText(from: number, to: number, copy: Lengths): string {
  const length = lengthOf(copy);
  if (!length) return pointText(to - from);
  const distance = firstReaching(to, length) - firstReaching(from, length) || 1;
  return copy.pages ? countOf(distance, "página") : formatDuration(distance);
}

/** The first page or minute that unlocks a point. */
function firstReaching(percent: number, length: number): number {
  const before = Math.floor((percent * length) / 100);
  return pointAt(before / length) >= percent ? before : before + 1;
}

interface Props {
  label: string;
  draft: Pick<Draft<TypedPoint>, "values" | "change">;
  copy: Lengths;
}

export function PointField({ label, draft, copy }: Props) {
  const { unit, position } = draft.values;
  const length = lengthOf(copy);
  return (
    <div className="flex items-end gap-2">
      <TextField
        label={label}
        type="number"
        inputMode="numeric"
        required
        min={0}
        max={(unit === "own" && length) || 100}
        className="w-24 whitespace-nowrap"
        value={position}
        onChange={({ target }) => draft.change({ position: target.value })}
      />
      <SelectField
        label="Unidade"
        hideLabel
        value={unit}
        onChange={({ target }) => draft.change(typedPoint(percentOf(draft.values, copy), copy, target.value))}
      >
        {length && <option value="own">{copy.pages ? "página" : "minuto"}</option>}
        <option value="percent">% do livro</option>
      </SelectField>
    </div>
  );
}
