import { hash } from "node:crypto";
import { type BookText, seriesOf, titlesOf } from "../language/book-names";
import { singular } from "../language/sounds";
import { ARTICLES, aliased, keyWords, plain, split } from "../language/words";

/** With more key words than this, those that are left single a title out by themselves. */
const MAX_WORDS_FOR_BLANKS = 3;

/** A term that no typed word can equal. */
export function termFor(key: string): string {
  return `§${hash("md5", key).slice(0, 13)}`;
}

/** The terms that stand for a book's whole titles and for its places in series. */
export function nameTerms(book: BookText): string[] {
  const titles = titlesOf(book).map((title) => split(plain(title)));
  const places = seriesOf(book).flatMap(({ name, position }) => {
    const words = split(plain(name));
    // People stop early: "Percy Jackson", for "Percy Jackson e os Olimpianos".
    const names = [words, keyWords(words).slice(0, 2)];
    const terms = names.flatMap(titleTerms);
    const numbered = position === null ? [] : names.flatMap((start) => titleTerms([...start, String(position)]));
    return [...terms, ...terms.map(forSeriesOnly), ...numbered];
  });
  return [...titles.flatMap(titleTerms), ...blankTerms(titles[0] ?? []), ...places];
}

/** One term ignores where a title's spaces fall, the other its articles, its plurals and how numbers are written. */
export function titleTerms(words: string[]): string[] {
  return [...new Set([words.join(""), keyWords(aliased(words)).map(singular).join("")])].map(termFor);
}

/** Turns title terms, alone or in an expression, into those that only a series of that name has. */
export function forSeriesOnly(terms: string): string {
  return terms.replaceAll("§", "§s");
}

/** Terms for a short title with each key word in turn left blank. */
export function blankTerms(title: string[]): string[] {
  const words = ARTICLES.has(title[0] ?? "") ? title.slice(1) : title;
  const keys = keyWords(words);
  if (keys.length < 2 || keys.length > MAX_WORDS_FOR_BLANKS) return [];
  return words.flatMap((word, at) => (keys.includes(word) ? termFor(words.with(at, "_").join(" ")) : []));
}

/** An FTS5 expression. Folded words hold only letters and digits, so nothing typed can become syntax. */
export function anyTerm(terms: string[]): string {
  return anyOf(terms.map(quoted));
}

export function anyOf(expressions: string[]): string {
  return `(${[...new Set(expressions)].join(" OR ")})`;
}

export function quoted(term: string): string {
  return `"${term}"`;
}
