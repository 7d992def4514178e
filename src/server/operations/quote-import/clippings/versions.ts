import { setImmediate } from "node:timers/promises";
import { QUOTE_MAX } from "~/contracts/quotes/limits";
import type { Passage } from "~/server/reading/quotes/imported";
import { type Clipping, comparable } from "./clipping";

/** How many of the next clippings in a book each is compared with, which bounds the work on any file. */
const NEIGHBOURS = 40;
const PER_TURN = 200;

/** A passage made ready to compare. A PDF has pages and no locations. */
export function spanOf({ location, location_end, page, text }: Passage) {
  const start = location ?? (Number(page) || 0);
  return { start, end: location_end ?? start, page: location === null ? page : null, words: comparable(text) };
}

type Span = ReturnType<typeof spanOf>;

/** Adjusting a highlight adds an entry and leaves the old one. */
export function areVersions(one: Span, other: Span): boolean {
  return overlap(one, other) && (one.words.includes(other.words) || other.words.includes(one.words));
}

const overlap = (one: Span, other: Span) => one.page === other.page && one.start <= other.end && other.start <= one.end;

interface Placed extends Span {
  clipping: Clipping;
  successor?: Placed;
}

/** Keeps the newest version of each clipping, in the file's order, and moves each note into its highlight. */
export async function settleVersions(clippings: Clipping[]) {
  const placed: Placed[] = [];
  await inTurns(clippings, (clipping) => placed.push({ ...spanOf(clipping.passage), clipping }));
  placed.sort(byPlace);
  const near = ({ clipping }: Placed, from: number, to: number) =>
    placed.slice(Math.max(from, 0), to).filter((other) => other.clipping.source.key === clipping.source.key);

  await inTurns(placed, (one, at) => {
    for (const other of near(one, at + 1, at + NEIGHBOURS)) {
      if (one.clipping.isNote !== other.clipping.isNote || !areVersions(one, other)) continue;
      if (byAge(one, other) < 0) one.successor = other;
      else other.successor = one;
    }
  });

  const attached = new Set<Placed>();
  await inTurns(placed, (note, at) => {
    if (!note.clipping.isNote || note.successor) return;
    if (attach(note, near(note, at - NEIGHBOURS, at + NEIGHBOURS))) attached.add(note);
  });

  const quotes = placed.filter((one) => !one.successor && !attached.has(one)).map(({ clipping }) => clipping);
  quotes.sort((one, other) => one.row - other.row);
  return { quotes, notes: attached.size, superseded: placed.filter(({ successor }) => successor).length };
}

/** A note lies at its highlight's end. Of several that end there, the nearest in the file is its own. */
function attach(note: Placed, neighbours: Placed[]): boolean {
  const distance = ({ clipping }: Placed) => Math.abs(clipping.row - note.clipping.row);
  let [highlight] = neighbours
    .filter((other) => !other.clipping.isNote && overlap(note, other))
    .sort((one, other) => one.end - other.end || distance(one) - distance(other));
  while (highlight?.successor) highlight = highlight.successor;
  const joined = [highlight?.clipping.passage.note, note.clipping.passage.text].filter(Boolean).join("\n\n");
  if (!highlight || joined.length > QUOTE_MAX) return false;
  highlight.clipping.passage.note = joined;
  return true;
}

const compare = (one: string, other: string) => Number(one > other) - Number(one < other);

function byPlace(one: Placed, other: Placed): number {
  return compare(one.clipping.source.key, other.clipping.source.key) || one.start - other.start;
}

function byAge({ clipping: one }: Placed, { clipping: other }: Placed): number {
  return compare(one.passage.clipped ?? "", other.passage.clipped ?? "") || one.row - other.row;
}

async function inTurns<T>(items: T[], handle: (item: T, at: number) => void): Promise<void> {
  for (const [at, item] of items.entries()) {
    handle(item, at);
    if (at % PER_TURN === PER_TURN - 1) await setImmediate();
  }
}
