import type { ActivityRef } from "~/contracts/activities/calls";
import { withdrawNotices } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import { type Reportable, removalByFlag } from "~/server/platform/reportable";
import { answerNotFound } from "./answers";
import { acrossBlocks, getVisibleActivity } from "./find";

export const diary: Reportable = {
  yours: (title) => `seu registro de leitura de “${title}”`,
  /** An entry that was never posted is nobody's business. One made private can still be barred from coming back. */
  async find(db, id) {
    const found = await db
      .selectFrom("diary_entries as entry")
      .innerJoin("library_items", "library_items.id", "entry.item_id")
      .innerJoin("books", "books.id", "library_items.book_id")
      .select(["entry.user_id", "title", "text", "is_posted", "entry.is_removed"])
      .where("entry.id", "=", id)
      .where("posted_at", "is not", null)
      .executeTakeFirst();
    if (!found) return undefined;
    const words = found.is_posted
      ? { subject: found.title, content: found.text ?? "" }
      : { subject: "Registro que ficou privado", content: "", isPrivate: true };
    return {
      ...words,
      author_id: found.user_id,
      link: `/atividade/diary-${id}`,
      applies: { remove: !found.is_removed },
    };
  },
  visibleId: (db, id, viewer) =>
    getVisibleActivity(db, { type: "diary", id }, viewer, acrossBlocks(viewer)).then(() => id),
  measures: { remove: removalByFlag("diary_entries") },
};

const answerRemoval = removalByFlag("activity_answers");

export const answer: Reportable = {
  yours: (title) => `sua resposta a uma leitura de “${title}”`,
  async find(db, id) {
    const found = await findAnswer(db, id);
    return (
      found && {
        ...found,
        link: `/atividade/${found.ref.type}-${found.ref.id}`,
        applies: { remove: !found.is_removed },
      }
    );
  },
  async visibleId(db, id, viewer) {
    const found = await findAnswer(db, id);
    if (!found || found.is_removed) throw answerNotFound();
    await getVisibleActivity(db, found.ref, viewer, acrossBlocks(viewer));
    return id;
  },
  measures: {
    remove: {
      ...answerRemoval,
      async take(tx, id) {
        await withdrawNotices(tx, "activity_answer_id", id);
        return answerRemoval.take(tx, id);
      },
    },
  },
};

async function findAnswer(db: Db, id: number) {
  const row = await db
    .selectFrom("activity_answers as answer")
    .leftJoin("diary_entries as entry", "entry.id", "answer.entry_id")
    .innerJoin("library_items as item", (join) =>
      join.on("item.id", "=", ({ fn }) => fn.coalesce("entry.item_id", "answer.item_id")),
    )
    .innerJoin("books", "books.id", "item.book_id")
    .select(["answer.user_id as author_id", "title as subject", "answer.text as content", "answer.is_removed"])
    .select(["entry_id", "item.id as item_id"])
    .where("answer.id", "=", id)
    .executeTakeFirst();
  if (!row) return undefined;
  const ref: ActivityRef = row.entry_id ? { type: "diary", id: row.entry_id } : { type: "reading", id: row.item_id };
  return { ...row, ref };
}
