import { randomUUID } from "node:crypto";
import { sql, type Updateable } from "kysely";
import { HOUR, SECOND } from "~/common/dates";
import type { Db, Tables } from "../db/database";
import { errorCode } from "../db/failures";
import { transact } from "../db/transact";
import { Refusal } from "../errors";
import type { TaskRow } from "./tables";
import type { Task } from "./task";

export const LEASE = 30 * SECOND;
const DEFAULT_ATTEMPTS = 30;

const backoff = (attempts: number) => Math.min(5 * SECOND * 3 ** (attempts - 1), HOUR);

/** The task, if it is due and nobody holds it. Of several instances, exactly one gets it. */
export function claim(db: Db, id: number): Promise<TaskRow | undefined> {
  const now = Date.now();
  return db
    .updateTable("tasks")
    .set({ lease: randomUUID(), leased_until: now + LEASE, attempts: sql`attempts + 1` })
    .where("id", "=", id)
    .where("failed_at", "is", null)
    .where("run_at", "<=", now)
    .where("leased_until", "<=", now)
    .returningAll()
    .executeTakeFirst();
}

/** False when the task is gone or another instance has taken it. */
export async function renew(db: Db, row: TaskRow): Promise<boolean> {
  const renewal = held(db, row).set({ leased_until: Date.now() + LEASE });
  return (await renewal.returning("id").executeTakeFirst()) !== undefined;
}

export async function finish(db: Db, row: TaskRow): Promise<void> {
  const deleted = await db
    .deleteFrom("tasks")
    .where("id", "=", row.id)
    .where("lease", "=", row.lease)
    .where("requests", "=", row.requests)
    .returning("id")
    .executeTakeFirst();
  if (!deleted) await release(db, row);
}

/** Sends an unfinished task to the back of the queue, with nothing held against it. */
export async function release(db: Db, row: TaskRow): Promise<void> {
  await transact(db, (tx) => letGo(tx, row, { attempts: 0, last_error: null, run_at: Date.now() }));
}

export function fail(db: Db, row: TaskRow, task: Task, error: unknown): Promise<void> {
  const { attempts } = row;
  const isSpent = attempts >= (task.attempts ?? DEFAULT_ATTEMPTS);
  const now = Date.now();
  // Other messages can quote an address or a row, so only their code is kept.
  const last_error = error instanceof Refusal ? error.message : errorCode(error) || "Erro interno";
  return transact(db, async (tx) => {
    const outcome = { attempts, last_error, run_at: now + backoff(attempts), failed_at: isSpent ? now : null };
    if ((await letGo(tx, row, outcome)) && isSpent) await task.onGiveUp?.(tx, JSON.parse(row.input));
  });
}

/** Ends the lease. The outcome counts only if the task was not asked for anew meanwhile. */
async function letGo(tx: Db, row: TaskRow, outcome: Updateable<Tables["tasks"]>): Promise<boolean> {
  const unchanged = held(tx, row).where("requests", "=", row.requests);
  const recorded = await unchanged.set(outcome).returning("id").executeTakeFirst();
  await held(tx, row).set({ lease: null, leased_until: 0 }).execute();
  return recorded !== undefined;
}

const held = (db: Db, { id, lease }: TaskRow) =>
  db.updateTable("tasks").where("id", "=", id).where("lease", "=", lease);
