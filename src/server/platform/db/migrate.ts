import { DEFAULT_MIGRATION_TABLE, type Kysely, Migrator, sql } from "kysely";
import { OperatorError } from "../errors";
import { type Migration, schemaFor } from "./columns";
import type { Connection } from "./database";
import { isMissingTable } from "./failures";

const files = import.meta.glob<Migration>("./migrations/*.ts", { eager: true, import: "up" });
const steps = new Map(Object.entries(files).map(([path, up]) => [path.replace(/^.*\/|\.ts$/g, ""), up]));

/** Which migrations have run and which have not. Refuses a database that a newer program has migrated. */
export async function migrationState({ db }: Connection): Promise<{ applied: string[]; pending: string[] }> {
  const applied = await sql<{ name: string }>`select name from ${sql.table(DEFAULT_MIGRATION_TABLE)}`.execute(db).then(
    ({ rows }) => rows.map(({ name }) => name).sort(),
    (error: unknown): string[] => {
      if (isMissingTable(error)) return [];
      throw error;
    },
  );
  const unknown = applied.find((name) => !steps.has(name));
  if (unknown) {
    throw new OperatorError(
      `estes dados são de uma versão mais nova do Entrelinhas (${unknown}). Atualize o programa.`,
    );
  }
  return { applied, pending: [...steps.keys()].filter((name) => !applied.includes(name)).sort() };
}

/** Runs the pending migrations, up to `last` if given, all or none. Of several processes, one runs them. */
export async function migrate(connection: Connection, last?: string): Promise<void> {
  const { db, engine } = connection;
  if ((await migrationState(connection)).pending.length === 0) return;

  const migrations = Object.fromEntries(
    [...steps].map(([name, up]) => [name, { up: (tx: Kysely<unknown>) => up(tx, schemaFor(engine, tx)) }]),
  );
  const migrator = new Migrator({ db, provider: { getMigrations: async () => migrations } });
  const { error } = await (last ? migrator.migrateTo(last) : migrator.migrateToLatest());
  if (error) throw error;
}
