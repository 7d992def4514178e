import { type Kysely, sql } from "kysely";
import type { Engine } from "./database";

export interface Trigger {
  table: string;
  /** An event, or the columns whose change fires it. */
  after: "insert" | "delete" | string[];
  /** One `update`, which may use `old` and `new`. Never an insert, which would collide with a restore's own rows. */
  run: string;
}

/** For migrations: a row trigger, which the engines spell differently. */
export async function createTrigger(db: Kysely<unknown>, engine: Engine, purpose: string, trigger: Trigger) {
  const { table, after, run } = trigger;
  const isUpdate = Array.isArray(after);
  const name = `${purpose}_after_${table}_${isUpdate ? "update" : after}`;
  const differs = (column: string) => `old.${column} is distinct from new.${column}`;
  const head = isUpdate
    ? `create trigger ${name} after update of ${after} on ${table} for each row when (${after.map(differs).join(" or ")})`
    : `create trigger ${name} after ${after} on ${table} for each row`;
  const statements =
    engine === "sqlite"
      ? [`${head} begin ${run}; end`]
      : [
          `create function ${name}() returns trigger language plpgsql as $$ begin ${run}; return null; end $$`,
          `${head} execute function ${name}()`,
        ];
  for (const statement of statements) await sql.raw(statement).execute(db);
}
