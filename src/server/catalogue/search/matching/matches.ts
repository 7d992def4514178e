import type { Paging } from "~/server/platform/db/paging";
import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import { bookIdAt, firstPositions } from "../index/entries";
import { lookupMemory } from "../index/remembered";
import { forSeriesOnly } from "../index/terms";
import type { Word } from "../language/words";
import { type Interpretation, interpretations } from "./interpretations";

/** How a query is best understood, and the most popular books that it then finds. */
export interface Understanding {
  typed: Word[];
  meaning: Interpretation;
  popular: number[];
}

/** The results are the leaders, ranked one by one, and then every other match by popularity. */
export interface Matches {
  total: number;
  leaderIds: number[];
  /** Those of the other matches that fall on the page. */
  followerIds: number[];
}

/** Leaders are the most popular matches, the books with that very title or series, and titles that start so. */
const LEADERS = { popular: 8, wholeTitle: 40, titleStart: 10, series: 200 };
/** Up to this many matches, all are leaders. */
const RANKED_WHOLE = 20;
/** With fewer literal matches than this, sound-alikes are listed after them. */
export const FEW = 5;

const totals = lookupMemory<number>(10_000);

/** The strictest interpretation that finds enough, or else the loosest. Filters have no say, so they only narrow. */
export function understand(file: SqliteFile, typed: Word[]): Understanding | undefined {
  if (typed.length === 0) return undefined;
  let found: Understanding | undefined;
  let enough = FEW;
  for (const meaning of interpretations(file, typed)) {
    if (meaning.words !== found?.meaning.words) {
      const expression = expressionOf(meaning);
      const known: number[] | undefined =
        found && expressionOf(found.meaning) === expression ? found.popular : undefined;
      found = { typed, meaning, popular: known ?? firstPositions(file, expression, RANKED_WHOLE + 1) };
    }
    if (found.popular.length >= enough) break;
    enough = 1;
  }
  return found;
}

/** The query as typed, with no correction. */
export function takeLiterally(file: SqliteFile, typed: Word[]): Understanding | undefined {
  const [meaning] = interpretations(file, typed);
  return meaning && { typed, meaning, popular: firstPositions(file, expressionOf(meaning), RANKED_WHOLE + 1) };
}

export function findMatches(file: SqliteFile, found: Understanding, filter: string, { page, limit }: Paging): Matches {
  const { meaning, typed } = found;
  const expression = expressionOf(meaning) + filter;
  const popular = filter ? firstPositions(file, expression, RANKED_WHOLE + 1) : found.popular;
  if (popular.length <= RANKED_WHOLE) {
    return { total: popular.length, leaderIds: popular.map(bookIdAt), followerIds: [] };
  }

  const titled = firstPositions(file, meaning.titles + filter, LEADERS.wholeTitle);
  if (titled.length === LEADERS.wholeTitle) {
    titled.push(...firstPositions(file, forSeriesOnly(meaning.titles) + filter, LEADERS.series));
  }
  const leaders = [
    ...new Set([...popular.slice(0, LEADERS.popular), ...titled, ...(filter ? [] : titlesStartingWith(file, typed))]),
  ];
  const total = countMatches(file, meaning, filter);
  const start = Math.max((page - 1) * limit - leaders.length, 0);
  const end = Math.min(page * limit, total) - leaders.length;
  const followers = end > start ? followersBetween(file, expression, leaders, start, end, total - leaders.length) : [];
  return { total, leaderIds: leaders.map(bookIdAt), followerIds: followers.map(bookIdAt) };
}

export function expressionOf({ words, titles, hasUnknownWord }: Interpretation): string {
  return hasUnknownWord ? titles : `((${words}) OR ${titles})`;
}

function titlesStartingWith(file: SqliteFile, typed: Word[]): number[] {
  const start = typed.map(({ text }) => text).join(" ");
  const statement = file.prepare(
    `select position from entries where title >= ? and title < ? order by title, position limit ${LEADERS.titleStart}`,
  );
  return statement.pluck().all(start, `${start}\u{10FFFF}`) as number[];
}

/** Counting is the one step that grows with the catalogue, so a count is kept until the catalogue changes. */
function countMatches(file: SqliteFile, { words, titles }: Interpretation, filter: string): number {
  const statement = file.prepare("select count(*) from postings where postings match ?").pluck();
  const count = (expression: string) => statement.get(expression) as number;
  const byTitleAlone = `(${titles}${filter}) NOT (${words})`;
  return totals(file, byTitleAlone, () => count(words + filter) + count(byTitleAlone));
}

/** The later half is read from the end. A bare `limit ?` would make SQLite prepare the statement again on each run. */
function followersBetween(
  file: SqliteFile,
  expression: string,
  leaders: number[],
  start: number,
  end: number,
  count: number,
): number[] {
  const fromEnd = count - end < start;
  const statement = file.prepare(`
    select rowid from postings where postings match ? and +rowid not in (select value from json_each(?))
    order by rowid ${fromEnd ? "desc" : "asc"} limit +? offset +?`);
  const positions = statement
    .pluck()
    .all(expression, JSON.stringify(leaders), end - start, fromEnd ? count - end : start) as number[];
  return fromEnd ? positions.reverse() : positions;
}
