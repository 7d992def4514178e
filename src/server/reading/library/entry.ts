import type { EditionFormat } from "~/contracts/books/limits";
import { OUTCOME_OF, type Outcome, type Status } from "~/contracts/library/limits";
import type { Marks, Progress } from "~/contracts/library/shapes";
import { NO_MARKS } from "./marks";

/** All that a reader keeps about one book. */
export interface Entry extends Marks {
  status: Status;
  rating: number | null;
  note: string | null;
  tags: string[];
  progress: Progress | null;
  editionId: number | null;
  format: EditionFormat | null;
  /** Lengths that the reader gave, which stand over her edition's. */
  editionPages: number | null;
  editionMinutes: number | null;
  createdAt: number;
  statusChangedAt: number;
  /** Digests of the file rows and reviews that imports have already brought, so that a repeat leaves later edits alone. */
  importMarks: string[];
  readings: Reading[];
  trail: Trail | null;
}

export interface Reading {
  /** Absent until it is stored, and the same for life from then on. */
  id?: number;
  outcome: Outcome;
  startedOn: string | null;
  finishedOn: string | null;
  /** While absent, they are the entry's. */
  editionId?: number | null;
  format?: EditionFormat | null;
}

/** What a change of status touches. */
export type Stage = Pick<Entry, "status" | "statusChangedAt" | "progress" | "readings">;

/** What it takes to go back on the latest changes of status. New progress or dates confirm them, and end it. */
interface Trail {
  at: number;
  /** The entry as it was in each status that it has just passed through, in order of arrival. */
  visited: Stage[];
  /** What 'Desfazer' returns to. */
  previous: Stage | null;
}

export interface Moment {
  now: number;
  /** The calendar date that readings started or ended now get. Without one, the change is no news either. */
  today: string | null;
}

export function newEntry(now: number): Entry {
  return {
    status: "to-read",
    rating: null,
    note: null,
    tags: [],
    ...NO_MARKS,
    progress: null,
    editionId: null,
    format: null,
    editionPages: null,
    editionMinutes: null,
    createdAt: now,
    statusChangedAt: now,
    importMarks: [],
    readings: [],
    trail: null,
  };
}

/** What stands for a book that was reviewed but never shelved: read, date unknown, and no news to anyone. */
export function reviewedEntry(now: number): Entry {
  return settled({ ...newEntry(now), status: "read", statusChangedAt: 0 });
}

/** Makes the rest agree with the status: it has its reading, and only 'Lendo' has an open one, which comes last. */
export function settled(entry: Entry): Entry {
  const outcome = OUTCOME_OF[entry.status];
  const readings = entry.readings.filter((reading) => reading.outcome !== "reading");
  if (outcome === "reading") {
    const open = entry.readings.findLast((reading) => reading.outcome === "reading");
    readings.push({ outcome, startedOn: null, ...open, finishedOn: null });
  } else if (outcome && !readings.some((reading) => reading.outcome === outcome)) {
    readings.push({ outcome, startedOn: null, finishedOn: null });
  }
  const isUnfinished = outcome === "reading" || outcome === "abandoned";
  return { ...entry, readings, progress: isUnfinished ? entry.progress : null };
}
