import type { SeriesPlace } from "~/server/catalogue/books/series/series-place";
import { type Word, wordsOf } from "./words";

export interface OtherNames {
  /** Of its editions, its original and the books merged into it. */
  titles: string[];
  /** Each with its author's place among the book's. */
  spellings: [position: number, name: string][];
}

export interface BookText {
  title: string;
  subtitle: string | null;
  /** JSON lists, as stored. */
  authors: string;
  series: string;
  others?: OtherNames | undefined;
}

export function titlesOf({ title, subtitle, others }: BookText): string[] {
  const own = subtitle ? [title, `${title}: ${subtitle}`] : [title];
  return others ? own.concat(others.titles) : own;
}

export function seriesOf({ series }: BookText): SeriesPlace[] {
  return series === "[]" ? [] : JSON.parse(series);
}

/** Each author's names, first as this book spells it. */
export function authorsOf({ authors, others }: BookText): string[][] {
  const names: string[][] = JSON.parse(authors).map((name: string) => [name]);
  for (const [position, name] of others?.spellings ?? []) names[position]?.push(name);
  return names;
}

/** Every word that finds the book. "d'Água" and "guarda-chuva" count both as one word and as two. */
export function bookWords(book: BookText): Word[] {
  const places = seriesOf(book).flatMap(({ name, position }) => [name, String(position ?? "")]);
  const names = [book.title, book.subtitle ?? "", ...(book.others?.titles ?? []), ...places, ...authorsOf(book).flat()];
  const compounds = names
    .flatMap((name) => name.split(/\s/))
    .filter((piece) => /[\p{L}\p{N}](?:[+#]|[^\p{L}\p{N}]+[\p{L}\p{N}])/u.test(piece));
  const variants = compounds.flatMap((piece) => [" ", ""].map((gap) => piece.replace(/[^\p{L}\p{N}]+|ʼ/gu, gap)));
  return [...names, ...variants].flatMap(wordsOf);
}
