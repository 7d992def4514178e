import type { SearchResult } from "~/contracts/search/calls";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { authorsOf, seriesOf } from "./language/book-names";
import type { Need } from "./matching/interpretations";
import type { Candidate, Ranked } from "./ranking/ranking";
import { spellingsIn, unanswered } from "./ranking/stretch";

const SHOWN = 3;
const BOOKS_CONSIDERED = 12;

/** The authors and series of the leading books whose names answer the whole query. */
export async function namedBy(db: Db, needs: Need[], leaders: Ranked<Candidate>[]) {
  const answers = (name: string) => unanswered(spellingsIn(name), needs).length === 0;
  const series = new Map<number | undefined, SearchResult["series"][number]>();
  const people = new Map<string, { book: Candidate; position: number }>();
  const seen = new Set<string>();
  for (const { book, credits, place } of leaders.slice(0, BOOKS_CONSIDERED)) {
    if (seen.has(credits) || !needs.every((need) => mayBeIn(credits, need))) continue;
    seen.add(credits);
    const authors = authorsOf(book);
    for (const { id, name } of seriesOf(book)) {
      if (series.has(id) || (id !== place?.id && !answers(name))) continue;
      series.set(id, { id: String(id), name, author: authors[0]?.[0] ?? null });
    }
    for (const [position, spellings] of authors.entries()) {
      const [name = ""] = spellings;
      if (!people.has(name) && spellings.some(answers)) people.set(name, { book, position });
    }
  }
  return { authors: await withPages(db, [...people].slice(0, SHOWN)), series: [...series.values()].slice(0, SHOWN) };
}

/** A quick look that rules most books out. */
function mayBeIn(credits: string, { text, alias, readings }: Need): boolean {
  const asInitials = text.length <= 3 ? [...text].join(" ") : text;
  return [text, asInitials, alias ?? text, ...readings.keys()].some((word) => ` ${credits}`.includes(` ${word}`));
}

async function withPages(db: Db, people: [string, { book: Candidate; position: number }][]) {
  if (people.length === 0) return [];
  const rows = await authorsOfBooks(
    db,
    people.map(([, { book }]) => book.book_id),
  );
  const authors = new Map<string, SearchResult["authors"][number]>();
  for (const [name, { book, position }] of people) {
    const slug = rows.find((row) => row.book_id === book.book_id && row.position === position)?.slug;
    if (slug && !authors.has(slug)) authors.set(slug, { slug, name, knownFor: book.title });
  }
  return [...authors.values()];
}

const authorsOfBooks = compiledOnce((db, ids: Slot<number[]>) =>
  db
    .selectFrom("book_authors")
    .innerJoin("authors", "authors.id", "author_id")
    .select(["book_id", "position", "slug"])
    .where("book_id", "in", ids),
);
