import { countOf } from "~/common/numbers";
import { BOOK_DECISIONS, type BookDecision } from "~/contracts/curation/limits";
import { updateBooks } from "~/server/catalogue/books/update-books";
import { isBookVisibleTo } from "~/server/catalogue/books/visibility";
import { recordAdminAction } from "~/server/platform/audit/record";
import type { Db } from "~/server/platform/db/database";
import { inSlices } from "~/server/platform/db/slices";
import { transact } from "~/server/platform/db/transact";
import type { ViewerRef } from "~/server/platform/viewer";
import { holdBackUnchecked } from "./brought/self-listing";
import { curateBooks } from "./edits/curate-books";
import { lockBooks } from "./locked-books";
import { withoutLikelyDuplicates } from "./queue/duplicates";
import { waitingBooks } from "./queue/queue";
import { type Contribution, tellSenders, type Wording } from "./tell-senders";
import { quoted, withReason } from "./wording";

const VERBS: Record<BookDecision, string> = {
  approve: "Aprovou",
  reject: "Recusou",
  withdraw: "Tirou do catálogo",
  restore: "Pôs no catálogo",
};

const NEWS: Record<"listed" | "rejected", Wording> = {
  listed: {
    one: (title) => `${title}, que você adicionou, entrou no catálogo. Obrigado!`,
    many: (count) => `${count} livros que você adicionou entraram no catálogo. Obrigado!`,
  },
  rejected: {
    one: (title) => `${title}, que você adicionou, ficou fora do catálogo, mas continua disponível para você.`,
    many: (count) =>
      `${count} livros que você adicionou ficaram fora do catálogo, mas continuam disponíveis para você.`,
  },
};

export function decideBooks(
  db: Db,
  curator: ViewerRef,
  order: { ids: number[]; decision: BookDecision; reason?: string },
) {
  const { ids, decision, reason } = order;
  const { from, to } = BOOK_DECISIONS[decision];
  return transact(db, async (tx) => {
    const visible = await tx
      .selectFrom("books")
      .select("id")
      .where("id", "in", ids)
      .where(isBookVisibleTo(curator))
      .execute();
    const visibleIds = visible.map(({ id }) => id);
    const books = [...(await lockBooks(tx, visibleIds)).values()].filter(({ status }) => status === from);
    const changes = books.map(({ id }) => ({ id, status: to }));
    await curateBooks(tx, curator, changes);
    // Anyone can type any ISBN, and the real book may need it. Not `byAdmin`, so an import may give it back.
    if (decision === "reject")
      await updateBooks(
        tx,
        books.map(({ id }) => ({ id, isbns: [] })),
      );

    for (const book of books) {
      const summary = withReason(`${VERBS[decision]} ${quoted(book)}.`, reason);
      await recordAdminAction(tx, curator.id, { action: `book.${decision}`, targetId: book.id, summary });
    }
    const contributions = books.map((book) => ({ userId: book.addedBy, book }));
    await tellSenders(tx, contributions, NEWS[to], reason);
    return { decided: books.length };
  });
}

/** Nobody looks at these one by one, so their covers and descriptions, and likely duplicates, go on waiting. */
export async function approveMostHeld(db: Db, curator: ViewerRef, minHolders: number) {
  const approved: Contribution[] = [];
  const mostHeld = waitingBooks(db, curator, { minHolders }).orderBy("reader_count", "desc").orderBy("id");
  await inSlices(db, await mostHeld.execute(), async (tx, slice) => {
    const ids = await withoutLikelyDuplicates(tx, slice);
    const books = [...(await lockBooks(tx, ids)).values()].filter(({ status }) => status === "pending");
    await holdBackUnchecked(tx, books);
    await curateBooks(
      tx,
      curator,
      books.map(({ id }) => ({ id, status: BOOK_DECISIONS.approve.to })),
    );
    approved.push(...books.map(({ id, title, addedBy }) => ({ userId: addedBy, book: { id, title } })));
  });
  if (approved.length === 0) return { decided: 0 };
  await transact(db, async (tx) => {
    const summary = `Aprovou de uma vez ${countOf(approved.length, "livro")} com ${countOf(minHolders, "leitor", "leitores")} ou mais.`;
    await recordAdminAction(tx, curator.id, { action: "book.approve", targetId: null, summary });
    await tellSenders(tx, approved, NEWS.listed);
  });
  return { decided: approved.length };
}
