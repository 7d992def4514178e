import { useState } from "react";
import { isSecretField } from "~/common/secret-fields";
import { useDraftStorage } from "./draft-storage";

/** One field's unsent value, and the saved value that it was made from. */
interface Edit {
  from: unknown;
  to: unknown;
}

type TextName<T> = { [Name in keyof T]: T[Name] extends string ? Name : never }[keyof T] & string;

export interface Draft<T> {
  /** What the form shows. Fields that were left alone follow `saved`. */
  values: T;
  /** Only what the reader changed: the body of a PATCH. */
  changes: Partial<T>;
  /** Edits from an earlier visit, left out of `values` because the field has been saved since. */
  outdated: Partial<T>;
  /** What was saved elsewhere while the reader was editing the same field here. */
  newer: Partial<T>;
  change(changes: Partial<T>): void;
  /** The props of a text field or a select. */
  field(name: TextName<T>): { name: string; value: string; onChange(event: { target: { value: string } }): void };
  /** For when it was sent, or on 'Cancelar'. */
  discard(): void;
}

/**
 * A form's state, as edits over what is `saved`. They outlive Back, a reload and an ended session, for their own
 * account only. Secrets and switches are never stored: a forgotten tick must not publish something later.
 */
export function useDraft<T extends object>(name: string | null, saved: T): Draft<T> {
  const { stored, update } = useDraftStorage<Edit>(name);
  const [visit, setVisit] = useState({ name, edits: {} as Record<string, Edit> });
  const madeHere = visit.name === name ? visit.edits : {};
  const isStorable = ([field, edit]: [string, Edit]) =>
    name !== null && !isSecretField(field) && typeof edit.to !== "boolean";
  const savedIn = (field: string) => saved[field as keyof T];

  const [changes, outdated, newer] = [{}, {}, {}];
  const unstored = Object.entries(madeHere).filter((entry) => !isStorable(entry));
  for (const [field, edit] of [...Object.entries(stored), ...unstored]) {
    if (!(field in saved) || edit?.to === undefined || isSame(edit.to, savedIn(field))) continue;
    const isOvertaken = !isSame(edit.from, savedIn(field));
    Object.assign(isOvertaken && !madeHere[field] ? outdated : changes, { [field]: edit.to });
    if (isOvertaken && madeHere[field]) Object.assign(newer, { [field]: savedIn(field) });
  }
  const values = { ...saved, ...changes };

  function change(changed: Partial<T>) {
    const edits = Object.entries(changed).map(([field, to]): [string, Edit] => [
      field,
      { from: madeHere[field]?.from ?? savedIn(field), to },
    ]);
    // A field put back as it was is no longer an edit, and follows `saved` again.
    const over = (earlier: Record<string, Edit>, added: typeof edits) =>
      Object.fromEntries([
        ...Object.entries(earlier).filter(([field]) => !(field in changed)),
        ...added.filter(([field, { to }]) => !isSame(to, savedIn(field))),
      ]);
    setVisit((before) => ({ name, edits: over(before.name === name ? before.edits : {}, edits) }));
    update((earlier) => over(earlier, edits.filter(isStorable)));
  }

  return {
    values,
    changes,
    outdated,
    newer,
    change,
    field: (field) => ({
      name: field,
      value: String(values[field]),
      onChange: ({ target }) => change({ [field]: target.value } as Partial<T>),
    }),
    discard() {
      setVisit({ name, edits: {} });
      update(() => ({}));
    },
  };
}

/** As `useDraft`, for a form that must leave nothing on the device, such as one about another person. */
export function useEdits<T extends object>(saved: T): Draft<T> {
  return useDraft(null, saved);
}

function isSame(one: unknown, other: unknown): boolean {
  return JSON.stringify(one) === JSON.stringify(other);
}
