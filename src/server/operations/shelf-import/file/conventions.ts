import type { DateOrder } from "~/contracts/shelf-import/limits";
import type { Preview } from "~/contracts/shelf-import/shapes";
import { authorReaderFor } from "~/server/operations/files/authors";
import type { Row } from "./columns";
import { readDate, splitSpans } from "./dates";
import { readScore } from "./opinion";

const AUTHOR_SAMPLE = 500;
const DATE_FIELDS = ["spans", "started", "finished", "stopped", "added", "reviewDate"] as const;

/** What no single row can tell about the way a file is written. */
export interface Conventions {
  dateOrder: DateOrder | undefined;
  /** Set when some date needs an order and the file does not show one. */
  ambiguousDate: Preview["ambiguousDate"];
  isOutOfTen: boolean;
  readAuthors(cell: string): string[];
}

/** 20/03/2025 can only be day-first, and so speaks for the file's other dates, unless another one contradicts it. */
export async function findConventions(rows: AsyncIterable<Row>, timeZone: string): Promise<Conventions> {
  const proven = new Set<DateOrder>();
  let ambiguous: Conventions["ambiguousDate"] = null;
  const scores: number[] = [];
  const authorCells: string[] = [];

  for await (const row of rows) {
    for (const text of dateTexts(row)) {
      const { "day-first": dayFirst, "month-first": monthFirst } = readDate(text, timeZone);
      if (dayFirst === monthFirst) continue;
      if (dayFirst && monthFirst) ambiguous ??= { row: row.number, text, dayFirst, monthFirst };
      else proven.add(dayFirst ? "day-first" : "month-first");
    }
    const score = readScore(row.get("rating"));
    if (score) scores.push(score);
    if (authorCells.length < AUTHOR_SAMPLE) authorCells.push(row.get("authors"));
  }

  const dateOrder = proven.size === 1 ? [...proven][0] : undefined;
  const highScores = scores.filter((score) => score > 5 && score <= 10).length;
  return {
    dateOrder,
    ambiguousDate: dateOrder ? null : ambiguous,
    isOutOfTen: highScores * 2 > scores.length,
    readAuthors: authorReaderFor(authorCells),
  };
}

function dateTexts(row: Row): string[] {
  return DATE_FIELDS.flatMap((field) => splitSpans(row.get(field))).flatMap(({ start, end }) => [start, end]);
}
