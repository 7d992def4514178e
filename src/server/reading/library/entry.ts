import { MINUTE } from "~/common/dates";
import { OUTCOME_OF, type Outcome, type Status } from "~/contracts/library/limits";
import type { Progress, Reading } from "~/contracts/library/shapes";

/** Leaving 'Lido' or 'Abandonei' this soon, for anything but a new reading, corrects a slip of the finger. */
const CORRECTION_TIME = 10 * MINUTE;

/** All that a reader keeps about one book. */
export interface Entry {
  status: Status;
  rating: number | null;
  note: string | null;
  tags: string[];
  progress: Progress | null;
  editionPages: number | null;
  createdAt: number;
  statusChangedAt: number;
  /** Digests of the file rows and reviews that imports have already brought, so that a repeat leaves later edits alone. */
  importMarks: string[];
  readings: Reading[];
}

export interface Moment {
  now: number;
  /** The calendar date that readings started or ended now get. */
  today: string | null;
}

export function newEntry(now: number): Entry {
  return {
    status: "to-read",
    rating: null,
    note: null,
    tags: [],
    progress: null,
    editionPages: null,
    createdAt: now,
    statusChangedAt: now,
    importMarks: [],
    readings: [],
  };
}

/** What stands for a book that was reviewed but never shelved: read, date unknown, and no news to anyone. */
export function reviewedEntry(now: number): Entry {
  return settled({ ...newEntry(now), status: "read", statusChangedAt: 0 });
}

/** Opens or closes a reading. Earlier ones stay, so going back to 'Lendo' is a re-read. */
export function withStatus(entry: Entry, status: Status, moment: Moment): Entry {
  if (status === entry.status) return entry;
  const outcome = OUTCOME_OF[status];
  const current = status === "reading" ? undefined : currentReading(entry, moment);
  const readings = entry.readings.filter((reading) => reading !== current);
  if (outcome === "reading") readings.push({ outcome, startedOn: moment.today, finishedOn: null });
  else if (outcome && !isComingBack(entry, current, outcome, moment)) {
    readings.push({ outcome, startedOn: current?.startedOn ?? null, finishedOn: moment.today });
  }
  return settled({ ...entry, status, statusChangedAt: moment.now, readings });
}

/** The reading that a change of status acts on: the open one, or one closed a moment ago. */
function currentReading({ status, statusChangedAt, readings }: Entry, moment: Moment): Reading | undefined {
  const last = readings.findLast(({ outcome }) => outcome === OUTCOME_OF[status]);
  const isSlip = isCorrectable(statusChangedAt, moment) && last?.finishedOn === moment.today;
  return status === "reading" || isSlip ? last : undefined;
}

/** Straight back to a status that already has its reading, with no new one begun in between. */
function isComingBack(entry: Entry, current: Reading | undefined, outcome: Outcome, moment: Moment): boolean {
  const wasDetour = entry.status === "to-read" || (entry.status !== "reading" && current?.startedOn === null);
  const hasReading = entry.readings.some((reading) => reading.outcome === outcome);
  return wasDetour && hasReading && isCorrectable(entry.statusChangedAt, moment);
}

function isCorrectable(statusChangedAt: number, { now, today }: Moment): boolean {
  return now - statusChangedAt < CORRECTION_TIME && today !== null;
}

/** Makes the rest agree with the status: it has its reading, and only 'Lendo' has an open one, which comes last. */
export function settled(entry: Entry): Entry {
  const outcome = OUTCOME_OF[entry.status];
  const readings = entry.readings.filter((reading) => reading.outcome !== "reading");
  if (outcome === "reading") {
    const open = entry.readings.findLast((reading) => reading.outcome === "reading");
    readings.push({ outcome, startedOn: open?.startedOn ?? null, finishedOn: null });
  } else if (outcome && !readings.some((reading) => reading.outcome === outcome)) {
    readings.push({ outcome, startedOn: null, finishedOn: null });
  }
  const isUnfinished = outcome === "reading" || outcome === "abandoned";
  return { ...entry, readings, progress: isUnfinished ? entry.progress : null };
}
