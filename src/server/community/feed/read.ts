import type { FeedItem } from "~/contracts/feed/calls";
import { activitiesAmong } from "~/server/community/activities/read";
import type { Db } from "~/server/platform/db/database";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";
import type { ViewerRef } from "~/server/platform/viewer";
import { reviewsByIds } from "~/server/reading/reviews/read";
import { readTimeline } from "./timeline";

export async function getFeed(site: Site, viewer: ViewerRef, paging: Paging) {
  const { db } = site;
  const { total, entries } = await readTimeline(site, viewer.id, paging);
  const reviewIds = entries.flatMap(({ kind, id }) => (kind === "review" ? id : []));
  const others = entries.flatMap(({ kind, id }) => (kind === "review" ? [] : { type: kind, id }));
  const found = [...(await reviewItems(db, reviewIds, viewer)), ...(await activitiesAmong(db, others, viewer))];
  const byId = new Map(found.map((item) => [item._id, item]));
  return { items: entries.flatMap(({ kind, id }) => byId.get(`${kind}-${id}`) ?? []), ...pageInfo(paging, total) };
}

async function reviewItems(db: Db, ids: number[], viewer: ViewerRef): Promise<FeedItem[]> {
  return (await reviewsByIds(db, ids, viewer)).map(({ book, ...review }) => {
    return {
      _id: `review-${review._id}`,
      type: "review",
      createdAt: review.createdAt,
      user: review.user,
      book,
      review,
    };
  });
}
