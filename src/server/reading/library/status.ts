import { MINUTE } from "~/common/dates";
import { OUTCOME_OF, type Status } from "~/contracts/library/limits";
import { type Entry, type Moment, type Stage, settled } from "./entry";

/** A status that is left this soon was a slip of the finger. */
const CORRECTION_TIME = 10 * MINUTE;

/** Opens or closes a reading. Soon after another change it corrects that one, so a detour leaves no trace. */
export function withStatus(entry: Entry, status: Status, moment: Moment): Entry {
  if (status === entry.status) return entry;
  const previous = stageOf(entry);
  const visited = recentStages(entry, status, moment).map((stage) =>
    stage.status === entry.status ? previous : stage,
  );
  if (!visited.includes(previous)) visited.push(previous);

  const way = visited.slice(0, visited.indexOf(previous) + 1);
  const origin = way.find((stage) => stage.status === "reading") ?? way[0] ?? previous;
  const next = visited.find((stage) => stage.status === status) ?? advance(origin, status, moment);
  return settled({ ...entry, ...next, trail: { at: moment.now, visited, previous } });
}

/** Opens one more reading, however recently the last one ended. */
export function withRereading(entry: Entry, moment: Moment): Entry {
  if (entry.status === "reading") return entry;
  const previous = stageOf(entry);
  const trail = { at: moment.now, visited: [], previous };
  return settled({ ...entry, ...advance(previous, "reading", moment), progress: null, trail });
}

export function withStatusUndone(entry: Entry): Entry {
  const { trail } = entry;
  return trail?.previous ? { ...entry, ...trail.previous, trail: { ...trail, previous: null } } : entry;
}

function recentStages({ trail, readings }: Entry, status: Status, { now, today }: Moment): Stage[] {
  if (!trail) return [];
  if (now - trail.at < CORRECTION_TIME) return trail.visited;
  // A reading that was closed by mistake can be taken up again all day.
  const isReopening = status === "reading" && today !== null && readings.some(({ finishedOn }) => finishedOn === today);
  return isReopening ? trail.visited.filter((stage) => stage.status === status) : [];
}

function advance(stage: Stage, status: Status, { now, today }: Moment): Stage {
  const outcome = OUTCOME_OF[status];
  const open = stage.readings.find((reading) => reading.outcome === "reading");
  const readings = stage.readings.filter((reading) => reading !== open);
  if (outcome === "reading") readings.push({ outcome, startedOn: today, finishedOn: null });
  else if (outcome && (open || today)) readings.push({ startedOn: null, ...open, outcome, finishedOn: today });
  return { ...stage, status, readings, statusChangedAt: today ? now : stage.statusChangedAt };
}

function stageOf({ status, statusChangedAt, progress, readings }: Entry): Stage {
  return { status, statusChangedAt, progress, readings };
}
