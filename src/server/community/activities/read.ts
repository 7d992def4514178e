import { sql } from "kysely";
import type { ActivityRef } from "~/contracts/activities/calls";
import type { Activity } from "~/contracts/activities/shapes";
import { isAcrossBlock } from "~/server/people/blocks/blocks";
import { isByVisibleReader, type Sight, sightOf } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { OrSlot, Slot } from "~/server/platform/db/slots";
import type { ViewerOrVisitor } from "~/server/platform/viewer";
import { howFar } from "~/server/reading/diary/how-far";
import { activityNotFound, type Found, findActivities } from "./find";
import type { Subject } from "./tables";

export async function getActivity(db: Db, ref: ActivityRef, viewer: ViewerOrVisitor, isRevealed: boolean) {
  const [activity] = await activitiesAmong(db, [ref], viewer, isRevealed);
  if (!activity) throw activityNotFound();
  return activity;
}

/** Those of the activities that the viewer may see, veiled where she has not read that far. */
export async function activitiesAmong(db: Db, refs: ActivityRef[], viewer: ViewerOrVisitor, isRevealed = false) {
  if (refs.length === 0) return [];
  const sight = await sightOf(db, viewer);
  const all = await findActivities(db, refs, viewer, sight);
  const veiled = isRevealed ? [] : await veiledAmong(db, all, viewer);
  const tallies = [...(await talliesBy(db, "entry_id", all, sight)), ...(await talliesBy(db, "item_id", all, sight))];

  return all.map((found): Activity => {
    const { subject, shown } = found;
    const own = tallies.filter((tally) => SUBJECT_COLUMNS.every((column) => tally[column] === subject[column]));
    const [likes, answers] = ["likes", "answers"].map((wanted) => own.find(({ kind }) => kind === wanted));
    const [likeCount, isLiked, answerCount] = [likes?.total ?? 0, Boolean(likes?.hers), answers?.total ?? 0];
    if (shown.type === "reading") return { likeCount, isLiked, answerCount, ...shown };
    const isVeiled = veiled.includes(found) && Boolean(shown.text || shown.reaction || answers);
    return { likeCount, isLiked, answerCount, isVeiled, ...shown, ...(isVeiled && { text: null, reaction: null }) };
  });
}

export async function veiledAmong(db: Db, all: Found[], viewer: ViewerOrVisitor): Promise<Found[]> {
  const risky = all.filter(({ point, author }) => point > 0 && author.author_id !== viewer?.id);
  const reached = await howFar(
    db,
    viewer ? [viewer.id] : [],
    risky.map(({ shown }) => Number(shown.book.id)),
  );
  const known = new Map(reached.map((place) => [String(place.bookId), place.known]));
  return risky.filter(({ point, shown }) => (known.get(shown.book.id) ?? 0) < point);
}

/** A condition on likes or answers. */
export function isAbout({ entry_id, item_id, status_at }: OrSlot<Subject>) {
  return entry_id
    ? sql<boolean>`entry_id = ${entry_id}`
    : sql<boolean>`item_id = ${item_id} and status_at = ${status_at}`;
}

export function isStandingAnswer(isToEntry: boolean) {
  const under = isToEntry
    ? ({ table: "diary_entries", by: "entry_id" } as const)
    : ({ table: "library_items", by: "item_id" } as const);
  return sql<boolean>`activity_answers.is_removed = 0 and not ${isAcrossBlock("activity_answers", under)}`;
}

const SUBJECT_COLUMNS = ["entry_id", "item_id", "status_at"] as const;

async function talliesBy(db: Db, column: "entry_id" | "item_id", all: Found[], sight: Sight) {
  const ids = all.flatMap(({ subject }) => subject[column] ?? []);
  return ids.length > 0 ? tallyRows(db, column === "entry_id", ids, sight) : [];
}

const tallyRows = compiledOnce((db, areEntries: boolean, ids: Slot<number[]>, sight: Slot<Sight>) => {
  const tally = (kind: "likes" | "answers") =>
    db
      .selectFrom(`activity_${kind}`)
      .select(SUBJECT_COLUMNS)
      .select([
        sql.lit(kind).as("kind"),
        (kind === "likes" ? sql<number>`count(distinct user_id)` : sql<number>`count(*)`).as("total"),
        sql<number>`count(*) filter (where user_id = ${sight.viewerId ?? 0})`.as("hers"),
      ])
      .where(areEntries ? "entry_id" : "item_id", "in", ids)
      .where(isByVisibleReader("user_id", sight))
      .groupBy(SUBJECT_COLUMNS);
  return tally("likes").unionAll(tally("answers").where(isStandingAnswer(areEntries)));
});
