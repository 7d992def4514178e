import { type RawBuilder, sql } from "kysely";
import { isListed } from "~/server/catalogue/books/visibility";
import { isOpenTo } from "~/server/community/clubs/read";
import { isOnShowTo } from "~/server/community/lists/browse";
import { VISITOR } from "~/server/people/visibility/sight";
import { whileUnchanged } from "~/server/platform/cache";
import type { Db } from "~/server/platform/db/database";
import { notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";

/** A part is a range of ids, so the last costs what the first does and a page never moves to another. */
const IDS_PER_PART = 2000;
const FIXED_PATHS = ["/", "/comunidade", "/listas", "/clubes", "/termos", "/privacidade"];
const MAX_CATEGORIES = 10_000;
/** A sitemap may hold 50,000 addresses. */
const MAX_AUTHORS_OR_SERIES = (50_000 - IDS_PER_PART) / 2;

/** The rows that a visitor can open. */
const BOOKS = sql`books where ${isListed}`;
const LISTS = sql`lists where ${isOnShowTo(VISITOR)}`;
const CLUBS = sql`clubs where ${isOpenTo(VISITOR)}`;

export async function sitemapIndex(site: Site): Promise<string> {
  const parts = await whileUnchanged(site, "sitemap parts", async () => [
    ...(await partsOf(site.db, BOOKS)).map((part) => `/sitemap-livros-${part}.xml`),
    ...(await partsOf(site.db, LISTS)).map((part) => `/sitemap-listas-${part}.xml`),
    ...(await partsOf(site.db, CLUBS)).map((part) => `/sitemap-clubes-${part}.xml`),
  ]);
  return toXml(site, "sitemapindex", "sitemap", ["/sitemap-paginas.xml", ...parts]);
}

export async function pagesSitemap(site: Site): Promise<string> {
  const categories = await site.db
    .selectFrom("categories")
    .select("name")
    .where("book_count", ">", 0)
    .orderBy("id")
    .limit(MAX_CATEGORIES)
    .execute();
  const categoryPaths = categories.map(({ name }) => `/categoria/${encodeURIComponent(name)}`);
  return toXml(site, "urlset", "url", [...FIXED_PATHS, ...categoryPaths]);
}

/** The part's books, and each author and series whose first listed book is one of them. */
export async function booksSitemap(site: Site, part: number): Promise<string> {
  const books = (await idsIn(site.db, BOOKS, part)).map((id) => `/livro/${id}`);
  const authors = await sql<{ slug: string }>`
    select slug from book_authors own join authors on authors.id = own.author_id
    where ${isFirstListedIn(part, "book_authors", "author_id")}
    order by book_id, slug limit ${MAX_AUTHORS_OR_SERIES}`.execute(site.db);
  const series = await sql<{ series_id: number }>`
    select series_id from book_series own where ${isFirstListedIn(part, "book_series", "series_id")}
    order by book_id, series_id limit ${MAX_AUTHORS_OR_SERIES}`.execute(site.db);
  return toXml(site, "urlset", "url", [
    ...books,
    ...authors.rows.map(({ slug }) => `/autor/${encodeURIComponent(slug)}`),
    ...series.rows.map(({ series_id }) => `/serie/${series_id}`),
  ]);
}

export async function listsSitemap(site: Site, part: number): Promise<string> {
  const paths = (await idsIn(site.db, LISTS, part)).map((id) => `/lista/${id}`);
  return toXml(site, "urlset", "url", paths);
}

export async function clubsSitemap(site: Site, part: number): Promise<string> {
  const paths = (await idsIn(site.db, CLUBS, part)).map((id) => `/clube/${id}`);
  return toXml(site, "urlset", "url", paths);
}

// An empty sitemap is invalid, so a range with none of the rows is no part.
async function partsOf(db: Db, shown: RawBuilder<unknown>): Promise<number[]> {
  const size = sql.lit(IDS_PER_PART);
  const { rows } = await sql<{ part: number }>`
    with recursive parts(part) as (
      select 0
      union all
      select (select (id - 1) / ${size} + 1 from ${shown} and id > part * ${size} order by id limit 1)
      from parts where part is not null
    )
    select part from parts where part > 0 order by part`.execute(db);
  return rows.map(({ part }) => part);
}

async function idsIn(db: Db, shown: RawBuilder<unknown>, part: number): Promise<number[]> {
  const { rows } = await sql<{ id: number }>`select id from ${shown} and ${isInPart("id", part)} order by id`.execute(
    db,
  );
  if (rows.length === 0) throw notFound("Endereço não encontrado.");
  return rows.map(({ id }) => id);
}

/** A condition on `own`, a row of the link table. */
function isFirstListedIn(part: number, links: "book_authors" | "book_series", column: string) {
  return sql`${isInPart("book_id", part)} and book_id = (
    select book_id from ${sql.table(links)} join books on id = book_id
    where ${sql.ref(column)} = ${sql.ref(`own.${column}`)} and ${isListed} order by book_id limit 1
  )`;
}

function isInPart(column: string, part: number) {
  return sql`${sql.ref(column)} between ${(part - 1) * IDS_PER_PART + 1} and ${part * IDS_PER_PART}`;
}

// Paths arrive percent-encoded, which leaves nothing for XML to escape.
function toXml({ settings }: Site, root: string, entry: string, paths: string[]): string {
  const entries = paths.map((path) => `<${entry}><loc>${settings.PUBLIC_URL}${path}</loc></${entry}>\n`).join("");
  const namespace = "http://www.sitemaps.org/schemas/sitemap/0.9";
  return `<?xml version="1.0" encoding="UTF-8"?>\n<${root} xmlns="${namespace}">\n${entries}</${root}>\n`;
}
