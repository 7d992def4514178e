import type { CheckpointFields } from "~/contracts/clubs/read-calls";
import type { Db } from "~/server/platform/db/database";
import { addDate, changeDate, toCheckpoint } from "./schedule";

export function addCheckpoint(
  db: Db,
  hostId: number,
  read_id: number,
  { date, percent, title = "" }: CheckpointFields,
) {
  return addDate(db, hostId, "club_checkpoints", read_id, async (tx) => {
    const insert = tx.insertInto("club_checkpoints").values({ read_id, due_on: date, percent, title });
    return { checkpoint: toCheckpoint(await insert.returningAll().executeTakeFirstOrThrow()) };
  });
}

export function editCheckpoint(
  db: Db,
  hostId: number,
  id: number,
  { date, percent, title }: Partial<CheckpointFields>,
) {
  return changeDate(db, hostId, "club_checkpoints", id, (tx, { read_id }) =>
    // `read_id` keeps an empty edit valid SQL.
    tx.updateTable("club_checkpoints").set({ read_id, due_on: date, percent, title }).where("id", "=", id).execute(),
  );
}

export function deleteCheckpoint(db: Db, hostId: number, id: number) {
  return changeDate(db, hostId, "club_checkpoints", id, (tx) =>
    tx.deleteFrom("club_checkpoints").where("id", "=", id).execute(),
  );
}
