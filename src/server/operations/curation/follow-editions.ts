import { fromEditionRow } from "~/server/catalogue/books/editions/edition";
import { addOwnEdition } from "~/server/catalogue/books/editions/reader-editions";
import type { StoredBook } from "~/server/catalogue/books/stored-books";
import { notify } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import { moveDeclaredRowsOf } from "~/server/platform/references/book-rows";
import type { Site } from "~/server/platform/site";
import { lockEntries, saveEntry } from "~/server/reading/library/store";
import { readersOfEditions } from "./merged-entries";
import { quoted } from "./wording";

const READERS_PER_SLICE = 5;

/** Moves a slice of the readers whose edition went to another book. True while more is left. */
export async function followEditions({ modules }: Site, tx: Db, from: StoredBook, into: StoredBook): Promise<boolean> {
  const gone = into.editions.flatMap(({ id }) => id ?? []);
  const entries = tx
    .selectFrom("library_items as entry")
    .select("entry.user_id")
    .where("entry.book_id", "=", from.id)
    .limit(READERS_PER_SLICE);

  const holders = await readersOfEditions(tx, from.id, gone).limit(READERS_PER_SLICE).execute();
  for (const { user_id: userId } of holders) {
    const move = { userId, fromId: from.id, intoId: into.id };
    await moveDeclaredRowsOf(tx, move);
    for (const module of modules) await module.moveHoldings?.(tx, move);
    await keepEarlierEditions(tx, userId, into);
    const message = `Sua edição de ${quoted(into)} estava cadastrada junto com outro livro. Separamos os dois, e tudo o que você registrou foi com ela.`;
    await notify(tx, userId, { kind: "system", message, link: `/livro/${into.id}` });
  }
  if (holders.length > 0) return true;

  const rereaders = await entries
    .innerJoin("readings", "readings.item_id", "entry.id")
    .where("readings.edition_id", "in", gone)
    .execute();
  let hasCopied = false;
  for (const { user_id } of rereaders) hasCopied = (await keepEarlierEditions(tx, user_id, from)) || hasCopied;
  return hasCopied;
}

/** An entry stays whole: where one of its readings used an edition of the other book, she gets her own copy of it. */
export async function keepEarlierEditions(tx: Db, userId: number, book: StoredBook): Promise<boolean> {
  const [held] = await lockEntries(tx, userId, "book_id", [book.id]);
  const usedIds = held?.entry.readings.flatMap(({ editionId }) => editionId ?? []) ?? [];
  const foreign = await tx
    .selectFrom("editions")
    .selectAll()
    .where("id", "in", usedIds)
    .where("book_id", "<>", book.id)
    .execute();
  if (!held || foreign.length === 0) return false;

  const copies = new Map<unknown, number>();
  for (const row of foreign) {
    const { coverHash, source, ...fields } = fromEditionRow(row);
    copies.set(row.id, await addOwnEdition(tx, userId, book, fields));
  }
  const readings = held.entry.readings.map((one) => ({
    ...one,
    editionId: copies.get(one.editionId) ?? one.editionId,
  }));
  await saveEntry(tx, held, { ...held.entry, readings });
  return true;
}
