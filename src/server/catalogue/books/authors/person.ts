import { LRUCache } from "lru-cache";
import { fold } from "~/common/text";
import { TRANSLATED_NAMES } from "./translated-names";

const SKIPPED = new Set(["de", "da", "do", "das", "dos", "dr", "dra", "prof", "pe", "padre", "phd"]);
const LETTERS: Record<string, string> = { ø: "o", ł: "l", đ: "d", ð: "d", ı: "i", æ: "ae", œ: "oe", ß: "ss" };
/** What old spelling and transliteration vary: Queiroz and Queirós, Mello and Melo, Dostoevsky and Dostoiévski. */
const SAME_SOUNDS: [RegExp, string][] = [
  [/y/g, "i"],
  [/w/g, "v"],
  [/z/g, "s"],
  [/ph/g, "f"],
  [/th/g, "t"],
  [/aes$/, "ais"],
  [/oie/g, "oe"],
  [/^tch/, "ch"],
  [/(?<=.)kh?/g, "c"],
  [/(?<=..)oel$/, "uel"],
  [/([a-hj-z])\1/g, "$1"],
];
const JUNIOR = "junior";

const wordsByName = new LRUCache<string, string[]>({ max: 10_000, memoMethod: splitName });

/** What tells namesakes apart. */
export interface Birth {
  name: string;
  year: number;
}

export function birthOf(births: readonly Birth[] | undefined, name: string): number | null {
  return births?.find((birth) => birth.name === name)?.year ?? null;
}

/** Equal for spellings of one name. A name's slug gives the same key. */
export function authorKey(name: string): string {
  return wordsByName.memo(name).join(" ");
}

export function surnameKey(name: string): string {
  return nameWords(name).at(-1) ?? name;
}

/** Catalogues that abbreviate take "Junior" for the surname: "Junior, I. V.". */
export function surnameKeys(name: string): string[] {
  return [...new Set([surnameKey(name), wordsByName.memo(name).at(-1) ?? name])];
}

/** One name is the other, shortened: "L. D. Soares" for "Luísa Ducla Soares", "Machado de Assis" for his full name. */
export function isSamePerson(one: string, other: string): boolean {
  if (one === other || (authorKey(one) !== "" && agreeWordForWord(one, other))) return true;
  const [short = [], long = []] = [nameWords(one), nameWords(other)].sort((a, b) => a.length - b.length);
  if (short.length === 0 || short.at(-1) !== long.at(-1)) return false;
  if (short.join(" ") === long.slice(-short.length).join(" ")) return true;
  if (!isSameWord(short[0], long[0])) return false;

  let found = 0;
  for (const word of long) if (isSameWord(short[found], word)) found++;
  return found === short.length;
}

/** What "J. K. Rowling" and "Joanne K. Rowling" share. A single initial says too little, and gives null. */
export function initialsKey(name: string): string | null {
  const words = nameWords(name);
  if (words.length < 3) return null;
  return [...words.slice(0, -1).map(([letter]) => letter), words.at(-1)].join(" ");
}

export const hasInitials = (name: string) => nameWords(name).some((word) => /^[a-z]$/.test(word));

/** "Charles Dickens" for "C. Dickens", which is too little to find his page by. "J. K. Rowling" needs no such help. */
export function spellsOut(full: string, short: string): boolean {
  const opensWithInitial = (name: string) => nameWords(name)[0]?.length === 1;
  if (!opensWithInitial(short) || opensWithInitial(full) || nameWords(full).length < 2) return false;
  return initialsKey(short) ? !initialsKey(full) && agreeWordForWord(full, short) : isSamePerson(full, short);
}

export function agreeWordForWord(one: string, other: string): boolean {
  const [first, second] = [wordsByName.memo(one), wordsByName.memo(other)];
  return first.length === second.length && first.every((word, at) => isSameWord(word, second[at]));
}

/** The words that tell one person from another, the surname last. */
function nameWords(name: string): string[] {
  return wordsByName.memo(name).filter((word, at, words) => word !== JUNIOR || (words[at - 1] ?? "").length < 2);
}

function splitName(name: string): string[] {
  const folded = fold(name);
  const words = (TRANSLATED_NAMES.get(folded) ?? folded)
    .replace(/[øłđðıæœß]/g, (letter) => LETTERS[letter] ?? letter)
    .replace(/ jr$/, ` ${JUNIOR}`)
    .split(" ");
  const isRunOfInitials = (word: string, at: number) => at < words.length - 1 && /^[b-df-hj-np-tv-xz]{2,3}$/.test(word);
  return words
    .filter((word, at) => word !== "" && (at === words.length - 1 || !SKIPPED.has(word)))
    .flatMap((word, at) => (isRunOfInitials(word, at) ? [...word] : word))
    .map((word) => SAME_SOUNDS.reduce((sound, [pattern, same]) => sound.replace(pattern, same), word));
}

function isSameWord(one = "", other = ""): boolean {
  return one === other || (one[0] === other[0] && Math.min(one.length, other.length) === 1 && /^[a-z]/.test(one));
}
