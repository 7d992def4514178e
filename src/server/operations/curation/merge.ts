import { withChange } from "~/server/catalogue/books/editions/best-edition";
import { lockCatalogue } from "~/server/catalogue/books/revision";
import { shareBooks } from "~/server/catalogue/books/sharing";
import { loadSurvivor } from "~/server/catalogue/books/stored-books";
import { updateBooks } from "~/server/catalogue/books/update-books";
import { isInCatalogue, isSharedBook, lockBookRow } from "~/server/catalogue/books/visibility";
import { notify } from "~/server/people/notifications/notify";
import { recordAdminAction } from "~/server/platform/audit/record";
import { transact } from "~/server/platform/db/transact";
import { mergeDeclaredRows } from "~/server/platform/references/book-rows";
import type { Site } from "~/server/platform/site";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { runNow } from "~/server/platform/tasks/worker";
import type { ViewerRef } from "~/server/platform/viewer";
import { recordMerge } from "./edits/record-merge";
import { keepCopies } from "./keep-copies";
import { lockBookFor } from "./locked-books";
import { planMerge } from "./merge-plan";
import { rememberEntries } from "./merged-entries";
import { quoted } from "./wording";

/** The duplicate's row stays, so that its address and its name in an imported file lead to the survivor. */
export async function mergeBook(site: Site, curator: ViewerRef, fromId: number, intoId: number, isTranslation = false) {
  const taskId = await transact(site.db, async (tx) => {
    const from = await lockBookFor(tx, curator, fromId);
    const into = await lockBookFor(tx, curator, intoId);
    const inherited = planMerge(from, into, isTranslation);

    await keepCopies(tx, from, withChange(into, inherited));
    // So that whatever a reader is adding to either book right now is waited for and seen.
    for (const id of [fromId, intoId]) await lockBookRow(tx, id);
    const merge = () =>
      updateBooks(tx, [
        { id: fromId, status: "merged", mergedInto: intoId, editions: [], series: [], categories: [] },
        { id: intoId, ...inherited },
      ]);
    await (curator.isAdmin ? merge() : recordMerge(tx, curator.id, from, into, merge));
    await rememberEntries(tx, from, intoId);

    const { is_shared } = await tx
      .selectFrom("books")
      .select("is_shared")
      .where("id", "=", fromId)
      .executeTakeFirstOrThrow();
    if (isSharedBook({ ...from, is_shared })) await shareBooks(tx, [intoId]);

    if (from.status === "pending" && from.addedBy !== null && isInCatalogue(into)) {
      const message = `${quoted(from)}, que você adicionou, já estava no catálogo como ${quoted(into)}. Juntamos os dois.`;
      await notify(tx, from.addedBy, { kind: "system", message, link: `/livro/${intoId}` });
    }
    const summary = `Mesclou ${quoted(from)} (livro ${fromId}) a ${quoted(into)}.`;
    await recordAdminAction(tx, curator.id, { action: "book.merge", targetId: intoId, summary });
    return enqueue(tx, mergeTask, fromId, { key: fromId });
  });
  await runNow(site, taskId);
}

/** Moves what readers have on a merged book, a slice at a time, so that nobody waits for a popular one. */
export const mergeTask: Task<number> = {
  name: "merge-books",
  label: "Mesclagem de livros",
  run: ({ db, modules }, fromId) =>
    transact(db, async (tx) => {
      // The survivor may itself be merged between two slices, but not during one.
      await lockCatalogue(tx);
      const into = await loadSurvivor(tx, fromId);
      const wasReverted = into?.id === fromId;
      if (!into || wasReverted) return undefined;
      for (const slice of [mergeDeclaredRows, ...modules.flatMap((module) => module.mergeBooks ?? [])]) {
        if (await slice(tx, fromId, into.id)) return "again";
      }
      return undefined;
    }),
};
