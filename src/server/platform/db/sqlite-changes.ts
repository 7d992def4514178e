import { ADDED, type Change, type ChangeFeed, type Columns, KEY_COLUMN, REMOVED } from "./changes";
import type { SqliteFile } from "./sqlite-file";
import type { SqliteWriter } from "./sqlite-writer";

/** Past this many unread changes, only their tables are noted. */
const MAX_ROWS = 2000;

/**
 * Temporary triggers, which live on the writer's handle and leave nothing in the file, report this process's writes.
 * Of another process's commit, SQLite tells only that it happened.
 */
export function followSqlite(file: SqliteFile, writer: SqliteWriter): ChangeFeed {
  const uncommitted = new Set<Change>();
  let committed = new Set<Change>();
  file.handle.function("note_change", (change: Change) => add(uncommitted, change));
  writer.onCommit = () => {
    for (const change of uncommitted) add(committed, change);
    uncommitted.clear();
  };

  const columns = readColumns(file);
  file.handle.exec([...columns].flatMap(([table, names]) => (names.length ? triggersOf(table, names) : [])).join(";"));

  let seenVersion: unknown;
  return {
    columns,
    async read() {
      const version = file.prepare("pragma data_version").pluck().get();
      const changes = version === seenVersion ? committed : "unknown";
      seenVersion = version;
      committed = new Set();
      return changes;
    },
  };
}

function add(changes: Set<Change>, change: Change): void {
  changes.add(changes.size < MAX_ROWS ? change : change.replace(/ .*/, ""));
}

function readColumns(file: SqliteFile): Columns {
  const tables = file.handle.prepare<[], { name: string; names: string | null }>(`
    select name, (select group_concat(name) from pragma_table_xinfo(tables.name) where tables.type = 'table') as names
    from pragma_table_list tables where schema = 'main' and name not like 'sqlite%'`);
  return new Map(tables.all().map(({ name, names }) => [name, names?.split(",") ?? []]));
}

function triggersOf(table: string, columns: string[]): string[] {
  const keysOf = (row: string) =>
    columns.filter((name) => KEY_COLUMN.test(name)).map((name) => `coalesce(' ${name}=' || ${row}."${name}", '')`);
  const differing = columns.map((name) => `iif(old."${name}" is new."${name}", '', '${name},')`);
  return Object.entries({
    insert: [`'${ADDED}'`, ...keysOf("new")],
    delete: [`'${REMOVED}'`, ...keysOf("old")],
    update: [...differing, ...keysOf("old"), ...keysOf("new")],
  }).map(
    ([event, parts]) => `create temp trigger "note_${event}_${table}" after ${event} on main."${table}"
      begin select note_change('${table} ' || ${parts.join(" || ")}); end`,
  );
}
