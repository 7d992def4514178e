import { calendarDate } from "~/common/dates";
import { STATUSES } from "~/contracts/library/limits";
import type { ShelfQuery } from "~/contracts/shelves/calls";
import type { ShelfItem, Showcase } from "~/contracts/shelves/shapes";
import { lookAtReader } from "~/server/people/visibility/reader";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { inOrderOf, pageOfIds } from "~/server/platform/db/id-lists";
import { pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { ViewerOrVisitor } from "~/server/platform/viewer";
import { HELD_EDITION_COLUMNS } from "~/server/reading/library/edition";
import { noCounts } from "~/server/reading/library/listing/summary";
import { figuresOf } from "~/server/reading/reading-stats/figures";
import { finishedIn } from "~/server/reading/reading-stats/finished";
import { goalWithPace } from "~/server/reading/reading-stats/goals";
import { arrangementOf, booksInCommon } from "./arrangement";
import { favouritesOf } from "./favourites";
import { FACE_COLUMNS, maySeeShelf, publicRating, toFace } from "./shown";

const IN_A_ROW = 6;

export async function readShelf(site: Site, ownerId: number, viewer: ViewerOrVisitor, query: ShelfQuery) {
  const { status, year, inCommon } = query;
  const shelf = await openShelf(site, ownerId, viewer);
  const [first = shelf.bookIds, ...others] = [
    year ? (shelf.byYear.get(year) ?? []) : undefined,
    status && shelf.byStatus[status],
    inCommon && (await booksInCommon(site, ownerId, viewer)),
  ].filter((ids) => ids !== undefined);
  const bookIds = others.map((ids) => new Set(ids)).reduce((kept, ids) => kept.filter((id) => ids.has(id)), first);
  return { items: await itemsOf(site.db, ownerId, pageOfIds(bookIds, query)), ...pageInfo(query, bookIds.length) };
}

export async function readShowcase(site: Site, ownerId: number, viewer: ViewerOrVisitor): Promise<Showcase> {
  const shelf = await openShelf(site, ownerId, viewer);
  const common = await booksInCommon(site, ownerId, viewer);
  const rows = [
    (await favouritesOf(site.db, ownerId)).filter((id) => shelf.bookIds.includes(id)),
    shelf.byStatus.reading.slice(0, IN_A_ROW),
    common.slice(0, IN_A_ROW),
  ];
  const items = await itemsOf(site.db, ownerId, rows.flat());
  const [favourites = [], reading = [], inCommon = []] = rows.map((ids) =>
    ids.flatMap((id) => items.find(({ bookId }) => bookId === String(id)) ?? []),
  );
  const counts = noCounts();
  for (const status of STATUSES) counts[status] = shelf.byStatus[status].length;
  return {
    favourites,
    reading,
    goal: await currentGoal(site, ownerId),
    counts,
    years: [...shelf.byYear]
      .map(([year, ids]) => ({ year: Number(year), count: ids.length }))
      .sort((a, b) => b.year - a.year),
    inCommon: { items: inCommon, total: common.length },
  };
}

async function currentGoal(site: Site, ownerId: number) {
  const year = Number.parseInt(calendarDate(Date.now(), site.settings.TIME_ZONE), 10);
  // Her year is added up only if she has a goal for it.
  const goal = await goalWithPace(site, ownerId, year, { books: 0, pages: 0 });
  return goal && { ...goal, done: figuresOf(await finishedIn(site, ownerId, year))[goal.unit] };
}

async function openShelf(site: Site, ownerId: number, viewer: ViewerOrVisitor) {
  const { reader, sight } = await lookAtReader(site.db, viewer, ownerId);
  if (!maySeeShelf(sight, reader)) throw notFound("Estante não encontrada.");
  return arrangementOf(site, ownerId, viewer);
}

async function itemsOf(db: Db, ownerId: number, bookIds: number[]): Promise<ShelfItem[]> {
  if (bookIds.length === 0) return [];
  return inOrderOf(bookIds, await itemRows(db, ownerId, bookIds)).map((row) => {
    const title = row.edition_title ?? row.title;
    const book = toFace({ ...row, title, cover_hash: row.edition_cover ?? row.cover_hash });
    return { bookId: book.id, title, book, status: row.status, rating: row.stars };
  });
}

const itemRows = compiledOnce((db, ownerId: Slot<number>, bookIds: Slot<number[]>) =>
  db
    .selectFrom("library_items")
    .innerJoin("users", "users.id", "library_items.user_id")
    .innerJoin("books", "books.id", "library_items.book_id")
    // An edition that she typed in herself is hers alone.
    .leftJoin("editions", (join) =>
      join.onRef("editions.id", "=", "library_items.edition_id").on("editions.owner_id", "is", null),
    )
    .leftJoin("reviews", (join) =>
      join.on("reviews.user_id", "=", ownerId).onRef("reviews.book_id", "=", "library_items.book_id"),
    )
    .select([...FACE_COLUMNS, ...HELD_EDITION_COLUMNS])
    .select(["library_items.book_id as id", "library_items.status", publicRating.as("stars")])
    .where("library_items.user_id", "=", ownerId)
    .where("library_items.book_id", "in", bookIds),
);
