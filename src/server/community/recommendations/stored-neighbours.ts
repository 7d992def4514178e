import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import type { Neighbour } from "./neighbours";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** Pairs of a 32-bit book id and a 32-bit float weight, little-endian, strongest first. */
    book_neighbours: { book_id: number; neighbours: Buffer };
  }
}

const PAIR_BYTES = 8;
const BOOKS_PER_WRITE = 100;

const neighbourRows = compiledOnce((db, bookIds: Slot<number[]>) =>
  db.selectFrom("book_neighbours").selectAll().where("book_id", "in", bookIds),
);

export async function readNeighbours(db: Db, bookIds: number[]): Promise<Map<number, Neighbour[]>> {
  if (bookIds.length === 0) return new Map();
  const rows = await neighbourRows(db, bookIds);
  return new Map(rows.map((row) => [row.book_id, unpack(row.neighbours)]));
}

/** Replaces the table in short writes, so that no request waits long or finds it empty. `books` is in id order. */
export async function saveNeighbours(db: Db, books: Iterable<[number, Neighbour[]]>, signal?: AbortSignal) {
  let rows: { book_id: number; neighbours: Buffer }[] = [];
  let savedUpTo = 0;
  async function saveUpTo(lastId: number) {
    signal?.throwIfAborted();
    await db
      .deleteFrom("book_neighbours")
      .where("book_id", ">", savedUpTo)
      .where("book_id", "<=", lastId)
      .where(
        "book_id",
        "not in",
        rows.map((row) => row.book_id),
      )
      .execute();
    if (rows.length === 0) return;
    await db
      .insertInto("book_neighbours")
      .values(rows)
      .onConflict((known) =>
        known
          .column("book_id")
          .doUpdateSet((row) => ({ neighbours: row.ref("excluded.neighbours") }))
          .whereRef("book_neighbours.neighbours", "<>", "excluded.neighbours"),
      )
      .execute();
    rows = [];
    savedUpTo = lastId;
  }

  for (const [bookId, neighbours] of books) {
    rows.push({ book_id: bookId, neighbours: pack(neighbours) });
    if (rows.length === BOOKS_PER_WRITE) await saveUpTo(bookId);
  }
  await saveUpTo(2 ** 31 - 1);
}

function pack(neighbours: Neighbour[]): Buffer {
  const bytes = Buffer.alloc(neighbours.length * PAIR_BYTES);
  neighbours.forEach(({ bookId, weight }, at) => {
    bytes.writeFloatLE(weight, bytes.writeInt32LE(bookId, at * PAIR_BYTES));
  });
  return bytes;
}

function unpack(bytes: Buffer): Neighbour[] {
  const neighbours: Neighbour[] = [];
  for (let at = 0; at < bytes.length; at += PAIR_BYTES) {
    neighbours.push({ bookId: bytes.readInt32LE(at), weight: bytes.readFloatLE(at + PAIR_BYTES / 2) });
  }
  return neighbours;
}
