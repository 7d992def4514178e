import { useState } from "react";
import { isSecretField } from "~/common/secret-fields";
import { errorStatus } from "./api-errors";
import { useDraftStorage } from "./draft-storage";
import { TOKEN_KEY } from "./first-paint";
import { useStored } from "./storage";

/** One field's unsent value, and the saved value that it was made from. */
interface Edit {
  from: unknown;
  to: unknown;
}

type NameOf<T, Kind> = { [Name in keyof T]: T[Name] extends Kind ? Name : never }[keyof T] & string;

export interface Draft<T> {
  /** What the form shows. Fields that were left alone follow `saved`. */
  values: T;
  /** Only what the reader changed: the body of a PATCH. */
  changes: Partial<T>;
  /** Edits from an earlier visit, left out of `values` because the field has been saved since. */
  outdated: Partial<T>;
  /** What was saved elsewhere while the reader was editing the same field here. */
  newer: Partial<T>;
  /** The saved values that this visit's edits began from. */
  begunFrom: Partial<T>;
  change(changes: Partial<T>): void;
  /** Ends a conflict with the value that the reader chose. */
  settle(chosen: Partial<T>): void;
  /**
   * The text that a changed field replaces, for the server to refuse the save if it holds another. After that refusal
   * the reader has seen both, so saving again goes through.
   */
  seen(name: NameOf<T, string>, lastFailure: unknown): string | undefined;
  /** The props of a text field or a select. */
  field(name: NameOf<T, string>): { name: string; value: string; onChange(event: { target: { value: string } }): void };
  /** The props of a checkbox. */
  tick(name: NameOf<T, boolean>): {
    name: string;
    checked: boolean;
    onChange(event: { target: { checked: boolean } }): void;
  };
  /** For when it was sent, or on 'Cancelar'. */
  discard(): void;
  /** A handler that discards, then leaves the form. */
  discardAnd(leave: () => void): () => void;
}

/**
 * A form's state, as edits over what is `saved`. They outlive Back, a reload and an ended session, for their own
 * account only. Secrets and choices are never stored: a forgotten tick must not publish something later.
 */
export function useDraft<T extends object>(name: string | null, saved: T): Draft<T> {
  const { stored, update } = useDraftStorage<Edit>(name);
  const place = `${name} ${useStored(TOKEN_KEY)}`;
  const [visit, setVisit] = useState({ place, edits: {} as Record<string, Edit> });
  const madeHere = visit.place === place ? visit.edits : {};
  const savedIn = (field: string) => saved[field as keyof T];

  const [changes, outdated, newer] = [{}, {}, {}];
  // Another tab writes to the same storage, and must not take away what was typed in this one.
  for (const [field, edit] of Object.entries({ ...stored, ...madeHere })) {
    if (!(field in saved) || edit?.to === undefined || isSame(edit.to, savedIn(field))) continue;
    const isOvertaken = !isSame(edit.from, savedIn(field));
    Object.assign(isOvertaken && !madeHere[field] ? outdated : changes, { [field]: edit.to });
    if (isOvertaken && madeHere[field]) Object.assign(newer, { [field]: savedIn(field) });
  }
  const values = { ...saved, ...changes };

  function change(changed: Partial<T>, begun: Record<string, Edit>) {
    const edits = Object.entries(changed).map(([field, to]): [string, Edit] => [
      field,
      { from: begun[field]?.from ?? savedIn(field), to },
    ]);
    // A field put back as it was is no longer an edit, and follows `saved` again.
    const over = (earlier: Record<string, Edit>, added: typeof edits) =>
      Object.fromEntries([
        ...Object.entries(earlier).filter(([field]) => !(field in changed)),
        ...added.filter(([field, { to }]) => !isSame(to, savedIn(field))),
      ]);
    setVisit((before) => ({ place, edits: over(before.place === place ? before.edits : {}, edits) }));
    update((earlier) => over(earlier, edits.filter(isStorable)));
  }

  function discard() {
    setVisit({ place, edits: {} });
    update(() => ({}));
  }

  return {
    values,
    changes,
    outdated,
    newer,
    begunFrom: Object.fromEntries(Object.entries(madeHere).map(([field, { from }]) => [field, from])) as Partial<T>,
    change: (changed) => change(changed, madeHere),
    settle: (chosen) => change(chosen, {}),
    seen(field, lastFailure) {
      const begunFrom = errorStatus(lastFailure) === 409 ? undefined : madeHere[field]?.from;
      return field in changes ? String(begunFrom ?? saved[field]) : undefined;
    },
    field: (field) => ({
      name: field,
      value: String(values[field]),
      onChange: ({ target }) => change({ [field]: target.value } as Partial<T>, madeHere),
    }),
    tick: (field) => ({
      name: field,
      checked: Boolean(values[field]),
      onChange: ({ target }) => change({ [field]: target.checked } as Partial<T>, madeHere),
    }),
    discard,
    discardAnd: (leave) => () => {
      discard();
      leave();
    },
  };
}

/** As `useDraft`, for a form that must leave nothing on the device, such as one about another person. */
export function useEdits<T extends object>(saved: T): Draft<T> {
  return useDraft(null, saved);
}

function isStorable([field, { from, to }]: [string, Edit]): boolean {
  const overturnsChoice = typeof to === "boolean" || (typeof to === "number" && Boolean(from));
  return !isSecretField(field) && !overturnsChoice;
}

function isSame(one: unknown, other: unknown): boolean {
  return JSON.stringify(one) === JSON.stringify(other);
}
