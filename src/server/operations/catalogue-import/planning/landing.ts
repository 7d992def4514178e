import type { StoredBook } from "~/server/catalogue/books/stored-books";
import type { Identity } from "~/server/catalogue/books/work-identity";
import type { Place } from "../sources/source";
import type { ImportedBook } from "../tidying/tidy-record";
import type { Claims } from "./claims";
import type { Fingerprint } from "./fingerprints";

export interface BookRow extends Place {
  book: ImportedBook;
  identity: Identity;
  /** Under its original title. */
  originalIdentity?: Identity;
  fingerprint: Fingerprint;
  /** The values that were left out of it. */
  warnings: string[];
}

/** What a row does to the catalogue. */
export interface Landing {
  row: BookRow;
  /** The book as it will be. A new one gets its real id when it is saved. */
  book: StoredBook;
  outcome: "created" | "updated" | "unchanged";
  /** What the row's source may correct from now on. */
  claims: Claims;
  /** The row speaks for the book: it is the import's first on it, and its source gave the book's title. */
  leads: boolean;
  /** It takes the place of what its source said of the book before. */
  corrects: boolean;
  /** It joined the book of an earlier row, or a book of another name. */
  isFolded: boolean;
  /** A sentence for each value that it replaced. */
  replaced: string[];
  /** ISBNs of the row that belong to another book. */
  takenIsbns: string[];
}
