import { BUSY_STATUSES } from "~/contracts/shelf-import/limits";
import { lockUser } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { lockingRows } from "~/server/platform/db/row-lock";
import { transact } from "~/server/platform/db/transact";
import { applyBatch } from "./apply-batch";
import type { Clipping } from "./clippings/clipping";
import { type ImportRow, toImport } from "./imports";
import { undoBatch } from "./undo-batch";

export function advanceImport(db: Db, id: number): Promise<boolean> {
  return transact(db, async (tx) => {
    const busy = lockingRows(tx, "quote_imports", "kept").where("id", "=", id).where("status", "in", BUSY_STATUSES);
    const current = await busy.returningAll().executeTakeFirst();
    if (!current) return false;
    // Her edits and her other imports take the same lock, so two files never both add a quote.
    await lockUser(tx, current.user_id);
    const changes = await (current.status === "running" ? forward : back)(tx, current);
    await tx.updateTable("quote_imports").set(changes).where("id", "=", id).execute();
    return changes.status === current.status;
  });
}

async function forward(tx: Db, current: ImportRow): Promise<Partial<ImportRow>> {
  const next = tx.selectFrom("quote_import_batches").select("id").where("import_id", "=", current.id).orderBy("id");
  const batch = await tx
    .deleteFrom("quote_import_batches")
    .where("id", "=", next.limit(1))
    .returningAll()
    .executeTakeFirst();
  if (!batch) return { status: "done" };
  const clippings: Clipping[] = JSON.parse(batch.clippings);
  const { added, updated } = await applyBatch(tx, current, clippings);
  const { processed, total } = toImport(current);
  return {
    status: processed + clippings.length < total ? "running" : "done",
    added: current.added + added,
    updated: current.updated + updated,
    unchanged: current.unchanged + clippings.length - added - updated,
  };
}

async function back(tx: Db, current: ImportRow): Promise<Partial<ImportRow>> {
  await tx.deleteFrom("quote_import_batches").where("import_id", "=", current.id).execute();
  const { kept, isLast } = await undoBatch(tx, current);
  return { status: isLast ? "undone" : "undoing", kept: current.kept + kept };
}
