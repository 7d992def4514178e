import { sql } from "kysely";
import type { BookMerge } from "~/contracts/curation/shapes";
import { withChange } from "~/server/catalogue/books/editions/best-edition";
import { areOtherVolumes } from "~/server/catalogue/books/series/series-place";
import { sharesAuthor } from "~/server/catalogue/books/work-identity";
import { refuseIrreversibleMerge } from "~/server/operations/curation/edits/record-merge";
import { loadBookFor } from "~/server/operations/curation/locked-books";
import { planMerge } from "~/server/operations/curation/merge-plan";
import { quoted } from "~/server/operations/curation/wording";
import type { Db } from "~/server/platform/db/database";
import { countRows } from "~/server/platform/db/paging";
import type { ViewerRef } from "~/server/platform/viewer";
import { counted, toPreview, twoReviews } from "./effects";

export async function previewBookMerge(db: Db, curator: ViewerRef, id: number, { intoId, isTranslation }: BookMerge) {
  const [from, into] = [await loadBookFor(db, curator, id), await loadBookFor(db, curator, intoId)];
  const after = withChange(into, planMerge(from, into, isTranslation));
  if (!curator.isAdmin) await refuseIrreversibleMerge(db, id, intoId);
  const count = (table: "library_items" | "reviews") => {
    const readersOf = (bookId: number) => db.selectFrom(table).select("user_id").where("book_id", "=", bookId);
    const hasBoth = sql<boolean>`exists (select 1 from ${sql.table(table)} other
      where other.user_id = ${sql.ref(`${table}.user_id`)} and other.book_id = ${intoId} limit 1)`;
    return Promise.all([countRows(readersOf(id)), countRows(readersOf(id).where(hasBoth))]);
  };
  const [readers, holdingBoth] = await count("library_items");
  const [reviews, reviewingBoth] = await count("reviews");
  const lists = await countRows(db.selectFrom("list_books").where("book_id", "=", id));
  const isSigned = from.authors.length > 0 && into.authors.length > 0;

  return toPreview(readers, [
    areOtherVolumes(from.series, into.series) && "Atenção: são volumes diferentes da mesma série.",
    isSigned && !sharesAuthor(from, into) && "Atenção: os autores são diferentes.",
    counted(readers, "leitor passa", "leitores passam", `para ${quoted(after)}, com leituras, diário e anotações.`) ||
      `Ninguém tem ${quoted(from)} na biblioteca.`,
    counted(
      holdingBoth,
      "leitor tem os dois e fica",
      "leitores têm os dois e ficam",
      `com um só, que reúne tudo. ${curator.isAdmin ? "Não dá para" : "Só um admin pode"} desfazer.`,
    ),
    counted(reviews - reviewingBoth, "review muda", "reviews mudam", "de livro, com comentários e curtidas."),
    twoReviews(reviewingBoth),
    counted(lists, "lista passa", "listas passam", "a mostrar o livro que fica."),
    counted(after.editions.length - into.editions.length, "edição se junta", "edições se juntam", "ao livro que fica."),
    after.title !== into.title &&
      `${quoted(into)} passa a aparecer como ${quoted(after)} para quem não escolheu uma edição.`,
    "O endereço antigo leva ao livro que fica.",
  ]);
}
