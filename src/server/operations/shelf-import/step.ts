import { BUSY_STATUSES } from "~/contracts/shelf-import/limits";
import { lockAuthor } from "~/server/people/accounts/standing";
import type { Db } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { applyBatch } from "./apply-batch";
import { toImport } from "./imports";
import type { ImportRow } from "./tables";
import { undoBatch } from "./undo-batch";

/** Applies or undoes one batch, all or nothing, and tells whether more remain. The import's row is the lock. */
export function advanceImport({ db, settings }: Site, id: number): Promise<boolean> {
  return transact(db, async (tx) => {
    const current = await lockingRows(tx, "library_imports", "status")
      .where("id", "=", id)
      .where("status", "in", BUSY_STATUSES)
      .returningAll()
      .executeTakeFirst();
    if (!current) return false;
    const changes = await (current.status === "running" ? forward(tx, current, settings.TIME_ZONE) : back(tx, current));
    await tx.updateTable("library_imports").set(changes).where("id", "=", id).execute();
    return changes.status === current.status;
  });
}

async function forward(tx: Db, current: ImportRow, timeZone: string): Promise<Partial<ImportRow>> {
  const batch = await batchAt(tx, current.id, current.applied_batches).executeTakeFirstOrThrow();
  const rows = JSON.parse(batch.pending_rows ?? "[]");
  const mayPublish = current.publishes_reviews === 1 && (await lockAuthor(tx, current.user_id));
  const { counts, undo } = await applyBatch(tx, batch.id, rows, {
    userId: current.user_id,
    defaultStatus: current.default_status,
    publishesReviews: mayPublish,
    timeZone,
    sameBooks: toImport(current).lookalikes,
  });
  await tx
    .updateTable("library_import_batches")
    .set({ pending_rows: null, undo: JSON.stringify(undo) })
    .where("id", "=", batch.id)
    .execute();

  const { processed, total } = toImport(current);
  return {
    status: processed + rows.length < total ? "running" : "done",
    applied_batches: current.applied_batches + 1,
    added: current.added + counts.added,
    updated: current.updated + counts.updated,
    unchanged: current.unchanged + counts.unchanged,
    published: current.published + counts.published,
  };
}

async function back(tx: Db, current: ImportRow): Promise<Partial<ImportRow>> {
  const position = Math.max(current.applied_batches - 1, 0);
  const batch = await batchAt(tx, current.id, position).executeTakeFirst();
  const kept = batch?.undo ? await undoBatch(tx, current.user_id, batch.id, JSON.parse(batch.undo)) : 0;
  await tx
    .deleteFrom("library_import_batches")
    .where("import_id", "=", current.id)
    .where("position", ">=", position)
    .execute();
  return { status: position > 0 ? "undoing" : "undone", applied_batches: position, kept: current.kept + kept };
}

function batchAt(tx: Db, importId: number, position: number) {
  return tx
    .selectFrom("library_import_batches")
    .selectAll()
    .where("import_id", "=", importId)
    .where("position", "=", position);
}
