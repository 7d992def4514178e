import type { ActivityRef } from "~/contracts/activities/calls";
import { requireActiveAuthor } from "~/server/people/accounts/standing";
import { notify } from "~/server/people/notifications/notify";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { transact } from "~/server/platform/db/transact";
import type { ViewerRef } from "~/server/platform/viewer";
import { acrossBlocks, getVisibleActivity } from "./find";
import { noticeOf } from "./notice";
import { isAbout } from "./read";
import type { Subject } from "./tables";

export function like(db: Db, viewer: ViewerRef, ref: ActivityRef): Promise<void> {
  return transact(db, async (tx) => {
    await requireActiveAuthor(tx, viewer.id);
    const { found } = await getVisibleActivity(tx, ref, viewer);
    if ((await likesBy(tx, viewer.id, found.subject)).length > 0) return;
    await tx
      .insertInto("activity_likes")
      .values({ ...found.subject, user_id: viewer.id, created_at: Date.now() })
      .execute();
    const once = `like ${found.shown._id} ${found.shown.createdAt}`;
    await notify(tx, found.author.author_id, { ...noticeOf(found, viewer.id, "curtiu"), kind: "like", once });
  });
}

export async function unlike(db: Db, viewer: ViewerRef, ref: ActivityRef): Promise<void> {
  const { found } = await getVisibleActivity(db, ref, viewer, acrossBlocks(viewer));
  await db.deleteFrom("activity_likes").where(isAbout(found.subject)).where("user_id", "=", viewer.id).execute();
}

const likesBy = compiledOnce((db, userId: Slot<number>, subject: Slot<Subject>) =>
  db.selectFrom("activity_likes").select("id").where(isAbout(subject)).where("user_id", "=", userId),
);
