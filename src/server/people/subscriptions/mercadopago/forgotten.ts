import { toCents } from "~/contracts/subscriptions/limits";
import type { Site } from "~/server/platform/site";
import { reattach } from "../forgotten";
import { ownerOfReference } from "../reference";
import * as answers from "./answers";
import { clientOf } from "./client";
import { returnAddress, statusOf } from "./gateway";

/** The provider's search ignores our reference and its status filter misses rows, so every page is read. */
export async function findForgotten(site: Site, signal: AbortSignal): Promise<void> {
  if (!site.settings.MERCADOPAGO_ACCESS_TOKEN) return;
  for (let offset = 0; !signal.aborted; ) {
    const { results, paging } = await clientOf(site)(
      `GET /preapproval/search?offset=${offset}`,
      answers.preapprovalPage,
    );
    if (results.length === 0) return;
    const ids = results.map(({ id }) => id);
    const known = await site.db
      .selectFrom("subscriptions")
      .select("provider_id")
      .where("provider_id", "in", ids)
      .execute();
    for (const { id, status } of results) {
      if (status !== "pending" && !known.some((row) => row.provider_id === id)) await recoverIfOurs(site, id);
    }
    offset += results.length;
    if (offset >= paging.total) return;
  }
}

/** The seller's account may also serve other sites, whose subscriptions are left alone. */
export async function recoverIfOurs(site: Site, id: string): Promise<void> {
  const remote = await clientOf(site)(`GET /preapproval/${id}`, answers.wholePreapproval);
  const { external_reference: reference, back_url, auto_recurring, date_created } = remote;
  const status = statusOf(remote);
  const amount = auto_recurring?.transaction_amount;
  if (!reference || !amount || !status || status === "pending") return;
  if (back_url !== returnAddress(site.settings) && (await ownerOfReference(site.db, reference)) === null) return;
  await reattach(site, {
    provider: "mercadopago",
    provider_id: id,
    reference,
    status,
    amount_cents: toCents(amount),
    created_at: date_created ?? Date.now(),
  });
}
