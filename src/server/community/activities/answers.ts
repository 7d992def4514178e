import type { Insertable } from "kysely";
import type { ActivityRef } from "~/contracts/activities/calls";
import type { Answer } from "~/contracts/activities/shapes";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { getUser, toPerson } from "~/server/people/accounts/users";
import { notify } from "~/server/people/notifications/notify";
import { isByVisibleReader, type Sight } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { type Db, isoTime, type Tables } from "~/server/platform/db/database";
import { compiledCount, compiledPages, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import { notFound } from "~/server/platform/errors";
import type { ViewerOrVisitor, ViewerRef } from "~/server/platform/viewer";
import { type Found, getVisibleActivity } from "./find";
import { noticeOf } from "./notice";
import { isAbout, isStandingAnswer, veiledAmong } from "./read";
import type { Subject } from "./tables";

/** Whoever wrote one of the last so many answers hears of the next. */
const ANSWERS_FOLLOWED = 4;

export const answerNotFound = () => notFound("Resposta não encontrada.");

/** Answers speak of the same point in the book, so they share the entry's veil. */
export async function listAnswers(db: Db, ref: ActivityRef, viewer: ViewerOrVisitor, query: Paging & { reveal?: "1" }) {
  const { found, sight } = await getVisibleActivity(db, ref, viewer);
  const isVeiled = !query.reveal && (await veiledAmong(db, [found], viewer)).length > 0;
  const total = await countAnswers(db, found.subject, sight);
  const answers = (await oldestFirst(db, query, total, found.subject, sight)).map((row) => ({
    _id: String(row.answer_id),
    createdAt: isoTime(row.created_at),
    user: toPerson(row),
    text: isVeiled && row.id !== viewer?.id ? null : row.text,
  }));
  return { answers, ...pageInfo(query, total) };
}

const countAnswers = compiledCount(shownAnswers);

const oldestFirst = compiledPages([["activity_answers.id", "asc"]], (db, subject: Slot<Subject>, sight: Slot<Sight>) =>
  shownAnswers(db, subject, sight)
    .innerJoin("users", "users.id", "activity_answers.user_id")
    .select([
      "activity_answers.id as answer_id",
      "activity_answers.created_at",
      "text",
      "users.id",
      "name",
      "avatar_hash",
    ]),
);

function shownAnswers(db: Db, subject: Slot<Subject>, sight: Slot<Sight>) {
  return db
    .selectFrom("activity_answers")
    .where(isAbout(subject))
    .where(isStandingAnswer(Boolean(subject.entry_id)))
    .where(isByVisibleReader("user_id", sight));
}

export function postAnswer(db: Db, viewer: ViewerRef, ref: ActivityRef, text: string): Promise<Answer> {
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, viewer.id);
    const { found } = await getVisibleActivity(tx, ref, viewer);
    const [added] = await insertAnswer(tx, { ...found.subject, user_id: viewer.id, text, created_at: Date.now() });
    if (!added) throw answerNotFound();
    await tellOfAnswer(tx, found, viewer.id, { id: added.id, text });
    return {
      _id: String(added.id),
      createdAt: isoTime(added.created_at),
      user: toPerson(await getUser(tx, viewer.id)),
      text,
    };
  });
}

/** Only the activity's author gets the text: those who answered before may not have reached its point of the book. */
async function tellOfAnswer(tx: Db, found: Found, actorId: number, { id, text }: { id: number; text: string }) {
  const { about, ...wording } = noticeOf(found, actorId, "respondeu a");
  const notice = { ...wording, kind: "comment", about: { ...about, activity_answer_id: id } } as const;
  await notify(tx, found.author.author_id, { ...notice, text });

  const message = `respondeu a uma conversa sua sobre “${found.shown.book.title}”.`;
  for (const userId of new Set((await lastAnswerers(tx, found.subject)).map(({ user_id }) => user_id))) {
    if (userId !== found.author.author_id) await notify(tx, userId, { ...notice, message });
  }
}

const lastAnswerers = compiledOnce((tx, subject: Slot<Subject>) =>
  tx
    .selectFrom("activity_answers")
    .select("user_id")
    .where(isAbout(subject))
    .where("is_removed", "=", 0)
    .orderBy("id", "desc")
    .limit(ANSWERS_FOLLOWED),
);

const insertAnswer = compiledOnce((tx, row: Slot<Insertable<Tables["activity_answers"]>>) =>
  tx.insertInto("activity_answers").values(row).returning(["id", "created_at"]),
);

export async function deleteAnswer(db: Db, userId: number, id: number): Promise<void> {
  await db
    .deleteFrom("activity_answers")
    .where("id", "=", id)
    .where("user_id", "=", userId)
    .returning("id")
    .executeTakeFirstOrThrow(answerNotFound);
}
