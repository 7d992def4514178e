import type { Selectable } from "kysely";
import { formatNumber } from "~/common/numbers";
import type { QuoteImport, QuotePreview } from "~/contracts/quote-import/shapes";
import { QUOTES_PER_READER } from "~/contracts/quotes/limits";
import { importNotFound } from "~/server/operations/reader-imports/lifecycle";
import { type Db, isoTime, type Tables } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import { conflict } from "~/server/platform/errors";

export type ImportRow = Selectable<Tables["quote_imports"]>;

export async function getImport(db: Db, userId: number, id: number): Promise<QuoteImport> {
  return toImport(await importsOf(db, userId).where("id", "=", id).executeTakeFirstOrThrow(importNotFound));
}

export function importsOf(db: Db, userId: number) {
  return db.selectFrom("quote_imports").selectAll().where("user_id", "=", userId).orderBy("id", "desc");
}

export async function settleChoices(tx: Db, userId: number, id: number, sameBookRows: number[]): Promise<void> {
  const found = await getImport(tx, userId, id);
  const held = await countRows(tx.selectFrom("quotes").where("user_id", "=", userId));
  if (held + found.total - found.known > QUOTES_PER_READER) {
    throw conflict(`Uma importação não pode levar você a mais de ${formatNumber(QUOTES_PER_READER)} citações.`);
  }
  const preview = JSON.stringify({
    ...found,
    lookalikes: found.lookalikes.filter(({ row }) => sameBookRows.includes(row)),
  });
  await tx.updateTable("quote_imports").set({ preview }).where("id", "=", id).where("status", "=", "preview").execute();
}

export function toImport({ id, user_id, created_at, preview, ...progress }: ImportRow): QuoteImport {
  const shown: QuotePreview = JSON.parse(preview);
  const processed = progress.added + progress.updated + progress.unchanged;
  return { ...shown, ...progress, _id: String(id), createdAt: isoTime(created_at), processed };
}
