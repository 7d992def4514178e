import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { invalid } from "~/server/platform/errors";
import { findSeries, keysOf } from "../series/series-links";
import { numberOf, type SeriesPlace } from "../series/series-place";
import { loadBooks, type StoredBook } from "../stored-books";
import { updateBooks } from "../update-books";

/** Files that use its former name still find it. */
export async function renameSeries(tx: Db, id: number, name: string): Promise<void> {
  const volumes = await volumesOf(tx, id);
  const keys = keysUnder(name, volumes);
  const other = [...(await findSeries(tx, keys)).values()].find((known) => known.id !== id);
  if (other && (await volumesOf(tx, other.id)).length > 0) {
    throw invalid("name", `A série “${other.name}” já existe. Mescle as duas.`, 409);
  }
  await tx.updateTable("series").set({ name }).where("id", "=", id).execute();
  for (const batch of batches(keys)) {
    const adding = tx.insertInto("series_keys").values(batch.map((key) => ({ key, series_id: id })));
    await adding.onConflict((known) => known.column("key").doUpdateSet({ series_id: id })).execute();
  }
  await updateBooks(
    tx,
    volumes.map((book) => replacing(book, id, { name })),
  );
}

export async function mergeSeries(tx: Db, fromId: number, into: { id: number; name: string }): Promise<void> {
  const changes = (await volumesOf(tx, fromId)).map((book) => {
    const { id, series } = replacing(book, fromId, { id: into.id, name: into.name });
    // Of a book's two places in one series the first is kept.
    const numbered = [...book.series, ...series].find((place) => place.id === into.id && numberOf(place) !== null);
    return { id, series: series.map((place) => (place.id === into.id && numbered) || place) };
  });
  await updateBooks(tx, changes);
  for (const table of ["series_keys", "former_series"] as const) {
    await tx.updateTable(table).set({ series_id: into.id }).where("series_id", "=", fromId).execute();
  }
  await tx.insertInto("former_series").values({ former_id: fromId, series_id: into.id }).execute();
  await tx.deleteFrom("series").where("id", "=", fromId).execute();
}

/** Moves some volumes, with their numbers, to their author's series of that name, or to a new one. */
export async function splitSeries(tx: Db, from: { id: number; name: string }, bookIds: number[], name: string) {
  const volumes = await volumesOf(tx, from.id);
  const leaving = volumes.filter(({ id }) => bookIds.includes(id));
  const needed = keysUnder(
    from.name,
    volumes.filter(({ id }) => !bookIds.includes(id)),
  );
  const keys = keysUnder(name, leaving);
  if (keys.some((key) => needed.includes(key))) {
    throw invalid("name", "Duas séries do mesmo autor precisam de nomes diferentes.");
  }
  for (const batch of batches(keys)) {
    await tx.deleteFrom("series_keys").where("series_id", "=", from.id).where("key", "in", batch).execute();
  }
  await updateBooks(
    tx,
    leaving.map((book) => replacing(book, from.id, { id: undefined, name })),
    { byAdmin: true },
  );
  return [...(await findSeries(tx, keys)).values()][0]?.id ?? from.id;
}

async function volumesOf(db: Db, id: number): Promise<StoredBook[]> {
  const links = await db.selectFrom("book_series").select("book_id").where("series_id", "=", id).execute();
  return [
    ...(
      await loadBooks(
        db,
        links.map(({ book_id }) => book_id),
      )
    ).values(),
  ];
}

function keysUnder(name: string, books: StoredBook[]): string[] {
  return [...new Set(books.flatMap((book) => keysOf(book, { name, position: null })))];
}

function replacing({ id, series }: StoredBook, seriesId: number, change: Partial<SeriesPlace>) {
  return { id, series: series.map((place) => (place.id === seriesId ? { ...place, ...change } : place)) };
}
