import { seriesOf, titlesOf } from "../language/book-names";
import { plain, SMALL_WORDS, split } from "../language/words";
import type { Need } from "../matching/interpretations";
import type { Understanding } from "../matching/matches";
import type { NearMatches } from "../matching/near-matches";
import { type Candidate, creditsOf, sortedBy } from "./ranking";
import { leastStretch, spellingsIn, stretchTo } from "./stretch";

/** What it costs to turn the query into a title, word by word. */
const COST = {
  extra: 10,
  wrong: 11,
  forgotten: 6,
  smallWord: 2,
  credited: 2,
  perStretch: 3,
  notItsTitle: 1,
  stoppingEarly: 9,
};
const MIN_TELLING_LENGTH = 3;

/** The books that share enough with the query to be worth showing, the nearest first. */
export function rankNear<T extends Candidate>(books: T[], { typed, meaning }: Understanding, near: NearMatches): T[] {
  const { needs } = meaning;
  const asked = typed.map(
    (word): Need => needs.find(({ text }) => text === word.text) ?? { isPrefix: false, readings: new Map(), ...word },
  );
  const judged = books.flatMap((book) => {
    const places = seriesOf(book);
    const names = [...titlesOf(book), ...places.map(({ name }) => name)].map(plain);
    const credits = spellingsIn(creditsOf(book, places).credits);
    const words = credits.concat(spellingsIn(names.join(" ")));
    const met = needs.filter((need) => leastStretch(words, need) !== undefined);
    const isTelling = met.map(({ text }) => text).join("").length >= MIN_TELLING_LENGTH;
    if (!isTelling || (met.length < 2 && needs.length > 3)) return [];

    const extraCosts = asked.map((need) => extraCost(need, credits));
    const costs = names.map((name, at) => costOf(asked, extraCosts, split(name)) + (at > 0 ? COST.notItsTitle : 0));
    return { book, cost: Math.min(...costs) + (needs.length - met.length) * COST.extra };
  });
  // A word that few books share says more than one that many do.
  const keysOf = ({ book, cost }: (typeof judged)[number]) => [
    cost,
    near.get(book.book_id) ?? 0,
    -book.popularity,
    book.book_id,
  ];
  return sortedBy(judged, keysOf).map(({ book }) => book);
}

function extraCost(need: Need, credits: string[]): number {
  if (SMALL_WORDS.has(need.text)) return COST.smallWord;
  const stretch = leastStretch(credits, need);
  return stretch === undefined ? COST.extra : Math.min(COST.credited + stretch * COST.perStretch, COST.extra);
}

/** An edit distance in words. */
function costOf(asked: Need[], extraCosts: number[], title: string[]): number {
  const forgotten = title.map((word) => (SMALL_WORDS.has(word) ? COST.smallWord : COST.forgotten));
  let row = [0];
  for (const cost of forgotten) row.push((row.at(-1) ?? 0) + cost);
  for (const [position, need] of asked.entries()) {
    const extra = extraCosts[position] ?? 0;
    const next = [(row[0] ?? 0) + extra];
    for (const [at, word] of title.entries()) {
      const stretch = stretchTo(word, need);
      const swap = stretch === undefined ? COST.wrong : stretch * COST.perStretch;
      next.push(Math.min((row[at] ?? 0) + swap, (row[at + 1] ?? 0) + extra, (next[at] ?? 0) + (forgotten[at] ?? 0)));
    }
    row = next;
  }
  return Math.min(row.at(-1) ?? 0, Math.min(...row) + COST.stoppingEarly);
}
