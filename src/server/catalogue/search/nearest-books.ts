import type { BookCard } from "~/contracts/books/shapes";
import { MAX_QUERY_LENGTH } from "~/contracts/search/limits";
import type { Site } from "~/server/platform/site";
import { searchBooks } from "./search";

/**
 * The listed books most like this one, best first, for a person to pick from. They are guesses: only `matchBooks`
 * says that two books are the same. Never call it inside a transaction.
 */
export async function nearestBooks(
  site: Site,
  { title, authors }: { title: string; authors: readonly string[] },
  limit = 3,
): Promise<BookCard[]> {
  const [matching, near]: [BookCard[], BookCard[]] = [[], []];
  for (const text of new Set([[title, ...authors.slice(0, 1)].join(" "), title])) {
    const { items, total, nearTotal } = await searchBooks(site, { q: text.slice(0, MAX_QUERY_LENGTH), page: 1, limit });
    matching.push(...items.slice(0, total - nearTotal));
    near.push(...items.slice(total - nearTotal));
  }
  return [...new Map([...matching, ...near].map((card) => [card.id, card])).values()].slice(0, limit);
}
