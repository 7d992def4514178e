import { randomUUID } from "node:crypto";
import { rmSync, statSync } from "node:fs";
import { isCorrupt } from "~/server/platform/db/failures";
import { SqliteFile } from "~/server/platform/db/sqlite-file";
import { remembering } from "./remembered";

/** Raise it when the schema, or the terms and clues made from a book, change: older files are then rebuilt. */
const FORMAT = 3;

const SCHEMA = `
  create table progress (id text not null, revision integer not null, book_id integer);
  create table entries (
    book_id integer primary key, position integer not null, title text not null, terms text not null, is_listed integer
  );
  create table other_names (book_id integer primary key, names text not null);
  create index entries_by_title on entries (title, position);
  create virtual table postings using fts5 (
    terms, content = '', columnsize = 0, detail = none, tokenize = ascii, prefix = '1 2 3 4'
  );
  -- Readers' shared books, which visitors must not find.
  create virtual table shared_postings using fts5 (
    terms, content = '', columnsize = 0, detail = none, tokenize = ascii, prefix = '1 2 3 4'
  );
  -- Matching several words skips through each one's books a page at a time, so small pages are quicker.
  insert into postings (postings, rank) values ('pgsz', 500);
  create table words (word text, spoken text, primary key (word, spoken)) without rowid;
  create table clues (clue text, sound text, word text, primary key (clue, sound, word)) without rowid;
  pragma user_version = ${FORMAT};
`;

/** How far the catalogue has been read, in the order of revision and id. */
export interface Progress {
  /** Names this file to the database. */
  id: string;
  revision: number;
  /** Null once the whole revision is in. */
  book_id: number | null;
}

/** The file is of no use: corrupt, of another format, or made from another database. */
export class UnusableIndex extends Error {}

export function isUnusable(error: unknown): boolean {
  return error instanceof UnusableIndex || isCorrupt(error);
}

/** The index's SQLite file, opened on first use. Other processes may write to it, replace it or delete it. */
export class IndexFile {
  private opened: SqliteFile | undefined;
  private inode: number | undefined;

  constructor(private readonly path: string) {}

  get sqlite(): SqliteFile {
    this.opened ??= this.open();
    return this.opened;
  }

  progress(): Progress {
    return this.sqlite.prepare("select id, revision, book_id from progress").get() as Progress;
  }

  read<T>(work: (sqlite: SqliteFile) => T): T {
    const { sqlite } = this;
    sqlite.prepare("begin").run();
    try {
      return remembering(sqlite, work);
    } finally {
      if (sqlite.handle.inTransaction) sqlite.prepare("rollback").run();
    }
  }

  /** Throws SQLITE_BUSY at once if another process is writing. */
  write<T>(work: (sqlite: SqliteFile) => T): T {
    return this.sqlite.handle.transaction(work).immediate(this.sqlite);
  }

  isReplaced(): boolean {
    return this.opened !== undefined && this.inodeOnDisk() !== this.inode;
  }

  /** The next use starts an empty file, or joins the one that another process has already put in its place. */
  discard(): void {
    if ([this.inode, undefined].includes(this.inodeOnDisk())) {
      for (const suffix of ["-wal", "-shm", ""]) rmSync(this.path + suffix, { force: true });
    }
    this.close();
  }

  close(): void {
    this.opened?.close();
    this.opened = undefined;
  }

  private open(): SqliteFile {
    this.inode = this.inodeOnDisk();
    const sqlite = new SqliteFile(this.path);
    this.inode = this.inodeOnDisk();
    const { handle } = sqlite;
    const format = () => handle.pragma("user_version", { simple: true });
    const create = handle.transaction(() => {
      if (format() !== 0) return;
      handle.exec(SCHEMA);
      handle.prepare("insert into progress (id, revision) values (?, -1)").run(randomUUID());
    });
    try {
      // A power cut may lose the last writes, progress included, and they are simply made again.
      handle.pragma("synchronous = NORMAL");
      handle.pragma("busy_timeout = 0");
      // A search for typos visits a hundred pages.
      handle.pragma("cache_size = -16000");
      // Requests wait during a checkpoint, and an import brings many.
      handle.pragma("wal_autocheckpoint = 500");
      if (format() === 0) create.immediate();
      if (format() !== FORMAT) throw new UnusableIndex("The index has another format.");
      return sqlite;
    } catch (error) {
      sqlite.close();
      throw error;
    }
  }

  private inodeOnDisk(): number | undefined {
    return statSync(this.path, { throwIfNoEntry: false })?.ino;
  }
}
