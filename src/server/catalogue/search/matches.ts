import { LRUCache } from "lru-cache";
import type { Paging } from "~/server/platform/db/paging";
import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import { bookIdAt } from "./entries";
import { type Interpretation, interpretations, type Need } from "./interpretations";
import type { Word } from "./words";

/** The results are the leaders, ranked one by one, and then every other match by popularity. */
export interface Matches {
  needs: Need[];
  total: number;
  leaderIds: number[];
  /** Those of the other matches that fall on the page. */
  followerIds: number[];
}

/** Leaders are the most popular matches, the books with that very title, and titles that start with the query. */
const LEADERS = { popular: 20, wholeTitle: 40, titleStart: 10 };
/** With fewer literal matches than this, sound-alikes are listed after them. */
const FEW = 5;

const totals = new LRUCache<string, number>({ maxSize: 1_000_000, sizeCalculation: (_, key) => key.length + 100 });

export function findMatches(file: SqliteFile, typed: Word[], { page, limit }: Paging): Matches {
  const { meaning, popular } = firstThatMatches(file, typed);
  if (!meaning || popular.length <= LEADERS.popular) {
    return { needs: meaning?.needs ?? [], total: popular.length, leaderIds: popular.map(bookIdAt), followerIds: [] };
  }

  const titled = firstPositions(file, meaning.titles, LEADERS.wholeTitle);
  const leaders = [...new Set([...popular, ...titled, ...titlesStartingWith(file, typed)])];
  const total = countMatches(file, meaning);
  const start = Math.max((page - 1) * limit - leaders.length, 0);
  const end = Math.min(page * limit, total) - leaders.length;
  const followers = end > start ? followersBetween(file, meaning, leaders, start, end, total - leaders.length) : [];
  return { needs: meaning.needs, total, leaderIds: leaders.map(bookIdAt), followerIds: followers.map(bookIdAt) };
}

function firstThatMatches(file: SqliteFile, typed: Word[]): { meaning?: Interpretation; popular: number[] } {
  let found: ReturnType<typeof firstThatMatches> = { popular: [] };
  let enough = FEW;
  for (const meaning of interpretations(file, typed)) {
    if (meaning.words !== found.meaning?.words) {
      found = { meaning, popular: firstPositions(file, expressionOf(meaning), LEADERS.popular + 1) };
    }
    if (found.popular.length >= enough) break;
    enough = 1;
  }
  return found;
}

function expressionOf({ words, titles }: Interpretation): string {
  return `(${words}) OR ${titles}`;
}

function firstPositions(file: SqliteFile, expression: string, limit: number): number[] {
  const statement = file.prepare(`select rowid from postings where postings match ? order by rowid limit ${limit}`);
  return statement.pluck().all(expression) as number[];
}

function titlesStartingWith(file: SqliteFile, typed: Word[]): number[] {
  const start = typed.map(({ text }) => text).join(" ");
  const statement = file.prepare(
    `select position from entries where title >= ? and title < ? order by title, position limit ${LEADERS.titleStart}`,
  );
  return statement.pluck().all(start, `${start}\u{10FFFF}`) as number[];
}

/** Counting is the one step that grows with the catalogue, so a count is kept until the catalogue changes. */
function countMatches(file: SqliteFile, { words, titles }: Interpretation): number {
  const state = file.prepare("select concat_ws(' ', id, revision, book_id) from progress").pluck().get();
  const key = `${state} ${words} ${titles}`;
  const statement = file.prepare("select count(*) from postings where postings match ?").pluck();
  const count = (expression: string) => statement.get(expression) as number;
  const total = totals.get(key) ?? count(words) + count(`${titles} NOT (${words})`);
  totals.set(key, total);
  return total;
}

/** The later half is read from the end. A bare `limit ?` would make SQLite prepare the statement again on each run. */
function followersBetween(
  file: SqliteFile,
  meaning: Interpretation,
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
    .all(expressionOf(meaning), JSON.stringify(leaders), end - start, fromEnd ? count - end : start) as number[];
  return fromEnd ? positions.reverse() : positions;
}
