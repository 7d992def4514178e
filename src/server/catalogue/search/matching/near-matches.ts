import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import { bookIdAt, firstPositions } from "../index/entries";
import { anyOf, anyTerm, blankTerms, quoted, titleTerms } from "../index/terms";
import { keyWords } from "../language/words";
import type { Understanding } from "./matches";

/** Books that lack some of the query's words, each with how many books the same guess found. */
export type NearMatches = Map<number, number>;

const BOOKS_PER_GUESS = 7;
const MAX_WORDS = 14;
/** With fewer, leaving two out keeps under half of the query. With more, the pairs are too many. */
const NEEDS_TO_SPARE_TWO = { min: 4, max: 8 };

/** Books whose whole title is the query, but for one word too many or one wrong word. */
export function nearTitles(file: SqliteFile, query: Understanding, filter: string): NearMatches {
  return booksFor(file, titleGuesses(query), filter);
}

/** Those, and the books that lack one word. Failing that, those that lack two, or whose title is inside the query. */
export function nearMatches(file: SqliteFile, query: Understanding, filter: string): NearMatches {
  const { parts } = query.meaning;
  if (parts.length < 2) return new Map();
  const found = booksFor(file, [...titleGuesses(query), ...leavingOneOut(parts).map(allOf)], filter);
  if (found.size > 0) return found;

  const canSpareTwo = parts.length >= NEEDS_TO_SPARE_TWO.min && parts.length <= NEEDS_TO_SPARE_TWO.max;
  const lackingTwo = canSpareTwo ? leavingOneOut(parts).flatMap(leavingOneOut).map(allOf) : [];
  const inside = phrasesIn(keyWords(likelyWords(query)).slice(0, MAX_WORDS))
    .flatMap(titleTerms)
    .map(quoted);
  return booksFor(file, [lackingTwo, inside].filter(({ length }) => length > 0).map(anyOf), filter);
}

function titleGuesses(query: Understanding): string[] {
  const words = likelyWords(query);
  const keys = keyWords(words);
  if (keys.length < 2 || keys.length > MAX_WORDS) return [];
  return [anyTerm(leavingOneOut(keys).flatMap(titleTerms)), ...blankTerms(words).map(quoted)];
}

/** A word that the catalogue lacks gives way to its nearest reading. */
function likelyWords({ typed, meaning }: Understanding): string[] {
  return typed.map(({ text }) => {
    const readings = meaning.needs.find((need) => need.text === text)?.readings ?? [];
    return [...readings].sort((a, b) => a[1] - b[1])[0]?.[0] ?? text;
  });
}

function booksFor(file: SqliteFile, guesses: string[], filter: string): NearMatches {
  const books: NearMatches = new Map();
  for (const guess of guesses) {
    const ids = firstPositions(file, guess + filter, BOOKS_PER_GUESS).map(bookIdAt);
    for (const id of ids) if (!books.has(id)) books.set(id, ids.length);
  }
  return books;
}

const allOf = (parts: string[]) => `(${parts.join(" AND ")})`;

const leavingOneOut = (items: string[]) => items.map((_, at) => items.toSpliced(at, 1));

const phrasesIn = (words: string[]) =>
  words.flatMap((_, start) => words.slice(start).map((_, more) => words.slice(start, start + more + 1)));
