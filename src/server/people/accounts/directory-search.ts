import { SEGMENT_SIZE } from "./directory-changes";

export interface Entry {
  id: number;
  /** Lower case, on one line. */
  text: string;
  /** Found only by those who ask for restricted entries too. */
  isRestricted: boolean;
}

/** Entries packed into one text and typed arrays: a third of the memory of objects, and quick to run through. */
export interface Segment {
  text: string;
  /** Where each entry's line begins, and then where the text ends. */
  starts: Int32Array;
  ids: Int32Array;
  restricted: Uint8Array;
  /** For each hashed pair of letters, one bit an entry: set if the entry holds such a pair. */
  holders: Int32Array;
}

const PAIR_HASHES = 128;
const BITS = 32;

/** Reused by every search, since growing a list to the size of the whole community costs more than filling it. */
let found = new Int32Array(0);

export function toSegment(entries: Entry[]): Segment {
  const words = Math.ceil(entries.length / BITS);
  const starts = new Int32Array(entries.length + 1);
  const holders = new Int32Array(PAIR_HASHES * words);
  let end = 0;
  entries.forEach(({ text }, row) => {
    end += text.length + 1;
    starts[row + 1] = end;
    for (const pair of pairsIn(text)) {
      const cell = pair * words + Math.floor(row / BITS);
      holders[cell] = (holders[cell] ?? 0) | (1 << (row % BITS));
    }
  });
  return {
    text: entries.map(({ text }) => text).join("\n"),
    starts,
    ids: Int32Array.from(entries, ({ id }) => id),
    restricted: Uint8Array.from(entries, ({ isRestricted }) => Number(isRestricted)),
    holders,
  };
}

/** The ids of the entries that hold every term, last segment first. */
export function searchSegments(segments: Segment[], terms: string[], withRestricted: boolean): Int32Array {
  const pairs = [...new Set(terms.flatMap(pairsIn))];
  const size = segments.reduce((sum, { ids }) => sum + ids.length, 0);
  if (found.length < size) found = new Int32Array(size + SEGMENT_SIZE);
  let count = 0;

  for (const segment of segments.toReversed()) {
    for (let word = 0; word * BITS < segment.ids.length; word++) {
      for (let bits = candidates(segment, word, pairs); bits !== 0; bits &= bits - 1) {
        const row = word * BITS + 31 - Math.clz32(bits & -bits);
        const isShown = row < segment.ids.length && (withRestricted || !segment.restricted[row]);
        if (isShown && holdsAll(segment, row, terms)) found[count++] = segment.ids[row] ?? 0;
      }
    }
  }
  return found.slice(0, count);
}

/** Which of 32 rows hold every pair. Few that get through fail the real comparison. */
function candidates({ holders }: Segment, word: number, pairs: number[]): number {
  const words = holders.length / PAIR_HASHES;
  let bits = -1;
  for (let at = 0; at < pairs.length && bits !== 0; at++) bits &= holders[(pairs[at] ?? 0) * words + word] ?? 0;
  return bits;
}

function holdsAll({ text, starts }: Segment, row: number, terms: string[]): boolean {
  if (terms.length === 0) return true;
  const line = text.slice(starts[row], starts[row + 1]);
  return terms.every((term) => line.includes(term));
}

function pairsIn(text: string): number[] {
  const pairs: number[] = [];
  for (let at = 1; at < text.length; at++)
    pairs.push((text.charCodeAt(at - 1) * 37 + text.charCodeAt(at)) % PAIR_HASHES);
  return pairs;
}
