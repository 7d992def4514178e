import { type Expression, sql } from "kysely";
import { fold, slugify } from "~/common/text";
import type { GroupKind } from "~/contracts/regrouping/limits";
import type { Group } from "~/contracts/regrouping/shapes";
import { CARD_COLUMNS, toCard } from "~/server/catalogue/books/cards";
import { RETIRED } from "~/server/catalogue/books/regrouping/categories";
import { seriesKey } from "~/server/catalogue/books/series/series-place";
import { isOfOpenBook } from "~/server/catalogue/books/visibility";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { pageOfIds } from "~/server/platform/db/id-lists";
import { countRows, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import { notFound } from "~/server/platform/errors";
import { pause } from "~/server/platform/pause";
import type { Site } from "~/server/platform/site";

export interface GroupRef<Kind = GroupKind> {
  kind: Kind;
  id: number;
}

export const KINDS = {
  authors: {
    links: "book_authors",
    column: "author_id",
    target: "author",
    noun: "o cadastro de",
    missing: "Autor não encontrado.",
  },
  series: {
    links: "book_series",
    column: "series_id",
    target: "series",
    noun: "a série",
    missing: "Série não encontrada.",
  },
  categories: {
    links: "book_categories",
    column: "category_id",
    target: "category",
    noun: "a categoria",
    missing: "Categoria não encontrada.",
  },
} as const;

const TITLES_SHOWN = 3;
const GROUPS_PER_SLICE = 10_000;

export function listGroups(site: Site, kind: GroupKind, { q, ...paging }: Paging & { q: string }) {
  return whileUnchanged(site, `groups ${kind} ${paging.page} ${paging.limit} ${q}`, async () => {
    const ids = await whileUnchanged(site, `group ids ${kind} ${q}`, () => findIds(site.db, kind, q));
    return { items: await describeGroups(site.db, kind, pageOfIds(ids, paging)), ...pageInfo(paging, ids.length) };
  });
}

export async function listGroupBooks(db: Db, { kind, id }: GroupRef, paging: Paging) {
  const { bookCount } = await getGroup(db, { kind, id });
  const books = db
    .selectFrom("books")
    .select(CARD_COLUMNS)
    .where("id", "in", bookIdsOf(db, kind, id));
  const rows = await readPage(
    books,
    [
      ["books.title", "asc"],
      ["books.id", "asc"],
    ],
    paging,
    bookCount,
  );
  return { items: rows.map(toCard), ...pageInfo(paging, bookCount) };
}

export async function getGroup(db: Db, { kind, id }: GroupRef): Promise<Group> {
  const [group] = await describeGroups(db, kind, [id]);
  if (!group) throw notFound(KINDS[kind].missing);
  return group;
}

export async function describeGroups(db: Db, kind: GroupKind, ids: number[]): Promise<Group[]> {
  const address = sql<string | number>`${sql.ref(kind === "authors" ? "slug" : kind === "series" ? "id" : "name")}`;
  const rows = await shown(db, kind)
    .select(["id", "name", address.as("address")])
    .where("id", "in", ids)
    .execute();
  const page = { authors: "autor", series: "serie", categories: "categoria" }[kind];
  rows.sort((one, other) => ids.indexOf(one.id) - ids.indexOf(other.id));
  return Promise.all(
    rows.map(async ({ id, name, address }) => {
      const bookIds = bookIdsOf(db, kind, id);
      const some = db.selectFrom("books").select("title").where("id", "in", bookIds.limit(TITLES_SHOWN));
      const titles = (await some.orderBy("id").execute()).map(({ title }) => title);
      const path = `/${page}/${encodeURIComponent(address)}`;
      return { id: String(id), name, path, titles, bookCount: await countRows(bookIds) };
    }),
  );
}

/** Without the books that their holders have kept to themselves. */
export function bookIdsOf(db: Db, kind: GroupKind, id: number | Expression<unknown>) {
  const { links, column } = KINDS[kind];
  return db.selectFrom(links).select("book_id").where(sql.ref(column), "=", id).where(isOfOpenBook(links));
}

function shown(db: Db, kind: GroupKind) {
  const hasBooks = sql<boolean>`exists ${bookIdsOf(db, kind, sql.ref(`${kind}.id`))}`;
  return db
    .selectFrom(kind)
    .where(kind === "categories" ? sql<boolean>`slug not like ${`${RETIRED}%`} and ${hasBooks}` : hasBooks);
}

async function findIds(db: Db, kind: GroupKind, q: string): Promise<number[]> {
  const words = kind === "series" ? (seriesKey(q) || fold(q)).split(" ") : slugify(q).split("-");
  const matches = words
    .filter(Boolean)
    .map((word) =>
      kind === "series"
        ? sql`id in (select series_id from series_keys where key like ${`%${word}%`})`
        : sql`'-' || slug like ${`%-${word}%`}`,
    );
  const key = kind === "series" ? sql<string>`lower(name)` : sql<string>`slug`;
  const sorted = shown(db, kind)
    .select(["id", key.as("sort_key")])
    .where(sql<boolean>`${sql.join([sql`true`, ...matches], sql` and `)}`)
    .orderBy(key)
    .orderBy("id")
    .limit(GROUPS_PER_SLICE);
  const ids: number[] = [];
  // In slices that let other requests through.
  for (let rest = sorted; ; await pause()) {
    const rows = await rest.execute();
    for (const { id } of rows) ids.push(id);
    const last = rows[GROUPS_PER_SLICE - 1];
    if (!last) return ids;
    rest = sorted.where(sql<boolean>`(${key}, id) > (${last.sort_key}, ${last.id})`);
  }
}
