import { sql } from "kysely";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { accountSuspended } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { runNow } from "~/server/platform/tasks/worker";
import { noteReaderChanged } from "./directory-changes";
import { requireAnotherAdmin } from "./last-admin";
import { lockingUsers, lockUser, setAccountColumns, type User } from "./users";

export const isSuspended = (user: Pick<User, "suspended_at">) => user.suspended_at !== null;

/** The request's own check came before the transaction, and a suspension hides only what is already stored. */
export async function requireActiveAuthor(tx: Db, userId: number): Promise<void> {
  if (!(await lockAuthor(tx, userId))) throw accountSuspended();
}

/** Whether the reader may publish. A suspension waits until the transaction ends. */
export async function lockAuthor(tx: Db, userId: number): Promise<boolean> {
  return (await lockActiveUser(tx, userId)).length > 0;
}

const lockActiveUser = compiledOnce((tx, userId: Slot<number>) =>
  lockingUsers(tx).where("id", "=", userId).where("suspended_at", "is", null).returning("id"),
);

/** False if the account already was. */
export async function suspend(tx: Db, userId: number, at: number): Promise<boolean> {
  await requireAnotherAdmin(tx, userId);
  if (isSuspended(await lockUser(tx, userId))) return false;
  await setSuspendedAt(tx, userId, at);
  return true;
}

/** Lifts the suspension in force or, with `since`, only the one made at that instant. False if there was none. */
export async function reinstate(tx: Db, userId: number, since?: number): Promise<boolean> {
  const { suspended_at } = await lockUser(tx, userId);
  if (suspended_at === null || suspended_at !== (since ?? suspended_at)) return false;
  await setSuspendedAt(tx, userId, null);
  return true;
}

export async function activeAdminIds(db: Db): Promise<number[]> {
  const admins = db.selectFrom("users").select("id").where(sql<boolean>`role = 'admin' and suspended_at is null`);
  return (await admins.execute()).map(({ id }) => id);
}

async function setSuspendedAt(tx: Db, userId: number, suspended_at: number | null): Promise<void> {
  await setAccountColumns(tx, userId, { suspended_at });
  await noteReaderChanged(tx, userId);
  await enqueue(tx, recountTask, userId, { key: userId, userId });
}

/** What a reader wrote is out of sight from the instant of her suspension. Averages and counts follow in slices. */
export const recountTask: Task<number> = {
  name: "recount-after-suspension",
  label: "Recontagem após suspensão ou reativação",
  run: ({ db, modules }, userId) =>
    transact(db, async (tx) => {
      const user = await lockUser(tx, userId);
      for (const module of modules)
        if (await module.afterSuspensionChange?.(tx, userId, isSuspended(user))) return "again";
      return undefined;
    }),
};

/** Call it once a suspension or its end has committed, so that a short history is recounted before the answer. */
export async function recountNow(site: Site, userId: number | null): Promise<void> {
  const queued = site.db.selectFrom("tasks").select("id").where("name", "=", recountTask.name);
  const task = await queued.where("key", "=", String(userId)).executeTakeFirst();
  if (task) await runNow(site, task.id);
}
