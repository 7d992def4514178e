import { sql } from "kysely";
import type { Db } from "~/server/platform/db/database";
import { forbidden } from "~/server/platform/errors";
import { noteReaderChanged } from "./directory-changes";
import { requireAnotherAdmin } from "./last-admin";
import { lockUser, setAccountColumns, type User } from "./users";

export const accountSuspended = () => forbidden("Sua conta está suspensa. Veja o motivo nas suas notificações.");

export const isSuspended = (user: Pick<User, "suspended_at">) => user.suspended_at !== null;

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
}
