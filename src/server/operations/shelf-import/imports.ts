import { formatNumber } from "~/common/numbers";
import type { Status } from "~/contracts/library/limits";
import type { Preview, ShelfImport } from "~/contracts/shelf-import/shapes";
import { importNotFound } from "~/server/operations/reader-imports/lifecycle";
import { type Db, flag, isoTime } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import { conflict, invalid } from "~/server/platform/errors";
import type { ImportRow } from "./tables";

const MAX_LIBRARY_SIZE = 50_000;

export async function getImport(db: Db, userId: number, id: number): Promise<ShelfImport> {
  const row = await importsOf(db, userId).where("id", "=", id).executeTakeFirst();
  if (!row) throw importNotFound();
  return toImport(row);
}

export async function listImports(db: Db, userId: number): Promise<ShelfImport[]> {
  return (await importsOf(db, userId).where("status", "<>", "preview").limit(10).execute()).map(toImport);
}

export async function exportImports(db: Db, userId: number) {
  return { libraryImports: (await importsOf(db, userId).execute()).map(toImport) };
}

export async function settleChoices(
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
  const { ambiguousDate, total } = found;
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
    .set({ preview, default_status: defaultStatus, publishes_reviews: flag(publishReviews) })
    .where("id", "=", id)
    .where("status", "=", "preview")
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
