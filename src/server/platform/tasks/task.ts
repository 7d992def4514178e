import { sql } from "kysely";
import type { Db } from "../db/database";
import type { Site } from "../site";

/** Work that must get done whatever happens to the request or the process. List it in its module's `tasks`. */
export interface Task<Input = unknown> {
  /** Stored with each queued task: renaming it takes a migration. */
  name: string;
  /** What admins read when it fails. */
  label: string;
  /**
   * Must be safe to repeat. Long work does one short step and answers "again", keeping its place in the database.
   * A throw is tried again later. `signal` aborts when the site shuts down or another instance has taken over.
   */
  run(site: Site, input: Input, signal: AbortSignal): Promise<"again" | undefined> | Promise<void>;
  /** Failures in a row before it is left to an admin. The default lasts about a day. */
  attempts?: number;
  /** How many of these one instance runs side by side. */
  atOnce?: number;
  /** Runs in the transaction that marks it as failed. */
  onGiveUp?(tx: Db, input: Input): Promise<void>;
  /** Runs in the transaction in which an admin revives it: the reverse of `onGiveUp`. */
  onRevive?(tx: Db, input: Input): Promise<void>;
  /** Deletes a failed one after this long. By default it waits for an admin. */
  keepFailedMs?: number;
}

interface Options {
  /** Tasks of one name and key are one: they never overlap, and the last input asked for always gets a run. */
  key?: string | number;
  /** The task is dropped when this account is erased. */
  userId?: number | null;
  runAt?: number;
}

/** Queues a task and gives its id. In a transaction, the task exists only if that commits. */
export async function enqueue<Input>(db: Db, task: Task<Input>, input: Input, options: Options = {}): Promise<number> {
  const now = Date.now();
  const fresh = { input: JSON.stringify(input), run_at: options.runAt ?? now, attempts: 0, failed_at: null };
  const { id } = await db
    .insertInto("tasks")
    .values({ ...fresh, name: task.name, key: options.key?.toString(), user_id: options.userId, created_at: now })
    .onConflict((queued) =>
      queued.columns(["name", "key"]).doUpdateSet({ ...fresh, last_error: null, requests: sql`tasks.requests + 1` }),
    )
    .returning("id")
    .executeTakeFirstOrThrow();
  return id;
}

export const declaredTasks = ({ modules }: Site): Task[] => modules.flatMap((module) => module.tasks ?? []);

export const taskNamed = (site: Site, name: string) => declaredTasks(site).find((task) => task.name === name);
