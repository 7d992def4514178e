import { DAY } from "~/common/dates";
import { formatNumber } from "~/common/numbers";
import type { Status } from "~/contracts/library/limits";
import { BUSY_STATUSES, UNDO_DAYS } from "~/contracts/shelf-import/limits";
import type { Preview, ShelfImport } from "~/contracts/shelf-import/shapes";
import { type Db, flag, isoTime } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import { conflict, invalid, notFound } from "~/server/platform/errors";
import type { ImportRow } from "./tables";

const MAX_LIBRARY_SIZE = 50_000;

export async function getImport(db: Db, userId: number, id: number): Promise<ShelfImport> {
  const row = await importsOf(db, userId).where("id", "=", id).executeTakeFirst();
  if (!row) throw notFound("Importação não encontrada. Envie o arquivo de novo.");
  return toImport(row);
}

export async function listImports(db: Db, userId: number): Promise<ShelfImport[]> {
  return (await importsOf(db, userId).where("status", "<>", "preview").limit(10).execute()).map(toImport);
}

export async function exportImports(db: Db, userId: number) {
  return { libraryImports: (await importsOf(db, userId).execute()).map(toImport) };
}

export async function confirmImport(
  db: Db,
  userId: number,
  id: number,
  {
    defaultStatus,
    publishReviews,
    sameBookRows,
  }: { defaultStatus: Status; publishReviews: boolean; sameBookRows: number[] },
): Promise<void> {
  const found = await getImport(db, userId, id);
  const { status, ambiguousDate, total } = found;
  if (status === "running" || status === "done") return;
  if (status !== "preview") throw conflict("Esta importação já terminou. Envie o arquivo de novo.");
  if (ambiguousDate) {
    const doubt = `A data “${ambiguousDate.text}” (linha ${ambiguousDate.row}) pode ser dia/mês ou mês/dia.`;
    throw invalid("dateOrder", `${doubt} Envie o arquivo de novo dizendo a ordem das datas.`);
  }
  if ((await countRows(db.selectFrom("library_items").where("user_id", "=", userId))) + total > MAX_LIBRARY_SIZE) {
    throw conflict(`Uma importação não pode levar a biblioteca a mais de ${formatNumber(MAX_LIBRARY_SIZE)} livros.`);
  }
  const preview = JSON.stringify({
    ...found,
    lookalikes: found.lookalikes.filter(({ row }) => sameBookRows.includes(row)),
  });
  await db
    .updateTable("library_imports")
    .set({ status: "running", preview, default_status: defaultStatus, publishes_reviews: flag(publishReviews) })
    .where("id", "=", id)
    .where("status", "=", "preview")
    .execute();
}

export async function undoImport(db: Db, userId: number, id: number): Promise<void> {
  const { status } = await getImport(db, userId, id);
  if (status === "preview") throw conflict("Esta importação ainda não foi confirmada: não há o que desfazer.");
  await db
    .updateTable("library_imports")
    .set({ status: "undoing" })
    .where("id", "=", id)
    .where("status", "in", ["running", "done", "failed"])
    .execute();
}

/** An unconfirmed file is forgotten after a day, and the means to undo an import after `UNDO_DAYS`. */
export async function forgetOldImports(db: Db): Promise<void> {
  const now = Date.now();
  const old = db.deleteFrom("library_imports");
  await old
    .where("status", "=", "preview")
    .where("created_at", "<", now - DAY)
    .execute();
  await old
    .where("status", "not in", BUSY_STATUSES)
    .where("created_at", "<", now - UNDO_DAYS * DAY)
    .execute();
}

export function toImport(row: ImportRow): ShelfImport {
  const { added, updated, unchanged, kept } = row;
  const preview: Preview = { lookalikes: [], ...JSON.parse(row.preview) };
  return {
    ...preview,
    _id: String(row.id),
    status: row.status,
    createdAt: isoTime(row.created_at),
    processed: added + updated + unchanged,
    added,
    updated,
    unchanged,
    kept,
    publishedReviews: row.published,
  };
}

function importsOf(db: Db, userId: number) {
  return db.selectFrom("library_imports").selectAll().where("user_id", "=", userId).orderBy("id", "desc");
}
