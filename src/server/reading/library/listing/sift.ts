import { fold } from "~/common/text";
import type { ListQuery } from "~/contracts/library/calls";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import { idsInOrder } from "./orders";
import { noCounts } from "./summary";
import { idsWithWords } from "./words";

type Sieve = Pick<ListQuery, "q" | "tag" | "order" | "status" | "bookId" | "bookIds">;

/**
 * The entries that a search, a tag or an order gives, and how many each status would. Neither engine folds or sorts
 * Portuguese, so this works on lists in memory. Each is kept apart, so that a new status does not rebuild the others.
 */
export function sift(site: Site, userId: number, { q = "", tag, order, status, bookId, bookIds }: Sieve) {
  const words = fold(q);
  return whileUnchanged(
    site,
    `library sift ${JSON.stringify([userId, words, tag, order, status, bookId, bookIds])}`,
    async () => {
      const found = words ? await idsWithWords(site, userId, words.split(" ")) : null;
      const tagged = tag ? await idsWithTag(site, userId, tag.toLowerCase()) : null;
      const marks = await marksOf(site, userId);
      const counts = noCounts();
      const ids = (await idsInOrder(site, userId, order ?? "added")).filter((id) => {
        const mark = found?.has(id) === false || tagged?.has(id) === false ? undefined : marks.get(id);
        if (!mark || (bookId !== undefined && mark.book_id !== bookId)) return false;
        if (bookIds?.includes(mark.book_id) === false) return false;
        counts[mark.status]++;
        return !status || mark.status === status;
      });
      return { ids, counts };
    },
  );
}

async function idsWithTag(site: Site, userId: number, tag: string): Promise<Set<number>> {
  const marks = [...(await marksOf(site, userId)).values()];
  return new Set(
    marks.filter(({ tags }) => tags !== "[]" && JSON.parse(tags.toLowerCase()).includes(tag)).map(({ id }) => id),
  );
}

function marksOf(site: Site, userId: number) {
  const load = async () => new Map((await markRows(site.db, userId)).map((row) => [row.id, row]));
  return whileUnchanged(site, `library marks of ${userId}`, load);
}

const markRows = compiledOnce((db, userId: Slot<number>) =>
  db.selectFrom("library_items").select(["id", "book_id", "status", "tags"]).where("user_id", "=", userId),
);
