import type { BookCard } from "~/contracts/books/shapes";
import { listedCards } from "~/server/catalogue/books/cards";
import type { Site } from "~/server/platform/site";
import { bookIdAt, firstPositions } from "./index/entries";
import { searchIndexOf } from "./index/search-index";
import { anyTerm, titleTerms } from "./index/terms";
import { plain, split } from "./language/words";

const MOST = 20;

/** The most popular listed books with one of these whole titles. One lookup, where `nearestBooks` tries many. */
export async function titledBooks(site: Site, titles: string[]): Promise<BookCard[]> {
  const expression = anyTerm(titles.flatMap((title) => titleTerms(split(plain(title)))));
  const positions = await searchIndexOf(site).read((file) => firstPositions(file, expression, MOST));
  return listedCards(site.db, positions.map(bookIdAt));
}
