import { type ColumnDefinitionBuilder, type CreateTableBuilder, type Kysely, sql } from "kysely";
import type { Engine } from "./database";

type Column = ColumnDefinitionBuilder;

interface IndexOptions {
  name?: string;
  unique?: true;
  where?: string;
}

export type Migration = (db: Kysely<unknown>, schema: Schema) => Promise<void>;
export type Schema = ReturnType<typeof schemaFor>;

export const required = (column: Column) => column.notNull();
export const counter = (column: Column) => column.notNull().defaultTo(0);
/** The row goes when its owner does. Index the column, or that delete scans the table. */
export const ownedBy = (table: string) => (column: Column) =>
  column.notNull().references(`${table}.id`).onDelete("cascade");
/** The row outlives the one it points at. */
export const pointsAt = (table: string) => (column: Column) => column.references(`${table}.id`).onDelete("set null");

/** Lets a notification point at a row of `table`, and go when that row does. */
export async function notifiesAbout(db: Kysely<unknown>, { index }: Schema, column: string, table: string) {
  const cascading = (added: Column) => added.references(`${table}.id`).onDelete("cascade");
  await db.schema.alterTable("notifications").addColumn(column, "integer", cascading).execute();
  await index("notifications", [column], { where: `${column} is not null` });
}

/** What migrations need that the engines spell differently. */
export function schemaFor(engine: Engine, db: Kysely<unknown>) {
  const isSqlite = engine === "sqlite";
  return {
    engine,
    bytes: isSqlite ? sql`blob` : sql`bytea`,
    /** Text that is compared or sorted: byte order on both engines. */
    key: isSqlite ? sql`text` : sql`text collate "C"`,

    /** A table with an `id` that is never reused. */
    table: (name: string): CreateTableBuilder<string, "id"> =>
      db.schema
        .createTable(name)
        .addColumn("id", "integer", (id) =>
          isSqlite ? id.primaryKey().autoIncrement() : id.primaryKey().generatedByDefaultAsIdentity(),
        ),

    /** A table of small rows, reached by a primary key that the caller declares. */
    linkTable: (name: string): CreateTableBuilder<string, never> =>
      isSqlite ? db.schema.createTable(name).modifyEnd(sql`without rowid`) : db.schema.createTable(name),

    async index(table: string, columns: string[], options: IndexOptions = {}): Promise<void> {
      let index = db.schema
        .createIndex(options.name ?? `${table}_by_${columns.join("_")}`)
        .on(table)
        .columns(columns);
      if (options.unique) index = index.unique();
      if (options.where) index = index.where(sql.raw<boolean>(options.where));
      await index.execute();
    },
  };
}
