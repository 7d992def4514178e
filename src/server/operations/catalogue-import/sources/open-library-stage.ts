import Database from "better-sqlite3";

export interface StagedBook {
  file: string;
  row: number;
  key: string;
  json: string;
}

const MAX_REDIRECTS = 10;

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
    create table redirects (key text primary key, location text) without rowid;
    begin;
  `);
  const addBook = file.prepare("insert into staged values (@file, @row, @key, @json)");
  const want = file.prepare("insert or ignore into links (key) values (?)");
  const fill = file.prepare("update links set value = ? where key = ?");
  const find = file.prepare<[string], string | null>("select value from links where key = ?").pluck();
  const page = file.prepare<[number], StagedBook>("select * from staged where rowid > ? order by rowid limit 100");
  const keep = file.prepare("insert or ignore into links values (?, ?)");
  const redirect = file.prepare("insert or replace into redirects values (?, ?)");
  const locationOf = file.prepare<[string], string>("select location from redirects where key = ?").pluck();
  const wantLocations = file.prepare(
    "insert or ignore into links (key) select location from links join redirects using (key)",
  );
  let size = 0;

  function resolve(key: string, hops = MAX_REDIRECTS): string {
    const location = hops > 0 && locationOf.get(key);
    return location ? resolve(location, hops - 1) : key;
  }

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
    /** Notes a value under a key of the caller's own. The first stays. */
    keep: (key: string, value: string) => keep.run(key, value),
    /** Records that were merged leave a redirect, and others go on pointing at it. */
    redirect: (key: string, location: string) => redirect.run(key, location),
    resolve: (key: string) => resolve(key),
    wantWhereRedirectsLead() {
      while (wantLocations.run().changes > 0);
    },
    find: (key: string) => find.get(resolve(key)) ?? undefined,
    *books(): Generator<StagedBook> {
      for (let done = 0; done < size; done += 100) yield* page.all(done);
    },
    close: () => void file.close(),
  };
}
