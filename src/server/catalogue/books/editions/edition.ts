import type { Selectable } from "kysely";
import type { EditionFormat } from "~/contracts/books/limits";
import { flag } from "~/server/platform/db/database";
import type { EditionsTable } from "../tables";

export interface EditionFields {
  title: string;
  isbn13: string | null;
  publisher: string | null;
  year: number | null;
  pages: number | null;
  minutes: number | null;
  format: EditionFormat | null;
  /** A two-letter code, where the language has one. */
  language: string | null;
  coverHash: string | null;
  translator: string | null;
  narrator: string | null;
  /** Braille or large print, which stands for the book only when nothing else can. */
  isSpecial: boolean;
  /** The imported file that described it, which alone may correct it. */
  source: number | null;
}

export interface Edition extends EditionFields {
  /** Absent until it is saved. */
  id?: number;
  readerCount?: number;
}

export function newEdition(title: string, given: Partial<Edition> = {}): Edition {
  return {
    id: given.id,
    title: given.title ?? title,
    isbn13: given.isbn13 ?? null,
    publisher: given.publisher ?? null,
    year: given.year ?? null,
    pages: given.pages ?? null,
    minutes: given.minutes ?? null,
    format: given.format ?? null,
    language: given.language ?? null,
    coverHash: given.coverHash ?? null,
    translator: given.translator ?? null,
    narrator: given.narrator ?? null,
    isSpecial: given.isSpecial ?? false,
    source: given.source ?? null,
    readerCount: given.readerCount ?? 0,
  };
}

export const isbnsOf = (editions: readonly Edition[]) => editions.flatMap(({ isbn13 }) => isbn13 ?? []);

export function fromEditionRow(row: Selectable<EditionsTable>): Edition {
  const renamed = { coverHash: row.cover_hash, isSpecial: row.is_special === 1, readerCount: row.reader_count };
  return Object.assign(newEdition(row.title, row), renamed);
}

export function toEditionRow(edition: EditionFields, book_id: number, position: number) {
  const { title, isbn13, publisher, year, pages, minutes, format, language, translator, narrator, source } = edition;
  const [cover_hash, is_special] = [edition.coverHash, flag(edition.isSpecial)];
  return {
    book_id,
    position,
    title,
    isbn13,
    publisher,
    year,
    pages,
    minutes,
    format,
    language,
    translator,
    narrator,
    source,
    cover_hash,
    is_special,
  };
}
