import { excerpt } from "~/common/text";
import type { Landing } from "./planning/landing";
import type { Place } from "./sources/source";

export type Remark = Place & { reason: string };

/** What the accepted rows did. Each list holds the first of as many remarks as its count says. */
export interface Effects {
  created: number;
  updated: number;
  unchanged: number;
  /** Values that were left out. */
  warnings: Remark[];
  warningCount: number;
  replaced: Remark[];
  replacedCount: number;
  /** Rows that joined another row's book, or a book of another name. */
  folded: Remark[];
  foldedCount: number;
}

/** `created`, `updated`, `unchanged` and the length of `rejected` add up to `rows`. */
export interface Tally extends Effects {
  rows: number;
  rejected: Remark[];
}

const LISTS = {
  warnings: { count: "warningCount", kept: 100 },
  replaced: { count: "replacedCount", kept: 1000 },
  folded: { count: "foldedCount", kept: 1000 },
} as const;

export function noEffects(): Effects {
  return {
    created: 0,
    updated: 0,
    unchanged: 0,
    warnings: [],
    warningCount: 0,
    replaced: [],
    replacedCount: 0,
    folded: [],
    foldedCount: 0,
  };
}

/** Leaves `before` as it is, because a batch's transaction may run again. */
export function withLandings(before: Effects, landings: Landing[]): Effects {
  const effects = {
    ...before,
    warnings: [...before.warnings],
    replaced: [...before.replaced],
    folded: [...before.folded],
  };
  for (const { row, book, outcome, takenIsbns, replaced, isFolded } of landings) {
    effects[outcome]++;
    for (const reason of row.warnings) remark(effects, "warnings", row, reason);
    for (const isbn of takenIsbns)
      remark(effects, "warnings", row, `O ISBN ${isbn} já é de outro livro e ficou de fora.`);
    if (book.status === "rejected")
      remark(effects, "warnings", row, "Um admin tirou este livro do catálogo, e ele continua fora.");
    for (const reason of replaced) remark(effects, "replaced", row, reason);
    if (isFolded)
      remark(effects, "folded", row, `"${excerpt(row.book.title, 80)}" entrou no livro "${excerpt(book.title, 80)}".`);
  }
  return effects;
}

export function remark(effects: Effects, list: keyof typeof LISTS, { file, row }: Place, reason: string): void {
  const { count, kept } = LISTS[list];
  if (effects[count]++ < kept) effects[list].push({ file, row, reason });
}
