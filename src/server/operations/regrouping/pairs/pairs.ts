import { sql } from "kysely";
import type { PairKind } from "~/contracts/regrouping/limits";
import { isListed } from "~/server/catalogue/books/visibility";
import { curatedBooks } from "~/server/operations/curation/read";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db, Flag } from "~/server/platform/db/database";
import { countRows, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";
import { bookIdsOf, describeGroups } from "../groups/read";
import { unsearchedBooks } from "./search";

export async function listPairs(site: Site, viewer: ViewerRef, { kind, ...paging }: Paging & { kind: PairKind }) {
  const { db } = site;
  const isThere = (side: string) =>
    kind === "books"
      ? sql<boolean>`exists (select 1 from books where books.id = ${sql.ref(side)} and ${isListed})`
      : sql<boolean>`exists ${bookIdsOf(db, kind, sql.ref(side))}`;
  const open = db
    .selectFrom("doubtful_pairs")
    .where("kind", "=", kind)
    .where("is_dismissed", "=", 0)
    .where(isThere("older"))
    .where(isThere("newer"));
  const total = await whileUnchanged(site, `pairs ${kind}`, () => countRows(open));
  const readers = sql<number>`(select sum(reader_count) from books where kind = 'books' and books.id in (older, newer))`;
  const rows = await readPage(
    db
      .selectFrom(
        open
          .selectAll()
          .select(({ fn }) => fn.coalesce(readers, sql.lit(0)).as("readers"))
          .as("pairs"),
      )
      .selectAll(),
    [
      ["readers", "desc"],
      ["older", "asc"],
      ["newer", "asc"],
    ],
    paging,
    total,
  );

  const ids = [...new Set(rows.flatMap(({ older, newer }) => [older, newer]))];
  const books = kind === "books" ? await curatedBooks(db, viewer, ids) : [];
  const groups = kind === "books" ? [] : await describeGroups(db, kind, ids);
  const items = rows.map(({ id, older, newer, reason }) => {
    const both = <T extends { id: string }>(all: T[]) =>
      [older, newer].flatMap((side) => all.filter((one) => one.id === String(side)));
    return {
      id: String(id),
      reason,
      books: both(books).sort((a, b) => b.readerCount - a.readerCount),
      groups: both(groups).sort((a, b) => b.bookCount - a.bookCount),
    };
  });
  return { items, isUpToDate: (await unsearchedBooks(db, 1)).length === 0, ...pageInfo(paging, total) };
}

export async function setDismissed(db: Db, id: number, is_dismissed: Flag): Promise<void> {
  const setting = db.updateTable("doubtful_pairs").set({ is_dismissed }).where("id", "=", id);
  await setting.returning("id").executeTakeFirstOrThrow(() => notFound("Par não encontrado."));
}
