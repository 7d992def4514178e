import { MAX_READINGS, OUTCOMES, type Status } from "~/contracts/library/limits";
import { isAfter } from "~/contracts/library/reading-dates";
import { readCount, readText } from "~/server/operations/files/cells";
import { readFormat } from "~/server/operations/files/edition-format";
import type { Reading } from "~/server/reading/library/entry";
import type { Row } from "./columns";
import { splitSpans } from "./dates";
import { dateIn, type RowContext } from "./row-context";

type Span = Omit<Reading, "outcome">;

const UNDATED: Span = { startedOn: null, finishedOn: null };

/** A row's readings, oldest first, and its status: the one it names, else the one its dates imply, else none. */
export function readHistory(row: Row, named: { status: Status | null; isRereading: boolean }, context: RowContext) {
  if (context.isOwn) return { status: named.status, readings: ownReadings(row.get("ownReadings"), context) };

  const spans = datedSpans(row, context);
  const count = Math.min(readCount(row.get("readCount")) ?? 0, MAX_READINGS - 1);
  const status = named.status ?? impliedStatus(row, spans, count);

  const isLastOpen = spans.at(-1)?.finishedOn === null;
  const current = status === "abandoned" || (isLastOpen && status !== "read") ? spans.pop() : undefined;
  const missing = Math.max(finishedCount(row, status, count), named.isRereading ? 1 : 0) - spans.length;
  const finished = [...Array.from({ length: Math.max(missing, 0) }, () => UNDATED), ...spans];

  const readings = finished.map((span): Reading => ({ outcome: "finished", ...span }));
  if (status === "reading" || status === "abandoned") readings.push({ outcome: status, ...(current ?? UNDATED) });
  return { status, readings };
}

function impliedStatus(row: Row, spans: Span[], count: number): Status | null {
  const isFilled = (cell: string) => /[1-9]/.test(readText(cell));
  if (isFilled(row.get("stopped"))) return "abandoned";
  if (spans.at(-1)?.finishedOn === null && !isFilled(row.get("finished"))) return "reading";
  return spans.length > 0 || count > 0 || isFilled(row.get("finished")) ? "read" : null;
}

/** Goodreads' count includes a reading that is open or was dropped. StoryGraph's, beside a list of dates, does not. */
function finishedCount(row: Row, status: Status | null, count: number): number {
  if (status === "read") return count;
  return status === "reading" && row.get("spans") ? count : count - 1;
}

function datedSpans(row: Row, context: RowContext): Span[] {
  const listed = splitSpans(row.get("spans"));
  const starts = splitSpans(row.get("started")).map(({ end }) => end);
  const ends = splitSpans(row.get("finished") || row.get("stopped"));
  const paired = Array.from({ length: Math.max(starts.length, ends.length) }, (_, position) => ({
    start: starts[position] ?? ends[position]?.start ?? "",
    end: ends[position]?.end ?? "",
  }));

  return (listed.length > 0 ? listed : paired)
    .slice(0, MAX_READINGS - 1)
    .flatMap(({ start, end }): Span[] => {
      const [startedOn, finishedOn] = [dateIn(start, context), dateIn(end, context)];
      if (!isAfter(startedOn, finishedOn)) return startedOn || finishedOn ? [{ startedOn, finishedOn }] : [];
      // A start after the only end is either a re-read under way or a slip.
      if (/reading|lendo/i.test(row.get("status")))
        return [
          { ...UNDATED, finishedOn },
          { ...UNDATED, startedOn },
        ];
      context.warn("O início da leitura vem depois do fim e ficou de fora.");
      return [{ ...UNDATED, finishedOn }];
    })
    .sort((one, other) => lastDateOf(one).localeCompare(lastDateOf(other)));
}

function lastDateOf({ startedOn, finishedOn }: Span): string {
  return finishedOn ?? startedOn ?? "";
}

function ownReadings(cell: string, context: RowContext): Reading[] {
  return cell.split(";", MAX_READINGS).flatMap((text) => {
    const [name, start = "", end = "", format] = text.trim().split("|");
    const outcome = OUTCOMES.find((candidate) => candidate === name);
    if (!outcome) return [];
    const dates = { startedOn: dateIn(start, context), finishedOn: dateIn(end, context) };
    return { outcome, ...dates, ...(format !== undefined && { format: readFormat(format) }) };
  });
}
