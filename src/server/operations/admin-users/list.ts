import { fold } from "~/common/text";
import { accountDirectory } from "~/server/people/accounts/account-directory";
import { toAccount } from "~/server/people/accounts/users";
import { countChargedSubscriptions } from "~/server/people/subscriptions/charged";
import { whileUnchanged } from "~/server/platform/cache";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { pageOfIds } from "~/server/platform/db/id-lists";
import { countRows, type Paging, pageInfo } from "~/server/platform/db/paging";
import type { Slot } from "~/server/platform/db/slots";
import type { Site } from "~/server/platform/site";

export async function listUsers(site: Site, { q, ...paging }: Paging & { q: string }) {
  const found = await accountDirectory(site).find(termsIn(q));
  const ids = pageOfIds(found, paging);
  const users = ids.length > 0 ? await newestAmong(site.db, ids) : [];
  return { users: users.map(toAccount), ...pageInfo(paging, found.length) };
}

const newestAmong = compiledOnce((db, ids: Slot<number[]>) =>
  db.selectFrom("users").selectAll().where("id", "in", ids).orderBy("id", "desc"),
);

/** A piece of an address keeps its punctuation, and so does a piece that has nothing else. */
function termsIn(search: string): string[] {
  const pieces = search.toLowerCase().split(/\s+/).filter(Boolean);
  return pieces.flatMap((piece) => (piece.includes("@") || !fold(piece) ? piece : fold(piece).split(" ")));
}

export async function userStats(site: Site) {
  const premium = site.db.selectFrom("users").where("premium_until", ">", Date.now());
  return {
    totalUsers: (await accountDirectory(site).find([])).length,
    totalPremium: await whileUnchanged(site, "premium readers", () => countRows(premium)),
    activeSubscriptions: await countChargedSubscriptions(site),
  };
}
