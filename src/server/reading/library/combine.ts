import { loanText } from "~/contracts/library/loan";
import { type Entry, type Reading, settled } from "./entry";

const MAX_IMPORT_MARKS = 200;

/** One entry with everything that two hold. Where only one value fits, such as the status, the first's stays. */
export function combineEntries(first: Entry, second: Entry): Entry {
  const sameCopy = first.editionId && second.editionId && first.editionId !== second.editionId ? first : second;
  return settled({
    ...withMarksOf(second, { ...first, note: combineNotes(first.note, second.note) }),
    rating: first.rating ?? second.rating,
    tags: distinctTags([...first.tags, ...second.tags]),
    progress: first.progress ?? second.progress,
    editionId: first.editionId ?? second.editionId,
    format: first.format ?? sameCopy.format,
    editionPages: first.editionPages ?? sameCopy.editionPages,
    editionMinutes: first.editionMinutes ?? sameCopy.editionMinutes,
    readings: combineReadings(first.readings, second.readings),
    importMarks: combineImportMarks(first.importMarks, second.importMarks),
  });
}

/** An entry has room for one loan, so one to somebody else goes into the private note. */
export function withMarksOf(source: Entry, entry: Entry): Entry {
  const [own, other] = [entry.loan, source.loan];
  const areTwo = own?.to && other?.to && own.to.toLowerCase() !== other.to.toLowerCase();
  return {
    ...entry,
    isFavourite: entry.isFavourite || source.isFavourite,
    isOwned: entry.isOwned || source.isOwned,
    isWished: entry.isWished || source.isWished,
    loan: own && other && !areTwo ? { to: own.to ?? other.to, since: own.since ?? other.since } : (own ?? other),
    note: combineNotes(entry.note, areTwo ? loanText(other) : null),
  };
}

export function combineImportMarks(marks: readonly string[], others: readonly string[]): string[] {
  return [...new Set([...marks, ...others])].slice(-MAX_IMPORT_MARKS);
}

export function combineNotes(note: string | null, addition: string | null): string | null {
  if (!note || !addition) return note || addition || null;
  const holds = (whole: string, part: string) => `\n${whole}\n`.includes(`\n${part}\n`);
  if (holds(note, addition)) return note;
  return holds(addition, note) ? addition : `${note}\n\n${addition}`;
}

/** Tags that differ only in case are one tag, spelled as it first came. */
export function distinctTags(tags: readonly string[]): string[] {
  const byKey = new Map<string, string>();
  for (const tag of tags) if (!byKey.has(tag.toLowerCase())) byKey.set(tag.toLowerCase(), tag);
  return [...byKey.values()];
}

/** Readings that may be the same one are paired, surest pairs first, and each pair keeps its more exact dates. */
function combineReadings(known: readonly Reading[], others: readonly Reading[]): Reading[] {
  const combined = [...known];
  const paired = new Set<number>();
  let left = others;
  for (const isSame of [endTogether, mayEndTogether, eitherIsUndated]) {
    left = left.filter((other) => {
      const position = known.findIndex(
        (reading, index) => !paired.has(index) && reading.outcome === other.outcome && isSame(reading, other),
      );
      const reading = known[position];
      if (!reading) return true;
      paired.add(position);
      combined[position] = {
        ...other,
        ...reading,
        editionId: reading.editionId ?? other.editionId ?? null,
        format: reading.format ?? other.format ?? null,
        startedOn: moreExact(reading.startedOn, other.startedOn),
        finishedOn: moreExact(reading.finishedOn, other.finishedOn),
      };
      return false;
    });
  }
  return [...combined, ...left];
}

function endTogether(one: Reading, other: Reading): boolean {
  return one.finishedOn === other.finishedOn;
}

function mayEndTogether({ finishedOn: one }: Reading, { finishedOn: other }: Reading): boolean {
  return one !== null && other !== null && (one.startsWith(other) || other.startsWith(one));
}

function eitherIsUndated(one: Reading, other: Reading): boolean {
  return one.finishedOn === null || other.finishedOn === null;
}

function moreExact(date: string | null, other: string | null): string | null {
  return other?.startsWith(date ?? "") ? other : date;
}
