import type { SearchResult } from "~/contracts/search/calls";
import { addBooks, type NewBook } from "~/server/catalogue/books/add-books";
import { testSite } from "~/server/testing/test-site";

export const by = (title: string, fields?: Partial<NewBook>) => ({ title, authors: ["Ana Lima"], ...fields });

export async function siteWith(books: NewBook[]) {
  const world = await testSite();
  const ids = await addBooks(world.db, books);
  const search = async (q: string, rest = {}, asker = world.visitor): Promise<SearchResult> =>
    (await asker.get(`/books/search?${new URLSearchParams({ q, ...rest })}`)).body;
  const titles = async (...request: Parameters<typeof search>) =>
    (await search(...request)).items.map((book) => book.title);
  return { ...world, ids, search, titles };
}
