import { fold } from "~/common/text";
import { glimpsesOf } from "~/server/community/shelves/glimpses";
import { Directory } from "~/server/people/accounts/directory";
import { isByVisibleReader, maySee, sightOf, VISITOR } from "~/server/people/visibility/sight";
import { type Paging, pageInfo } from "~/server/platform/db/paging";
import { perSite } from "~/server/platform/per-site";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { membersAmong, toMember } from "./member";

const directoryOf = perSite(
  (site) =>
    new Directory(site, async (readers) => {
      const rows = await readers
        .select(["id", "folded_name", "members_only"])
        .where(isByVisibleReader("users.id", VISITOR))
        .execute();
      return rows.map((row) => ({ id: row.id, text: row.folded_name, isRestricted: row.members_only === 1 }));
    }),
);

export async function searchCommunity(
  site: Site,
  viewer: Viewer | null,
  query: Paging & { q: string; books?: string },
) {
  const { q, books, ...paging } = query;
  const terms = fold(q).split(" ").filter(Boolean);
  // A search made only of punctuation matches no name.
  if (q.trim() && terms.length === 0) return { users: [], ...pageInfo(paging, 0) };

  const found = await directoryOf(site).find(terms, { withRestricted: viewer !== null });
  const sight = await sightOf(site.db, viewer);
  const { ids, total } = pageWithout(found, sight.blocked, paging);
  if (ids.length === 0) return { users: [], ...pageInfo(paging, total) };

  // The directory only proposes: who may be shown is decided by the rows as they are now.
  const rows = (await membersAmong(site.db, ids)).filter((row) => maySee(sight, row, "profile"));
  const glimpses = books ? await glimpsesOf(site.db, rows, sight) : undefined;
  return { users: rows.map((row) => ({ books: glimpses?.get(row.id), ...toMember(row) })), ...pageInfo(paging, total) };
}

/** One page of `found` (highest first) as if `excluded` were not in it, without going through all of it. */
function pageWithout(found: Int32Array, excluded: number[], { page, limit }: Paging) {
  const gaps = excluded.flatMap((id) => positionOf(id, found) ?? []).sort((a, b) => a - b);
  const start = gaps.reduce((position, gap) => (gap <= position ? position + 1 : position), (page - 1) * limit);
  const isExcluded = new Set(excluded);
  const ids = [...found.subarray(start, start + limit + gaps.length)].filter((id) => !isExcluded.has(id));
  return { ids: ids.slice(0, limit), total: found.length - gaps.length };
}

function positionOf(id: number, descending: Int32Array): number | undefined {
  let [low, high] = [0, descending.length];
  while (low < high) {
    const middle = (low + high) >>> 1;
    if ((descending[middle] ?? 0) > id) low = middle + 1;
    else high = middle;
  }
  return descending[low] === id ? low : undefined;
}
