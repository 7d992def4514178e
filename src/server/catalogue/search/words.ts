import { hash } from "node:crypto";
import { fold } from "~/common/text";
import { singular } from "./sounds";

export interface Word {
  /** Folded. */
  text: string;
  /** Folded, with "ss" where "ç" stood. */
  spoken: string;
}

export interface BookText {
  title: string;
  subtitle: string | null;
  /** The JSON list, as stored. */
  authors: string;
}

const ARTICLES = new Set("o a os as um uma uns umas the an".split(" "));
export const SMALL_WORDS = new Set([...ARTICLES, ..."de do da dos das d e em no na nos nas ao aos of and".split(" ")]);

export function wordsOf(text: string): Word[] {
  const spoken = /ç/i.test(text) ? split(fold(text.replace(/ç/gi, "ss"))) : [];
  return split(fold(text)).map((word, position) => ({ text: word, spoken: spoken[position] ?? word }));
}

export function split(folded: string): string[] {
  return folded ? folded.split(" ") : [];
}

/** The words that a match needs. Small ones count only where there is nothing else, as in "Nós". */
export function keyWords(words: string[]): string[] {
  for (const optional of [SMALL_WORDS, ARTICLES]) {
    const needed = words.filter((word) => !optional.has(word));
    if (needed.length > 0) return needed;
  }
  return words;
}

/** Every word that finds the book. "d'Água" and "guarda-chuva" count both as one word and as two. */
export function bookWords({ title, subtitle, authors }: BookText): Word[] {
  const text = [title, subtitle ?? "", ...JSON.parse(authors)].join(" ");
  const compounds = text.split(/\s/).filter((piece) => /[\p{L}\p{N}][^\p{L}\p{N}]+[\p{L}\p{N}]/u.test(piece));
  const variants = compounds.flatMap((piece) => [" ", ""].map((gap) => piece.replace(/[^\p{L}\p{N}]+|ʼ/gu, gap)));
  return wordsOf([text, ...variants].join(" "));
}

/** Terms that stand for a whole title: one ignores where its spaces fall, the other its articles and plurals. */
export function titleTerms(words: string[]): string[] {
  const keys = new Set([words.join(""), keyWords(words).map(singular).join("")]);
  return [...keys].map((key) => `§${hash("md5", key).slice(0, 13)}`);
}
