import { OUTCOME_OF, type Status } from "~/contracts/library/limits";
import { isAfter } from "~/contracts/library/reading-dates";
import { combineEntries, combineImportMarks, withMarksOf } from "~/server/reading/library/combine";
import { type Entry, settled } from "~/server/reading/library/entry";
import { digest, marksDigest } from "./shelf-row";

const PROGRESSION: Status[] = ["to-read", "reading", "abandoned", "read"];

/** What an entry becomes when a file's row meets it: the row only adds, and may only move the status forward. */
export function reconcile(held: Entry, incoming: Entry): Entry {
  const combined = combineEntries(held, incoming);
  if (!movesForward(held, incoming, combined)) return combined;

  const { status, statusChangedAt, progress } = incoming;
  const open = held.readings.find(({ outcome }) => outcome === "reading");
  const readings = [...combined.readings, ...incoming.readings.filter(({ outcome }) => outcome === "reading")];
  // The reading that was open is the one that the file closes, so it keeps its start.
  const closing = readings.findLast(({ outcome }) => outcome === OUTCOME_OF[status]);
  return settled({
    ...combined,
    status,
    statusChangedAt,
    progress: held.progress ?? progress,
    readings: readings.map((reading) =>
      reading === closing ? { ...open, ...reading, startedOn: reading.startedOn ?? open?.startedOn ?? null } : reading,
    ),
  });
}

export const isNewRow = (held: Entry, incoming: Entry) => !held.importMarks.includes(incoming.importMarks[0] ?? "");

/** A row that is otherwise known may still bring marks, once. */
export function withNewMarks(held: Entry, incoming: Entry): Entry {
  const unseen = marksDigest(incoming).filter((mark) => !held.importMarks.includes(mark));
  if (unseen.length === 0) return held;
  return { ...withMarksOf(incoming, held), importMarks: combineImportMarks(held.importMarks, unseen) };
}

function movesForward(held: Entry, incoming: Entry, combined: Entry): boolean {
  if (PROGRESSION.indexOf(incoming.status) <= PROGRESSION.indexOf(held.status)) return false;
  if (incoming.status === "reading") return held.readings.length === 0;

  const outcome = OUTCOME_OF[incoming.status];
  const alike = ({ readings }: Entry) => readings.filter((reading) => reading.outcome === outcome);
  // With no reading that is new to us, the file is older than what the reader did here.
  if (alike(combined).length === alike(held).length) return false;

  const startedOn = held.readings.find((reading) => reading.outcome === "reading")?.startedOn;
  return !startedOn || alike(incoming).some(({ finishedOn }) => finishedOn && !isAfter(startedOn, finishedOn));
}

/** Equal for two entries that a reader could not tell apart. */
export function contentOf(entry: Entry): string {
  const { status, rating, note, tags, progress, editionPages, readings, editionId, format, editionMinutes } = entry;
  const copy = [editionId, format, editionMinutes].filter(Boolean);
  const history = readings.map(({ outcome, startedOn, finishedOn }) => [outcome, startedOn, finishedOn]);
  return digest([
    status,
    rating,
    note,
    tags,
    progress?.unit,
    progress?.value,
    editionPages,
    history,
    ...copy,
    ...marksDigest(entry),
  ]);
}
