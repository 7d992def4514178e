import { lockCatalogue } from "~/server/catalogue/books/revision";
import { isOfVisibleBook } from "~/server/catalogue/books/visibility";
import { recordAdminAction } from "~/server/platform/audit/record";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { releaseImage } from "~/server/platform/images/store";
import type { ViewerRef } from "~/server/platform/viewer";
import { curateBooks } from "./edits/curate-books";
import { lockBook } from "./locked-books";
import { type Contribution, tellSenders, type Wording } from "./tell-senders";
import { quoted, withReason } from "./wording";

type Outcome = "approve" | "reject" | "discard";

const VERBS: Record<Outcome, string> = { approve: "Aprovou", reject: "Recusou", discard: "Descartou" };

const NEWS: Record<Outcome, Wording> = {
  approve: {
    one: (title) => `A capa que você sugeriu para ${title} foi aprovada. Obrigado!`,
    many: (count) => `${count} capas que você sugeriu foram aprovadas. Obrigado!`,
  },
  reject: {
    one: (title) => `A capa que você sugeriu para ${title} não foi aprovada.`,
    many: (count) => `${count} capas que você sugeriu não foram aprovadas.`,
  },
  discard: {
    one: (title) => `${title} ganhou outra capa antes de vermos a sua. Obrigado pela sugestão!`,
    many: (count) => `${count} livros ganharam outra capa antes de vermos as suas. Obrigado pelas sugestões!`,
  },
};

interface Order {
  ids: number[];
  decision: "approve" | "reject";
  reason?: string;
}

/** Of several covers approved for one book, the oldest is used. */
export async function decideCovers(db: Db, curator: ViewerRef, { ids, decision, reason }: Order) {
  const suggestions = await transact(db, async (tx) => {
    await lockCatalogue(tx);
    const taken = await tx
      .deleteFrom("cover_suggestions")
      .where("id", "in", ids)
      .where(isOfVisibleBook("cover_suggestions", curator))
      .returningAll()
      .execute();
    const told: Record<Outcome, Contribution[]> = { approve: [], reject: [], discard: [] };

    for (const { book_id, user_id, image_hash, replaces_hash } of taken.toSorted((a, b) => a.id - b.id)) {
      const book = await lockBook(tx, book_id);
      const outcome =
        decision === "approve" && book.coverHash && book.coverHash !== replaces_hash ? "discard" : decision;
      if (outcome === "approve") await curateBooks(tx, curator, [{ id: book_id, coverHash: image_hash }]);
      const summary = withReason(
        `${VERBS[outcome]} a capa que o usuário ${user_id} sugeriu para ${quoted(book)}.`,
        reason,
      );
      await recordAdminAction(tx, curator.id, { action: `book.${outcome}-cover`, targetId: book_id, summary });
      told[outcome].push({ userId: user_id, book });
    }
    await tellSenders(tx, told[decision], NEWS[decision], reason);
    await tellSenders(tx, told.discard, NEWS.discard);
    return taken;
  });
  for (const hash of suggestions.flatMap((taken) => [taken.image_hash, taken.replaces_hash]))
    await releaseImage(db, hash);
  return { decided: suggestions.length };
}
