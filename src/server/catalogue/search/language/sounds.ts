import { LRUCache } from "lru-cache";

type Rules = readonly (readonly [RegExp, string])[];

const PLURALS: Rules = [
  [/^maes$/, "mae"],
  [/[oa]es$/, "ao"],
  // "Animais" and "animal" meet at "animai", which also suits "heróis" and "herói".
  [/(?<=..[aeou])l$/, "i"],
  [/(?<=...i)l$/, ""],
  [/ns$/, "m"],
  [/(?<=..[rsz])es?$/, ""],
  [/(?<=...)s$/, ""],
];

/** Letters that Portuguese says alike, and those that spelling reforms dropped. Order matters. */
const SPELLINGS: Rules = [
  [/y/g, "i"],
  [/w/g, "v"],
  [/ph/g, "f"],
  [/ch(?=[rlnt])/g, "k"],
  [/^ex(?=[aeiou])/, "es"],
  [/[cs]h/g, "x"],
  [/x(?![aeiou])/g, "s"],
  [/lh/g, "li"],
  [/h/g, ""],
  [/[cp](?=t|ss|c[ei])|m(?=n)/g, ""],
  [/c(?=[ei])|z/g, "s"],
  [/qu(?=[ei])|[cq]/g, "k"],
  [/g(?=[ei])/g, "j"],
  [/gu(?=[ei])/g, "g"],
  [/(\D)\1+/g, "$1"],
  // Endings written as they are said, which would hide a plural: "animau", "arvori".
  [/(?<=[aeio])us?$/, "l"],
  [/(?<=[rs])i$/, "e"],
];

const ENDINGS: Rules = [
  [/am$/, "ao"],
  [/m(?![aeiou])/g, "n"],
  [/l(?![aeiou])|o(?=s?$)/g, "u"],
  [/e(?=s?$)/, "i"],
];

const BLURS: Rules = [
  [/[xk]/g, "s"],
  [/e/g, "i"],
  [/[ovl]/g, "u"],
  [/j/g, "g"],
  [/(\D)\1+/g, "$1"],
];

/** The same for a folded word and its plural. It is a key, not always a word. */
export function singular(word: string): string {
  return /[sel]$/.test(word) ? rewrite(word, PLURALS) : word;
}

/** The same for words that sound alike, in either number. Takes a folded word with "ss" where "ç" stood. */
export function soundOf(spoken: string): string {
  return recentSounds.memo(spoken);
}

// One search asks for a word's sound up to three times.
const recentSounds = new LRUCache<string, string>({
  max: 500,
  memoMethod: (spoken) => rewrite(singular(rewrite(spoken, SPELLINGS)), ENDINGS),
});

/** A sound without the differences that accents of speech, or a missing cedilla, take away. */
export function blur(sound: string): string {
  return rewrite(sound, BLURS);
}

function rewrite(word: string, rules: Rules): string {
  return rules.reduce((text, [pattern, replacement]) => text.replace(pattern, replacement), word);
}
