import { sql } from "kysely";
import { average } from "~/common/numbers";
import type { Profile } from "~/contracts/profiles/shapes";
import { isOfVisibleBook } from "~/server/catalogue/books/visibility";
import { maySeeShelf } from "~/server/community/shelves/shown";
import { isSuspended } from "~/server/people/accounts/standing";
import { lookAtReader } from "~/server/people/visibility/reader";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { notFound, unauthenticated } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { ViewerOrVisitor } from "~/server/platform/viewer";
import { withinLibraries } from "~/server/reading/reading-stats/within-libraries";
import { recentActivity } from "./activity";
import { toMember } from "./member";

export async function readProfile(site: Site, id: number, viewer: ViewerOrVisitor): Promise<Profile> {
  const { db } = site;
  const { reader: user, sight, verdict } = await lookAtReader(db, viewer, id, "profile");
  const seesAll = viewer?.id === id || Boolean(viewer?.isAdmin);
  if (verdict === "hidden" && !seesAll) throw notFound("Usuário não encontrado.");
  if (verdict === "members-only") throw unauthenticated("Este perfil é só para membros. Entre para vê-lo.");

  const isBlocked = verdict === "blocked" && !seesAll;
  return {
    user: {
      email: seesAll ? user.email : undefined,
      membersOnly: user.members_only === 1,
      isSuspended: isSuspended(user),
      ...toMember(user),
    },
    stats: await statsOf(db, id, viewer),
    activity: isBlocked ? [] : await recentActivity(db, user, viewer),
    showsShelf: maySeeShelf(sight, user),
  };
}

async function statsOf(db: Db, userId: number, viewer: ViewerOrVisitor): Promise<Profile["stats"]> {
  const totals = await withinLibraries(db, [userId], () => totalsOf(db, userId, viewer));
  const [{ totalBooksRead = 0, totalReviews = 0, ratingSum = 0 } = {}] = totals;
  return { totalBooksRead, totalReviews, averageGivenRating: average(ratingSum, totalReviews) };
}

const totalsOf = compiledOnce((db, userId: Slot<number>, viewer: Slot<ViewerOrVisitor>) => {
  // A book stays read while it is being read again.
  const booksRead = sql<number>`(select count(*) from library_items item where item.user_id = ${userId} and (
    item.status = 'read' or exists (select 1 from readings where item_id = item.id and outcome = 'finished')))`;
  return db
    .selectFrom("reviews")
    .select([
      booksRead.as("totalBooksRead"),
      sql<number>`count(*)`.as("totalReviews"),
      sql<number>`coalesce(sum(rating), 0)`.as("ratingSum"),
    ])
    .where("user_id", "=", userId)
    .where("is_hidden", "=", 0)
    .where(isOfVisibleBook("reviews", viewer));
});
