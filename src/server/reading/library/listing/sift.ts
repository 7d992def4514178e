import { fold } from "~/common/text";
import type { ListQuery } from "~/contracts/library/inputs";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";
import { COLUMN_OF_MARK, MARK_COLUMNS } from "../marks";
import { idsInOrder } from "./orders";
import { noCounts } from "./summary";
import { idsWithWords } from "./words";

export type Sieve = Pick<ListQuery, "q" | "tag" | "mark" | "order" | "status" | "bookId" | "bookIds"> & {
  searchesTags?: boolean;
};

/**
 * The entries that a search, a tag, a mark or an order gives, and how many each status would. Neither engine folds or sorts
 * Portuguese, so this works on lists in memory. Each is kept apart, so that a new status does not rebuild the others.
 */
export function sift(site: Site, userId: number, sieve: Sieve) {
  const { q = "", tag, mark, order, status, bookId, bookIds, searchesTags = true } = sieve;
  const words = fold(q);
  return whileUnchanged(
    site,
    `library sift ${JSON.stringify([userId, words, searchesTags, tag, mark, order, status, bookId, bookIds])}`,
    async () => {
      const found = words ? await idsWithWords(site, userId, words.split(" "), searchesTags) : null;
      const tagged = tag ? await idsWithTag(site, userId, tag.toLowerCase()) : null;
      const facts = await factsOf(site, userId);
      const counts = noCounts();
      const ids = (await idsInOrder(site, userId, order ?? "added")).filter((id) => {
        const row = found?.has(id) === false || tagged?.has(id) === false ? undefined : facts.get(id);
        if (!row || (bookId !== undefined && row.book_id !== bookId)) return false;
        if (bookIds?.includes(row.book_id) === false) return false;
        if (mark && !row[COLUMN_OF_MARK[mark]]) return false;
        counts[row.status]++;
        return !status || row.status === status;
      });
      return { ids, counts };
    },
  );
}

async function idsWithTag(site: Site, userId: number, tag: string): Promise<Set<number>> {
  const facts = [...(await factsOf(site, userId)).values()];
  return new Set(
    facts.filter(({ tags }) => tags !== "[]" && JSON.parse(tags.toLowerCase()).includes(tag)).map(({ id }) => id),
  );
}

function factsOf(site: Site, userId: number) {
  const load = async () => new Map((await factRows(site.db, userId)).map((row) => [row.id, row]));
  return whileUnchanged(site, `library facts of ${userId}`, load);
}

const factRows = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("library_items")
    .select(["id", "book_id", "status", "tags", ...MARK_COLUMNS])
    .where("user_id", "=", userId),
);
