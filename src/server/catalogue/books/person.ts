import { distance } from "fastest-levenshtein";
import { fold } from "~/common/text";

const SKIPPED = new Set(["de", "da", "do", "das", "dos", "jr", "dr", "phd"]);

/** The words that tell one person from another, the surname last. */
export function nameWords(name: string): string[] {
  return fold(name)
    .split(" ")
    .filter((word) => word !== "" && !SKIPPED.has(word));
}

/** One name is the other, shortened: "L. D. Soares" for "Luísa Ducla Soares", "Machado de Assis" for his full name. */
export function isSamePerson(one: string, other: string): boolean {
  if (one === other) return true;
  const [short = [], long = []] = [nameWords(one), nameWords(other)].sort((a, b) => a.length - b.length);
  if (short.length === 0 || short.at(-1) !== long.at(-1)) return false;
  if (short.join(" ") === long.slice(-short.length).join(" ")) return true;
  if (isMisspelling(short, long)) return true;
  if (!isSameWord(short[0], long[0])) return false;

  let found = 0;
  for (const word of long) if (isSameWord(short[found], word)) found++;
  return found === short.length;
}

function isSameWord(one = "", other = ""): boolean {
  return one === other || (one[0] === other[0] && Math.min(one.length, other.length) === 1);
}

/** One wrong letter in a long name ("Lygia" and "Lígia Fagundes Telles"). A word's last letter tells Paulo from Paula. */
function isMisspelling(one: string[], other: string[]): boolean {
  const endsAlike = one.length === other.length && one.every((word, at) => word.at(-1) === other[at]?.at(-1));
  const isSpelledOut = one.every((word, at) => word === other[at] || word.length > 4);
  return one.length > 2 && endsAlike && isSpelledOut && distance(one.join(" "), other.join(" ")) === 1;
}
