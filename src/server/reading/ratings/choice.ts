import { setAccountColumns } from "~/server/people/accounts/users";
import { type Db, flag } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { settleSlice } from "./settle";

/** Stores whether a reader's ratings count in public, and gives the task that has the averages follow. */
export async function choosePublicRatings(tx: Db, userId: number, isPublic: boolean): Promise<number> {
  await setAccountColumns(tx, userId, { public_ratings: flag(isPublic) });
  return enqueue(tx, ratingsTask, userId, { key: userId, userId });
}

export const ratingsTask: Task<number> = {
  name: "settle-ratings",
  label: "Recontagem de notas públicas",
  run: async ({ db }, userId) => ((await transact(db, (tx) => settleSlice(tx, userId))) ? "again" : undefined),
};
