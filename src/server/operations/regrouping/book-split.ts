import { countOf } from "~/common/numbers";
import type { BookSplit } from "~/contracts/regrouping/shapes";
import { addBooks } from "~/server/catalogue/books/add-books";
import { markAsEdited } from "~/server/catalogue/books/curated";
import { withChange } from "~/server/catalogue/books/editions/best-edition";
import type { Edition } from "~/server/catalogue/books/editions/edition";
import { handOverTitles } from "~/server/catalogue/books/regrouping/split-book";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { type BookFields, loadSurvivor, type StoredBook } from "~/server/catalogue/books/stored-books";
import { updateBooks } from "~/server/catalogue/books/update-books";
import { isInCatalogue, isListed, lockBookRow } from "~/server/catalogue/books/visibility";
import { identify, isSameWork } from "~/server/catalogue/books/work-identity";
import { toBookFields } from "~/server/operations/curation/book-input";
import { followEditions } from "~/server/operations/curation/follow-editions";
import { loadBookFor } from "~/server/operations/curation/locked-books";
import { readersOfEditions } from "~/server/operations/curation/merged-entries";
import { quoted } from "~/server/operations/curation/wording";
import { recordAdminAction } from "~/server/platform/audit/record";
import type { Db } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { conflict, invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { runNow } from "~/server/platform/tasks/worker";
import type { ViewerRef } from "~/server/platform/viewer";
import { counted, toPreview, twoReviews } from "./effects";

export async function previewSplit(db: Db, curator: ViewerRef, id: number, split: BookSplit) {
  const { from, into, described, remainder } = await planSplit(db, curator, id, split);
  const all = db.selectFrom("library_items").select("user_id").where("book_id", "=", id);
  const moving = readersOfEditions(db, id, split.editionIds);
  const readers = await countRows(moving);
  const moved = db.selectFrom("reviews").select("user_id").where("book_id", "=", id).where("user_id", "in", moving);
  const there = db.selectFrom("reviews").where("book_id", "=", into?.id ?? 0);
  const reviewingBoth = await countRows(there.where("user_id", "in", moved));
  const left = withChange(from, remainder);
  return toPreview(readers, [
    into
      ? `${quoted(into)}, que já está no catálogo, recebe o que você escolheu.`
      : `${quoted(described)} entra no catálogo como outro livro.`,
    counted(
      readers,
      "leitor acompanha",
      "leitores acompanham",
      "a própria edição, com leituras, diário e anotações. Enviamos um aviso.",
    ) || "Nenhum leitor muda de livro.",
    twoReviews(reviewingBoth),
    counted(
      (await countRows(moved)) - reviewingBoth,
      "review vai",
      "reviews vão",
      "junto, com comentários e curtidas.",
    ),
    counted((await countRows(all)) - readers, "leitor continua", "leitores continuam", `em ${quoted(left)}.`),
    left.title !== from.title && `${quoted(from)} passa a aparecer como ${quoted(left)}.`,
  ]);
}

export async function splitBook(site: Site, curator: ViewerRef, id: number, split: BookSplit): Promise<number> {
  const { intoId, taskId } = await transact(site.db, async (tx) => {
    await lockCatalogue(tx);
    const { from, into, described, leaving, remainder } = await planSplit(tx, curator, id, split);
    await lockBookRow(tx, id);
    const [intoId = 0] = into ? [into.id] : await addBooks(tx, [described]);
    if (!into) await markAsEdited(tx, intoId, ["title"]);
    await updateBooks(tx, [
      { id, ...remainder },
      { id: intoId, editions: [...(into?.editions ?? []), ...leaving] },
    ]);
    const left = withChange(from, remainder);
    const titlesOf = (named: { title: string }[]) => named.map(({ title }) => title);
    await handOverTitles(tx, id, intoId, titlesOf([described, ...leaving]), titlesOf([left, ...left.editions]));

    const summary = `Separou de ${quoted(from)} ${countOf(leaving.length, "edição", "edições")}, agora em ${quoted(into ?? described)}.`;
    await recordAdminAction(tx, curator.id, { action: "book.split", targetId: intoId, summary });
    return { intoId, taskId: await enqueue(tx, splitTask, { fromId: id, intoId }) };
  });
  await runNow(site, taskId);
  return intoId;
}

export const splitTask: Task<{ fromId: number; intoId: number }> = {
  name: "split-book",
  label: "Separação de livros",
  run: (site, { fromId, intoId }) =>
    transact(site.db, async (tx) => {
      await lockCatalogue(tx);
      const [from, into] = [await loadSurvivor(tx, fromId), await loadSurvivor(tx, intoId)];
      return from && into && from.id !== into.id && (await followEditions(site, tx, from, into)) ? "again" : undefined;
    }),
};

async function planSplit(db: Db, curator: ViewerRef, id: number, { editionIds, intoId, ...typed }: BookSplit) {
  const from = await loadBookFor(db, curator, id);
  const leaving = from.editions.filter((edition) => editionIds.includes(edition.id ?? 0));
  const staying = from.editions.filter((edition) => !leaving.includes(edition));
  if (leaving.length < new Set(editionIds).size) throw conflict("Uma das edições já não pertence a este livro.");
  if (staying.length === 0) throw invalid("editionIds", "Deixe ao menos uma edição neste livro.");

  const { title = leaving[0]?.title ?? from.title, authors = from.authors, series } = toBookFields(typed);
  const years = leaving.flatMap((edition) => edition.year ?? []);
  const year = years.length > 0 ? Math.min(...years) : null;
  const described = { title, authors, series, year, categories: from.categories };
  const into =
    intoId === undefined ? await findListed(db, curator, described, id) : await loadBookFor(db, curator, intoId);
  if (into?.id === id) throw invalid("intoId", "Escolha outro livro.");
  if (![from, into ?? from].every(isInCatalogue)) throw conflict("Só é possível separar livros que estão no catálogo.");
  return { from, into, described, leaving, remainder: without(from, leaving, staying, into?.title ?? title) };
}

async function findListed(db: Db, curator: ViewerRef, clue: Parameters<typeof identify>[0], exceptId: number) {
  const identity = identify(clue);
  const others = db.selectFrom("books").select("id").where(isListed).where("id", "<>", exceptId);
  for (const { id } of await others.where("work_key", "=", identity.key).execute()) {
    const book = await loadBookFor(db, curator, id);
    if (isSameWork(identity, identify(book))) return book;
  }
  return undefined;
}

/** The book stops showing what only the editions that leave had. */
function without(book: StoredBook, leaving: Edition[], staying: Edition[], newTitle: string): Partial<BookFields> {
  const lost = (["title", "publisher", "pages", "coverHash"] as const).filter((field) => {
    const gives = (edition: Edition) => edition[field] === book[field];
    return leaving.some(gives) && !staying.some(gives) && (field !== "title" || newTitle === book.title);
  });
  return { ...Object.fromEntries(lost.map((field) => [field, staying[0]?.[field]])), editions: staying };
}
