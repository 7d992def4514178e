import { sql } from "kysely";
import type { Status } from "~/contracts/subscriptions/limits";
import { accountDirectory } from "~/server/people/accounts/account-directory";
import { whileUnchanged } from "~/server/platform/cache";
import { pageOfIds } from "~/server/platform/db/id-lists";
import { countRows, type Paging, pageInfo, readPage } from "~/server/platform/db/paging";
import type { Site } from "~/server/platform/site";
import { toListedSubscription, withReader } from "./read";

const MAX_CANDIDATES = 500;

interface Filters extends Paging {
  status?: Status | "";
  planType?: "premium" | "free" | "";
  userEmail?: string;
  unowned?: "1";
}

export async function listSubscriptions(site: Site, filters: Filters) {
  // Nobody subscribes to the free plan.
  const { ids, total } = filters.planType === "free" ? { ids: [], total: 0 } : await findPage(site, filters);
  const page = withReader(site.db).where("subscriptions.id", "in", ids).orderBy("subscriptions.id", "desc");
  const rows = ids.length > 0 ? await page.execute() : [];
  return { subscriptions: rows.map(toListedSubscription), ...pageInfo(filters, total) };
}

async function findPage(site: Site, { status, userEmail, unowned, page, limit }: Filters) {
  if (userEmail && unowned) return { ids: [], total: 0 };
  if (userEmail) {
    const found = await whileUnchanged(site, `subscriptions ${status} ${userEmail}`, () =>
      search(site, userEmail, status),
    );
    return { ids: pageOfIds(found, { page, limit }), total: found.length };
  }
  const matches = withStatus(site, status).$if(unowned === "1", (query) =>
    query.where("user_id", "is", null).where("ended_at", "is", null),
  );
  const total = await whileUnchanged(site, `subscription count ${status} ${unowned}`, () => countRows(matches));
  return { ids: (await readPage(matches, [["id", "desc"]], { page, limit }, total)).map(({ id }) => id), total };
}

async function search(site: Site, piece: string, status: Filters["status"]): Promise<Int32Array> {
  const pattern = `%${piece.replace(/[\\%_]/g, "\\$&")}%`;
  // The directory also matches names, so it only narrows the search.
  const candidates = await accountDirectory(site).find([piece]);
  const rows = await withStatus(site, status)
    .$if(candidates.length <= MAX_CANDIDATES, (query) => query.where("user_id", "in", [...candidates]))
    .where(sql<boolean>`(select email from users where users.id = user_id) like ${pattern} escape '\\'`)
    .execute();
  return Int32Array.from(rows, ({ id }) => id)
    .sort()
    .reverse();
}

function withStatus({ db }: Site, status: Filters["status"]) {
  const all = db.selectFrom("subscriptions").select("id");
  return status ? all.where("status", "=", status) : all;
}
