import type { SeriesPlace } from "~/server/catalogue/books/series/series-place";
import { STRETCH } from "../index/vocabulary";
import { type BookText, seriesOf, titlesOf } from "../language/book-names";
import { sharedStart } from "../language/slips";
import { plain } from "../language/words";
import type { Need } from "../matching/interpretations";
import { type Credits, FIT, isTitle, type Query, queryOf, seriesFit, titleFit } from "./fit";
import { hasOtherReadings, spellingsIn, stretchOf } from "./stretch";

export interface Candidate extends BookText {
  book_id: number;
  popularity: number;
}

export interface Ranked<T> extends Credits {
  book: T;
  fit: number;
  /** Folded. */
  titles: string[];
  /** Its place in the series that the query names. */
  place: SeriesPlace | undefined;
}

const UNNUMBERED = Number.MAX_SAFE_INTEGER;

/**
 * Best first: the least corrected, then the best fit, then the most popular, then the title nearest to the query.
 * A series that the query names stands where its most popular volume would, in reading order.
 */
export function rank<T extends Candidate>(books: T[], text: string, needs: Need[]): Ranked<T>[] {
  const query = queryOf(text, needs);
  const isForgiving = books.length > 1 && hasOtherReadings(needs);
  const judged = books.map((book) => judge(book, text, query));
  if (isUnfinishedWord(query.folded, judged)) {
    for (const one of judged)
      if (one.titles[0]?.startsWith(query.folded)) one.fit = Math.min(one.fit, FIT.startOrAuthor);
  }
  const seriesPopularity = new Map<number | undefined, number>();
  for (const { book, place } of judged) {
    if (place) seriesPopularity.set(place.id, Math.max(book.popularity, seriesPopularity.get(place.id) ?? 0));
  }
  return sortedBy(judged, ({ book, fit, titles, credits, place }) => {
    const fullTitle = titles[book.subtitle ? 1 : 0] ?? "";
    const isExact = fit <= FIT.otherTitle || !isForgiving;
    const stretch = isExact ? STRETCH.none : stretchOf(spellingsIn(`${titles.join(" ")} ${credits}`), needs);
    return [
      // A whole title with two slips is likelier than some word of another book with one.
      fit <= FIT.series ? Math.min(stretch, STRETCH.oneTypo) : stretch,
      Math.max(fit, FIT.series),
      stretch,
      fit,
      -((place && seriesPopularity.get(place.id)) ?? book.popularity),
      place?.id ?? UNNUMBERED,
      place?.position ?? UNNUMBERED,
      -sharedStart(fullTitle, query.folded),
      fullTitle.length,
      book.book_id,
    ];
  });
}

export function sortedBy<T>(items: T[], keysOf: (item: T) => number[]): T[] {
  return items
    .map((item) => ({ item, keys: keysOf(item) }))
    .sort((a, b) => a.keys.reduce((order, key, at) => order || key - (b.keys[at] ?? 0), 0))
    .map(({ item }) => item);
}

export function creditsOf(book: BookText, places: SeriesPlace[]): Credits {
  let people = plain(book.authors);
  for (const [, name] of book.others?.spellings ?? []) people += ` ${plain(name)}`;
  let credits = people;
  for (const { name, position } of places) credits += ` ${plain(`${name} ${position ?? ""}`)}`;
  return { people, credits };
}

function isUnfinishedWord(folded: string, books: Ranked<Candidate>[]): boolean {
  const hasIt = (name: string) => name.includes(folded) && ` ${name} `.includes(` ${folded} `);
  return !folded.includes(" ") && !books.some(({ titles, credits }) => titles.some(hasIt) || hasIt(credits));
}

function judge<T extends Candidate>(book: T, text: string, query: Query): Ranked<T> {
  const [places, titles] = [seriesOf(book), titlesOf(book).map(plain)];
  const { people, credits } = creditsOf(book, places);
  const ranked: Ranked<T> = { book, titles, people, credits, fit: FIT.otherTitle, place: undefined };
  const exactAt = titles.findIndex((title) => isTitle(title, query));
  if (exactAt < 0) ranked.fit = Math.min(...titles.map((title) => titleFit(title, ranked, query)));
  else if (book.title.toLowerCase() === text.toLowerCase()) ranked.fit = FIT.veryTitle;
  else if (exactAt <= (book.subtitle ? 1 : 0)) ranked.fit = FIT.foldedTitle;
  if (ranked.fit === FIT.titleAndAuthor && query.folded.startsWith(`${titles[0]} `))
    ranked.fit = FIT.veryTitleAndAuthor;

  for (const place of places) {
    const fit = seriesFit(place, ranked, query);
    if (fit < FIT.words && (ranked.place ? fit < ranked.fit : fit <= ranked.fit)) Object.assign(ranked, { fit, place });
  }
  return ranked;
}
