import type { Read } from "~/contracts/clubs/shapes";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { type Db, isoTime } from "~/server/platform/db/database";
import { inOrderOf } from "~/server/platform/db/id-lists";
import { compiledCount, compiledIdPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { notFound } from "~/server/platform/errors";
import { clubBooks } from "../books";

const newestFirst = compiledIdPages(["id"], readsOfClub);
const countReads = compiledCount(readsOfClub);

export async function listReads(db: Db, clubId: number, isSignedIn: boolean, paging: Paging) {
  const total = await countReads(db, clubId);
  const ids = await newestFirst(db, paging, total, clubId);
  return { reads: await readsAmong(db, ids, isSignedIn), ...pageInfo(paging, total) };
}

export async function getRead(db: Db, id: number): Promise<Read> {
  const [read] = await readsAmong(db, [id], true);
  if (!read) throw notFound("Leitura não encontrada.");
  return read;
}

export async function readsAmong(db: Db, ids: number[], isSignedIn: boolean): Promise<Read[]> {
  if (ids.length === 0) return [];
  const rows = inOrderOf(ids, await readRows(db, ids));
  const bookIds = rows.map(({ book_id }) => book_id);
  const books = await clubBooks(db, bookIds, isSignedIn);
  return rows.map((row) => ({
    _id: String(row.id),
    clubId: String(row.club_id),
    book: books.get(row.book_id) ?? null,
    createdAt: isoTime(row.created_at),
    isFinished: row.is_finished === 1,
  }));
}

const readRows = compiledOnce((db, ids: Slot<number[]>) =>
  db.selectFrom("club_reads").selectAll().where("id", "in", ids),
);

function readsOfClub(db: Db, clubId: Slot<number>) {
  return db.selectFrom("club_reads").where("club_id", "=", clubId);
}
