import type { Reading } from "~/contracts/library/shapes";

/** Carries what the reader changed from `begun` to `edited` over to `latest`, which another device may have saved. */
export function mergeReadings(begun: Reading[], edited: Reading[], latest: Reading[]): Reading[] {
  const sameIn = (readings: Reading[], { id }: Reading) => readings.find((reading) => reading.id === id);
  const kept = latest.flatMap((reading) => {
    const [before, after] = [sameIn(begun, reading), sameIn(edited, reading)];
    if (!before) return reading;
    if (!after) return [];
    const changes = Object.entries(after).filter(([field, value]) => value !== before[field as keyof Reading]);
    return { ...reading, ...Object.fromEntries(changes) };
  });
  const addedTo = (readings: Reading[]) => readings.filter((reading) => !sameIn(begun, reading));
  // After a lost answer, her own addition is among the latest.
  const stored = addedTo(latest).map(datesOf);
  return [...kept, ...addedTo(edited).filter((reading) => !stored.includes(datesOf(reading)))];
}

const datesOf = ({ outcome, startedOn, finishedOn }: Reading) => `${outcome} ${startedOn} ${finishedOn}`;
