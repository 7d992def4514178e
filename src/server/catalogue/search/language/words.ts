import { fold } from "~/common/text";
import { numberAt } from "./numerals";

export interface Word {
  /** Folded. */
  text: string;
  /** Folded, with "ss" where "ç" stood. */
  spoken: string;
  /** What it stands for, alone or with its neighbours: "20000" in both words of "vinte mil", "jk" in "J. K.". */
  alias: string | undefined;
}

export const ARTICLES = new Set("o a os as um uma uns umas the an".split(" "));
export const SMALL_WORDS = new Set([...ARTICLES, ..."de do da dos das d e em no na nos nas ao aos of and".split(" ")]);

const ABBREVIATIONS = new Map(
  Object.entries({
    sr: "senhor",
    sra: "senhora",
    srta: "senhorita",
    dr: "doutor",
    dra: "doutora",
    sto: "santo",
    sta: "santa",
    vc: "voce",
  }),
);

const UNSPACED_SCRIPT = /[\p{sc=Han}\p{sc=Hiragana}\p{sc=Katakana}]/gu;

export function wordsOf(text: string): Word[] {
  const spoken = /ç/i.test(text) ? split(plain(text.replace(/ç/gi, "ss"))) : [];
  const words = split(plain(text));
  const aliases = aliasesOf(words);
  return words.map((word, at) => ({ text: word, spoken: spoken[at] ?? word, alias: aliases[at] }));
}

/** Folded, but "C++" and "C#" stay apart from "C", and each character of a script without spaces is a word. */
export function plain(text: string): string {
  if (!/[+#\u2e80-\uffff]/.test(text)) return fold(text);
  const named = text.replace(/(?<=\p{L})\+\+/gu, "plusplus ").replace(/(?<=\b[a-z])#/gi, "sharp ");
  return fold(named.normalize("NFKC").replace(UNSPACED_SCRIPT, " $& "));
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

/** The words with each number in digits, each abbreviation in full and each run of initials joined. */
export function aliased(words: string[]): string[] {
  const aliases = aliasesOf(words);
  if (aliases.length === 0) return words;
  return words.flatMap((word, at) => (aliases[at] && aliases[at] === aliases[at - 1] ? [] : (aliases[at] ?? word)));
}

function aliasesOf(words: string[]): (string | undefined)[] {
  const aliases: string[] = [];
  for (let at = 0; at < words.length; ) {
    const { alias = ABBREVIATIONS.get(words[at] ?? ""), length = 1 } =
      initialsAt(words, at) ?? numberAt(words, at) ?? {};
    for (const end = at + length; at < end; at++) if (alias && alias !== words[at]) aliases[at] = alias;
  }
  return aliases;
}

function initialsAt(words: string[], start: number) {
  let end = start;
  while (words[end]?.length === 1 && /[a-z]/.test(words[end] ?? "")) end++;
  if (end - start < 2) return undefined;
  const letters = words.slice(start, end);
  // "E o" and "o X" are no initials, though "E. L. James" has them.
  return /^[aeo]+[ivx]?$/.test(letters.join("")) ? undefined : { alias: letters.join(""), length: letters.length };
}
