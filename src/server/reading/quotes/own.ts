import type { OwnQuote } from "~/contracts/quotes/shapes";
import { type Db, isoTime } from "~/server/platform/db/database";
import { notFound } from "~/server/platform/errors";
import { heldCards } from "~/server/reading/library/edition";
import type { QuoteRow } from "./tables";

export const quoteNotFound = () => notFound("Citação não encontrada.");

export const OWN_COLUMNS = [
  ...(["id", "book_id", "source_title", "source_author", "source_key", "text", "note", "page", "location"] as const),
  ...(["clipped", "is_note", "is_public", "is_removed", "created_at"] as const),
];

type Row = Pick<QuoteRow, (typeof OWN_COLUMNS)[number]>;

export async function withBooks(db: Db, userId: number, rows: Row[]): Promise<OwnQuote[]> {
  const ids = [...new Set(rows.flatMap(({ book_id }) => book_id ?? []))];
  const books = await heldCards(db, userId, ids);
  return rows.map((row) => toOwnQuote(row, books.get(row.book_id ?? 0)));
}

function toOwnQuote(row: Row, book?: OwnQuote["book"]): OwnQuote {
  const authors = row.source_author ? [row.source_author] : [];
  return {
    _id: String(row.id),
    text: row.text,
    book: book ?? { id: null, title: row.source_title, authors, series: [], cover: null },
    page: row.page,
    note: row.note,
    location: row.location,
    clippedOn: row.clipped?.slice(0, 10) ?? null,
    isNote: row.is_note === 1,
    isImported: row.source_key !== null,
    isPublic: row.is_public === 1,
    isRemoved: row.is_removed === 1,
    createdAt: isoTime(row.created_at),
  };
}
