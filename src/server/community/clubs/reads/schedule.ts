import type { Selectable } from "kysely";
import { DATES_PER_READ } from "~/contracts/clubs/limits";
import type { Checkpoint, Meeting } from "~/contracts/clubs/shapes";
import { type Db, isoTime } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import { conflict, notFound } from "~/server/platform/errors";
import { isWithinSpells } from "../private-spells";
import { changeRead, type ReadSeat } from "../seats";
import type { CheckpointsTable, MeetingsTable } from "../tables";

type DateTable = "club_checkpoints" | "club_meetings";
type Work<T> = (tx: Db, seat: ReadSeat) => Promise<T>;

export const dateNotFound = () => notFound("Esta data não está mais na agenda.");

export async function scheduleOf(db: Db, readId: number, firstSpell: number | null) {
  const checkpoints = db.selectFrom("club_checkpoints").selectAll().where("read_id", "=", readId);
  const meetings = db.selectFrom("club_meetings").selectAll().where("read_id", "=", readId);
  return {
    checkpoints: (await checkpoints.orderBy("due_on").orderBy("percent").orderBy("id").execute()).map(toCheckpoint),
    meetings: (await meetings.where(isWithinSpells(firstSpell)).orderBy("starts_at").orderBy("id").execute()).map(
      toMeeting,
    ),
  };
}

/** Runs a host's addition to a schedule, if it has room. */
export function addDate<T>(db: Db, hostId: number, table: DateTable, readId: number, work: Work<T>) {
  return changeRead(db, hostId, readId, "host", async (tx, seat) => {
    if ((await countRows(tx.selectFrom(table).where("read_id", "=", readId))) >= DATES_PER_READ) {
      throw conflict(`Uma leitura pode ter até ${DATES_PER_READ} metas e ${DATES_PER_READ} encontros.`);
    }
    return work(tx, seat);
  });
}

/** Runs a host's change to a checkpoint or a meeting. */
export async function changeDate<T>(db: Db, hostId: number, table: DateTable, id: number, work: Work<T>) {
  const date = await db.selectFrom(table).select("read_id").where("id", "=", id).executeTakeFirstOrThrow(dateNotFound);
  return changeRead(db, hostId, date.read_id, "host", work);
}

export function toCheckpoint({ id, due_on, percent, title }: Selectable<CheckpointsTable>): Checkpoint {
  return { _id: String(id), date: due_on, percent, title };
}

export function toMeeting({ id, title, starts_at, minutes, place }: Selectable<MeetingsTable>): Meeting {
  return { _id: String(id), title, startsAt: isoTime(starts_at), minutes, place };
}
