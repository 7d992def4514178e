import { hash } from "node:crypto";
import { tzOffset } from "@date-fns/tz";
import { MINUTE } from "~/common/dates";
import type { Status } from "~/contracts/library/limits";
import type { Marks } from "~/contracts/library/shapes";
import type { Lookalike } from "~/contracts/shelf-import/shapes";
import type { SeriesPlace } from "~/server/catalogue/books/series/series-place";
import { type Entry, settled } from "~/server/reading/library/entry";
import { NO_MARKS, toMarkColumns } from "~/server/reading/library/marks";

const DAY_LENGTH = "2026-09-07".length;

/** One row of a file, as it waits between the preview and the confirmation. */
export interface ShelfRow extends Pick<Entry, "rating" | "note" | "tags" | "progress" | "editionPages" | "readings"> {
  book: {
    title: string;
    subtitle: string | null;
    authors: string[];
    isbns: string[];
    publisher: string | null;
    pages: number | null;
    year: number | null;
    series?: SeriesPlace[];
  };
  /** Goodreads mixes co-authors and translators here, so they alone never identify a book. */
  additionalAuthors?: string[];
  /** Only our own export says whether the reader had chosen the edition. */
  copy?: Pick<Entry, "format" | "editionMinutes"> & { isChosen?: boolean };
  marks?: Marks;
  /** Those of `tags` that tell of a loan. The entry goes without them, since an admin sees tags. */
  loanShelves?: string[];
  status: Status | null;
  review: { text: string; stars: number } | null;
  addedOn: string | null;
  reviewedOn: string | null;
  /** In our own export, a book that was reviewed and never shelved. */
  isReviewOnly?: true;
}

export interface ImportOptions {
  userId: number;
  defaultStatus: Status;
  publishesReviews: boolean;
  timeZone: string;
  sameBooks: Lookalike[];
}

/** The entry that the row would make in an empty library, its review aside. */
export function toEntry(row: ShelfRow, editionId: number | null, { defaultStatus, timeZone }: ImportOptions): Entry {
  const { rating, note, tags, progress, editionPages, readings, marks = NO_MARKS } = row;
  const status = row.status ?? defaultStatus;
  const last = readings.at(-1);
  const changedOn = { "to-read": row.addedOn, reading: last?.startedOn ?? row.addedOn };
  const statusDate = status === "to-read" || status === "reading" ? changedOn[status] : last?.finishedOn;
  return settled({
    status,
    rating,
    note,
    tags: tags.filter((tag) => !row.loanShelves?.includes(tag)),
    ...marks,
    progress,
    editionId,
    format: row.copy?.format ?? null,
    editionPages,
    editionMinutes: row.copy?.editionMinutes ?? null,
    readings,
    createdAt: instantOf(row.addedOn, timeZone) ?? Date.now(),
    // Never the moment of the import, or years of reading would show as this week's news.
    statusChangedAt: instantOf(statusDate, timeZone) ?? 0,
    // Without what the first release did not read, so that the rows it applied are still known.
    importMarks: [
      digest([
        {
          ...row,
          copy: undefined,
          marks: undefined,
          loanShelves: undefined,
          additionalAuthors: undefined,
          book: { ...row.book, series: undefined },
        },
        status,
      ]),
      ...marksDigest(marks),
    ],
    trail: null,
  });
}

/**
 * The day the review was written or, failing that, finished, shelved or started. A row with only a month or a year
 * gives its first day, since the day of the import would pass an old review off as news.
 */
export function reviewInstant({ readings, reviewedOn, addedOn }: ShelfRow, timeZone: string): number | undefined {
  const finishedOn = readings.findLast((reading) => reading.finishedOn)?.finishedOn;
  const startedOn = readings.findLast((reading) => reading.startedOn)?.startedOn;
  const dates = [reviewedOn, finishedOn, addedOn, startedOn].flatMap((date) => date ?? []);
  const day = dates.find((date) => date.length === DAY_LENGTH && date.startsWith(reviewedOn ?? ""));
  return instantOf(day ?? dates[0]?.concat("-01-01").slice(0, DAY_LENGTH), timeZone);
}

/** On an entry, it says that an import has already tried to publish this text. */
export function publicationMark(text: string): string {
  return digest(text);
}

/** None for no marks, so that digests made before marks existed still hold. */
export function marksDigest(marks: Marks): string[] {
  const values = Object.values(toMarkColumns(marks));
  return values.some(Boolean) ? [digest(values)] : [];
}

export function digest(value: unknown): string {
  return hash("sha256", JSON.stringify(value), "base64url").slice(0, 22);
}

/** Noon keeps the day the same in nearby time zones. A month or a year alone is no instant. */
function instantOf(date: string | null | undefined, timeZone: string): number | undefined {
  if (date?.length !== DAY_LENGTH) return undefined;
  const noon = new Date(`${date}T12:00:00Z`);
  return Math.min(Math.round(noon.getTime() - tzOffset(timeZone, noon) * MINUTE), Date.now());
}
