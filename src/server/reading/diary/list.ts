import { setImmediate } from "node:timers/promises";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import { batches, locatePage, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import { itemNotFound } from "~/server/reading/library/read";
import { entriesAmong } from "./read";

type Scope = { itemId: number } | { userId: number; date?: string };

export async function listBookDiary(site: Site, userId: number, itemId: number, paging: Paging) {
  if ((await ownItem(site.db, userId, itemId)).length === 0) throw itemNotFound();
  return listEntries(site, { itemId }, paging);
}

const ownItem = compiledOnce((db, userId: Slot<number>, id: Slot<number>) =>
  db.selectFrom("library_items").select("id").where("id", "=", id).where("user_id", "=", userId),
);

/** The counts by day tell on which day a page begins, so a deep page skips few rows. */
export async function listEntries(site: Site, scope: Scope, paging: Paging) {
  const { db } = site;
  const days = await whileUnchanged(site, `diary days ${JSON.stringify(scope)}`, () => countsByDay(db, scope));
  const { start, total } = locatePage(days, paging);
  const found = start ? await idsFrom(db, scope, start.value, start.offset, paging.limit) : [];
  return { entries: await entriesAmong(db, found), ...pageInfo(paging, total) };
}

const countsByDay = compiledOnce((db, scope: Slot<Scope>) =>
  newestFirst(db, scope)
    .select(({ fn }) => ["read_on as value", fn.countAll<number>().as("size")])
    .groupBy("read_on"),
);

const idsFrom = compiledOnce((db, scope: Slot<Scope>, day: Slot<string>, offset: Slot<number>, limit: Slot<number>) =>
  newestFirst(db, scope).select("id").where("read_on", "<=", day).orderBy("id", "desc").limit(limit).offset(offset),
);

function newestFirst(db: Db, scope: OrSlot<Scope>) {
  const all = db.selectFrom("diary_entries").orderBy("read_on", "desc");
  if ("itemId" in scope) return all.where("item_id", "=", scope.itemId);
  const hers = all.where("user_id", "=", scope.userId);
  return scope.date ? hers.where("read_on", "=", scope.date) : hers;
}

export async function exportDiary({ db }: Site, userId: number) {
  const diary = [];
  for (const batch of batches(await newestFirst(db, { userId }).select("id").orderBy("id", "desc").execute())) {
    for (const { _id, book, ...entry } of await entriesAmong(db, batch)) {
      diary.push({ id: _id, bookId: book.id, title: book.title, ...entry });
    }
    await setImmediate();
  }
  return { diary };
}
