import type { PostsQuery } from "~/contracts/clubs/post-calls";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { pageOfIds } from "~/server/platform/db/id-lists";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import type { MemberSight } from "../private-spells";
import { postsAmong, type Stretch, threadsOf } from "./rows";

const FIRST_PAGES = 5;
const ALL = 2 ** 31 - 1;

/** Members share the first pages whole. For the others they share the list of ids, so none skips thousands of rows. */
export async function threadsOnPage(site: Site, readId: number, sight: MemberSight, query: PostsQuery) {
  const { order, after, upTo, page, limit } = query;
  const key = `club threads ${JSON.stringify([readId, sight.blocked, sight.firstSpell, order, after, upTo])}`;
  const firstIds = async (count: number) =>
    (await threadIds(site.db, readId, sight, { after, upTo }, order === "position", count)).map(({ id }) => id);
  const rowsOf = (ids: number[]) => postsAmong(site.db, pageOfIds(ids, query), sight);

  if (page > FIRST_PAGES) return rowsOf(await whileUnchanged(site, key, () => firstIds(ALL)));
  return whileUnchanged(site, `${key} ${page} ${limit}`, async () => rowsOf(await firstIds(page * limit)));
}

const threadIds = compiledOnce(
  (
    db,
    readId: Slot<number>,
    sight: Slot<MemberSight>,
    stretch: Slot<Stretch>,
    inBookOrder: boolean,
    count: Slot<number>,
  ) => {
    const ids = threadsOf(db, readId, sight, stretch).select("id").limit(count);
    return inBookOrder ? ids.orderBy("percent").orderBy("id") : ids.orderBy("id", "desc");
  },
);
