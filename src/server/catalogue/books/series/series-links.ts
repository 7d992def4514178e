import type { Db } from "~/server/platform/db/database";
import { giveIds } from "~/server/platform/db/id-lists";
import { batches } from "~/server/platform/db/paging";
import { surnameKey } from "../authors/person";
import type { BookFields } from "../stored-books";
import { type SeriesPlace, seriesKey } from "./series-place";

type Placed = Pick<BookFields, "authors" | "series">;
type Series = { id: number; name: string };

/**
 * Gives each of the books' places the id and name of its series, adding those that are new. Two series of one name
 * are the same only if they share an author.
 */
export async function resolveSeries(tx: Db, books: readonly Placed[]): Promise<void> {
  const open = books.flatMap((book) =>
    book.series.filter(({ id }) => !id).map((place) => ({ book, place, keys: keysOf(book, place) })),
  );
  const byKey = await findSeries(tx, [...new Set(open.flatMap(({ keys }) => keys))]);
  const storedKeys = new Set(byKey.keys());
  const found = open.map(({ book, place, keys }) => {
    const series = keys.map((key) => byKey.get(key)).find(Boolean) ?? { id: 0, name: place.name };
    for (const key of keys) if (!byKey.has(key)) byKey.set(key, series);
    return { book, place, series };
  });

  await insertSeries(
    tx,
    [...new Set(byKey.values())].filter(({ id }) => id === 0),
  );
  const newKeys = [...byKey].flatMap(([key, { id }]) => (storedKeys.has(key) ? [] : { key, series_id: id }));
  for (const batch of batches(newKeys)) await tx.insertInto("series_keys").values(batch).execute();
  for (const { book, place, series } of found) {
    const resolved = { id: series.id, name: series.name, position: place.position, label: place.label ?? null };
    book.series = book.series.map((known) => (known === place ? resolved : known));
  }
  for (const book of books) {
    book.series = book.series.filter((place, at, all) => all.findIndex(({ id }) => id === place.id) === at);
  }
}

export async function linkSeries(tx: Db, books: readonly (Placed & { id: number })[]): Promise<void> {
  const rows = books.flatMap((book) =>
    book.series.map(({ id = 0, position, label = null }) => ({ book_id: book.id, series_id: id, position, label })),
  );
  for (const batch of batches(rows)) await tx.insertInto("book_series").values(batch).execute();
}

export function keysOf({ authors }: Placed, { name }: SeriesPlace): string[] {
  return (authors.length > 0 ? authors : [""]).map((author) =>
    `${surnameKey(author)}|${seriesKey(name)}`.slice(0, 400),
  );
}

export async function findSeries(tx: Db, keys: string[]): Promise<Map<string, Series>> {
  const byKey = new Map<string, Series>();
  for (const batch of batches(keys)) {
    const known = tx.selectFrom("series_keys").innerJoin("series", "series.id", "series_id");
    for (const row of await known.select(["key", "id", "name"]).where("key", "in", batch).execute())
      byKey.set(row.key, row);
  }
  return byKey;
}

async function insertSeries(tx: Db, added: Series[]): Promise<void> {
  for (const batch of batches(added)) {
    const rows = batch.map(({ name }) => ({ name }));
    giveIds(batch, await tx.insertInto("series").values(rows).returning("id").execute());
  }
}
