import { sql } from "kysely";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { isHeldBy } from "~/server/catalogue/books/holders";
import { isInPortuguese } from "~/server/catalogue/books/isbn";
import { isBookVisibleTo, isListed } from "~/server/catalogue/books/visibility";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { compiledCount, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import type { ViewerOrVisitor } from "~/server/platform/viewer";

export const seriesNotFound = () => notFound("Série não encontrada.");

/** A merged series' id gives the one it joined. Of books with one number, a Portuguese one comes first. */
export async function getSeriesPage(db: Db, addressed: number, paging: Paging, viewer: ViewerOrVisitor) {
  const id = (await heirOf(db, addressed))[0]?.series_id ?? addressed;
  const [[series], [author = null], total, rows] = await Promise.all([
    seriesById(db, id),
    firstAuthorOf(db, id, viewer),
    countVolumes(db, id, viewer),
    inReadingOrder(db, id, viewer, paging.limit, (paging.page - 1) * paging.limit),
  ]);
  if (!series || total === 0) throw seriesNotFound();
  rows.sort((a, b) =>
    a.position === b.position
      ? Number(isInPortuguese(b)) - Number(isInPortuguese(a))
      : (a.position ?? Infinity) - (b.position ?? Infinity),
  );
  const books = rows.map((row) => ({ ...toCard(row), position: row.position, label: row.label }));
  return { series: { id: String(id), name: series.name, author }, books, ...pageInfo(paging, total) };
}

const heirOf = compiledOnce((db, id: Slot<number>) =>
  db.selectFrom("former_series").select("series_id").where("former_id", "=", id),
);

const allVolumesOf = (db: Db, id: Slot<number>) =>
  db.selectFrom("book_series").innerJoin("books", "books.id", "book_series.book_id").where("series_id", "=", id);

/** A reader also sees the volumes that she holds. Those that others shared show only while the catalogue has none. */
function volumesOf(db: Db, id: Slot<number>, viewer: Slot<ViewerOrVisitor>) {
  const visible = allVolumesOf(db, id).where(isBookVisibleTo(viewer));
  const listed = allVolumesOf(db, id).select("books.id").where(isListed);
  return viewer
    ? visible.where(sql<boolean>`(${isListed} or ${isHeldBy(viewer.id)} or not exists ${listed})`)
    : visible;
}

/** Every reader then gets the visitor's answer. */
export const isWhollyListed = async (db: Db, id: number) =>
  (await unlistedVolume(db, id)).length + (await heirOf(db, id)).length === 0;

const unlistedVolume = compiledOnce((db, id: Slot<number>) =>
  allVolumesOf(db, id)
    .select("books.id")
    .where(({ not }) => not(isListed))
    .limit(1),
);

const seriesById = compiledOnce((db, id: Slot<number>) => db.selectFrom("series").select("name").where("id", "=", id));

const firstAuthorOf = compiledOnce((db, id: Slot<number>, viewer: Slot<ViewerOrVisitor>) =>
  volumesOf(db, id, viewer)
    .innerJoin("book_authors", "book_authors.book_id", "books.id")
    .innerJoin("authors", "authors.id", "author_id")
    .select(["authors.name", "slug"])
    .orderBy("book_series.position", (order) => order.asc().nullsLast())
    .orderBy("books.id")
    .orderBy("book_authors.position")
    .limit(1),
);

const countVolumes = compiledCount(volumesOf);

const inReadingOrder = compiledOnce(
  (db, id: Slot<number>, viewer: Slot<ViewerOrVisitor>, limit: Slot<number>, offset: Slot<number>) =>
    volumesOf(db, id, viewer)
      .leftJoin("editions", (best) => best.onRef("editions.book_id", "=", "books.id").on("editions.position", "=", 0))
      .select([...CARD_COLUMNS, "book_series.position", "label", "language", "isbn13"])
      .orderBy("book_series.position", (order) => order.asc().nullsLast())
      .orderBy("label", (order) => order.asc().nullsLast())
      .orderBy("books.year", (order) => order.asc().nullsLast())
      .orderBy("books.id")
      .limit(limit)
      .offset(offset),
);
