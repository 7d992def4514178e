import type { ReactNode } from "react";
import type { Tally } from "~/contracts/reading-stats/shapes";
import { useDates } from "~/web/core/site";
import { SelectField } from "~/web/ui/fields";

interface Props {
  value: string;
  years: Tally[] | undefined;
  onChange: (year: string) => void;
  /** Options after the years. */
  children?: ReactNode;
}

export function YearSelect({ value, years = [], onChange, children }: Props) {
  const thisYear = String(useDates().thisYear());
  const choices = new Set([thisYear, ...years.map(({ name }) => name), value].filter((year) => /^\d{4}$/.test(year)));
  return (
    <SelectField
      label="Ano"
      hideLabel
      className="mb-6 w-44"
      value={value}
      onChange={(event) => onChange(event.target.value)}
    >
      {[...choices]
        .sort()
        .reverse()
        .map((year) => (
          <option key={year}>{year}</option>
        ))}
      {children}
    </SelectField>
  );
}
