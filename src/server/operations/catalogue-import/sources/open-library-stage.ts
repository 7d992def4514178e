import Database from "better-sqlite3";

export interface StagedBook {
  file: string;
  row: number;
  key: string;
  json: string;
}

export type Stage = ReturnType<typeof openStage>;

/** A throw-away database in which dumps far larger than memory are joined. */
export function openStage() {
  // Without a name, SQLite keeps it in a temporary file that vanishes even if the process is killed.
  const file = new Database("");
  file.exec(`
    pragma journal_mode = off;
    pragma synchronous = off;
    create table staged (file text, row integer, key text, json text);
    create table links (key text primary key, value text);
    begin;
  `);
  const addBook = file.prepare("insert into staged values (@file, @row, @key, @json)");
  const want = file.prepare("insert or ignore into links (key) values (?)");
  const fill = file.prepare("update links set value = ? where key = ?");
  const find = file.prepare<[string], string | null>("select value from links where key = ?").pluck();
  const page = file.prepare<[number], StagedBook>("select * from staged where rowid > ? order by rowid limit 100");
  let size = 0;

  return {
    size: () => size,
    /** Adds a record to import. */
    add(book: StagedBook) {
      size += addBook.run(book).changes;
    },
    /** Notes the works and authors that a record refers to, which are the only ones worth keeping. */
    want(keys: string[]) {
      for (const key of keys) want.run(key);
    },
    isWanted: (key: string) => find.get(key) !== undefined,
    fill: (key: string, value: string) => fill.run(value, key),
    find: (key: string) => find.get(key) ?? undefined,
    *books(): Generator<StagedBook> {
      for (let done = 0; done < size; done += 100) yield* page.all(done);
    },
    close: () => void file.close(),
  };
}
