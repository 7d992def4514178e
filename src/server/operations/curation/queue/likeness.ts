import { distance } from "fastest-levenshtein";
import { isAdaptation, titleKey } from "~/server/catalogue/books/title-key";

const LETTERS_PER_SLIP = 8;
/** A shorter title is inside too many others: "Duna" and "Filhos de Duna". */
const SHORTEST_PART = 9;
const EDITION_WORDS =
  /^(?:com (?:notas|ilustracoes)|(?:ilustrad|comentad|anotad)[oa]|edicao|bilingue|texto integral)\b/;
const GATHERING = /\b(?:box|kit|trilog(?:y|ia)|collection|omnibus|parte?)\b/;

interface Titled {
  title: string;
  /** As `titleKey` gives it. */
  name: string;
}

/** Whether two folded titles differ only by slips, or by words added at either end. Numbers tell volumes apart. */
export function areAlikeTitles(one: string, other: string): boolean {
  const [short, long] = one.length < other.length ? [one, other] : [other, one];
  const isPart = long.startsWith(`${short} `) || (short.length >= SHORTEST_PART && long.endsWith(` ${short}`));
  return (isPart || differBySlips(short, long)) && numbersIn(one) === numbersIn(other);
}

/** Stricter, for a merge that takes one step: a sequel, a box or a comic is another book. */
export function mayBeSameTitle(one: Titled, other: Titled): boolean {
  const [short, long] = one.name.length < other.name.length ? [one, other] : [other, one];
  if (!differBySlips(short.name, long.name) && !isShortFor(short.name, long)) return false;
  return [numbersIn, isAdaptation, (name: string) => GATHERING.test(name)].every(
    (trait) => trait(one.name) === trait(other.name),
  );
}

function isShortFor(short: string, { title, name }: Titled): boolean {
  if (!name.includes(short)) return false;
  if (name.startsWith(`${short} `) && EDITION_WORDS.test(name.slice(short.length + 1))) return true;
  // "Brás Cubas", but not "Duna" for "Filhos de Duna".
  if (short.includes(" ") && name.endsWith(` de ${short}`)) return true;
  const parts = titleParts(title);
  const shortenings = [parts.slice(1), ...parts.map((_, last) => parts.slice(0, last + 1))];
  return shortenings.some((kept) => titleKey(kept.join(":")).name === short);
}

export const titleParts = (title: string) => title.split(/[:(]| \p{Pd} /u);

export function areAlikeNames(one: string, other: string): boolean {
  return differBySlips(one, other) || one.split(" ").at(-1) === other.split(" ").at(-1);
}

function differBySlips(one: string, other: string): boolean {
  const allowed = Math.floor(Math.max(one.length, other.length) / LETTERS_PER_SLIP);
  return Math.abs(one.length - other.length) <= allowed && distance(one, other) <= Math.min(allowed, 3);
}

/** A first volume is written with its number or without. */
function numbersIn(title: string): string {
  return (title.match(/\d+|\b[ivx]+\b/g) ?? []).filter((number) => number !== "1" && number !== "i").join();
}
