/** Whether at most `slips` letters missed, added, replaced or swapped turn one word into the other. */
export function isWithinSlips(typed: string, word: string, slips: number): boolean {
  if (typed === word) return true;
  if (slips === 0 || Math.abs(typed.length - word.length) > slips) return false;
  const at = sharedStart(typed, word);
  const [a, b] = [typed.slice(at), word.slice(at)];
  const after = (one: string, other: string) => isWithinSlips(one, other, slips - 1);
  return (
    after(a.slice(1), b.slice(1)) ||
    after(a.slice(1), b) ||
    after(a, b.slice(1)) ||
    after(swapped(a, 0), b) ||
    after(a, swapped(b, 0))
  );
}

/** A quick test that rules most words out: each slip brings in at most one letter that the other word lacks. */
export function mayBeWithinSlips(typed: string, word: string, slips: number): boolean {
  const [ours, theirs] = [lettersOf(typed), lettersOf(word)];
  return countBits(ours & ~theirs) <= slips && countBits(theirs & ~ours) <= slips;
}

/** One bit for each letter. Letters of other scripts share them. */
function lettersOf(word: string): number {
  let letters = 0;
  for (let at = 0; at < word.length; at++) letters |= 1 << (word.charCodeAt(at) % 32);
  return letters;
}

const countBits = (bits: number): number => (bits === 0 ? 0 : 1 + countBits(bits & (bits - 1)));

export function swapped(word: string, at: number): string {
  return word.slice(0, at) + word.charAt(at + 1) + word.charAt(at) + word.slice(at + 2);
}

export function sharedStart(a: string, b: string): number {
  let length = 0;
  while (length < a.length && a[length] === b[length]) length++;
  return length;
}
