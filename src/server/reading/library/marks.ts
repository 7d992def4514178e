import type { Selectable } from "kysely";
import type { Mark } from "~/contracts/library/limits";
import { isAfter } from "~/contracts/library/reading-dates";
import type { Marks } from "~/contracts/library/shapes";
import { flag } from "~/server/platform/db/database";
import { invalid } from "~/server/platform/errors";
import type { LibraryItemsTable } from "./tables";

export const NO_MARKS: Marks = { isFavourite: false, isOwned: false, isWished: false, loan: null };

export const COLUMN_OF_MARK = {
  favourite: "is_favourite",
  owned: "is_owned",
  wished: "is_wished",
  lent: "loan",
} as const;
export const MARK_COLUMNS = Object.values(COLUMN_OF_MARK);

export function toMarks(row: Pick<Selectable<LibraryItemsTable>, (typeof COLUMN_OF_MARK)[Mark]>): Marks {
  return {
    isFavourite: row.is_favourite === 1,
    isOwned: row.is_owned === 1,
    isWished: row.is_wished === 1,
    loan: row.loan && JSON.parse(row.loan),
  };
}

export function toMarkColumns({ isFavourite, isOwned, isWished, loan }: Marks) {
  return {
    is_favourite: flag(isFavourite),
    is_owned: flag(isOwned),
    is_wished: flag(isWished),
    loan: loan ? JSON.stringify({ to: loan.to, since: loan.since }) : null,
  };
}

export function refuseFutureLoan({ loan }: Partial<Marks>, today: string | null): void {
  if (loan && isAfter(loan.since, today)) throw invalid("loan", "A data do empréstimo não pode estar no futuro.");
}
