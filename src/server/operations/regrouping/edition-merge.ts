import { type Edition, newEdition } from "~/server/catalogue/books/editions/edition";
import { handOverReaders } from "~/server/catalogue/books/regrouping/editions";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { quoted } from "~/server/operations/curation/wording";
import { recordAdminAction } from "~/server/platform/audit/record";
import type { Db } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import { releaseImage } from "~/server/platform/images/store";
import type { ViewerRef } from "~/server/platform/viewer";
import { loadEdition, nameOf, setEditions } from "./editions";
import { counted, toPreview } from "./effects";

export async function previewEditionMerge(db: Db, curator: ViewerRef, id: number, intoId: number) {
  const { from, merged } = await planMerge(db, curator, id, intoId);
  const readers = from.readerCount ?? 0;
  const readings = await countRows(db.selectFrom("readings").where("edition_id", "=", id));
  const loses = (field: "isbn13" | "pages" | "format") => from[field] !== null && from[field] !== merged[field];
  return toPreview(readers, [
    loses("isbn13") &&
      `Atenção: o ISBN ${from.isbn13} sai do catálogo. ISBNs diferentes costumam ser edições diferentes.`,
    loses("format") && "Atenção: os formatos são diferentes.",
    counted(readers, "leitor passa", "leitores passam", `para ${nameOf(merged)}.`) || "Nenhum leitor muda de edição.",
    counted(readings, "leitura continua", "leituras continuam", "no histórico, com datas e diário."),
    loses("pages") && `O total de páginas muda de ${from.pages} para ${merged.pages}.`,
    "O que falta na edição que fica é preenchido com os dados da outra.",
  ]);
}

export async function mergeEditions(db: Db, curator: ViewerRef, id: number, intoId: number): Promise<number> {
  const { book, from } = await transact(db, async (tx) => {
    await lockCatalogue(tx);
    const { book, from, merged } = await planMerge(tx, curator, id, intoId);
    await handOverReaders(tx, id, intoId);
    const others = book.editions.filter((edition) => edition !== from);
    await setEditions(
      tx,
      curator,
      book,
      others.map((edition) => (edition.id === intoId ? merged : edition)),
    );
    const summary = `Mesclou ${nameOf(from)} a outra de ${quoted(book)}.`;
    await recordAdminAction(tx, curator.id, { action: "book.merge-editions", targetId: book.id, summary });
    return { book, from };
  });
  await releaseImage(db, from.coverHash);
  return book.id;
}

async function planMerge(db: Db, curator: ViewerRef, id: number, intoId: number) {
  const { book, edition: from } = await loadEdition(db, curator, id);
  const into = book.editions.find((edition) => edition.id === intoId && edition !== from);
  if (!into) throw invalid("intoId", "Escolha outra edição do mesmo livro.");
  const known: Partial<Edition> = Object.fromEntries(Object.entries(into).filter(([, value]) => value !== null));
  const readerCount = (from.readerCount ?? 0) + (into.readerCount ?? 0);
  return { book, from, merged: newEdition(into.title, { ...from, ...known, readerCount }) };
}
