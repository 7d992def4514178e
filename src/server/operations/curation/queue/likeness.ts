import { distance } from "fastest-levenshtein";

const LETTERS_PER_SLIP = 8;
/** A shorter title is inside too many others: "Duna" and "Filhos de Duna". */
const SHORTEST_PART = 9;

/** Whether two folded titles differ only by slips, or by words added at either end. Numbers tell volumes apart. */
export function areAlikeTitles(one: string, other: string): boolean {
  const [short, long] = one.length < other.length ? [one, other] : [other, one];
  const isPart = long.startsWith(`${short} `) || (short.length >= SHORTEST_PART && long.endsWith(` ${short}`));
  return (isPart || differBySlips(short, long)) && numbersIn(one) === numbersIn(other);
}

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
