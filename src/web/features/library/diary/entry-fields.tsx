import type { ComponentProps } from "react";
import { REACTION_LOOKS, REACTIONS, type Reaction, THOUGHT_LIMIT } from "~/contracts/diary/limits";
import { FIRST_READING_YEAR, MAX_MINUTES, MAX_PAGES } from "~/contracts/library/limits";
import type { Progress } from "~/contracts/library/shapes";
import type { Draft } from "~/web/core/draft";
import { useDates } from "~/web/core/site";
import { Checkbox, TextArea, TextField } from "~/web/ui/fields";
import { OtherVersion } from "~/web/ui/other-version";
import { DurationField } from "./duration-field";

export interface Details {
  date: string;
  text: string;
  reaction: Reaction | null;
  isPosted: boolean;
}

const POSITION_LABELS = { page: "Página atual", percent: "Porcentagem lida", minute: "Tempo ouvido" };

type PositionProps = { unit: Progress["unit"]; label?: string; max?: number } & Omit<
  ComponentProps<typeof DurationField>,
  "label" | "max"
>;

/** A place in a book or, under another `label`, its length. */
export function PositionField({ unit, label = POSITION_LABELS[unit], onChange, ...field }: PositionProps) {
  if (unit === "minute") return <DurationField label={label} max={MAX_MINUTES} onChange={onChange} {...field} />;
  return (
    <TextField
      label={label}
      type="number"
      inputMode="numeric"
      min={0}
      max={unit === "percent" ? 100 : MAX_PAGES}
      onFocus={({ target }) => target.select()}
      onChange={({ target }) => onChange(target.value)}
      {...field}
    />
  );
}

export function DayField(field: ComponentProps<typeof TextField>) {
  return <TextField type="date" min={`${FIRST_READING_YEAR}-01-01`} max={useDates().calendarDate()} {...field} />;
}

/** What a diary entry holds beside the position. */
export function DetailFields({ draft, mayPost = true }: { draft: Draft<Details>; mayPost?: boolean }) {
  return (
    <div className="space-y-3">
      <TextArea label="O que você está achando?" rows={3} limit={THOUGHT_LIMIT} {...draft.field("text")} />
      <OtherVersion draft={draft} name="text" />
      <fieldset aria-label="Reação" className="flex justify-between sm:justify-start sm:gap-2">
        {REACTIONS.map((reaction) => (
          <button
            key={reaction}
            type="button"
            aria-label={REACTION_LOOKS[reaction].label}
            title={REACTION_LOOKS[reaction].label}
            aria-pressed={reaction === draft.values.reaction}
            className="size-11 rounded-full border border-line text-xl hover:bg-ink/8 aria-pressed:border-2 aria-pressed:border-accent aria-pressed:bg-accent-soft"
            onClick={() => draft.change({ reaction: reaction === draft.values.reaction ? null : reaction })}
          >
            {REACTION_LOOKS[reaction].emoji}
          </button>
        ))}
      </fieldset>
      <DayField label="Dia da leitura" {...draft.field("date")} />
      {mayPost && (
        <Checkbox
          label="Publicar este registro"
          hint="Vai para o feed de quem segue você e ganha uma página. O texto fica coberto para quem ainda não chegou aqui."
          {...draft.tick("isPosted")}
        />
      )}
    </div>
  );
}
